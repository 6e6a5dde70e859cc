import type { BusinessKind } from "./business";
import {
  addDays,
  addMonths,
  addStatutoryMonths,
  type Day,
  dayOf,
  endOfMonth,
  laterOf,
  monthName,
  partsOf,
  type Period,
  periodsTouching,
} from "./day";
import { Refusal } from "./refusal";

export interface YearFacts {
  kind: BusinessKind;
  /** `MM-DD`. Both `02-28` and `02-29` mean the last day of February. */
  yearEnd: string | null;
  /** For a business that is not a company, the day it began. */
  incorporationDay: Day | null;
  /** Set when the first period was lengthened or shortened. */
  firstYearEnd: Day | null;
  /** The later periods in which the year end moved, oldest first, as `start/end` with spaces between. */
  changeovers: string | null;
}

/** Companies Act 2006, sections 391(5) and 392(5). */
export const LONGEST_PERIOD_MONTHS = 18;

export function isAllowedLength({ start, end }: Period): boolean {
  return end >= start && end <= addStatutoryMonths(addDays(start, -1), LONGEST_PERIOD_MONTHS);
}

export function checkPeriodLength(period: Period): void {
  if (!isAllowedLength(period))
    throw new Refusal(`Accounts must cover between one day and ${LONGEST_PERIOD_MONTHS} months`, "invalid");
}

export function checkYearFacts({ kind, incorporationDay, firstYearEnd }: YearFacts): void {
  if (!incorporationDay || !firstYearEnd) return;
  if (firstYearEnd < incorporationDay)
    throw new Refusal("The first year can't end before the business began");
  if (kind === "limited_company" && !isAllowedLength({ start: incorporationDay, end: firstYearEnd })) {
    throw new Refusal(
      `A company's first accounting period can't run for more than ${LONGEST_PERIOD_MONTHS} months`,
    );
  }
}

/** `MM-DD`, or null for a company whose dates we haven't been told. */
export function yearEndOf({
  kind,
  yearEnd,
  incorporationDay,
  firstYearEnd,
}: Omit<YearFacts, "changeovers">): string | null {
  const chosen = yearEnd ?? firstYearEnd?.slice(5);
  if (chosen) return chosen;
  if (kind !== "limited_company") return "04-05";
  return incorporationDay && endOfMonth(incorporationDay).slice(5);
}

export function changeoversOf({ changeovers }: Pick<YearFacts, "changeovers">): Period[] {
  return changeovers?.split(" ").map((each) => ({ start: each.slice(0, 10), end: each.slice(11) })) ?? [];
}

export function writeChangeovers(periods: readonly Period[]): YearFacts["changeovers"] {
  return periods.map(({ start, end }) => `${start}/${end}`).join(" ") || null;
}

/** The year end that was in force on a day. Until a changeover, it is the day before that begins. */
export function yearEndOn(facts: YearFacts, day: Day): string {
  const next = changeoversOf(facts).find(({ end }) => day <= end);
  if (!next) return yearEndOf(facts) ?? "03-31";
  return (day < next.start ? addDays(next.start, -1) : next.end).slice(5);
}

/** `31 March` */
export function formatYearEnd(yearEnd: string): string {
  return `${Number(yearEnd.slice(3))} ${monthName(`2000-${yearEnd}`)}`;
}

/** The accounting year that holds a day. A day before the business began gives its first period. */
export function accountingYearHolding(facts: YearFacts, day: Day): Period {
  const first = firstPeriodOf(facts);
  if (first && day <= first.end) return first;
  const irregular = changeoversOf(facts).findLast(({ start }) => start <= day) ?? first;
  if (irregular && day <= irregular.end) return irregular;
  const { start, end } = regularYearHolding(yearEndOn(facts, day), day);
  return { start: irregular ? laterOf(start, addDays(irregular.end, 1)) : start, end };
}

/** The accounting years with a day in the range, oldest first. */
export function accountingYearsWithin(facts: YearFacts, range: Period): Period[] {
  return periodsTouching(range, (day) => accountingYearHolding(facts, day));
}

/** Null for the first period. */
export function accountingYearBefore(facts: YearFacts, year: Period): Period | null {
  const before = accountingYearHolding(facts, addDays(year.start, -1));
  return before.end < year.start ? before : null;
}

function firstPeriodOf(facts: YearFacts): Period | null {
  const start = facts.incorporationDay;
  if (!start) return null;
  if (facts.firstYearEnd && facts.firstYearEnd >= start) return { start, end: facts.firstYearEnd };
  // A company's first period runs for more than six months: Companies Act 2006, section 391(5).
  const earliestEnd = facts.kind === "limited_company" ? addMonths(start, 6) : start;
  return { start, end: regularYearHolding(yearEndOn(facts, start), earliestEnd).end };
}

export function regularYearHolding(yearEnd: string, day: Day): Period {
  const { year } = partsOf(day);
  const endYear = day <= yearEndIn(year, yearEnd) ? year : year + 1;
  return { start: addDays(yearEndIn(endYear - 1, yearEnd), 1), end: yearEndIn(endYear, yearEnd) };
}

function yearEndIn(year: number, yearEnd: string): Day {
  return yearEnd === "02-28" || yearEnd === "02-29"
    ? dayOf(year, 3, 0)
    : `${year}-${yearEnd}`.padStart(10, "0");
}
