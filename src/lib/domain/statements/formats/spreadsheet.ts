import { Refusal } from "../../refusal";
import { MAX_TITLE_ROWS, type Table } from "../../tables/header";
import { cellOf, type Sheet } from "../../tables/rows";
import { ChoiceNeeded } from "../choices";
import { areEitherOr, contentsOf, isAmount, isDate } from "../column-contents";
import { HEADERLESS, layoutOf } from "../layouts";
import { hasWording, type Meaning } from "../meanings";
import { STILL_PENDING } from "../skips";
import { asSummary } from "../summaries";
import { findTables, isPendingTitle } from "./find-tables";
import type { Source } from "./source";

export function readSpreadsheet(sheets: readonly Sheet[], chosenSheet: string | undefined): Source {
  const candidates = sheets.flatMap(candidatesIn);
  if (candidates.length === 0) {
    throw new Refusal(
      `We couldn't find any transactions in this file. Each needs a date and an amount, and they must start within ${MAX_TITLE_ROWS} rows of the top.`,
    );
  }
  const chosen = candidates.find(({ name }) => candidates.length === 1 || name === chosenSheet);
  if (!chosen) {
    throw new ChoiceNeeded(
      "sheet",
      `Several ${sheets.length > 1 ? "sheets" : "tables"} hold transactions. Which one do you want to import?`,
      candidates.map(({ name }) => [name, name]),
    );
  }
  const skipped = chosen.neighbours.flatMap((table) => {
    const skip = isPending(table) ? STILL_PENDING : { reason: "It is in another table" };
    return table.rows.filter((row) => row.cells.some(isAmount)).map(({ line }) => ({ line, ...skip }));
  });
  return { ...sourceOf(chosen.table), skipped };
}

/** A summary gives way to a table whose rows have dates and wording. */
function candidatesIn({ name, rows }: Sheet) {
  const tables = findTables(rows);
  const dated = preferring(tables, holdsTransactions);
  const worded = preferring(dated, ({ columns }) => hasWording(columns));
  const likeliest = preferring(worded, (table) => !isPending(table));
  return likeliest.map((table) => ({
    name: likeliest.length === 1 ? name : `${name || "The table"} from line ${table.rows[0]?.line}`,
    table,
    neighbours: tables.filter((other) => other !== table),
  }));
}

function preferring<Item>(items: Item[], isBetter: (item: Item) => boolean): Item[] {
  return items.length > 1 && items.some(isBetter) ? items.filter(isBetter) : items;
}

function holdsTransactions({ rows, columns }: Table<Meaning>): boolean {
  return rows.some(
    (row) => isDate(cellOf(row, columns.date)) && !asSummary(cellOf(row, columns.description)),
  );
}

function isPending({ titleRows }: Table<Meaning>): boolean {
  return titleRows.some(isPendingTitle);
}

function sourceOf(table: Table<Meaning>): Source {
  if (table.headings.length > 0) return { format: "table", table, layout: layoutOf(table.headings) };
  const contents = contentsOf(table).join(" ");
  const known = HEADERLESS.find(
    ({ shape, columns }) => shape.test(contents) && areEitherOr(table, columns.moneyIn, columns.moneyOut),
  );
  return { format: "table", table: { ...table, columns: known?.columns ?? {} }, layout: known?.layout ?? {} };
}
