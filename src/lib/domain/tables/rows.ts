export interface Row {
  /** Where the row starts in its file or sheet, counted from 1. */
  line: number;
  /** Trimmed text. A workbook's dates are `YYYY-MM-DD`, and its numbers have a decimal point. */
  cells: string[];
}

/** A text file is one sheet with no name. Empty rows are left out. */
export interface Sheet {
  name: string;
  rows: Row[];
}

/** Empty where the file has no such column, or the row stops short of it. */
export function cellOf(row: Row, column: number | undefined): string {
  return column === undefined ? "" : (row.cells[column] ?? "");
}

export function columnOf(rows: readonly Row[], column: number | undefined): string[] {
  return column === undefined ? [] : rows.map((row) => cellOf(row, column));
}

/** For a reader that may need only the top of a long column. */
export function* cellsDown(rows: readonly Row[], column: number | undefined): Generator<string> {
  for (const row of rows) yield cellOf(row, column);
}

/** Most dates, currencies and account numbers repeat the cell above, and need not be read again. */
export function onceForEachRun<Value>(read: (cell: string) => Value): typeof read {
  let above = "";
  let value = read(above);
  return (cell) => {
    if (cell !== above) value = read(cell);
    above = cell;
    return value;
  };
}

export function isTotal(cell: string): boolean {
  return /^(grand )?totals?:?$/i.test(cell);
}

/** How many cells there are up to the last one that holds something. */
export function filledWidth(cells: readonly string[]): number {
  let width = cells.length;
  while (width > 0 && cells[width - 1] === "") width--;
  return width;
}

/** The `'…` or `="…"` that told a spreadsheet to keep a cell as text. */
const KEPT_AS_TEXT = /^'(.*?)'?$|^="(.*)"$/;

/** A date or an amount in lower case, with plain dashes and nothing invisible. */
export function plainly(cell: string): string {
  if (/^[-\w][ -~]*$/.test(cell)) return cell.toLowerCase();
  return cell
    .normalize("NFKC")
    .toLowerCase()
    .replace(/(?!\s)\p{C}/gu, "")
    .replace(/[−\p{Pd}]/gu, "-")
    .replace(KEPT_AS_TEXT, "$1$2");
}

/** A cell's words, on one line. */
export function textOf(row: Row, column: number | undefined): string {
  const cell = cellOf(row, column);
  if (cell === "" || !/^\W|[^ -~]| {2}/.test(cell)) return cell;
  return cell
    .normalize()
    .replace(/[\s\p{Cc}]+/gu, " ")
    .replace(KEPT_AS_TEXT, "$1$2")
    .trim();
}
