import { groupBy, uniq, uniqBy } from "es-toolkit";
import { type Pence, proportion, sumPence } from "../money";
import type { Entry } from "./entries";
import { TAX } from "./roles";
import type { Row } from "./rows";

/** A row of a VAT summary. */
export interface TaxBand {
  taxPence: Pence;
  grossPence: Pence;
}

/** Rates are in hundredths of a percent. */
export const STANDARD_RATE = 2000;
/** Many tills print only a letter for these. */
const UK_RATES = [STANDARD_RATE, 500];
const WHOLE = 10_000;
const HIGHEST_RATE = 2700;
const MAX_RATES = 8;
const MAX_COLUMNS = 5;
const SUMMARY_ROWS = 5;

export function ratesOn(rows: Row[]): number[] {
  const printed = rows
    .flatMap((row) => [...row.text.matchAll(/(?<![\d.,])(\d\d?(?:[.,]\d\d?)?)0* ?%/g)])
    .map(([, percent = ""]) => Math.round(Number(percent.replace(",", ".")) * 100));
  return uniq([...UK_RATES, ...printed.filter((rate) => rate > 0 && rate <= HIGHEST_RATE)]).slice(
    0,
    MAX_RATES,
  );
}

/** Tills round each line, so the tax on the whole may be a penny out. */
export function isTaxWithin(taxPence: Pence, grossPence: Pence, rates: number[]): boolean {
  return (
    taxPence > 0 && rates.some((rate) => Math.abs(proportion(grossPence, rate, WHOLE + rate) - taxPence) <= 1)
  );
}

/** Rows near a mention of tax on which one amount is the tax on another, whatever the columns' order. */
export function taxBandsOf(rows: Row[], entries: Entry[]): TaxBand[] {
  const rates = ratesOn(rows);
  const firstSum = entries.findIndex((entry) => !["item", "extra", "discount"].includes(entry.role));
  const inSummary = entries
    .filter((entry, index) => index >= firstSum || !/[a-z]{2}/i.test(rows[entry.rowIndex]?.text ?? ""))
    .filter(({ rowIndex }) =>
      rows.slice(Math.max(rowIndex - SUMMARY_ROWS, 0), rowIndex + 1).some((row) => TAX.test(row.text)),
    );
  const found = Object.values(groupBy(inSummary, (entry) => entry.rowIndex)).flatMap(
    (row) => bandAmong(row.flatMap((entry) => entry.amountsPence).slice(-MAX_COLUMNS), rates) ?? [],
  );
  return withoutTheirTotal(uniqBy(found, taxOf), taxOf);
}

function bandAmong(amountsPence: Pence[], rates: number[]): TaxBand | undefined {
  // A rate printed as 20.00 is no amount, unless the row makes no sense without it.
  const [first = 0, ...rest] = amountsPence;
  const afterRate = rates.includes(first) && rest.length >= 2 ? bandAmong(rest, [first]) : undefined;
  const pairs = amountsPence.flatMap((taxPence) =>
    amountsPence.flatMap((other) =>
      [other + taxPence, other].map((grossPence) => ({ taxPence, grossPence })),
    ),
  );
  return (
    afterRate ??
    pairs.find(
      ({ taxPence, grossPence }) => grossPence > 2 * taxPence && isTaxWithin(taxPence, grossPence, rates),
    )
  );
}

/** Drops a last row that only adds up the others. */
export function withoutTheirTotal<Part>(parts: Part[], amountOf: (part: Part) => Pence): Part[] {
  const isTotalled = sumPence(parts.slice(0, -1), amountOf) === sumPence(parts.slice(-1), amountOf);
  return isTotalled ? parts.slice(0, -1) : parts;
}

export function taxOf(band: TaxBand): Pence {
  return band.taxPence;
}
