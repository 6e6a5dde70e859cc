import { checkPeriodLength } from "../../accounting-years";
import { nearestPound } from "../../accounts/whole-pounds";
import { addDays, type Day, daysIn, isWithin, type Period } from "../../day";
import { negate, type Pence, proportion } from "../../money";
import { Refusal } from "../../refusal";
import { adjustedProfitLines, type ProfitTotals } from "../adjusted-profit";
import { totalOf } from "../arithmetic";
import type { PoolBalances } from "../capital-allowances/allowances";
import type { TaxAsset } from "../capital-allowances/assets";
import { bookedLine, line, type WorkingLine } from "../working";
import type { DatedAmount } from "./directors-loan";
import { decline, type DeclinedMatter, makesChargeableGain } from "./scope";

/** What one year's computation hands to the next. */
export interface TaxBalances {
  pools: PoolBalances;
  tradingLossesPence: Pence;
}

export interface CompanyYear {
  /** The period of the accounts. */
  period: Period;
  totals: ProfitTotals;
  /** Sales and rents in whole pounds, as the accounts print them. An estimate has no accounts. */
  printedTurnoverPence?: Pence;
  assets: readonly TaxAsset[];
  broughtForward: TaxBalances;
  associatedCompanies: number;
  /** Every movement on the loan account to date, with money to the director positive. */
  directorsLoan: readonly DatedAmount[];
  /** The accountant's own add-backs; a negative one is a deduction. */
  adjustments?: readonly WorkingLine[];
  /** Gifts to charity that the accounts hold under an allowable heading. */
  donations?: readonly DatedAmount[];
  /** Exempt dividends that the accounts hold as other income. */
  dividendsReceived?: readonly DatedAmount[];
  /** Matters that the books can't show, such as being in a group. */
  declared?: readonly DeclinedMatter[];
}

export function checkCompanyYear({
  period,
  totals,
  assets,
  broughtForward,
  declared = [],
}: CompanyYear): void {
  checkPeriodLength(period);
  if ([broughtForward.tradingLossesPence, ...Object.values(broughtForward.pools)].some(isNegative)) {
    throw new Refusal("Losses and pools brought forward can't be negative", "invalid");
  }
  if ([totals.interest_income, totals.rental_income].some(isNegative)) {
    throw new Refusal("Interest or rent received comes to less than nothing. Check what is coded there.");
  }
  if (declared[0]) decline(declared[0]);
  if (totals.rental_income && !totals.turnover) decline("investment_company");
  const gain = assets.find((asset) => makesChargeableGain(asset, period));
  if (gain) decline("chargeable_gains", `${gain.name} was sold for more than it cost`);
}

function isNegative(pence: Pence = 0): boolean {
  return pence < 0;
}

/** These add up to the trading profit before capital allowances, for the whole of the accounts. */
export function tradingAdjustments(year: CompanyYear): WorkingLine[] {
  return [
    ...adjustedProfitLines(year.totals),
    bookedLine("Rent received, taxed separately", negate(year.totals.rental_income ?? 0), "rental_income"),
    line("Dividends received", negate(totalOf(year.dividendsReceived ?? []))),
    line("Donations to charity", totalOf(year.donations ?? [])),
    ...(year.adjustments ?? []),
  ];
}

/** A tax period's share by days. The shares of a long period add up exactly. */
export function shareOfAccounts(pence: Pence, taxPeriod: Period, accounts: Period): Pence {
  const upTo = (end: Day): Pence => proportion(pence, daysIn({ ...accounts, end }), daysIn(accounts));
  return upTo(taxPeriod.end) - upTo(addDays(taxPeriod.start, -1));
}

/** Box 145. It is shared out in whole pounds, so that the returns add up to the accounts. */
export function tradingTurnover(
  { period, totals, printedTurnoverPence }: CompanyYear,
  taxPeriod: Period,
): Pence {
  const tradingPence =
    printedTurnoverPence === undefined
      ? nearestPound(totals.turnover ?? 0)
      : printedTurnoverPence - nearestPound(totals.rental_income ?? 0);
  return 100 * shareOfAccounts(tradingPence / 100, taxPeriod, period);
}

export function paidWithin(period: Period, amounts: readonly DatedAmount[] = []): Pence {
  return totalOf(amounts.filter(({ day }) => isWithin(day, period)));
}
