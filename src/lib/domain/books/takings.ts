import { accountingYearHolding, type YearFacts } from "../accounting-years";
import {
  addMonths,
  type Day,
  earlierOf,
  formatDay,
  isWithin,
  monthHolding,
  monthName,
  overlapOf,
  partsOf,
  type Period,
  periodsTouching,
} from "../day";
import { type Heading, HEADINGS } from "../ledger/headings";
import { negate, type Pence, sumPence } from "../money";
import { formatTaxYear, taxYearOf, taxYearPeriod } from "../tax/tax-year";

const EARLIER_MONTHS_CHARTED = 5;

/** What one day added under one heading. Money out is negative. */
export interface DayTotal {
  day: Day;
  heading: Heading;
  amountPence: Pence;
}

interface Takings {
  inPence: Pence;
  outPence: Pence;
  profitPence: Pence;
}

type Span = "month" | "year";
type TitledPeriod = Period & { title: string };

function wholePeriod(facts: YearFacts, span: Span, day: Day): TitledPeriod {
  if (span === "month") return { ...monthHolding(day), title: `${monthName(day)} ${partsOf(day).year}` };
  if (facts.kind !== "limited_company") {
    return { ...taxYearPeriod(taxYearOf(day)), title: `Tax year ${formatTaxYear(taxYearOf(day))}` };
  }
  const year = accountingYearHolding(facts, day);
  return { ...year, title: `Year to ${formatDay(year.end)}` };
}

/** The month that holds a day, or the year that the business is taxed on, as far as today. */
export function periodSoFar(
  facts: YearFacts,
  span: Span,
  day: Day,
  today: Day,
): TitledPeriod & { charted: Period } {
  const { title, start, end: lastDay } = wholePeriod(facts, span, earlierOf(day, today));
  const end = earlierOf(lastDay, today);
  const charted = { start: span === "month" ? addMonths(start, -EARLIER_MONTHS_CHARTED) : start, end };
  return { title, start, end, charted };
}

/** The first and last may be part months, so that together they make up the period exactly. */
export function monthsOf(period: Period): Period[] {
  return periodsTouching(period, monthHolding).flatMap((month) => overlapOf(month, period) ?? []);
}

/** Income, costs and profit before tax. */
export function takingsIn(totals: readonly DayTotal[], period: Period): Takings {
  const counted = totals.filter(({ day, heading }) => heading !== "tax" && isWithin(day, period));
  const totalOf = (type: "income" | "expense"): Pence =>
    sumPence(counted, ({ heading, amountPence }) => (HEADINGS[heading].type === type ? amountPence : 0));
  const inPence = totalOf("income");
  const outPence = negate(totalOf("expense"));
  return { inPence, outPence, profitPence: inPence - outPence };
}
