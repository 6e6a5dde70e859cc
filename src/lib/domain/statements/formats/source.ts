import type { Pence } from "../../money";
import type { Table } from "../../tables/header";
import type { Layout } from "../layouts";
import type { Meaning } from "../meanings";
import type { SkippedRow, StatementKind } from "../statement";

export type Format = "table" | "ofx" | "qif" | "camt" | "santander-text";

/** What a file says of an account apart from its rows. */
export interface StatedAccount {
  kind?: StatementKind;
  openingBalancePence?: Pence | null;
  closingBalancePence?: Pence | null;
}

/** Every format becomes a table, so that one set of rules reads and checks them all. */
export interface Source {
  format: Format;
  table: Table<Meaning>;
  layout: Layout;
  /** By the text of the account column. */
  accounts?: Map<string, StatedAccount>;
  /** Rows outside the table. */
  skipped?: SkippedRow[];
}

export type Entry = { line: number } & Partial<Record<Meaning, string>>;

export function tableOf(entries: readonly Entry[]): Table<Meaning> {
  const meanings = Object.keys(entries[0] ?? {}).filter((key): key is Meaning => key !== "line");
  return {
    titleRows: [],
    headings: meanings,
    columns: Object.fromEntries(meanings.map((meaning, column) => [meaning, column])),
    rows: entries.map((entry) => ({
      line: entry.line,
      cells: meanings.map((meaning) => entry[meaning]?.trim() ?? ""),
    })),
  };
}

/** Gives the line of each position in the text. Ask in rising order. */
export function lineCounter(text: string): (position: number) => number {
  let line = 1;
  let nextBreak = text.indexOf("\n");
  return (position) => {
    for (; nextBreak >= 0 && nextBreak < position; line++) nextBreak = text.indexOf("\n", nextBreak + 1);
    return line;
  };
}

/** Cuts the text before each match of a global pattern, and drops what precedes the first. */
export function sectionsOf(text: string, opening: RegExp): { start: number; text: string }[] {
  const starts = Array.from(text.matchAll(opening), (match) => match.index);
  return starts.map((start, index) => ({ start, text: text.slice(start, starts[index + 1]) }));
}
