import { isEqual } from "es-toolkit";
import {
  accountingYearBefore,
  accountingYearHolding,
  accountingYearsWithin,
  changeoversOf,
  checkPeriodLength,
  isAllowedLength,
  regularYearHolding,
  writeChangeovers,
  type YearFacts,
} from "./accounting-years";
import { addDays, formatPeriod, type Period, yearFrom } from "./day";
import { Refusal } from "./refusal";

/** Each way to reach a new year end, by shortening or lengthening a year in the range. The first has its own setting. */
export function changeoversTo(yearEnd: string, facts: YearFacts, range: Period): Period[] {
  return accountingYearsWithin(facts, range)
    .filter((year) => accountingYearBefore(facts, year))
    .flatMap(({ start }) => {
      const shortened = { start, end: regularYearHolding(yearEnd, start).end };
      return [shortened, { start, end: regularYearHolding(yearEnd, addDays(shortened.end, 1)).end }];
    })
    .filter(isAllowedLength);
}

/** Earlier years keep their dates, and later ones end as the changeover does. It replaces any from then on. */
export function afterChangeover(
  facts: YearFacts,
  changeover: Period,
): Pick<YearFacts, "yearEnd" | "changeovers"> {
  const { start, end } = changeover;
  checkPeriodLength(changeover);
  const replaced = accountingYearHolding(facts, start);
  if (replaced.start !== start || !accountingYearBefore(facts, replaced))
    throw new Refusal("The period in which the year end changes must start on the day after a year ends");

  const earlier = changeoversOf(facts).filter((each) => each.end < start);
  const isOrdinaryYear = end === yearFrom(start).end;
  return {
    yearEnd: end.slice(5),
    changeovers: writeChangeovers(isOrdinaryYear ? earlier : [...earlier, changeover]),
  };
}

/** A year that has been reported keeps its dates, or the next would overlap it or leave months out. */
export function refuseMovingYears(reported: readonly Period[], before: YearFacts, after: YearFacts): void {
  const moved = reported.findLast(
    (period) => !isEqual(accountingYearsWithin(before, period), accountingYearsWithin(after, period)),
  );
  if (!moved) return;
  throw new Refusal(
    `The figures for ${formatPeriod(moved)} are finalised or filed, and this change would move that year's dates`,
    "conflict",
  );
}
