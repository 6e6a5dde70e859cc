import { memoize } from "es-toolkit";

/** An accounting day, `YYYY-MM-DD`. Days compare and sort as text, and have no time zone. */
export type Day = string;

/** Both ends are included. */
export interface Period {
  start: Day;
  end: Day;
}

export const ALL_TIME: Period = { start: "0001-01-01", end: "9999-12-31" };

// Spelt out because en-GB locale data shortens September to "Sept".
// prettier-ignore
export const MONTH_NAMES = [
  "January", "February", "March", "April", "May", "June",
  "July", "August", "September", "October", "November", "December",
] as const;

const HOUR_MS = 3_600_000;
const DAY_MS = 24 * HOUR_MS;
const ZERO = "0".charCodeAt(0);
const DASHED = Array.from({ length: 32 }, (_, part) => `-${String(part).padStart(2, "0")}`);
const londonCalendar = new Intl.DateTimeFormat("en-CA", { timeZone: "Europe/London" });
const londonClock = new Intl.DateTimeFormat("en-GB", { timeZone: "Europe/London", timeStyle: "short" });

/** Months count from 1. Either part may overflow: date 0 is the last day of the month before. */
export function dayOf(year: number, month: number, date: number): Day {
  // Stepping through months is several times quicker than Date, but only over a year or so.
  const near = Math.abs(date) <= 400 && Number.isInteger(year + month + date);
  if (!near) return new Date(Date.UTC(year, month - 1, date)).toISOString().slice(0, 10);
  if (month < 1 || month > 12) {
    const years = Math.floor((month - 1) / 12);
    return dayOf(year + years, month - 12 * years, date);
  }
  if (date < 1) return dayOf(year, month - 1, date + monthLength(year, month - 1));
  if (date > monthLength(year, month)) return dayOf(year, month + 1, date - monthLength(year, month));
  return `${String(year).padStart(4, "0")}${DASHED[month]}${DASHED[date]}`;
}

function monthLength(year: number, month: number): number {
  if (month === 2) return year % 4 === 0 && (year % 100 !== 0 || year % 400 === 0) ? 29 : 28;
  return month === 4 || month === 6 || month === 9 || month === 11 ? 30 : 31;
}

export function partsOf(day: Day): { year: number; month: number; date: number } {
  return {
    year: 100 * twoDigitsAt(day, 0) + twoDigitsAt(day, 2),
    month: twoDigitsAt(day, 5),
    date: twoDigitsAt(day, 8),
  };
}

function twoDigitsAt(day: Day, index: number): number {
  return 10 * (day.charCodeAt(index) - ZERO) + day.charCodeAt(index + 1) - ZERO;
}

export function addDays(day: Day, days: number): Day {
  const { year, month, date } = partsOf(day);
  return dayOf(year, month, date + days);
}

/** A date that the later month lacks becomes that month's last day. */
export function addMonths(day: Day, months: number): Day {
  const { year, month, date } = partsOf(day);
  return earlierOf(dayOf(year, month + months, date), dayOf(year, month + months + 1, 0));
}

/** Months as filing law counts them: a month's last day leads to a month's last day. */
export function addStatutoryMonths(day: Day, months: number): Day {
  const later = addMonths(day, months);
  return day === endOfMonth(day) ? endOfMonth(later) : later;
}

/** The twelve months that begin on a day. */
export function yearFrom(start: Day): Period {
  const { year, month, date } = partsOf(start);
  return { start, end: dayOf(year + 1, month, date - 1) };
}

export function startOfMonth(day: Day): Day {
  return `${day.slice(0, 8)}01`;
}

export function endOfMonth(day: Day): Day {
  const { year, month } = partsOf(day);
  return dayOf(year, month + 1, 0);
}

export function monthHolding(day: Day): Period {
  return { start: startOfMonth(day), end: endOfMonth(day) };
}

export function daysBetween(from: Day, to: Day): number {
  return (Date.parse(to) - Date.parse(from)) / DAY_MS;
}

export function daysIn(period: Period): number {
  return daysBetween(period.start, period.end) + 1;
}

/** Sunday is 0. */
export function weekdayOf(day: Day): number {
  return new Date(day).getUTCDay();
}

export function earlierOf(one: Day, other: Day): Day {
  return one < other ? one : other;
}

export function laterOf(one: Day, other: Day): Day {
  return one > other ? one : other;
}

export function isWithin(day: Day, period: Period): boolean {
  return day >= period.start && day <= period.end;
}

export function overlapOf(one: Period, other: Period): Period | null {
  const overlap = { start: laterOf(one.start, other.start), end: earlierOf(one.end, other.end) };
  return overlap.start <= overlap.end ? overlap : null;
}

/** Each of a run of back-to-back periods that has a day in the range, oldest first. */
export function periodsTouching(range: Period, periodHolding: (day: Day) => Period): Period[] {
  const periods: Period[] = [];
  for (let day = range.start; day <= range.end;) {
    const period = periodHolding(day);
    if (period.start <= range.end) periods.push(period);
    // An end past the year 9999 sorts before its own start.
    if (period.end >= range.end || period.end < day) break;
    day = addDays(period.end, 1);
  }
  return periods;
}

/** Intl is slow, and London is always a whole number of hours from UTC, so each hour is looked up once. */
const londonHours = memoize((hours: number) => ({
  day: londonCalendar.format(hours * HOUR_MS),
  hour: londonClock.format(hours * HOUR_MS).slice(0, 2),
}));

function londonHourOf(instant: Date): { day: Day; hour: string } {
  return londonHours(Math.floor(instant.getTime() / HOUR_MS));
}

export function londonDay(instant: Date): Day {
  return londonHourOf(instant).day;
}

export function monthName(day: Day): string {
  return MONTH_NAMES[partsOf(day).month - 1] ?? "";
}

/** `7 Jan 2027` */
export function formatDay(day: Day): string {
  const { year, date } = partsOf(day);
  return `${date} ${monthName(day).slice(0, 3)} ${year}`;
}

/** `1 Jan 2027 to 31 Mar 2027` */
export function formatPeriod(period: Period): string {
  return `${formatDay(period.start)} to ${formatDay(period.end)}`;
}

/** `14:30`, by London's clock. */
export function formatTime(instant: Date): string {
  return `${londonHourOf(instant).hour}:${String(instant.getUTCMinutes()).padStart(2, "0")}`;
}

/** `7 Jan 2027, 14:30`, by London's clock. */
export function formatInstant(instant: Date): string {
  return `${formatDay(londonDay(instant))}, ${formatTime(instant)}`;
}
