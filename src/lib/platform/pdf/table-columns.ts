import { maxBy, sortBy, sumBy } from "es-toolkit";
import { holdsMoney, type ReportColumn, type ReportRow } from "@/lib/domain/report";
import type { Pen, Span } from "./pen";
import { STYLES } from "./styles";

export const CELL_PADDING = 6;
/** One mono character, kept clear after a figure so that a closing bracket leaves the digits in line. */
export const BRACKET_WIDTH = 0.6 * STYLES.figure.size;
const NARROWEST_WRAPPED_TEXT = 90;
const WIDEST_FIGURE = 20 * BRACKET_WIDTH;

export interface PrintedRow {
  kind: ReportRow["kind"];
  texts: string[];
}

export type PlacedColumn = ReportColumn & Span;

export interface Grid {
  columns: PlacedColumn[];
  /** Below 1 when the type has to shrink for every column to fit. */
  scale: number;
}

/** A section's heading has the whole row, and a total's label runs on over blank cells up to the figures. */
export function columnsSpanned(row: PrintedRow, start: number, columns: ReportColumn[]): number {
  if (!row.kind) return 1;
  const [own, ...later] = columns.slice(start);
  if (own && holdsMoney(own)) return 1;
  const blanks = later.findIndex(
    (column, offset) => row.texts[start + 1 + offset] || (holdsMoney(column) && row.kind !== "section"),
  );
  return 1 + (blanks < 0 ? later.length : blanks);
}

/** Figures and days never wrap, nor a single word that can fit. Text columns share what they leave, and the longest takes any spare. */
export function fitColumns(pen: Pen, columns: ReportColumn[], rows: PrintedRow[]): Grid {
  const sizes = columns.map((column, index) => {
    const confined = rows.filter((row) => columnsSpanned(row, index, columns) === 1);
    const texts = confined.map((row) => row.texts[index] ?? "");
    const longest = maxBy(texts, (text) => text.length) ?? "";
    const isOneWord = column.kind === "text" && !longest.includes(" ");
    return { column, isOneWord, ...measure(pen, column, longest) };
  });
  const least = sumBy(sizes, (size) => size.width);
  const scale = Math.min(1, pen.body.width / least);

  let spare = Math.max(0, pen.body.width - least);
  const queue = sortBy(sizes, [(size) => Number(size.column.kind === "text"), (size) => size.wanted]);
  for (const [index, size] of queue.entries()) {
    const waiting = queue.length - index;
    const share = size.isOneWord ? spare : spare / waiting;
    const extra = waiting === 1 ? spare : Math.min(size.wanted - size.width, share);
    size.width += extra;
    spare -= extra;
  }

  const placed = sizes.map(({ column: { label, kind }, width }, index) => ({
    label,
    kind,
    left: pen.body.left + scale * sumBy(sizes.slice(0, index), (size) => size.width),
    width: scale * width,
  }));
  return { columns: placed, scale };
}

/** The least width a column can have, and the width at which nothing in it would wrap. */
function measure(pen: Pen, column: ReportColumn, longest: string): { width: number; wanted: number } {
  const isText = column.kind === "text";
  const content = pen.widthOf(longest, isText ? STYLES.totalText : STYLES.totalFigure);
  const labelWords = column.label.split(" ").map((word) => pen.widthOf(`${word} `, STYLES.label));
  const margins = 2 * CELL_PADDING + BRACKET_WIDTH + 1;
  return {
    width:
      margins + Math.max(Math.min(content, isText ? NARROWEST_WRAPPED_TEXT : WIDEST_FIGURE), ...labelWords),
    wanted: margins + Math.max(content, pen.widthOf(`${column.label} `, STYLES.label)),
  };
}
