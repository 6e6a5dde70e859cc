import { dropWhile, uniq } from "es-toolkit";
import { type Pence, proportion, sumPence } from "../money";
import { type Entry, withRole } from "./entries";
import { ABSENT, type Field, UNREADABLE } from "./field";
import { VAT } from "./roles";
import type { Row } from "./rows";
import { itemsSum, penceOf } from "./sums";
import { isTaxWithin, ratesOn, STANDARD_RATE, type TaxBand, taxOf, withoutTheirTotal } from "./tax-bands";

/** What rounding each line may add to the VAT on the whole. */
const ROUNDING_PENCE = 5;
/** A label that must have had an amount beside it. */
const VAT_LINE = /(?:^|\t)vat[ @(]*\d[\d.]* ?%[):]*(?:\t|$)|^(?:total ?vat|vat ?(?:total|amount))\W*$/i;

interface Receipt {
  rows: Row[];
  entries: Entry[];
  bands: TaxBand[];
  totalPence: Pence | null;
  currency: string | null;
}

/** Only VAT that is printed. Another country's sales tax is not VAT. */
export function findVat(receipt: Receipt): Field<Pence> {
  const { rows, totalPence, currency } = receipt;
  if (currency !== "GBP" && !rows.some((row) => VAT.test(row.text))) return ABSENT;
  const printed = candidatesOf(receipt);
  if (printed.length === 0) return showsSignsOfVat(receipt) ? UNREADABLE : ABSENT;
  if (totalPence === null) return UNREADABLE;

  const grossPence = Math.abs(totalPence);
  const mostPence = proportion(grossPence, 1, (currency ?? "GBP") === "GBP" ? 6 : 4) + ROUNDING_PENCE;
  const possible = printed.filter((pence) => pence > 0 && pence <= mostPence);
  const checked =
    possible.find((pence) => fitsTotal(pence, grossPence, receipt)) ??
    possible.find((pence) => fitsPart(pence, receipt));
  const vatPence = checked ?? possible[0];
  if (vatPence === undefined)
    return printed.every((pence) => pence === 0) ? { value: 0, doubtful: false } : UNREADABLE;
  return { value: vatPence * Math.sign(totalPence), doubtful: checked === undefined };
}

/** A label without its amount, or a net amount or the VAT itself without a label. */
function showsSignsOfVat({ rows, entries, totalPence }: Receipt): boolean {
  if (rows.some((row) => VAT_LINE.test(row.text))) return true;
  if (totalPence === null || !rows.some((row) => VAT.test(row.text))) return false;
  const belowTotal = dropWhile(entries, (entry) => entry.role === "item" || entry.pence !== totalPence);
  return [...withRole(entries, "net", "subtotal"), ...withRole(belowTotal, "item")]
    .flatMap((entry) => entry.amountsPence)
    .some((pence) => isTaxWithin(Math.min(pence, totalPence - pence), totalPence, [STANDARD_RATE]));
}

/** Likeliest first: a line called the total VAT, then the rates added up, then each line alone. */
function candidatesOf({ entries, bands, totalPence }: Receipt): Pence[] {
  const lines = withRole(entries, "tax")
    .map((entry) => ({ ...entry, pence: Math.min(...entry.amountsPence) }))
    .filter((entry) => entry.pence !== totalPence);
  const amounts = uniq(lines.map(penceOf));
  // A hotel adds the same VAT to each night, whereas a till prints one sum twice.
  const everyLinePence = sumPence(lines, penceOf);
  const isAddedToEach = lines.length > 1 && itemsSum(entries) + everyLinePence === totalPence;
  return uniq([
    ...lines.filter((entry) => /total/i.test(entry.label)).map(penceOf),
    ...(bands.length > 0 ? [sumPence(bands, taxOf)] : []),
    ...(isAddedToEach ? [everyLinePence] : []),
    ...(amounts.length > 0 ? [sumPence(withoutTheirTotal(amounts, Number), Number)] : []),
    ...amounts.toReversed(),
  ]);
}

function fitsTotal(vatPence: Pence, grossPence: Pence, { rows, entries }: Receipt): boolean {
  // A lone item bears one rate. If the rest of the total fits none, it is another item, such as "Tax planning".
  const isNetPrinted = entries
    .filter(({ role, amountsPence }) => role !== "item" || amountsPence.length > 1)
    .some(({ amountsPence }) => amountsPence.includes(grossPence - vatPence));
  return isNetPrinted || isTaxWithin(vatPence, grossPence, ratesOn(rows));
}

/** Where some items or a tip bear no VAT, the summary's own rows or a subtotal may confirm it. */
function fitsPart(vatPence: Pence, { rows, entries, bands, totalPence }: Receipt): boolean {
  const rates = ratesOn(rows);
  const isAddedOn = itemsSum(entries) + vatPence === totalPence;
  const parts = withRole(entries, "total", "subtotal", "net", "item", "extra").flatMap(({ pence }) =>
    isAddedOn ? [pence + vatPence] : [pence, pence + vatPence],
  );
  return (
    sumPence(bands, taxOf) === vatPence ||
    parts.some((grossPence) => isTaxWithin(vatPence, grossPence, rates))
  );
}
