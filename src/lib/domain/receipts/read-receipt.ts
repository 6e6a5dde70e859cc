import type { Day } from "../day";
import { negate, type Pence } from "../money";
import { findCurrency } from "./currency";
import { findDate } from "./date";
import { entriesOf } from "./entries";
import type { Field } from "./field";
import { findMerchant } from "./merchant";
import { intoRows, phrasesOf } from "./rows";
import { taxBandsOf } from "./tax-bands";
import type { TextLine } from "./text-line";
import { findTotal } from "./total";
import { findVat } from "./vat";
import { findVatNumber } from "./vat-number";

const MAX_LINES = 2000;
const MAX_LINE_LENGTH = 200;
const REFUND = /(?:^|\t)\W{0,9}(?:credit note|refund(?: receipt)?)\W{0,9}(?:\t|$)/i;

export interface ReceiptReading {
  merchant: Field<string>;
  date: Field<Day>;
  /** In hundredths of `currency`, and negative for a refund. */
  totalPence: Field<Pence>;
  vatPence: Field<Pence>;
  vatNumber: Field<string>;
  /** An ISO 4217 code. */
  currency: Field<string>;
}

export function readReceipt(lines: TextLine[], today: Day): ReceiptReading {
  const rows = intoRows(
    lines.slice(0, MAX_LINES).map((line) => ({ ...line, text: line.text.slice(0, MAX_LINE_LENGTH) })),
  );
  const text = rows.map((row) => row.text).join("\n");
  const entries = entriesOf(rows);
  const bands = taxBandsOf(rows, entries);
  const inPhrases = rows.map((row) => ({ ...row, lines: phrasesOf(row) }));
  const vatNumber = findVatNumber(inPhrases);
  const currency = findCurrency(text, vatNumber);
  // America has no GST, so a "$" beside it is some other country's.
  const order = currency.value === "USD" && !/\bGST/.test(text) ? "month-first" : "day-first";
  // A credit note often prints its amounts with no sign. Among them, the words may only say how it was paid.
  const refundRow = rows.findIndex((row) => REFUND.test(row.text));
  const isRefund = refundRow >= 0 && entries.every((entry) => entry.rowIndex > refundRow);
  const total = findTotal(entries, bands);
  const totalPence = isRefund && total.value ? negate(Math.abs(total.value)) : total.value;
  return {
    merchant: findMerchant(inPhrases),
    date: findDate(rows, today, { order, isRefund }),
    totalPence: { value: totalPence, doubtful: total.doubtful || refundRow >= 0 || lines.length > MAX_LINES },
    vatPence: findVat({ rows, entries, bands, totalPence, currency: currency.value }),
    vatNumber,
    currency,
  };
}
