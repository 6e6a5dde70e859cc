import { compact, groupBy } from "es-toolkit";
import type { CorporationTaxEntries } from "@/lib/contracts/tax-returns";
import { accountingYearBefore } from "@/lib/domain/accounting-years";
import { upTo } from "@/lib/domain/accounts/totals";
import { ALL_TIME, type Day, isWithin, type Period } from "@/lib/domain/day";
import type { Pence } from "@/lib/domain/money";
import { profitTotalsOf } from "@/lib/domain/tax/adjusted-profit";
import {
  balancesBroughtForward,
  type Carried,
  FIRST_YEAR,
  type Handover,
} from "@/lib/domain/tax/brought-forward";
import { type CompanyYear, paidWithin } from "@/lib/domain/tax/corporation/company-year";
import {
  computeCorporationTax,
  type CorporationTaxComputation,
} from "@/lib/domain/tax/corporation/computation";
import type { DatedAmount } from "@/lib/domain/tax/corporation/directors-loan";
import { taxPeriodsOf } from "@/lib/domain/tax/corporation/periods";
import { accountTotals } from "../ledger/totals";
import { assetsOn } from "../year-end/asset-register";
import { frozenFigures, lastAnswers, savedEntries, savedFiling } from "../year-end/other-filings";
import { type BooksInHand, type DayPosting, postingsUnder } from "../year-end/reading";
import { canCarryFrom, carriedFrom } from "./carried";

export const BLANK_CORPORATION_TAX: CorporationTaxEntries = {
  associated_companies: null,
  director: null,
  borrower: null,
  in_group: false,
  claims_research_relief: false,
  brought_forward: {},
  adjustments: [],
  donations: [],
  dividends_received: [],
};

export function companyHandover({ carriedForward }: CorporationTaxComputation): Handover {
  return { balances: { ...carriedForward.pools, trading_losses: carriedForward.tradingLossesPence } };
}

export async function carriedIntoCompanyYear(books: BooksInHand, year: Period): Promise<Carried> {
  const lastYear = accountingYearBefore(books.business, year);
  if (!lastYear) return FIRST_YEAR;
  const filing = await savedFiling(books, "corporation_tax", lastYear.end);
  return carriedFrom(filing, async () => {
    if (!(await canCarryFrom(books, lastYear))) return null;
    const entries = savedEntries(filing, BLANK_CORPORATION_TAX);
    return companyHandover(computeCorporationTax(await companyYear(books, lastYear, entries)));
  });
}

/** One director's credit doesn't repay another's loan, so only overdrawn accounts count. */
export async function overdrawnLoans(books: BooksInHand, year: Period): Promise<DayPosting[][]> {
  const accounts = groupBy(
    await postingsUnder(books, "directors_loan", ALL_TIME),
    ({ accountId }) => accountId,
  );
  return Object.values(accounts).filter((movements) =>
    taxPeriodsOf(year).some(({ end }) => paidWithin(upTo(end), movements) > 0),
  );
}

/** Given a day within the year, it is as though nothing more happened after that day. */
export async function companyYear(
  books: BooksInHand,
  { start, end }: Period,
  entries: CorporationTaxEntries,
  lastDay = end,
): Promise<CompanyYear> {
  const period = { start, end };
  const earlier = await lastAnswers<CorporationTaxEntries>(books, ["corporation_tax"], start);
  const carried = await carriedIntoCompanyYear(books, period);
  const { trading_losses: tradingLossesPence = 0, ...pools } = balancesBroughtForward(
    carried,
    entries.brought_forward,
  );
  const soFar = { start, end: lastDay };
  const dated = (typed: CorporationTaxEntries["donations"]): DatedAmount[] =>
    typed.filter(({ day }) => isWithin(day, soFar)).map(({ day, amount }) => ({ day, amountPence: amount }));
  return {
    period,
    totals: profitTotalsOf(await accountTotals(books.db, books.business.id, soFar)),
    assets: await assetsOn(books, lastDay),
    broughtForward: { pools, tradingLossesPence },
    associatedCompanies: entries.associated_companies ?? earlier.associated_companies ?? 0,
    directorsLoan: (await overdrawnLoans(books, period)).flat(),
    adjustments: entries.adjustments.map(({ label, amount }) => ({ label, amountPence: amount })),
    donations: dated(entries.donations),
    dividendsReceived: dated(entries.dividends_received),
    declared: compact([
      entries.in_group && "group",
      entries.claims_research_relief && "research_and_development",
    ] as const),
  };
}

/** The tax on a year's profit up to a day. For the whole of a finalised year it is the return's own figure. */
export async function corporationTaxTo(books: BooksInHand, year: Period, lastDay: Day): Promise<Pence> {
  const filing = await savedFiling(books, "corporation_tax", year.end);
  const frozen = lastDay === year.end && frozenFigures<{ taxPence: Pence }>(filing);
  if (frozen) return frozen.taxPence;
  return computeCorporationTax(
    await companyYear(books, year, savedEntries(filing, BLANK_CORPORATION_TAX), lastDay),
  ).taxPence;
}
