import { medianBy } from "es-toolkit";
import { isCustomers } from "./parties";
import type { Row } from "./rows";

export const WEB_NAME = /([a-z][a-z-]{3,30})\. ?(?:com?|org|net)\b|(?:@|www\.)([a-z][a-z-]{3,30})\./gi;
const FREE_MAIL = /mail|yahoo|outlook|icloud|internet/i;
/** In line heights. A till roll is about twenty across. */
const NARROWEST_LETTER = 30;

/** The page as a whole, against which each name on it is judged. */
export interface Paper {
  rows: Row[];
  usualHeight: number;
  middle: number;
  isLetter: boolean;
  hasCustomerHeading: boolean;
  webNames: string[];
}

export function paperOf(rows: Row[]): Paper {
  const lines = rows.flatMap((row) => row.lines);
  const usualHeight = medianBy(lines, ({ height }) => height);
  const left = Math.min(...lines.map((line) => line.left));
  const right = Math.max(...lines.map((line) => line.left + line.width));
  return {
    rows,
    usualHeight,
    middle: (left + right) / 2,
    isLetter: right - left > NARROWEST_LETTER * usualHeight,
    hasCustomerHeading: rows.some((row) => row.lines.some((line) => isCustomers(line, [], 0))),
    webNames: rows
      .flatMap((row) => [...row.text.matchAll(WEB_NAME)].map((web) => web[1] ?? web[2] ?? ""))
      .filter((name) => !FREE_MAIL.test(name)),
  };
}
