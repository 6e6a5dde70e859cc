import { accountingYearsWithin, yearEndOn, type YearFacts } from "../../accounting-years";
import { addDays, type Day, dayOf, type Period } from "../../day";
import { type Pence, sumPence } from "../../money";
import type { ProfitTotals } from "../adjusted-profit";
import { capitalAllowances, type PoolBalances } from "../capital-allowances/allowances";
import type { TaxAsset } from "../capital-allowances/assets";
import { type TaxYear, taxYearPeriod } from "../tax-year";
import type { WorkingSection } from "../working";
import type { IncomeSource } from "./categories";
import { profitOfTaxYear, proprietorProfit } from "./profit";

export interface PeriodOfAccount {
  period: Period;
  /** The part of it that the books have reached, and the totals of that part. */
  booked: Period;
  totals: ProfitTotals;
}

export interface BusinessYear {
  taxYear: TaxYear;
  source: IncomeSource;
  /** Oldest first. */
  accounts: PeriodOfAccount[];
  assets: readonly TaxAsset[];
  /** At the start of the first of the accounts. */
  pools: PoolBalances;
}

export interface BusinessProfit {
  profitPence: Pence;
  residentialFinanceCostsPence: Pence;
  workings: { period: Period; sections: WorkingSection[] }[];
  /** At the start of the first accounts that the next tax year draws on. */
  pools: PoolBalances;
}

/** Whether the accounts of a tax year are made up to 31 March, which then stands for 5 April. */
export function endsWithMarch(facts: YearFacts, taxYear: TaxYear): boolean {
  return yearEndOn(facts, dayOf(taxYear + 1, 3, 31)) === "03-31";
}

/** Rents are taxed by the tax year, whatever day a landlord's accounts are made up to. */
function rentalYear(facts: YearFacts, taxYear: TaxYear): Period {
  const endOf = (year: TaxYear): Day =>
    endsWithMarch(facts, year) ? dayOf(year + 1, 3, 31) : taxYearPeriod(year).end;
  return { start: addDays(endOf(taxYear - 1), 1), end: endOf(taxYear) };
}

/** Accounts that only begin in the first five days of April belong to the next tax year. */
export function periodsOfAccount(facts: YearFacts, taxYear: TaxYear): Period[] {
  const year = taxYearPeriod(taxYear);
  if (facts.incorporationDay && facts.incorporationDay > year.end) return [];
  if (facts.kind === "landlord") return [rentalYear(facts, taxYear)];
  return accountingYearsWithin(facts, year).filter(
    ({ start, end }) => start < dayOf(taxYear + 1, 4, 1) || end <= year.end,
  );
}

/** The tax year's share of each period's profit, after that period's capital allowances. */
export function businessProfit({ taxYear, source, accounts, assets, pools }: BusinessYear): BusinessProfit {
  let broughtForward = pools;
  const profits = accounts.map(({ period, booked, totals }) => {
    const allowances = capitalAllowances({ taxpayer: "individual", period, assets, broughtForward });
    if (period.end <= taxYearPeriod(taxYear).end) broughtForward = allowances.carriedForward;
    return { ...proprietorProfit(source, totals, allowances), period: booked, allowances };
  });
  return {
    profitPence: profitOfTaxYear(taxYear, profits),
    residentialFinanceCostsPence: sumPence(profits, (profit) => profit.residentialFinanceCostsPence),
    workings: profits.map(({ period, working, allowances }) => ({
      period,
      sections: [working, ...allowances.working],
    })),
    pools: broughtForward,
  };
}
