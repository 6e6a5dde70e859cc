const VAT_NUMBER_MAX_LENGTH = 14;

export const VAT_NUMBER_MESSAGES = {
  required: "VAT registration number is required",
  invalid: "Invalid format. Use GB followed by 9 or 12 digits (e.g., GB123456789)",
  valid: "Valid UK VAT registration number",
  caution: "The check digits don't match. Compare this number with the VAT certificate.",
} as const;

interface VatNumberCheck {
  valid: boolean;
  message: string;
  /** Set when the format is right but the check digits fail. It never blocks. */
  caution: string | null;
}

const FORMAT = /^GB\d{9}(\d{3})?$/;
const WEIGHTS = [8, 7, 6, 5, 4, 3, 2, 10, 1];

export function normaliseVatNumber(typed: string): string {
  const bare = typed.replace(/[^a-z0-9]/gi, "").toUpperCase();
  return (/^\d/.test(bare) ? `GB${bare}` : bare).slice(0, VAT_NUMBER_MAX_LENGTH);
}

export function checkVatNumber(typed: string): VatNumberCheck {
  const number = normaliseVatNumber(typed);
  if (number === "") return { valid: false, message: VAT_NUMBER_MESSAGES.required, caution: null };
  if (!FORMAT.test(number)) return { valid: false, message: VAT_NUMBER_MESSAGES.invalid, caution: null };
  const caution = passesVatCheckDigits(number) ? null : VAT_NUMBER_MESSAGES.caution;
  return { valid: true, message: VAT_NUMBER_MESSAGES.valid, caution };
}

/** The nine digits that HMRC knows a business by, without the country or the branch. */
export function hmrcVatNumber(typed: string): string {
  return normaliseVatNumber(typed).slice(2, 11);
}

/** Northern Ireland's XI prefix passes too, since suppliers print it on receipts. */
export function passesVatCheckDigits(typed: string): boolean {
  const number = normaliseVatNumber(typed).replace(/^XI/, "GB");
  if (!FORMAT.test(number)) return false;
  const digits = hmrcVatNumber(number);
  const total = WEIGHTS.reduce((sum, weight, place) => sum + weight * Number(digits[place]), 0);
  if (total === 0) return false;
  const serial = Number(digits.slice(0, 7));
  return total % 97 === 0 ? inOriginalSeries(serial) : (total + 55) % 97 === 0 && serial > 1_000_000;
}

function inOriginalSeries(serial: number): boolean {
  return (
    serial < 100_000 ||
    (serial >= 1_000_000 && serial <= 9_490_000) ||
    (serial > 9_700_000 && serial <= 9_990_000)
  );
}
