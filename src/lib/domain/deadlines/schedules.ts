import { accountingYearsWithin, yearEndOf } from "../accounting-years";
import { addDays, type Day, formatDay, type Period, periodsTouching, yearFrom } from "../day";
import type { FilingKind } from "../filings/kinds";
import { taxMonthOf } from "../payroll/periods";
import { corporationTaxPaymentDay, corporationTaxReturnDay, taxPeriodsOf } from "../tax/corporation/periods";
import { julyPaymentDay, selfAssessmentDueDay, updateDueDay, updatePeriods } from "../tax/income/dates";
import { endsWithMarch } from "../tax/income/periods-of-account";
import { formatTaxYear, taxYearOf, taxYearPeriod } from "../tax/tax-year";
import { vatDueDay, vatPeriodLabel, vatPeriodsWithin } from "../vat/periods";
import { accountsDueDay, confirmationDueDay, reviewPeriodsTo } from "./companies-house";
import type { DeadlineFacts } from "./deadlines";

interface Payment {
  dueDay: Day;
  title: () => string;
}

interface Schedule {
  /** Every period that ends in the range, and perhaps others. */
  periods: (facts: DeadlineFacts, range: Period) => Period[];
  /** Nothing falls due later than this after its period ends. */
  longestWaitDays: number;
  dueDay: (period: Period, facts: DeadlineFacts) => Day;
  title: (period: Period) => string;
  /** Only those that fall due apart from the return. */
  payments?: (period: Period, facts: DeadlineFacts) => Payment[];
}

export const SCHEDULES: Partial<Record<FilingKind, Schedule>> = {
  vat: {
    // Annual accounting has no quarterly returns, and we don't hold its year.
    periods: ({ vatRegistrations }, range) =>
      vatPeriodsWithin(
        vatRegistrations.filter(({ scheme }) => scheme !== "annual"),
        range,
      ),
    longestWaitDays: 69,
    dueDay: ({ end }) => vatDueDay(end),
    title: (period) => `VAT return for ${vatPeriodLabel(period)}`,
  },
  annual_accounts: {
    periods: companyYears,
    longestWaitDays: 277,
    dueDay: (year, facts) => accountsDueDay(year, facts.incorporationDay),
    title: (year) => `Annual accounts for ${ending(year)}`,
  },
  corporation_tax: {
    periods: (facts, range) => (facts.dormant ? [] : companyYears(facts, range)),
    longestWaitDays: 366,
    dueDay: ({ end }) => corporationTaxReturnDay(end),
    title: (year) =>
      `Corporation tax ${taxPeriodsOf(year).length > 1 ? "returns" : "return"} for ${ending(year)}`,
    payments: (year) =>
      taxPeriodsOf(year).map((period) => ({
        dueDay: corporationTaxPaymentDay(period.end),
        title: () => `Corporation tax payment for ${ending(period)}`,
      })),
  },
  confirmation_statement: {
    periods: (facts, { end }) => reviewPeriodsTo(end, facts.confirmationReviewDay, facts.incorporationDay),
    longestWaitDays: 14,
    dueDay: ({ end }) => confirmationDueDay(end),
    title: ({ end }) => `Confirmation statement to ${formatDay(end)}`,
  },
  payroll: {
    periods: (_, range) => periodsTouching(range, taxMonthOf).map(({ start, end }) => ({ start, end })),
    longestWaitDays: 14,
    dueDay: ({ end }) => addDays(end, 14),
    title: ({ end }) => `Payroll for the tax month to ${formatDay(end)}`,
  },
  self_assessment: {
    periods: (_, range) => taxYearsWithin(range),
    longestWaitDays: 301,
    dueDay: ({ end }) => selfAssessmentDueDay(taxYearOf(end)),
    title: ({ end }) => `Self Assessment return and payment for ${formatTaxYear(taxYearOf(end))}`,
    payments: julyPayment,
  },
  income_tax_updates: {
    // Calendar quarters are for a business whose year ends on 31 March.
    periods: (facts, range) =>
      taxYearsWithin(range).flatMap(({ end }) =>
        updatePeriods(taxYearOf(end), endsWithMarch(facts, taxYearOf(end))),
      ),
    longestWaitDays: 38,
    dueDay: ({ end }) => updateDueDay(end),
    title: ({ end }) => `Income Tax quarterly update to ${formatDay(end)}`,
  },
};

/** A deadline is never worked out from a year end that we would have to guess. */
function companyYears(facts: DeadlineFacts, range: Period): Period[] {
  return facts.kind === "limited_company" && yearEndOf(facts) ? accountingYearsWithin(facts, range) : [];
}

/** Payments on account rest on the year before, so a business's first year has none. */
function julyPayment({ start }: Period, { incorporationDay }: DeadlineFacts): Payment[] {
  if (incorporationDay && incorporationDay >= start) return [];
  const taxYear = taxYearOf(start);
  return [
    {
      dueDay: julyPaymentDay(taxYear),
      title: () => `Second payment on account for ${formatTaxYear(taxYear)}`,
    },
  ];
}

function taxYearsWithin(range: Period): Period[] {
  return periodsTouching(range, (day) => taxYearPeriod(taxYearOf(day)));
}

function ending({ start, end }: Period): string {
  return `the ${end === yearFrom(start).end ? "year" : "period"} to ${formatDay(end)}`;
}
