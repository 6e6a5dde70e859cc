import { compact, range } from "es-toolkit";
import type { Day } from "../day";
import { type Columns, headingKey, type Table } from "../tables/header";
import { cellOf, columnOf, onceForEachRun, type Row, textOf } from "../tables/rows";
import type { Choices } from "./choices";
import { currencyRefusal, declaredForeignCurrency, foreignCurrency } from "./currency";
import { directionOf } from "./directions";
import { lasting } from "./fingerprint";
import type { Layout } from "./layouts";
import type { Meaning } from "./meanings";
import { realigner } from "./realign";
import { statementDays, withDatesCarriedDown } from "./row-days";
import { moneyReader } from "./row-money";
import { asUnmoved, inForeignCurrency, type Skip } from "./skips";
import type { SkippedRow, StatementLine } from "./statement";
import { asSummary } from "./summaries";

/** Each line was read from the row in the same place. */
export interface ReadRows {
  rows: Row[];
  lines: StatementLine[];
}

const MAX_TEXT_LENGTH = 500;

/** Every row comes back, as read or as skipped. */
export function readRows(
  table: Table<Meaning>,
  layout: Layout,
  today: Day,
  choices: Choices,
): { read: ReadRows; skipped: SkippedRow[] } {
  let currency = declaredForeignCurrency(table);
  if (currency) throw currencyRefusal(currency);

  const { rows, skipped } = aligned(table);
  const readRow = rowReader({ ...table, rows }, layout, choices);
  const days = statementDays(columnOf(rows, table.columns.date), today, choices.dateOrder);
  const read: ReadRows = { rows: [], lines: [] };
  rows.forEach((row, at) => {
    const outcome = readRow(row, days[at] ?? "");
    if ("reason" in outcome) {
      skipped.push({ line: row.line, reason: outcome.reason });
      currency ??= outcome.foreignCurrency ?? null;
    } else {
      read.rows.push(row);
      read.lines.push(outcome);
    }
  });
  if (read.lines.length === 0 && currency) throw currencyRefusal(currency);
  return { read, skipped };
}

function aligned(table: Table<Meaning>): { rows: Row[]; skipped: SkippedRow[] } {
  const realign = realigner(table);
  const rows: Row[] = [];
  const skipped: SkippedRow[] = [];
  for (const written of withDatesCarriedDown(table)) {
    const row = realign(written);
    if (row) rows.push(row);
    else skipped.push({ line: written.line, reason: "A comma seems to split its amount across two columns" });
  }
  return { rows, skipped };
}

function rowReader(table: Table<Meaning>, layout: Layout, choices: Choices) {
  const { columns } = table;
  const readCurrency = onceForEachRun(foreignCurrency);
  const readMoney = moneyReader(table, layout.decimalMark ?? choices.decimalMark);
  const readDetails = detailsReader(table);

  return (row: Row, day: Day | Skip): StatementLine | Skip => {
    const details = readDetails(row);
    const unmoved =
      asUnmoved(row, columns, layout) ?? asSummary(details || wordsOf(row, columns.payee ?? columns.type));
    if (unmoved) return unmoved;
    if (typeof day !== "string") return day;
    const currency = readCurrency(cellOf(row, columns.currency));
    if (currency) return inForeignCurrency(currency);
    const money = readMoney(row);
    if ("reason" in money) return money;

    const type = wordsOf(row, columns.direction ?? columns.type);
    const payee = payeeOf(row, columns, money.amountPence > 0);
    const reference = wordsOf(row, columns.reference);
    return {
      line: row.line,
      day,
      description: describe(payee, details || lasting(reference)) || type || "No description",
      payee,
      reference,
      type,
      bankId: layout.hasStableIds ? wordsOf(row, columns.bankId) : "",
      amountPence: money.amountPence,
      feePence: money.feePence,
      balancePence: money.balancePence,
      fingerprint: "",
    };
  };
}

function wordsOf(row: Row, column: number | undefined): string {
  return column === undefined ? "" : textOf(row, column).slice(0, MAX_TEXT_LENGTH);
}

/** Some banks spread their wording over "Narrative 1", "Narrative 2" and so on. */
function detailsReader({ headings, columns: { description } }: Table<Meaning>): (row: Row) => string {
  const keys = headings.map(headingKey);
  const stem = /^(\D+)1$/.exec(keys[description ?? -1] ?? "")?.[1];
  if (!stem) return (row) => wordsOf(row, description);
  const parts = range(1, 10)
    .map((number) => keys.indexOf(stem + number))
    .filter((column) => column >= 0);
  return (row) =>
    compact(parts.map((column) => textOf(row, column)))
      .join(" ")
      .slice(0, MAX_TEXT_LENGTH);
}

function payeeOf(row: Row, columns: Columns<Meaning>, isPositive: boolean): string {
  const payer = isPositive && wordsOf(row, columns.payer);
  const isFromPayer = payer && directionOf(cellOf(row, columns.direction)) !== "out";
  return wordsOf(row, columns.merchant) || (isFromPayer ? payer : wordsOf(row, columns.payee));
}

/** Names the payee once, whether or not the details do. */
function describe(payee: string, details: string): string {
  if (details === "") return payee.trim();
  if (details.includes(payee) || headingKey(details).includes(headingKey(payee))) return details;
  return `${payee} ${details}`.slice(0, MAX_TEXT_LENGTH).trim();
}
