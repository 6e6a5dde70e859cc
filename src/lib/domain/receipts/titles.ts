import type { Pence } from "../money";
import type { Entry } from "./entries";
import type { Row } from "./rows";

const REFUND =
  /^\W*(?:(?:sales|vat|tax|customer|card) ?)?(?:credit ?(?:note|memo)|refund(?: ?receipt)?)(?: ?(?:no|number))?\W*(?:[a-z]{0,4}-?\d[\d/-]*)?$/i;
const REFUNDED =
  /^\W*(?:(?:total|amount|cash|\w*card|visa|amex) ?)?(?:refund(?:ed)?|credited|credit (?:note )?total)\b/i;
const NO_SALE =
  /^\W*(?:declined|not authorised|cancelled|quot(?:e|ation)|estimate|pro.?forma(?: invoice)?)[^\w:]*$/i;

/** A credit note often prints its amounts with no sign. Among them, the words may only say how it was paid. */
export function showsRefund(rows: Row[], entries: Entry[], totalPence: Pence): boolean {
  // An exchange opens with what was brought back, with its sign, so none need be guessed.
  if (entries[0]?.isNegative && totalPence > 0) return false;
  return (
    hasTitle(rows.slice(0, entries[0]?.rowIndex), REFUND) ||
    entries.some(({ label, pence }) => pence === totalPence && REFUNDED.test(label))
  );
}

/** Whether its total may have been paid back, or never charged. */
export function mayBeNoSale(rows: Row[], entries: Entry[]): boolean {
  const isAnyRefunded = entries.some(({ label, pence }) => pence > 0 && REFUNDED.test(label));
  return isAnyRefunded || hasTitle(rows, REFUND) || hasTitle(rows, NO_SALE);
}

/** Small print may wrap and leave the same words alone on a row, but in small letters. */
function hasTitle(rows: Row[], title: RegExp): boolean {
  return rows.some((row) => row.lines.some(({ text }) => title.test(text) && !/^[a-z ]+\.$/.test(text)));
}
