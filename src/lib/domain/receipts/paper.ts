import { medianBy } from "es-toolkit";
import { customerDetailsOn } from "./parties";
import { hasAmount } from "./printed-amounts";
import type { Row } from "./rows";
import type { TextLine } from "./text-line";

export const WEB_NAME = /([a-z][a-z-]{3,30})\. ?(?:com?|org|net)\b|(?:@|www\.)([a-z][a-z-]{3,30})\./gi;
const FREE_MAIL = /mail|yahoo|outlook|icloud|internet/i;
/** In line heights. A till roll is about twenty across, and a letter in large type thirty. */
const NARROWEST_LETTER = 26;
const LARGE_PRINT = 1.25;

/** The page as a whole, against which each name on it is judged. */
export interface Paper {
  rows: Row[];
  usualHeight: number;
  middle: number;
  isLetter: boolean;
  customerDetails: string[];
  /** Those that may be the seller's: not the customer's, nor a domain that is being sold. */
  webNames: string[];
}

export function paperOf(rows: Row[]): Paper {
  const lines = rows.flatMap((row) => row.lines);
  const usualHeight = medianBy(lines, ({ height }) => height);
  const left = Math.min(...lines.map((line) => line.left));
  const right = Math.max(...lines.map((line) => line.left + line.width));
  const isLetter = right - left > NARROWEST_LETTER * usualHeight;
  const customerDetails = isLetter ? customerDetailsOn(rows) : [];
  const customers = customerDetails.flatMap(webNamesIn);
  const webNames = rows
    .flatMap(({ text }) => (isLetter && hasAmount(text) ? [] : webNamesIn(text)))
    .filter((name) => !FREE_MAIL.test(name) && !customers.includes(name));
  return { rows, usualHeight, middle: (left + right) / 2, isLetter, customerDetails, webNames };
}

export function isLarge({ height }: TextLine, { usualHeight }: Paper): boolean {
  return height > LARGE_PRINT * usualHeight;
}

function webNamesIn(text: string): string[] {
  return [...text.matchAll(WEB_NAME)].map((web) => web[1] ?? web[2] ?? "");
}
