import { range } from "es-toolkit";
import { isBlankAmount, readAmount } from "../tables/amounts";
import { readDay } from "../tables/days";
import { MAX_COLUMNS, type Table } from "../tables/header";
import { cellOf, columnOf, type Row } from "../tables/rows";
import type { Meaning } from "./meanings";

export type Contents = "date" | "money" | "text" | "empty";

const SAMPLE_ROWS = 200;

export function isAmount(cell: string): boolean {
  return readAmount(cell, ".") !== null || readAmount(cell, ",") !== null;
}

export function isDate(cell: string): boolean {
  return (readDay(cell) ?? readDay(cell, "month-first")) !== null;
}

/** A bare number is a date only under a heading that says so. */
export function isWrittenDate(cell: string): boolean {
  return isDate(cell) && !isAmount(cell);
}

/** Choosing columns asks the same of a table many times, which would be most of the cost of a short file. */
function onceForEach<Finding>(find: (table: Table<Meaning>) => Finding): typeof find {
  const findings = new WeakMap<Row[], Finding>();
  return (table) => {
    const finding = findings.get(table.rows) ?? find(table);
    findings.set(table.rows, finding);
    return finding;
  };
}

export const sampleOf = onceForEach(({ rows }): readonly Row[] => {
  const opening = rows.slice(0, SAMPLE_ROWS);
  const dated = opening.filter((row) => row.cells.some(isWrittenDate));
  return dated.length > 0 ? dated : opening;
});

/** What each column mostly holds. */
export const contentsOf = onceForEach((table): readonly Contents[] => {
  const sample = sampleOf(table);
  const width = Math.max(table.headings.length, ...sample.map((row) => row.cells.length));
  return range(Math.min(width, MAX_COLUMNS)).map((column) => {
    const cells = columnOf(sample, column).filter((cell) => !isBlankAmount(cell));
    if (cells.length === 0) return "empty";
    if (cells.filter(isWrittenDate).length * 2 >= cells.length) return "date";
    return cells.filter(isAmount).length * 2 >= cells.length ? "money" : "text";
  });
});

/** True of money in and money out, where no row has a figure in both. */
export function areEitherOr(table: Table<Meaning>, one?: number, other?: number): boolean {
  return !sampleOf(table).some((row) => /[1-9]/.test(cellOf(row, one)) && /[1-9]/.test(cellOf(row, other)));
}

/** Each column as a person would pick it out: by its heading and a cell from it. */
export function describeColumns(table: Table<Meaning>): { heading: string; example: string }[] {
  const sample = sampleOf(table);
  return contentsOf(table).map((_, column) => ({
    heading: table.headings[column]?.slice(0, 60) || `Column ${column + 1}`,
    example: columnOf(sample, column).find(Boolean)?.slice(0, 60) ?? "",
  }));
}
