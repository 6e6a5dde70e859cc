import { sumBy } from "es-toolkit";
import { formatCell, holdsMoney, type ReportColumn, type ReportTable } from "@/lib/domain/report";
import type { Pen, Span } from "./pen";
import { gap, keptTogether, ruled, shaded, sideBySide, type Strip, type TextBox } from "./strips";
import { COLOURS, STYLES, type TextStyle } from "./styles";
import {
  BRACKET_WIDTH,
  CELL_PADDING,
  columnsSpanned,
  fitColumns,
  type Grid,
  type PlacedColumn,
  type PrintedRow,
} from "./table-columns";

const ROW_PADDING = 3;

export function* tableStrips(pen: Pen, table: ReportTable): Generator<Strip> {
  const rows = table.rows.map(({ kind, cells }) => ({
    kind,
    texts: table.columns.map((column, index) => formatCell(cells[index], column)),
  }));
  const grid = fitColumns(pen, table.columns, rows);
  const tableHead = headStrip(pen, grid);
  const padding = table.dense ? 0 : ROW_PADDING;

  yield gap(10);
  yield { ...tableHead, keepWithNext: rows.length > 0 };
  for (const [index, row] of rows.entries()) {
    const next = rows[index + 1];
    const leadsOn = isSum(next) || (row.kind === "section" && next !== undefined);
    yield* keptTogether(rowStrips(pen, grid, row, padding), leadsOn, tableHead);
  }
}

function isSum(row: PrintedRow | undefined): boolean {
  return row?.kind === "subtotal" || row?.kind === "total";
}

function headStrip(pen: Pen, { columns, scale }: Grid): Strip {
  const labels = columns.map((column) => cellBox(column.label.toUpperCase(), STYLES.label, column, scale));
  return shaded(pen, [gap(4), ...sideBySide(pen, labels), gap(4)], COLOURS.stripe);
}

function rowStrips(pen: Pen, grid: Grid, row: PrintedRow, padding: number): Strip[] {
  const lines = [gap(padding), ...sideBySide(pen, cellBoxes(grid, row)), gap(padding)];
  if (!row.kind) return [...lines, ruled(pen, [pen.body])];
  if (row.kind === "section") return [gap(6), ...lines, ruled(pen, [pen.body])];

  const figures = grid.columns.filter((column, index) => holdsMoney(column) && row.texts[index]);
  const sumRule = ruled(
    pen,
    figures.map((column) => inside(column, grid.scale)),
    COLOURS.ink,
  );
  return row.kind === "total"
    ? [sumRule, ...lines, sumRule, gap(2), sumRule, gap(4)]
    : [sumRule, ...lines, ruled(pen, [pen.body])];
}

function cellBoxes({ columns, scale }: Grid, row: PrintedRow): TextBox[] {
  return columns.map((column, index) => {
    const spanned = columns.slice(index, index + columnsSpanned(row, index, columns));
    const width = sumBy(spanned, (each) => each.width);
    return cellBox(row.texts[index] ?? "", styleOf(row, column), { ...column, width }, scale);
  });
}

function styleOf(row: PrintedRow, column: ReportColumn): TextStyle {
  if (row.kind === "section") return STYLES.section;
  if (isSum(row)) return holdsMoney(column) ? STYLES.totalFigure : STYLES.totalText;
  return column.kind === "text" ? STYLES.text : STYLES.figure;
}

function cellBox(text: string, style: TextStyle, column: PlacedColumn, scale: number): TextBox {
  const alignRight = holdsMoney(column);
  const span = inside(column, scale);
  if (alignRight && !text.endsWith(")")) span.width -= BRACKET_WIDTH * scale;
  const { font, colour, size, tracking = 0 } = style;
  return { text, style: { font, colour, size: size * scale, tracking: tracking * scale }, span, alignRight };
}

function inside(column: Span, scale: number): Span {
  return { left: column.left + CELL_PADDING * scale, width: column.width - 2 * CELL_PADDING * scale };
}
