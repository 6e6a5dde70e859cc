import type { Day } from "../day";
import { negate, type Pence } from "../money";
import { dateOrdersOf, findCurrency } from "./currency";
import { findDate } from "./date";
import { entriesOf } from "./entries";
import { doubtedIf, type Field } from "./field";
import { findMerchant } from "./merchant";
import { intoRows, phrasesOf } from "./rows";
import { taxBandsOf } from "./tax-bands";
import type { TextLine } from "./text-line";
import { mayBeNoSale, showsRefund } from "./titles";
import { findTotal } from "./total";
import { findVat } from "./vat";
import { findVatNumber } from "./vat-number";

const MAX_LINES = 2000;
const MAX_LINE_LENGTH = 200;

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
  const total = findTotal(entries, bands);
  const isRefund = showsRefund(inPhrases, entries, total.value ?? 0);
  const totalPence = isRefund && total.value ? negate(Math.abs(total.value)) : total.value;
  const isNoPlainSale = (totalPence ?? 0) < 0 || mayBeNoSale(inPhrases, entries);
  const vat = findVat({ rows, entries, bands, totalPence, currency: currency.value });
  return {
    merchant: findMerchant(inPhrases),
    date: findDate(rows, today, dateOrdersOf(text, currency.value, vatNumber), isRefund),
    totalPence: doubtedIf(isNoPlainSale || lines.length > MAX_LINES, { ...total, value: totalPence }),
    vatPence: doubtedIf(isNoPlainSale && Boolean(vat.value), vat),
    vatNumber,
    currency,
  };
}
