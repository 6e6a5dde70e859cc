import { checkPeriodLength } from "../../accounting-years";
import { type Day, formatDay, type Period } from "../../day";
import { Refusal } from "../../refusal";
import { type AnnualAccounts, checkApprovalDay } from "../annual-accounts";
import { isProfitAndLoss } from "../totals";
import { checkDormant } from "./dormancy";
import { microEntityBalanceSheet, microEntityProfitAndLoss } from "./micro-entity-formats";
import { microEntityNotes } from "./notes";
import { microEntitySizeTest } from "./size-test";
import type { CompanyParticulars, ReportedTotals, StatutoryYear } from "./statutory-year";
import { approvalWording, FILLETED, statutoryDeclarations } from "./wording";

export interface CompanyAccounts extends AnnualAccounts {
  company: CompanyParticulars;
  averageEmployees: number;
  prior: { period: Period; averageEmployees: number } | null;
}

const PROFIT_AND_LOSS_FILED_FROM: Day = "2028-04-01";

/** Refuses a company that can't have these accounts. */
export function checkEligible(year: StatutoryYear): void {
  checkPeriodLength(year.current.period);
  if (!/^[A-Z0-9]{8}$/.test(year.company.number)) {
    throw new Refusal("The accounts need the company's eight-character registration number", "invalid");
  }
  if (
    /\b(plc|llp|public limited company|limited liability partnership)\.?$/i.test(year.company.name.trim())
  ) {
    throw new Refusal("Accounts are prepared here only for private companies limited by shares");
  }
  const size = microEntitySizeTest(year);
  if (!size.qualifies) {
    throw new Refusal(`${size.explanation} Export the trial balance to prepare its accounts under FRS 102`);
  }
  if (year.company.tradingStatus !== "trading") checkDormant(year);
}

function boardApproval({ approval, company, current }: StatutoryYear): AnnualAccounts["approval"] {
  if (!approval) return null;
  checkApprovalDay(approval, current.period);
  if (!company.directors.includes(approval.name)) {
    throw new Refusal(
      `The accounts must be signed by a director, and ${approval.name} is not listed as one`,
      "invalid",
    );
  }
  if (!company.registeredOffice.trim() || !company.principalActivity.trim()) {
    throw new Refusal("Enter the registered office and principal activity before the accounts are approved");
  }
  return { ...approval, text: approvalWording(formatDay(approval.day), approval.name).join("") };
}

function hasTraded({ movements, publishedProfit }: ReportedTotals): boolean {
  if (publishedProfit) return Object.values(publishedProfit).some((amountPence) => amountPence !== 0);
  return movements.some((account) => isProfitAndLoss(account) && account.balancePence !== 0);
}

/** The full FRS 105 accounts of a trading or dormant company, as its members and HMRC get them. */
export function companyAccounts(year: StatutoryYear): CompanyAccounts {
  const { company, current, prior } = year;
  const isDormant = company.tradingStatus !== "trading";
  checkEligible(year);

  const years = prior ? [current, prior] : [current];
  return {
    businessName: company.name,
    title: `Unaudited ${isDormant ? "dormant" : "micro-entity"} accounts`,
    period: current.period,
    profitAndLoss: isDormant && !years.some(hasTraded) ? null : microEntityProfitAndLoss(years),
    balanceSheet: microEntityBalanceSheet(years),
    declarations: statutoryDeclarations(current.period, isDormant),
    approval: boardApproval(year),
    notes: microEntityNotes(year),
    company,
    averageEmployees: current.averageEmployees,
    prior: prior && { period: prior.period, averageEmployees: prior.averageEmployees },
  };
}

/** The copy for the public register, without the profit and loss account while the law allows that. */
export function companiesHouseCopy(accounts: CompanyAccounts, today: Day): CompanyAccounts {
  if (!accounts.profitAndLoss || today >= PROFIT_AND_LOSS_FILED_FROM) return accounts;
  return { ...accounts, profitAndLoss: null, declarations: [...accounts.declarations, FILLETED] };
}
