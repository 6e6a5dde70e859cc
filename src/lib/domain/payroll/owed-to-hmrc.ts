import { range } from "es-toolkit";
import { type Day, dayOf, isWithin, partsOf } from "../day";
import type { Pence } from "../money";
import { addAmounts } from "./amounts";
import { type TaxMonth, taxMonth } from "./periods";
import { hmrcLiability, NO_RUN_TOTALS, type RunTotals } from "./run-totals";

export interface PaidRun {
  payDay: Day;
  totals: RunTotals;
}

interface HmrcDates {
  /** For the Employer Payment Summary, which claims the allowance and statutory pay. */
  summaryDue: Day;
  postalPaymentDue: Day;
  paymentDue: Day;
}

export interface OwedToHmrc extends HmrcDates {
  month: TaxMonth;
  totals: RunTotals;
  /** Refunds and reliefs that the year's earlier months were too small to absorb. */
  creditBroughtForwardPence: Pence;
  toPayPence: Pence;
  creditCarriedForwardPence: Pence;
}

export function hmrcDates({ end }: TaxMonth): HmrcDates {
  const { year, month } = partsOf(end);
  const nineteenth = dayOf(year, month, 19);
  return { summaryDue: nineteenth, postalPaymentDue: nineteenth, paymentDue: dayOf(year, month, 22) };
}

/** `runs` holds the tax year's finalised runs, since an earlier month may have left a credit. */
export function owedToHmrc(month: TaxMonth, runs: PaidRun[]): OwedToHmrc {
  const creditBroughtForwardPence = range(1, month.number)
    .map((number) => hmrcLiability(totalsIn(taxMonth(month.taxYear, number), runs)))
    .reduce((creditPence, liabilityPence) => Math.max(0, creditPence - liabilityPence), 0);
  const totals = totalsIn(month, runs);
  const balancePence = hmrcLiability(totals) - creditBroughtForwardPence;
  return {
    ...hmrcDates(month),
    month,
    totals,
    creditBroughtForwardPence,
    toPayPence: Math.max(0, balancePence),
    creditCarriedForwardPence: Math.max(0, -balancePence),
  };
}

function totalsIn(month: TaxMonth, runs: PaidRun[]): RunTotals {
  const paid = runs.filter((run) => isWithin(run.payDay, month)).map((run) => run.totals);
  return addAmounts(NO_RUN_TOTALS, paid);
}
