import type { Pence } from "../money";
import { type Entry, withRole } from "./entries";
import type { Row } from "./rows";

const REFUND =
  /^\W*(?:(?:sales|vat|tax|customer|card) ?)?(?:credit ?(?:note|memo)|refund(?: ?receipt)?)(?: ?(?:no|number))?\W*(?:[a-z]{0,4}-?\d[\d/-]*)?$/i;
const REFUNDED = /^\W*(?:(?:total|amount|card|cash) ?)?(?:refund(?:ed)?|credited)\b/i;
const NO_SALE =
  /^\W*(?:declined|not authorised|cancelled|quot(?:e|ation)|estimate|pro.?forma(?: invoice)?)[^\w:]*$/i;

/** A credit note often prints its amounts with no sign. Among them, the words may only say how it was paid. */
export function showsRefund(rows: Row[], entries: Entry[], totalPence: Pence): boolean {
  // An exchange gives what was brought back a sign, so its total needs none guessed.
  if (withRole(entries, "item").some((entry) => entry.isNegative) && totalPence > 0) return false;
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
