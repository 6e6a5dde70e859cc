import { formatDay } from "./day";
import { formatMoney, formatWholePounds, type Pence } from "./money";

export const MAX_PRINTED_ROWS = 20_000;

/** A report as plain JSON, so that one calculation feeds the screen, the PDF and the export. */
export interface Report {
  title: string;
  businessName: string;
  /** Usually the period covered. */
  subtitle?: string;
  status?: "Draft";
  /** Portrait unless it says otherwise. */
  orientation?: "portrait" | "landscape";
  /** A first page that holds the titles and these facts alone. */
  cover?: { facts: Fact[] };
  /** Its pages go to different people, so they are not numbered. */
  looseLeaf?: boolean;
  blocks: ReportBlock[];
}

export const REPORT_FORMAT_LABELS = { csv: "CSV", xlsx: "Excel", pdf: "PDF" } as const;

export type ReportFormat = keyof typeof REPORT_FORMAT_LABELS;

export type ReportBlock =
  | { kind: "heading"; text: string }
  | { kind: "paragraph"; text: string }
  | { kind: "facts"; facts: Fact[] }
  | KeyFigure
  | ReportTable
  | Signature
  | { kind: "page-break" };

export interface Fact {
  label: string;
  value: string;
}

export interface KeyFigure {
  kind: "key-figure";
  label: string;
  amountPence: Pence;
  note?: string;
}

/** Lines to sign and date, over the signatory's name. */
export interface Signature {
  kind: "signature";
  name: string;
  role?: string;
}

export interface ReportTable {
  kind: "table";
  columns: ReportColumn[];
  rows: ReportRow[];
  /** Printed with its rows close together, so that more fit on a page. */
  dense?: boolean;
}

export interface ReportColumn {
  label: string;
  kind: "text" | "day" | "money" | "whole-pounds";
}

export interface ReportRow {
  /** Absent on a plain row. A section has one cell, its heading. */
  kind?: "section" | "subtotal" | "total";
  cells: ReportCell[];
  /** Lets a screen open the lines behind the row. Print ignores it. */
  source?: string;
}

/** A number is always pence, even in a whole-pounds column. Null is blank. */
export type ReportCell = string | Pence | null;

export function holdsMoney(column: ReportColumn): boolean {
  return column.kind === "money" || column.kind === "whole-pounds";
}

/** `£1,234.56`, or `(£1,234.56)` below zero: a minus sign is easily missed in a column. */
export function formatFigure(pence: Pence, kind: ReportColumn["kind"] = "money"): string {
  const figure = kind === "whole-pounds" ? formatWholePounds(pence) : formatMoney(pence);
  return figure.startsWith("-") ? `(${figure.slice(1)})` : figure;
}

/** Words, such as "Total" under a column of days, stand as they are in any column. */
export function isDayCell(cell: string | null, column: ReportColumn | undefined): boolean {
  return column?.kind === "day" && /^\d{4}-\d{2}-\d{2}$/.test(cell ?? "");
}

export function formatCell(cell: ReportCell | undefined, column: ReportColumn): string {
  if (cell == null) return "";
  if (typeof cell === "number") return formatFigure(cell, column.kind);
  return isDayCell(cell, column) ? formatDay(cell) : cell;
}
