import { isNotNil, mapValues } from "es-toolkit";
import type { Business, Filing } from "@/generated/prisma/client";
import { type AnnualAccountsEntries, PRIOR_PROFIT_FIELDS } from "@/lib/contracts/financial-statements";
import { accountingYearBefore } from "@/lib/domain/accounting-years";
import { type AnnualAccounts, type Approval, checkApprovalDay } from "@/lib/domain/accounts/annual-accounts";
import { proprietorAccounts, type ProprietorYear } from "@/lib/domain/accounts/proprietor-accounts";
import {
  checkEligible,
  companyAccounts,
  type CompanyAccounts,
} from "@/lib/domain/accounts/statutory/company-accounts";
import type { PublishedProfit } from "@/lib/domain/accounts/statutory/profit-lines";
import type {
  ReportedTotals,
  StatutoryYear,
  TradingStatus,
} from "@/lib/domain/accounts/statutory/statutory-year";
import { isProfitAndLoss, type PeriodTotals, type PriorTotals } from "@/lib/domain/accounts/totals";
import { signingDirector, sittingDirectors } from "@/lib/domain/company-register/register";
import { type Day, londonDay } from "@/lib/domain/day";
import { loadCompanyRegister } from "../company-register/register";
import type { Work } from "../filings/preparer";
import { frozenFigures, lastAnswers, savedFiling } from "../year-end/other-filings";
import { holdsProfitAndLoss, postingsUnder, totalsOfPeriod } from "../year-end/reading";

export type AccountsWork = Work<AnnualAccountsEntries>;

export type CompanyAccountsYear = Omit<StatutoryYear, "approval"> & {
  signatory: string | null;
  /** When the board approved them, if not on the day of the client's approval. */
  boardDay: Day | null;
  /** Null until someone has said. */
  priorEmployees: number | null;
};

/** All that a year's accounts are drawn up from, but for their approval. */
export type AccountsYear = CompanyAccountsYear | Omit<ProprietorYear, "approval">;

export const BLANK_ANNUAL_ACCOUNTS: AnnualAccountsEntries = {
  principal_activity: null,
  director: null,
  trading_status: null,
  prior_employees: null,
  prior_profit_and_loss: {
    turnover: null,
    other_income: null,
    materials: null,
    staff_costs: null,
    depreciation: null,
    other_charges: null,
    tax: null,
  },
  employees: null,
  approved_date: null,
  advance_terms: null,
  commitments: null,
  off_balance_sheet: null,
  was_micro_entity: false,
  tax_prepared_elsewhere: false,
};

async function wasFinalisedHere(work: AccountsWork, { period }: PeriodTotals): Promise<boolean> {
  return frozenFigures(await savedFiling(work, "annual_accounts", period.end)) !== null;
}

/** Null when the ledger holds nothing from before this year. */
async function priorTotals(work: AccountsWork): Promise<PriorTotals | null> {
  const lastYear = accountingYearBefore(work.business, work.period);
  const totals = lastYear && (await totalsOfPeriod(work, lastYear));
  if (!totals?.balances.some(({ balancePence }) => balancePence !== 0)) return null;
  const isWhole = (await holdsProfitAndLoss(work, totals.period)) || (await wasFinalisedHere(work, totals));
  return isWhole ? totals : { ...totals, lacksProfitAndLoss: true };
}

/** Null until every line is given, so that one left out is never taken for nil. */
function publishedProfitIn({ prior_profit_and_loss: typed }: AnnualAccountsEntries): PublishedProfit | null {
  if (!Object.values(typed).every(isNotNil)) return null;
  return mapValues(PRIOR_PROFIT_FIELDS, (field) => typed[field] ?? 0);
}

function asReported(
  prior: PriorTotals,
  status: TradingStatus,
  entries: AnnualAccountsEntries,
): ReportedTotals {
  if (!prior.lacksProfitAndLoss) return prior;
  if (status === "never_traded") return { ...prior, lacksProfitAndLoss: false };
  return { ...prior, publishedProfit: publishedProfitIn(entries) };
}

function usualTradingStatus({ dormant }: Business, { balances }: PeriodTotals): TradingStatus {
  if (!dormant) return "trading";
  return balances.some((account) => isProfitAndLoss(account) || account.heading === "reserves")
    ? "no_longer_trading"
    : "never_traded";
}

async function companyAccountsYear(
  work: AccountsWork,
  current: PeriodTotals,
  prior: PriorTotals | null,
): Promise<CompanyAccountsYear> {
  const { business, entries, period } = work;
  const register = await loadCompanyRegister(work);
  const earlier = await lastAnswers<AnnualAccountsEntries>(work, ["annual_accounts"], period.start);
  const tradingStatus = entries.trading_status ?? usualTradingStatus(business, current);
  const priorEmployees = entries.prior_employees ?? earlier.employees ?? null;
  return {
    priorEmployees,
    company: {
      name: business.name,
      number: business.companyNumber ?? "",
      registeredOffice: register.registeredOffice,
      principalActivity: entries.principal_activity ?? earlier.principal_activity ?? "",
      directors: sittingDirectors(register),
      tradingStatus,
    },
    signatory: signingDirector(register, entries.director ?? earlier.director),
    boardDay: entries.approved_date,
    current: { ...current, averageEmployees: entries.employees ?? 0 },
    prior: prior && {
      ...asReported(prior, tradingStatus, entries),
      averageEmployees: priorEmployees ?? 0,
      wasMicroEntity: entries.was_micro_entity || (await wasFinalisedHere(work, prior)) || null,
    },
    loanEntries: await postingsUnder(work, "directors_loan", period),
    advanceTerms: entries.advance_terms,
    commitments: entries.commitments,
    offBalanceSheet: entries.off_balance_sheet,
  };
}

export async function accountsYearOf(work: AccountsWork): Promise<AccountsYear> {
  const { kind, name: businessName } = work.business;
  const [current, prior] = [await totalsOfPeriod(work, work.period), await priorTotals(work)];
  if (kind !== "limited_company") return { kind, businessName, current, prior };
  const year = await companyAccountsYear(work, current, prior);
  checkEligible({ ...year, approval: null });
  if (year.boardDay) checkApprovalDay({ day: year.boardDay }, work.period);
  return year;
}

function approvalOf(filing: Filing | null): Approval | null {
  if (!filing?.approvedBy || !filing.approvedAt) return null;
  return { name: filing.approvedBy, day: londonDay(filing.approvedAt) };
}

export function signedCompanyAccounts(year: CompanyAccountsYear, filing: Filing | null): CompanyAccounts {
  const approval = approvalOf(filing);
  return companyAccounts({
    ...year,
    approval: approval && { name: year.signatory ?? approval.name, day: year.boardDay ?? approval.day },
  });
}

export function signedAccounts(year: AccountsYear, filing: Filing | null): AnnualAccounts {
  return "company" in year
    ? signedCompanyAccounts(year, filing)
    : proprietorAccounts({ ...year, approval: approvalOf(filing) });
}
