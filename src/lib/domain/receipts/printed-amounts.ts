import { roleOf } from "./roles";

const WHOLE_PART = String.raw`\d{1,3}(?:[,.']\d{3}){1,2}|\d{1,7}`;

/** Two decimal places, and no part of a date, a telephone number or a percentage. */
export const AMOUNT = new RegExp(
  String.raw`(?<!\d[.,/]?)(?:${WHOLE_PART})(?: ?\.[.,: ]?|,)\d\d(?!\d|[.,/-]\d|\s?%)`,
  "g",
);

export function hasAmount(text: string): boolean {
  return text.search(AMOUNT) >= 0;
}

/** Respells a row's amounts with two decimal places, where they were misread or printed otherwise. */
export function withAmountsMended(text: string): string {
  const mended = text
    .replace(/\bO(?=\.\d\d\b)/g, "0")
    .replace(/(?<=\d\. ?)[\dOoDC]{2}(?![\da-z])/g, (pence) => pence.replace(/\D/g, "0"))
    .replace(/(?<=\d,) (?=\d{3}\.\d\d)/g, "")
    .replace(/(?<=^|[\t£€$-]|\D )(?=\. ?\d\d(?:\s|$))/g, "0")
    .replace(/(?<=(?:[£€$₹]|\bRs\.?) ?)\d{1,3}(?:,?\d{3})?(?=\)?(?:\t|$))/g, "$&.00");
  if (roleOf(mended) === "item") return mended;
  // After "Total" or "Cash", "7 30" has lost its point, and "7.3" its nought.
  return mended
    .replace(/(?<=[\t£€$]\d{1,5}\.\d)$/, "0")
    .replace(/(?<=(?:\t|[£€$]|RM ?)-?\d{1,4}),? (?=\d\d$)/, ".");
}
