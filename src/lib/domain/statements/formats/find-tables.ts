import { groupBy, maxBy } from "es-toolkit";
import { Refusal } from "../../refusal";
import { type Columns, matchColumns, MAX_TITLE_ROWS, type Table } from "../../tables/header";
import { cellOf, filledWidth, onceForEachRun, type Row } from "../../tables/rows";
import { isAmount, isWrittenDate } from "../column-contents";
import { directionOf } from "../directions";
import { type Meaning, SYNONYMS } from "../meanings";

const MAX_TABLES = 20;

/** A sheet may hold a summary as well as its transactions, or one statement pasted under another. */
export function findTables(rows: readonly Row[]): Table<Meaning>[] {
  const headed = findByHeadings(rows);
  return (headed.length > 0 ? headed : findByContents(rows))
    .filter((table) => table.rows.length > 0)
    .map(withSubheadings);
}

/** Each row belongs to the header above it. A header that comes again continues its table, unless its title differs. */
function findByHeadings(rows: readonly Row[]): Table<Meaning>[] {
  const tables = new Map<string, Table<Meaning>>();
  let table: Table<Meaning> | undefined;
  let afterDated = 0;
  const mayBeDate = onceForEachRun((cell) => /\d/.test(cell));
  const isAccountTitle = onceForEachRun((cell) => /^account (number|no)\b/i.test(cell));
  rows.forEach((row, at) => {
    if (table && mayBeDate(cellOf(row, table.columns.date)) && !isAccountTitle(cellOf(row, 0)))
      afterDated = at + 1;
    const mayBeHeader = table ? at >= afterDated && !row.cells.some(isAmount) : at <= MAX_TITLE_ROWS;
    const columns = mayBeHeader && matchColumns(row.cells, SYNONYMS);
    if (!columns || !hasDateAndMoney(columns)) {
      table?.rows.push(row);
      return;
    }

    const ownTitles = rows.slice(afterDated, at);
    const sharedTitles = table?.titleRows.filter((title) => !isPendingTitle(title)) ?? [];
    const titleRows = [...ownTitles, ...sharedTitles].slice(0, MAX_TITLE_ROWS);
    const account = titleRows.find((title) => isAccountTitle(cellOf(title, 0)));
    const key = [account?.cells.join(""), ownTitles.some(isPendingTitle), Object.entries(columns)].join();
    table = tables.get(key) ?? { titleRows, headings: row.cells, columns, rows: [] };
    tables.set(key, table);
    afterDated = at + 1;
    if (tables.size > MAX_TABLES)
      throw new Refusal(`This file holds more than ${MAX_TABLES} tables. Split it up.`);
  });
  return [...tables.values()];
}

export function isPendingTitle({ cells }: Row): boolean {
  return /^pending( transactions| payments| items)?:?$/i.test(cells.join(""));
}

function hasDateAndMoney(columns: Columns<Meaning>): boolean {
  return "date" in columns && ["amount", "net", "moneyIn", "moneyOut"].some((meaning) => meaning in columns);
}

/** With no header that we know, the table is the first run of dated amounts that has a row of the usual shape. */
function findByContents(rows: readonly Row[]): Table<Meaning>[] {
  const dated = rows
    .slice(0, MAX_TITLE_ROWS + 1)
    .filter(({ cells }) => cells.some(isWrittenDate) && cells.some(isAmount));
  const alike = Object.values(groupBy(dated, shapeOf));
  const usual = maxBy(alike, (group) => group.length)?.[0];
  if (!usual) return [];
  const first = rows.slice(0, rows.indexOf(usual)).findLastIndex((row) => !dated.includes(row)) + 1;
  const above = rows[first - 1]?.cells ?? [];
  const isHeader =
    filledWidth(above) >= filledWidth(rows[first]?.cells ?? []) && !above.some((cell) => /\d\d/.test(cell));
  const headings = isHeader ? above : [];
  return [
    {
      titleRows: rows.slice(0, isHeader ? first - 1 : first),
      headings,
      columns: matchColumns(headings, SYNONYMS),
      // Without a header, a title can't be told from a damaged first row, so both are accounted for.
      rows: rows.slice(isHeader ? first : 0),
    },
  ];
}

function shapeOf({ cells }: Row): string {
  const hasWording = cells.some((cell) => /[a-z]/i.test(cell) && !isWrittenDate(cell));
  return [cells.findIndex(isWrittenDate), hasWording].join();
}

/** "Amount" may span two columns, with "Debit" and "Credit" in the row beneath. */
function withSubheadings(table: Table<Meaning>): Table<Meaning> {
  const beneath = table.rows[0]?.cells ?? [];
  if (beneath.filter(Boolean).map(directionOf).sort().join() !== "in,out") return table;
  const headings = table.headings.map((heading, at) => beneath[at] || heading);
  return { ...table, headings, columns: matchColumns(headings, SYNONYMS), rows: table.rows.slice(1) };
}
