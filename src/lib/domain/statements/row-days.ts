import type { Day } from "../day";
import { type DateOrder, dateOrderOf, dayReader, readDay } from "../tables/days";
import type { Table } from "../tables/header";
import { cellOf, type Row } from "../tables/rows";
import { ChoiceNeeded } from "./choices";
import type { Meaning } from "./meanings";

const DATES_TO_SHOW_AN_ORDER = 5;

export function statementDayReader(column: string[], chosen?: DateOrder): (cell: string) => Day | null {
  const order = chosen ?? (runsOnlyMonthFirst(column) ? null : dateOrderOf(column));
  if (order) return dayReader(column, order);
  const example = column.find((cell) => readDay(cell) !== readDay(cell, "month-first"));
  throw new ChoiceNeeded("dateOrder", `In dates such as ${example}, does the day or the month come first?`, [
    ["Day first, as in the UK", "day-first"],
    ["Month first, as in the US", "month-first"],
  ]);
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

/** Every date could be either, but they are in order only when read the American way. */
function runsOnlyMonthFirst(column: string[]): boolean {
  if (!column.every((cell) => /^\d\d?\D\d/.test(cell) && readDay(cell) && readDay(cell, "month-first"))) {
    return false;
  }
  const dates = [...new Set(column)];
  return dates.length >= DATES_TO_SHOW_AN_ORDER && runs(dates, "month-first") && !runs(dates, "day-first");
}

function runs(dates: string[], order: DateOrder): boolean {
  const days = dates.map((date) => readDay(date, order));
  const sorted = days.toSorted().join();
  return days.join() === sorted || days.toReversed().join() === sorted;
}
