import { minBy, range, sortBy } from "es-toolkit";
import type { TextLine } from "./text-line";

/** Lines that stand side by side, from left to right. */
export interface Row {
  lines: TextLine[];
  /** The lines' text, with a tab between each and the next. */
  text: string;
}

export interface PlacedLine {
  line: TextLine;
  rowIndex: number;
}

/** How many rows above may still take a line. Paper curls, so neighbouring rows interleave. */
const OPEN_ROWS = 3;

export function intoRows(lines: TextLine[]): Row[] {
  const rows: TextLine[][] = [];
  for (const line of sortBy(lines, ["page", middleOf])) {
    const nearest = minBy(rows.slice(-OPEN_ROWS), (row) => dropFrom(row, line));
    if (nearest && dropFrom(nearest, line) < 0.5) nearest.push(line);
    else rows.push([line]);
  }
  return rows
    .map((row) => sortBy(row, ["left"]))
    .map((row) => ({ lines: row, text: row.map((line) => line.text).join("\t") }));
}

/** A row's lines, with those that are only a wide space apart joined up. */
export function phrasesOf(row: Row): TextLine[] {
  const phrases: TextLine[] = [];
  for (const line of row.lines) {
    const last = phrases.at(-1);
    if (last && -overlapAcross(last, line) < Math.min(last.height, line.height)) {
      last.text += ` ${line.text}`;
      last.width = line.left + line.width - last.left;
    } else phrases.push({ ...line });
  }
  return phrases;
}

/** The line that stands over another. Rows of a neighbouring column may come between them. */
export function lineOver(line: TextLine, rows: Row[], rowIndex: number): PlacedLine | undefined {
  const isClose = (other: TextLine): boolean =>
    other.page === line.page && line.top - other.top < 2 * other.height;
  return range(rowIndex - 1, rowIndex - 1 - OPEN_ROWS, -1)
    .flatMap((index) => rows[index]?.lines.map((other) => ({ line: other, rowIndex: index })) ?? [])
    .find((over) => sharesColumn(over.line, line) && (over.rowIndex === rowIndex - 1 || isClose(over.line)));
}

/** The text that heads a line's column. */
export function headingOver(line: TextLine, rows: Row[], rowIndex: number): string {
  return lineOver(line, rows, rowIndex)?.line.text ?? "";
}

/** How far a line sits below its neighbour in a row, in line heights. */
function dropFrom(row: TextLine[], line: TextLine): number {
  const neighbour = minBy(row, (other) => -overlapAcross(other, line));
  if (neighbour?.page !== line.page || sharesColumn(neighbour, line)) return Infinity;
  return (2 * (middleOf(line) - middleOf(neighbour))) / (line.height + neighbour.height);
}

export function sharesColumn(one: TextLine, other: TextLine): boolean {
  return overlapAcross(one, other) > 0.5 * Math.min(one.width, other.width);
}

/** Negative where there is a gap between them. */
function overlapAcross(one: TextLine, other: TextLine): number {
  return Math.min(one.left + one.width, other.left + other.width) - Math.max(one.left, other.left);
}

function middleOf(line: TextLine): number {
  return line.top + line.height / 2;
}
