import { partition, sortBy } from "es-toolkit";
import { addDays, ALL_TIME, type Day, type Period } from "../day";
import { negate, type Pence } from "../money";
import { hmrcDates } from "../payroll/owed-to-hmrc";
import { taxMonthOf } from "../payroll/periods";
import { Refusal } from "../refusal";
import { vatDueDay } from "../vat/periods";
import { totalOf } from "./arithmetic";
import { paidWithin } from "./corporation/company-year";
import type { DatedAmount } from "./corporation/directors-loan";

export interface SetAsideLine {
  tax: "corporation_tax" | "income_tax" | "vat" | "paye";
  label: string;
  amountPence: Pence;
  dueDay: Day | null;
}

export interface TaxToSetAside {
  totalPence: Pence;
  lines: SetAsideLine[];
  /** Which tax is missing from the total and why, when one is. */
  notEstimated: string | null;
}

interface VatHistory {
  openingPence: Pence;
  /** Oldest first. The last may not have ended. */
  returns: { period: Period; netPence: Pence }[];
  /** To HMRC. A refund is negative. */
  payments: DatedAmount[];
}

/**
 * A payment beyond what the books show as owed is of tax from before them, not money in hand. For
 * the same reason a refund doesn't become a debt.
 */
function leftToPay(owedPence: Pence, paidPence: Pence): Pence {
  return Math.max(owedPence - Math.max(paidPence, 0), 0);
}

/** What is left of each charge, given oldest first. Payments and credits clear the oldest. */
export function leftOfEach<Charge extends { amountPence: Pence }>(
  charges: Charge[],
  paidPence: Pence,
): Charge[] {
  const unpaidPence = leftToPay(totalOf(charges), paidPence);
  const debts = charges.filter(({ amountPence }) => amountPence > 0);
  return debts.map((debt, index) => ({
    ...debt,
    amountPence: Math.min(debt.amountPence, leftToPay(unpaidPence, totalOf(debts.slice(index + 1)))),
  }));
}

export function vatToSetAside({ openingPence, returns, payments }: VatHistory, day: Day): SetAsideLine[] {
  const [ended, [current]] = partition(returns, ({ period }) => period.end < day);
  let owedPence = openingPence;
  let start = ALL_TIME.start;
  for (const { period, netPence } of ended) {
    owedPence = leftToPay(owedPence, paidWithin({ start, end: period.end }, payments)) + netPence;
    start = addDays(period.end, 1);
  }
  const lineFor = (label: string, amountPence: Pence, period?: Period): SetAsideLine => ({
    tax: "vat",
    label,
    amountPence,
    dueDay: period ? vatDueDay(period.end) : null,
  });
  return [
    lineFor(
      "VAT of earlier periods, not yet paid",
      leftToPay(owedPence, paidWithin({ start, end: day }, payments)),
      ended.at(-1)?.period,
    ),
    lineFor("VAT of this period so far", current?.netPence ?? 0, current?.period),
  ];
}

/** From the postings to PAYE and NI Owed, where a pay run is a credit and a payment a debit. */
export function payeToSetAside(postings: DatedAmount[]): SetAsideLine[] {
  const lastCharge = sortBy(postings, ["day"]).findLast(({ amountPence }) => amountPence < 0);
  if (!lastCharge) return [];
  return [
    {
      tax: "paye",
      label: "PAYE and National Insurance, not yet paid",
      amountPence: negate(totalOf(postings)),
      dueDay: hmrcDates(taxMonthOf(lastCharge.day)).paymentDue,
    },
  ];
}

/** One tax's repayment doesn't pay another, so only what is owed counts. */
export function totalToSetAside(byTax: Record<string, SetAsideLine[] | Refusal>): TaxToSetAside {
  const lines = Object.values(byTax)
    .flatMap((estimate) => (estimate instanceof Refusal ? [] : estimate))
    .filter(({ amountPence }) => amountPence > 0);
  const missing = Object.entries(byTax).flatMap(([tax, estimate]) =>
    estimate instanceof Refusal ? `${tax} isn't included. ${estimate.message}` : [],
  );
  return { totalPence: totalOf(lines), lines, notEstimated: missing.join(" ") || null };
}
