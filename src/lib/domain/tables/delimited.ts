import { countBy, maxBy, sumBy } from "es-toolkit";
import Papa from "papaparse";
import { Refusal } from "../refusal";
import { filledWidth, type Row } from "./rows";

const MAX_LINES = 500_000;
const DELIMITERS = [",", ";", "\t", "|"];
const OPENING_CHARACTERS = 16_384;

export function readDelimited(text: string): Row[] {
  const lineCount = countLineBreaks(text) + 1;
  if (lineCount > MAX_LINES) {
    throw new Refusal("This file has more than 500,000 lines. Split it into smaller files.", "too-large");
  }
  const delimiter = delimiterOf(text);
  // Despite its name, fast mode is the slower.
  const { data, errors } = Papa.parse<string[]>(withQuotesClosedUp(text), {
    delimiter,
    newline: "\n",
    fastMode: false,
  });
  const misquoted = new Set(errors.map((error) => error.row));
  const rows: Row[] = [];
  let line = 1;
  data.forEach((record, index) => {
    const lineBreaks = data.length === lineCount ? 0 : sumBy(record, countLineBreaks);
    if (lineBreaks > 0 && misquoted.has(index)) {
      throw new Refusal(`A quotation mark on line ${line} is not closed, which hides the rows after it.`);
    }
    for (let at = 0; at < record.length; at++) record[at] = record[at]?.trim() ?? "";
    const isExcelHint = line === 1 && /^sep=.?$/.test(record.join(""));
    if (filledWidth(record) > 0 && !isExcelHint) rows.push({ line, cells: record });
    line += 1 + lineBreaks;
  });
  return rows;
}

/** Papa Parse takes a quotation mark as text if a space comes before it, as in `"Rent", "1,000.00"`. */
function withQuotesClosedUp(text: string): string {
  const gap = /(?<=[,;]) +(?="[^",;\n]|""[,;\n])/g;
  return gap.test(text.slice(0, OPENING_CHARACTERS)) ? text.replace(gap, "") : text;
}

/** The one that makes the largest regular block. Papa Parse's own guess is misled by title rows. */
function delimiterOf(text: string): string | undefined {
  const opening = text.slice(0, OPENING_CHARACTERS);
  const present = DELIMITERS.filter((delimiter) => opening.includes(delimiter));
  if (present.length < 2) return present[0] ?? ",";
  return maxBy(present, (delimiter) => {
    const { data } = Papa.parse<string[]>(opening, { delimiter, newline: "\n" });
    const rowsByWidth = Object.entries(countBy(data, (record) => record.length));
    return Math.max(0, ...rowsByWidth.map(([width, rows]) => (Number(width) - 1) * rows));
  });
}

function countLineBreaks(text: string): number {
  let count = 0;
  for (let at = text.indexOf("\n"); at >= 0; at = text.indexOf("\n", at + 1)) count++;
  return count;
}
