import { compact, uniq } from "es-toolkit";
import { addDays, type Day, daysBetween, earlierOf, formatDay, laterOf, partsOf } from "../day";
import { Refusal } from "../refusal";
import { type DateOrder, dateOrderOf, dayReader } from "../tables/days";
import type { Table } from "../tables/header";
import { cellOf, type Row } from "../tables/rows";
import { ChoiceNeeded } from "./choices";
import type { Meaning } from "./meanings";
import { type Skip, unreadable } from "./skips";

const DATES_TO_SHOW_AN_ORDER = 5;
/** Over a long weekend, a bank dates payments on the next working day. */
const MOST_DAYS_AHEAD = 7;
const EARLIEST_DAY: Day = "1980-01-01";

/** Each cell's day, or why it can't be the day of a bank line. */
export function statementDays(column: string[], today: Day, chosen?: DateOrder): (Day | Skip)[] {
  const lastDay = addDays(today, MOST_DAYS_AHEAD);
  const days = chosen ? column.map(dayReader(chosen)) : daysInOwnOrder(column, lastDay);
  if (!chosen) refuseIfSwapped(column, days);
  return days.map((day, at) => {
    if (!day) return unreadable("date", column[at] ?? "");
    if (day > lastDay) return { reason: `Its date, ${formatDay(day)}, is in the future` };
    return day < EARLIEST_DAY ? { reason: `Its date, ${formatDay(day)}, is too long ago` } : day;
  });
}

function daysInOwnOrder(column: string[], lastDay: Day): (Day | null)[] {
  const [readDayFirst, readMonthFirst] = [dayReader("day-first"), dayReader("month-first")];
  const days = column.map(readDayFirst);
  const order = column.some((cell, at) => !days[at] && readMonthFirst(cell))
    ? dateOrderOf(column)
    : "day-first";
  if (order === "month-first") return column.map(readMonthFirst);
  const fitsEither = column.every((cell, at) => !days[at] || readMonthFirst(cell));
  if (order && !(fitsEither && isLikelier(column.map(readMonthFirst), days, lastDay))) return days;

  const example = column.find((cell, at) => days[at] !== readMonthFirst(cell));
  throw new ChoiceNeeded("dateOrder", `In dates such as ${example}, does the day or the month come first?`, [
    ["Day first, as in the UK", "day-first"],
    ["Month first, as in the US", "month-first"],
  ]);
}

/**
 * Excel set for the other side of the Atlantic takes 01/09 for 9 January, and leaves 14/09 as text.
 * The dates that it understood then lie far from those that it didn't.
 */
function refuseIfSwapped(column: string[], days: (Day | null)[]): void {
  const wasUnderstood = (at: number) => column[at] === days[at];
  if (!days.every((day, at) => !day || wasUnderstood(at) === partsOf(day).date <= 12)) return;
  const swapped = days.map((day, at) =>
    day && wasUnderstood(at) ? day.replace(/(-\d\d)(-\d\d)/, "$2$1") : day,
  );
  const hasText = days.some((day, at) => day && !wasUnderstood(at));
  if (hasText && 2 * spanOf(swapped) < spanOf(days)) {
    throw new Refusal(
      "Excel has swapped the day and month in some of these dates. Import the file just as the bank saved it.",
    );
  }
}

function spanOf(days: (Day | null)[]): number {
  return daysBetween(compact(days).reduce(earlierOf), compact(days).reduce(laterOf));
}

/** Whether only the first of two readings keeps the dates in order, or out of the future. */
function isLikelier(one: (Day | null)[], other: (Day | null)[], lastDay: Day): boolean {
  const [days, otherDays] = [uniq(compact(one)), uniq(compact(other))];
  const isPast = (day: Day) => day <= lastDay;
  if (days.every(isPast) && !otherDays.every(isPast)) return true;
  return days.length >= DATES_TO_SHOW_AN_ORDER && areInOrder(days) && !areInOrder(otherDays);
}

function areInOrder(days: Day[]): boolean {
  const sorted = days.toSorted().join();
  return days.join() === sorted || days.toReversed().join() === sorted;
}

/**
 * A statement laid out for print dates only the first row of each day. The rest take that date, but
 * only as far as a balance follows to check them by.
 */
export function withDatesCarriedDown({
  rows,
  columns: { date, description, balance },
}: Table<Meaning>): Row[] {
  if (date === undefined || balance === undefined) return rows;
  const lastChecked = rows.findLastIndex((row) => cellOf(row, balance) !== "");
  const isUndated = (row: Row, index: number) =>
    row.cells[date] === "" && index <= lastChecked && !/^$|total|balance/i.test(cellOf(row, description));
  const repeatsDate = ({ cells }: Row, index: number) =>
    cells[date] && cells[date] === rows[index - 1]?.cells[date];
  const undated = rows.filter(isUndated).length;
  if (undated === 0 || undated <= rows.filter(repeatsDate).length) return rows;

  let above = "";
  return rows.map((row, index) => {
    above = row.cells[date] || above;
    return isUndated(row, index) ? { ...row, cells: row.cells.with(date, above) } : row;
  });
}
