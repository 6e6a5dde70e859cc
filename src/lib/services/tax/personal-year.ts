import type { SelfAssessmentEntries } from "@/lib/contracts/tax-returns";
import { ALL_TIME, type Day, earlierOf, type Period } from "@/lib/domain/day";
import type { Pence } from "@/lib/domain/money";
import { profitTotalsOf } from "@/lib/domain/tax/adjusted-profit";
import { totalOf } from "@/lib/domain/tax/arithmetic";
import {
  balancesBroughtForward,
  type Carried,
  FIRST_YEAR,
  type Handover,
} from "@/lib/domain/tax/brought-forward";
import type { IncomeSource } from "@/lib/domain/tax/income/categories";
import {
  estimateIncomeTax,
  type IncomeTaxEstimate,
  type PersonalYear,
} from "@/lib/domain/tax/income/estimate";
import {
  businessProfit,
  type BusinessProfit,
  type PeriodOfAccount,
  periodsOfAccount,
} from "@/lib/domain/tax/income/periods-of-account";
import type { PersonalTax } from "@/lib/domain/tax/income/reports";
import { type TaxYear, taxYearPeriod } from "@/lib/domain/tax/tax-year";
import { accountTotals } from "../ledger/totals";
import { assetsOn } from "../year-end/asset-register";
import { lastAnswers, savedEntries, savedFiling } from "../year-end/other-filings";
import type { BooksInHand } from "../year-end/reading";
import { canCarryFrom, carriedFrom } from "./carried";

export const BLANK_SELF_ASSESSMENT: SelfAssessmentEntries = {
  commercial_property: null,
  scottish: null,
  over_pension_age: null,
  employment: null,
  tax_deducted: null,
  savings: null,
  dividends: null,
  paid_on_account: null,
  brought_forward: {},
};

type Circumstances = Record<"commercial_property" | "scottish" | "over_pension_age", boolean>;

export async function circumstancesOf(
  books: BooksInHand,
  periodEnd: Day,
  entries: Partial<SelfAssessmentEntries>,
): Promise<Circumstances> {
  const earlier = await lastAnswers<Circumstances>(
    books,
    ["self_assessment", "income_tax_updates"],
    periodEnd,
  );
  const answer = (question: keyof Circumstances): boolean => entries[question] ?? earlier[question] ?? false;
  return {
    commercial_property: answer("commercial_property"),
    scottish: answer("scottish"),
    over_pension_age: answer("over_pension_age"),
  };
}

export function incomeSourceOf({ business }: BooksInHand, circumstances: Circumstances): IncomeSource {
  if (business.kind !== "landlord") return "trade";
  return circumstances.commercial_property ? "commercial_property" : "residential_property";
}

export async function carriedIntoTaxYear(
  books: BooksInHand,
  taxYear: TaxYear,
  lastDay: Day,
): Promise<Carried> {
  const lastYear = taxYear - 1;
  const [firstAccounts] = periodsOfAccount(books.business, lastYear);
  if (!firstAccounts) return FIRST_YEAR;
  const filing = await savedFiling(books, "self_assessment", taxYearPeriod(lastYear).end);
  return carriedFrom(filing, async () => {
    if (!(await canCarryFrom(books, firstAccounts))) return null;
    return (await personalTax(books, lastYear, savedEntries(filing, BLANK_SELF_ASSESSMENT), lastDay))
      .handover;
  });
}

export function dueOnAccount({ paymentsOnAccount = [] }: Handover, day: Day): Pence {
  return totalOf(paymentsOnAccount.filter(({ dueDay }) => dueDay <= day));
}

async function bookedTo(
  { db, business }: BooksInHand,
  period: Period,
  lastDay: Day,
): Promise<PeriodOfAccount> {
  const booked = { start: period.start, end: earlierOf(period.end, lastDay) };
  return { period, booked, totals: profitTotalsOf(await accountTotals(db, business.id, booked)) };
}

function handoverOf({ pools }: BusinessProfit, { carriedForward, payments }: IncomeTaxEstimate): Handover {
  const balances = {
    ...pools,
    trading_losses: carriedForward.tradingLossesPence,
    property_losses: carriedForward.propertyLossesPence,
    finance_costs: carriedForward.financeCostsPence,
  };
  return { balances, paymentsOnAccount: payments.slice(1) };
}

/** From the books up to `lastDay`. Unless typed, the payments on account due by `paidBy` are taken as made. */
export async function personalTax(
  books: BooksInHand,
  taxYear: TaxYear,
  entries: SelfAssessmentEntries,
  lastDay: Day,
  paidBy = ALL_TIME.end,
): Promise<PersonalTax> {
  const circumstances = await circumstancesOf(books, taxYearPeriod(taxYear).end, entries);
  const source = incomeSourceOf(books, circumstances);
  const carried = await carriedIntoTaxYear(books, taxYear, lastDay);
  const {
    trading_losses: tradingLossesPence = 0,
    property_losses: propertyLossesPence = 0,
    finance_costs: financeCostsPence = 0,
    ...pools
  } = balancesBroughtForward(carried, entries.brought_forward);

  const begun = periodsOfAccount(books.business, taxYear).filter(({ start }) => start <= lastDay);
  const accounts = await Promise.all(begun.map((period) => bookedTo(books, period, lastDay)));
  const business = businessProfit({
    taxYear,
    source,
    accounts,
    pools,
    assets: await assetsOn(books, lastDay),
  });
  const { totals } = await bookedTo(books, taxYearPeriod(taxYear), lastDay);

  const year: PersonalYear = {
    taxYear,
    tradingProfitPence: source === "trade" ? business.profitPence : 0,
    propertyProfitPence: source === "trade" ? (totals.rental_income ?? 0) : business.profitPence,
    residentialFinanceCostsPence: business.residentialFinanceCostsPence,
    employmentPence: entries.employment ?? 0,
    savingsPence: (totals.interest_income ?? 0) + (entries.savings ?? 0),
    dividendsPence: entries.dividends ?? 0,
    deductedAtSourcePence: entries.tax_deducted ?? 0,
    paidOnAccountPence: entries.paid_on_account ?? dueOnAccount(carried, paidBy),
    broughtForward: { tradingLossesPence, propertyLossesPence, financeCostsPence },
    scottish: circumstances.scottish,
    overStatePensionAge: circumstances.over_pension_age,
  };
  const estimate = estimateIncomeTax(year);
  return { business, year, estimate, handover: handoverOf(business, estimate) };
}
