import { compact, partition, uniq } from "es-toolkit";
import { daysBetween, earlierOf, laterOf } from "../../day";
import { Refusal } from "../../refusal";
import { readDay } from "../../tables/days";
import type { Table } from "../../tables/header";
import { cellOf } from "../../tables/rows";
import type { Meaning } from "../meanings";

const SWAPPABLE = /^(\d{4})-(\d\d)-(0\d|1[0-2])$/;
const LEFT_AS_TEXT = /^(1[3-9]|[23]\d)[-/]\d\d?[-/]\d/;

/**
 * Excel set for the other side of the Atlantic takes 01/09 for 9 January, and leaves 14/09 as text.
 * The dates that it understood then lie far from those that it didn't.
 */
export function refuseSwappedDays({ rows, columns }: Table<Meaning>): void {
  const dates = uniq(rows.map((row) => cellOf(row, columns.date).replace(/ .*/, ""))).filter((cell) =>
    readDay(cell),
  );
  const [texts, understood] = partition(dates, (cell) => LEFT_AS_TEXT.test(cell));
  if (texts.length === 0 || !understood.every((cell) => SWAPPABLE.test(cell))) return;
  if (2 * spanOf(dates.map((cell) => cell.replace(SWAPPABLE, "$1-$3-$2"))) < spanOf(dates)) {
    throw new Refusal(
      "Excel has swapped the day and month in some of these dates. Import the file just as the bank saved it.",
    );
  }
}

function spanOf(dates: string[]): number {
  const days = compact(dates.map((date) => readDay(date)));
  return daysBetween(days.reduce(earlierOf), days.reduce(laterOf));
}
