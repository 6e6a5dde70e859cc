import type { Pence } from "../money";
import type { OutputColumn, OutputKind } from "./output-column";

/** Put this before a file meant for Excel, which otherwise garbles £ and accents. */
export const BYTE_ORDER_MARK = "\uFEFF";

export function writeCsv<Item>(columns: readonly OutputColumn<Item>[], items: Iterable<Item>): string {
  return csvHeader(columns) + csvRows(columns, items);
}

export function csvHeader(columns: readonly { heading: string }[]): string {
  return `${columns.map(({ heading }) => asText(heading)).join(",")}\r\n`;
}

export function csvRows<Item>(columns: readonly OutputColumn<Item>[], items: Iterable<Item>): string {
  const writers = columns.map((column, at) => fieldWriter(column, at < columns.length - 1 ? "," : "\r\n"));
  let csv = "";
  for (const item of items) for (const write of writers) csv += write(item);
  return csv;
}

/** Most cells repeat the one above, and are formatted only once. */
function fieldWriter<Item>({ kind, value }: OutputColumn<Item>, ending: string): (item: Item) => string {
  let above: string | number | null = null;
  let field = ending;
  return (item) => {
    const cell = value(item);
    if (cell !== above) field = csvField(kind, cell) + ending;
    above = cell;
    return field;
  };
}

export function csvField(kind: OutputKind, value: string | number | null): string {
  if (value === null || value === "") return "";
  if (typeof value === "number") return kind === "money" ? asPounds(value) : String(value);
  return kind === "day" ? `${value.slice(8)}/${value.slice(5, 7)}/${value.slice(0, 4)}` : asText(value);
}

function asPounds(pence: Pence): string {
  const digits = String(Math.abs(pence)).padStart(3, "0");
  return `${pence < 0 ? "-" : ""}${digits.slice(0, -2)}.${digits.slice(-2)}`;
}

/** The apostrophe stops a spreadsheet from running the text as a formula. */
function asText(text: string): string {
  if (/^\w[^",;\t\r\n]*$/.test(text)) return text;
  const inert = /^(?:\s*[=+\-@]|[\t\r])/.test(text) ? `'${text}` : text;
  return /[",;\t\r\n]/.test(inert) ? `"${inert.replaceAll('"', '""')}"` : inert;
}
