import { Refusal } from "../refusal";
import { formatCount } from "../wording";
import { columnDayReader } from "./days";
import { type Columns, findTable, matchColumns, MAX_COLUMNS, type Table } from "./header";
import type { List, ListKind } from "./list";
import { openFile, sheetsOf } from "./open-file";
import { cellOf, columnOf, isTotal, type Row, type Sheet } from "./rows";

/** Where we know too few of the headings, the first full row is offered for someone to match. */
function tableIn<Meaning extends string>(
  sheets: readonly Sheet[],
  kind: ListKind<Meaning>,
): Omit<Table<Meaning>, "titleRows"> {
  const tests = [
    (columns: Columns<Meaning>) => !kind.missingColumn(columns),
    (columns: Columns<Meaning>) => Object.keys(columns).length > 1,
  ];
  for (const isEnough of tests) {
    for (const { rows } of sheets) {
      const table = findTable(rows, kind.synonyms, isEnough);
      if (table) return table;
    }
  }
  const rows = sheets[0]?.rows ?? [];
  const at = rows.findIndex(({ cells }) => cells.filter(Boolean).length > 1);
  const headings = rows[at]?.cells;
  if (!headings || headings.some((cell) => /@|\d{6}/.test(cell))) {
    throw new Refusal(`We couldn't find a row of column headings. Add one, such as ${kind.exampleHeadings}.`);
  }
  return { headings, columns: matchColumns(headings, kind.synonyms), rows: rows.slice(at + 1) };
}

/** A report's footer sits outside the matched columns, or has no word but "Total". */
function isFooter(row: Row, columns: Columns<string>): boolean {
  const cells = Object.values(columns).map((column) => cellOf(row, column));
  return !cells.some(Boolean) || isTotal(cells.filter((cell) => /[a-z]/i.test(cell)).join());
}

export async function openList<Meaning extends string>(
  bytes: Uint8Array,
  kind: ListKind<Meaning>,
  chosen?: Columns<string>,
): Promise<List<Meaning>> {
  const table = tableIn(sheetsOf(await openFile(bytes)), kind);
  if (table.rows.length > kind.mostRows) {
    throw new Refusal(
      `This file has more than ${formatCount(kind.mostRows)} rows. Split it into smaller files.`,
      "too-large",
    );
  }
  const columns: Columns<string> = chosen ?? table.columns;
  const dates = kind.dates.flatMap((meaning) => columnOf(table.rows, columns[meaning]));
  return {
    headings: table.headings.slice(0, MAX_COLUMNS),
    columns,
    rows: table.rows.filter((row) => !isFooter(row, columns)),
    dayIn: columnDayReader(dates),
  };
}
