const SHORTEST_TO_FORGIVE = 5;

/**
 * Matches any of the comma-separated phrases as a worn till prints them: spaces come and go, and
 * a longer phrase may have one letter wrong or missing. A short one must stand alone.
 */
export function roughly(phrases: string): RegExp {
  return new RegExp(phrases.split(",").map(patternFor).join("|"), "i");
}

function patternFor(phrase: string): string {
  const letters = [...phrase.replace(/\s/g, "")];
  const spelt = (parts: string[]): string => parts.join(" ?");
  if (letters.length < SHORTEST_TO_FORGIVE) return `(?<![a-z])${spelt(letters)}(?![a-z])`;
  const misspellings = letters.map((_, place) => spelt(letters.with(place, "\\S?")));
  return `${spelt(letters)}|(?<![a-z])(?:${misspellings.join("|")})(?![a-z])`;
}

export function lettersOf(text: string): string {
  return text.toLowerCase().replace(/\P{L}/gu, "");
}

/** Both in capitals, or neither. One small letter may be a misreading. */
export function inSameCase(one: string, other: string): boolean {
  return /[a-z]{2}/.test(one) === /[a-z]{2}/.test(other);
}
