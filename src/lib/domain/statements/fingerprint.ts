import type { Pence } from "../money";
import type { StatementLine } from "./statement";

type Fingerprinted = Pick<
  StatementLine,
  "day" | "amountPence" | "description" | "reference" | "bankId" | "fingerprint"
>;

/**
 * A fingerprint is `day and amount : words : occurrence`, such as `20260902-8w:k2x9qa:2` for the
 * second identical coffee of a day. Fingerprints are stored, so the recipe must never change.
 * The lines must be in order of day, and are changed in place.
 */
export function addFingerprints(lines: readonly Fingerprinted[]): void {
  let occurrences = new Map<string, number>();
  let day = "";
  let compactDay = "";
  for (const line of lines) {
    if (line.day !== day) {
      occurrences = new Map();
      day = line.day;
      compactDay = day.replaceAll("-", "");
    }
    const words = lasting(line.bankId) || lasting(line.description) + lasting(line.reference);
    // Joined, it takes a third of the memory that a template would leave behind.
    const first = [compactDay + line.amountPence.toString(36), hashOfWords(words), "1"].join(":");
    const occurrence = (occurrences.get(first) ?? 0) + 1;
    occurrences.set(first, occurrence);
    line.fingerprint = occurrence === 1 ? first : `${likenessOf(first)}:${occurrence}`;
  }
}

/** The part that identical lines share. */
export function likenessOf(fingerprint: string): string {
  return fingerprint.slice(0, fingerprint.lastIndexOf(":"));
}

export function dayAndAmountOf(fingerprint: string): string {
  return fingerprint.slice(0, fingerprint.indexOf(":"));
}

export function amountOf(fingerprint: string): Pence {
  return parseInt(dayAndAmountOf(fingerprint).slice("YYYYMMDD".length), 36);
}

/**
 * FNV-1a over the letters and digits, less leading zeros. Case, spacing, punctuation
 * and accents are left out because saving a file again may change them.
 */
export function hashOfWords(text: string): string {
  let hash = 0x811c9dc5 | 0;
  let isInNumber = false;
  for (let at = 0; at < text.length; at++) {
    const code = text.charCodeAt(at);

    isInNumber = code <= 0x39 && code >= (isInNumber ? 0x30 : 0x31);
    if (isInNumber || isUnaccentedLetter(code)) hash = Math.imul(hash ^ (code | 0x20), 0x01000193);
  }
  return (hash >>> 2).toString(36);
}

/** A to Z, then the other alphabets, then the scripts of East Asia. */
function isUnaccentedLetter(code: number): boolean {
  if (code < 0x370) return (code | 0x20) >= 0x61 && (code | 0x20) <= 0x7a;
  return code < 0x1e00 || (code >= 0x3040 && code < 0xd800);
}

/** Excel rewrites a cell of twelve digits or more as 1.23457E+11, so such a cell can't be relied on. */
export function lasting(text: string): string {
  return text !== "" && text.charAt(0) <= "9" && /^(\d{12,}|\d(\.\d+)?e\+\d+)$/i.test(text) ? "" : text;
}
