import { memoize } from "es-toolkit";
import type { Row } from "./rows";

/** For each meaning, the headings that carry it, best first. Case, spaces and punctuation don't count. */
export type Synonyms<Meaning extends string> = Record<Meaning, readonly string[]>;

/** Where each meaning was found, counted from 0. */
export type Columns<Meaning extends string> = Partial<Record<Meaning, number>>;

export interface Table<Meaning extends string> {
  titleRows: Row[];
  headings: string[];
  columns: Columns<Meaning>;
  rows: Row[];
}

export const MAX_TITLE_ROWS = 50;
export const MAX_COLUMNS = 500;
const MAX_HEADING_LENGTH = 100;

export function headingKey(heading: string): string {
  // The Unicode pattern is several times slower, and costly to compile.
  return heading.toLowerCase().replace(/[^ -~]/.test(heading) ? /[^\p{L}\p{N}]/gu : /[^a-z\d]+/g, "");
}

const synonymKey = memoize(headingKey);

/** A column takes one meaning. An exact heading beats one that matches without its "(GBP)" or the like. */
export function matchColumns<Meaning extends string>(
  headings: readonly string[],
  synonyms: Synonyms<Meaning>,
): Columns<Meaning> {
  const written = headings
    .slice(0, MAX_COLUMNS)
    .map((heading) => heading.slice(0, MAX_HEADING_LENGTH).normalize("NFKC"));
  const exact = written.map(headingKey);
  const bare = written.map((heading) => headingKey(heading.replace(/\(.*\)|(\bin )?(\bGBP\b|Â?£)/gi, "")));
  const columns: Columns<Meaning> = {};
  for (const meaning in synonyms) {
    const found = synonyms[meaning].map(synonymKey).find((key) => exact.includes(key) || bare.includes(key));
    if (found === undefined) continue;
    const column = exact.includes(found) ? exact.indexOf(found) : bare.indexOf(found);
    columns[meaning] = column;
    exact[column] = bare[column] = "(taken)";
  }
  return columns;
}

/** The header is the row near the top that names the most meanings. Repeats of it lower down are dropped. */
export function findTable<Meaning extends string>(
  rows: readonly Row[],
  synonyms: Synonyms<Meaning>,
  isEnough: (columns: Columns<Meaning>) => boolean,
): Table<Meaning> | null {
  const matches = rows.slice(0, MAX_TITLE_ROWS + 1).map((row) => matchColumns(row.cells, synonyms));
  const scores = matches.map((columns) => (isEnough(columns) ? Object.keys(columns).length : 0));
  const best = scores.indexOf(Math.max(1, ...scores));
  const headings = rows[best]?.cells;
  const columns = matches[best];
  if (!headings || !columns) return null;
  return {
    titleRows: rows.slice(0, best),
    headings,
    columns,
    rows: rows.slice(best + 1).filter((row) => row.cells.some((cell, column) => cell !== headings[column])),
  };
}
