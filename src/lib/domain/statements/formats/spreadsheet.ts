import { Refusal } from "../../refusal";
import { type Columns, findTable, matchColumns, MAX_TITLE_ROWS, type Table } from "../../tables/header";
import { filledWidth, type Row, type Sheet } from "../../tables/rows";
import { ChoiceNeeded } from "../choices";
import { areEitherOr, contentsOf, isAmount, isWrittenDate } from "../column-contents";
import { directionOf } from "../directions";
import { HEADERLESS, layoutOf } from "../layouts";
import { type Meaning, SYNONYMS } from "../meanings";
import type { Source } from "./source";

export function readSpreadsheet(sheets: readonly Sheet[], chosenSheet: string | undefined): Source {
  const candidates = sheets.flatMap(({ name, rows }) => {
    const table = findTable(rows, SYNONYMS, hasDateAndMoney) ?? findByContents(rows);
    return table && table.rows.length > 0 ? [{ name, table }] : [];
  });
  if (candidates.length === 0) {
    throw new Refusal("We couldn't find any transactions in this file. Each needs a date and an amount.");
  }
  const chosen = candidates.find(({ name }) => candidates.length === 1 || name === chosenSheet);
  if (chosen) return sourceOf(withSubheadings(chosen.table));
  throw new ChoiceNeeded(
    "sheet",
    "Several sheets hold transactions. Which one do you want to import?",
    candidates.map(({ name }) => [name, name]),
  );
}

function hasDateAndMoney(columns: Columns<Meaning>): boolean {
  return "date" in columns && ["amount", "net", "moneyIn", "moneyOut"].some((meaning) => meaning in columns);
}

/** With no header that we know, the table starts at the first row that has a date and an amount. */
function findByContents(rows: readonly Row[]): Table<Meaning> | null {
  const first = rows
    .slice(0, MAX_TITLE_ROWS + 1)
    .findIndex(({ cells }) => cells.some(isWrittenDate) && cells.some(isAmount));
  if (first < 0) return null;
  const above = rows[first - 1]?.cells ?? [];
  const isHeader =
    filledWidth(above) >= filledWidth(rows[first]?.cells ?? []) && !above.some((cell) => /\d\d/.test(cell));
  const headings = isHeader ? above : [];
  return {
    titleRows: rows.slice(0, isHeader ? first - 1 : first),
    headings,
    columns: matchColumns(headings, SYNONYMS),
    // Without a header, a title can't be told from a damaged first row, so both are accounted for.
    rows: rows.slice(isHeader ? first : 0),
  };
}

/** "Amount" may span two columns, with "Debit" and "Credit" in the row beneath. */
function withSubheadings(table: Table<Meaning>): Table<Meaning> {
  const beneath = table.rows[0]?.cells ?? [];
  if (beneath.filter(Boolean).map(directionOf).sort().join() !== "in,out") return table;
  const headings = table.headings.map((heading, at) => beneath[at] || heading);
  return { ...table, headings, columns: matchColumns(headings, SYNONYMS), rows: table.rows.slice(1) };
}

function sourceOf(table: Table<Meaning>): Source {
  if (table.headings.length > 0) return { format: "table", table, layout: layoutOf(table.headings) };
  const contents = contentsOf(table).join(" ");
  const known = HEADERLESS.find(
    ({ shape, columns }) => shape.test(contents) && areEitherOr(table, columns.moneyIn, columns.moneyOut),
  );
  return { format: "table", table: { ...table, columns: known?.columns ?? {} }, layout: known?.layout ?? {} };
}
