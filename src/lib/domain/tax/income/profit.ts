import { dayOf, daysIn, formatDay, overlapOf, type Period } from "../../day";
import { negate, type Pence, proportion, sumPence } from "../../money";
import { Refusal } from "../../refusal";
import { adjustedProfitLines, capitalAllowanceLines, type ProfitTotals } from "../adjusted-profit";
import { totalOf } from "../arithmetic";
import type { CapitalAllowances } from "../capital-allowances/allowances";
import { formatTaxYear, type TaxYear, taxYearPeriod } from "../tax-year";
import { bookedLine, section, total, type WorkingSection } from "../working";
import type { IncomeSource } from "./categories";

interface ProprietorProfit {
  /** Negative for a loss. */
  profitPence: Pence;
  residentialFinanceCostsPence: Pence;
  working: WorkingSection;
}

const FIRST_SHARED_TAX_YEAR: TaxYear = 2024;

/** A sole trader's or landlord's taxable profit for one period of account. */
export function proprietorProfit(
  source: IncomeSource,
  totals: ProfitTotals,
  allowances?: CapitalAllowances,
): ProprietorProfit {
  const residentialFinanceCostsPence = source === "residential_property" ? (totals.loan_interest ?? 0) : 0;
  const lines = [
    ...adjustedProfitLines(totals),
    bookedLine(
      "Rent received, taxed separately",
      source === "trade" ? negate(totals.rental_income ?? 0) : 0,
      "rental_income",
    ),
    bookedLine("Residential finance costs", residentialFinanceCostsPence, "loan_interest"),
    ...(allowances ? capitalAllowanceLines(allowances) : []),
  ];
  const profitPence = totalOf(lines);
  const result = total(profitPence < 0 ? "Loss for tax" : "Taxable profit", profitPence);
  return {
    profitPence,
    residentialFinanceCostsPence,
    working: section("Adjustment of profit", [...lines, result]),
  };
}

/**
 * From 2024/25 a tax year takes its share, by days, of each period of account that it overlaps.
 * Accounts that end from 31 March to 5 April count as ending with the tax year.
 */
export function profitOfTaxYear(
  taxYear: TaxYear,
  accounts: readonly { period: Period; profitPence: Pence }[],
): Pence {
  const { start, end } = taxYearPeriod(taxYear);
  const periods = accounts.map(({ period }) => period);
  const year = {
    start: periods.find((each) => each.start >= dayOf(taxYear, 4, 1) && each.start <= start)?.start ?? start,
    end: periods.find((each) => each.end >= dayOf(taxYear + 1, 3, 31) && each.end <= end)?.end ?? end,
  };
  return sumPence(accounts, ({ period, profitPence }) => {
    const shared = overlapOf(period, year);
    if (!shared) return 0;
    if (taxYear < FIRST_SHARED_TAX_YEAR && daysIn(shared) < daysIn(period)) {
      throw new Refusal(
        `Pencewick doesn't apply the basis period rules of ${formatTaxYear(taxYear)} to accounts that end on ${formatDay(period.end)}`,
      );
    }
    return proportion(profitPence, daysIn(shared), daysIn(period));
  });
}
