import { memoize } from "es-toolkit";
import { addDays, type Day, dayOf, MONTH_NAMES, partsOf } from "../day";
import { Refusal } from "../refusal";
import { onceForEachRun, plainly } from "./rows";

export type DateOrder = "day-first" | "month-first";

const EXCEL_EPOCH: Day = "1899-12-30";
const MAX_DATE_LENGTH = 60;
const WEEKDAY = /^(?:mon|tue|wed|thu|fri|sat|sun)[a-z]*[.,]?\s+/;
const TIME = /(?:t|,?\s+(?:at |- )?)\d{1,2}:\d\d.*$|^\d\d?:[\d:]+(?: ?[ap]m)?,? /i;
const TIME_WITHOUT_COLON = /(?<=\d\d) \d\d?(?:\.\d\d| ?[ap]m)\b.*$|(?<=^\d{8})t?\d{6}z?$/;
const YEAR_FIRST = /^(\d{4})[-/. ]+(\d\d?|[a-z]{3,9})[-/. ]+(\d\d?)$/;
const COMPACT = /^(\d{4})(0\d|1[0-2])(\d\d)$/;
const COMPACT_YEAR_LAST = /^(\d\d)(\d\d)(\d{4})$/;
const ALL_FIGURES = /^(\d\d?)[-/. ]+(\d\d?)[-/. ']+(\d{4}|\d\d)$/;
const DATE_THEN_MONTH = /^(\d\d?)(?:st|nd|rd|th)?(?: of)?[-/.\s]*([a-z]{3,9})[-/.,\s']*(\d{4}|\d\d)$/;
const MONTH_THEN_DATE = /^([a-z]{3,9})[-/.\s]*(\d\d?)(?:st|nd|rd|th)?[-/,\s]+(\d{4}|\d\d)$/;

/** The day as written, whatever time or zone follows it. Null if it is not a real date. */
export function readDay(cell: string, order: DateOrder = "day-first"): Day | null {
  if (cell.length > MAX_DATE_LENGTH) return null;
  const text = /^[\d/-]{0,10}$/.test(cell)
    ? cell
    : plainly(cell).replace(WEEKDAY, "").replace(TIME, "").replace(TIME_WITHOUT_COLON, "");
  if (/^\d{5}(\.\d+)?$/.test(text)) return readDay(addDays(EXCEL_EPOCH, parseInt(text)));

  const yearFirst = YEAR_FIRST.exec(text) ?? COMPACT.exec(text);
  if (yearFirst) return realDay(yearFirst[1], yearFirst[2], yearFirst[3]);
  const figures = ALL_FIGURES.exec(text) ?? COMPACT_YEAR_LAST.exec(text);
  const monthFirst = MONTH_THEN_DATE.exec(text) ?? (order === "month-first" && figures);
  if (monthFirst) return realDay(monthFirst[3], monthFirst[1], monthFirst[2]);
  const dayFirst = figures ?? DATE_THEN_MONTH.exec(text);
  return dayFirst && realDay(dayFirst[3], dayFirst[2], dayFirst[1]);
}

/**
 * Day first unless the column shows otherwise. Null where it shows both, or where a single date,
 * which may be a slip, would turn the others round.
 */
export function dateOrderOf(column: readonly string[]): DateOrder | null {
  const fits = { dayFirst: 0, monthFirst: 0, either: 0 };
  for (const cell of new Set(Array.from(new Set(column), withoutTime))) {
    const dayFirst = readDay(cell, "day-first");
    const monthFirst = readDay(cell, "month-first");
    if (dayFirst === monthFirst) continue;
    if (dayFirst && monthFirst) fits.either++;
    else fits[dayFirst ? "dayFirst" : "monthFirst"]++;
  }
  if (fits.monthFirst === 0 || fits.dayFirst > fits.monthFirst) return "day-first";
  return fits.dayFirst === 0 && (fits.monthFirst > 1 || fits.either === 0) ? "month-first" : null;
}

/** Reads each distinct date once. */
export function dayReader(order: DateOrder): (cell: string) => Day | null {
  const read = memoize((date: string) => readDay(date, order));
  return onceForEachRun((cell) => read(withoutTime(cell)));
}

/** For a file about which nobody can be asked. */
export function columnDayReader(column: readonly string[]): (cell: string) => Day | null {
  const order = dateOrderOf(column);
  if (order) return dayReader(order);
  throw new Refusal("Some dates in this file put the month first. Write them all as day/month/year.");
}

function withoutTime(cell: string): string {
  return cell.includes(":") && cell.length <= MAX_DATE_LENGTH ? cell.replace(TIME, "") : cell;
}

function realDay(yearText = "", monthText = "", dateText = ""): Day | null {
  const century = yearText.length === 4 ? 0 : Number(yearText) < 50 ? 2000 : 1900;
  const year = century + Number(yearText);
  const month =
    Number(monthText) || MONTH_NAMES.findIndex((name) => name.toLowerCase().startsWith(monthText)) + 1;
  if (year < 1900 || year > 2099) return null;
  const day = dayOf(year, month, Number(dateText));
  return partsOf(day).month === month ? day : null;
}
