import { compact, uniq } from "es-toolkit";
import { lastEntryDay } from "../books/entry-rules";
import { type Day, formatDay } from "../day";
import { type DateOrder, dateOrderOf, dayReader } from "../tables/days";
import type { Table } from "../tables/header";
import { cellOf, type Row } from "../tables/rows";
import { ChoiceNeeded } from "./choices";
import type { Meaning } from "./meanings";
import { type Skip, unreadable } from "./skips";

const DATES_TO_SHOW_AN_ORDER = 5;
const EARLIEST_DAY: Day = "1980-01-01";

/** Each cell's day, or why it can't be the day of a bank line. */
export function statementDays(column: string[], today: Day, chosen?: DateOrder): (Day | Skip)[] {
  const lastDay = lastEntryDay(today);
  const days = chosen ? column.map(dayReader(chosen)) : daysInOwnOrder(column);
  return days.map((day, at) => {
    if (!day) return unreadable("date", column[at] ?? "");
    if (day > lastDay) return { reason: `Its date, ${formatDay(day)}, is more than a year ahead` };
    return day < EARLIEST_DAY ? { reason: `Its date, ${formatDay(day)}, is too long ago` } : day;
  });
}

function daysInOwnOrder(column: string[]): (Day | null)[] {
  const [readDayFirst, readMonthFirst] = [dayReader("day-first"), dayReader("month-first")];
  const days = column.map(readDayFirst);
  const order = column.some((cell, at) => !days[at] && readMonthFirst(cell))
    ? dateOrderOf(column)
    : "day-first";
  if (order === "month-first") return column.map(readMonthFirst);
  const fitsEither = column.every((cell, at) => !days[at] || readMonthFirst(cell));
  if (order && !(fitsEither && isBetterOrdered(column.map(readMonthFirst), days))) return days;

  const example = column.find((cell, at) => days[at] !== readMonthFirst(cell));
  throw new ChoiceNeeded("dateOrder", `In dates such as ${example}, does the day or the month come first?`, [
    ["Day first, as in the UK", "day-first"],
    ["Month first, as in the US", "month-first"],
  ]);
}

function isBetterOrdered(one: (Day | null)[], other: (Day | null)[]): boolean {
  const [days, otherDays] = [uniq(compact(one)), uniq(compact(other))];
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
