import { compact, sum } from "es-toolkit";
import { type Pence, sumPence } from "../money";
import { type Entry, withRole } from "./entries";
import { weigh, type Weighed } from "./signs";
import { itemsSum, leadsTo, paidLessChange, penceOf, signedPenceOf } from "./sums";
import type { TaxBand } from "./tax-bands";

const MAX_FIGURES = 30;

/** The sums on a receipt that bear on its total. */
export interface Workings {
  /** Every amount that could be it. */
  figures: Entry[];
  /** Those called a total or an amount due. */
  totals: Entry[];
  /** Pairs in which the first, adjusted, makes the second. */
  steps: { from: Entry; to: Entry }[];
  paidPence: Pence[];
  paidLessChangePence: Pence[];
  netPlusTaxPence: Pence[];
  /** What a tax summary comes to. */
  summaryPence: Pence;
  itemsPence: Pence;
  largestSumPence: Pence;
}

export function workingsOf(entries: Entry[], bands: TaxBand[]): Workings {
  const all = entries.filter((entry) => entry.pence > 0 && entry.pence === Math.max(...entry.amountsPence));
  const last = (...roles: Entry["role"][]): Entry[] => withRole(all, ...roles).slice(-MAX_FIGURES);
  const totals = last("grand-total", "total", "due");
  const sums = [...last("subtotal", "net"), ...totals];
  // A total whose label is smudged looks like an item.
  const figures = [...sums, ...last("item", "payment")];
  const outcomes = last("change").length > 0 ? [...sums, ...last("item")] : figures;
  const paidLessChangePence = paidLessChange(entries);
  const summaryPence = sumPence(bands, (band) => band.grossPence);
  const itemsPence = itemsSum(entries);
  const nets = sums.length > 0 ? sums.map(penceOf) : [itemsPence];
  return {
    figures,
    totals,
    steps: [...sums, ...last("payment")].flatMap((from) =>
      outcomes.filter((to) => leadsTo(entries, from, to)).map((to) => ({ from, to })),
    ),
    paidPence: paidLessChangePence.length > 0 ? [] : last("payment").map(penceOf),
    paidLessChangePence,
    netPlusTaxPence: [
      summaryPence,
      ...last("tax").flatMap((tax) => nets.filter((net) => net > tax.pence).map((net) => net + tax.pence)),
    ],
    summaryPence,
    itemsPence,
    largestSumPence: Math.max(0, ...sums.map(penceOf)),
  };
}

/** What speaks for or against an amount being the total, and how loudly. */
const WEIGHTS = {
  labelled: 3,
  labelledGrand: 1,
  lastLabelled: 0.5,
  paid: 2,
  paidLessChange: 3.5,
  followsFromAbove: 2,
  netPlusTax: 2,
  partPaid: 1,
  itemsAddUp: 1,
  largestSum: 1,
  repeated: 0.5,
  negative: -1,
  strayFirstDigit: -2,
  dwarfed: -2.5,
  leadsToAnother: -5,
  leftAfterPayment: -4,
};
export type Sign = keyof typeof WEIGHTS;

export function weighAmount(pence: Pence, workings: Workings): Weighed<Sign> {
  const { figures, totals, steps, paidPence, largestSumPence } = workings;
  const labels = totals.filter((entry) => entry.pence === pence);
  const isLater = (to: Entry): boolean => labels.every((entry) => entry.rowIndex < to.rowIndex);
  const workedOut = compact([workings.itemsPence, ...workings.paidLessChangePence]);
  const holds: Record<Sign, boolean> = {
    labelled: labels.length > 0,
    labelledGrand: labels.some((entry) => entry.role === "grand-total"),
    lastLabelled: totals.at(-1)?.pence === pence,
    paid: paidPence.includes(pence) || sum(paidPence) === pence,
    paidLessChange: workings.paidLessChangePence.includes(pence),
    followsFromAbove:
      steps.some(({ to }) => to.pence === pence) || labels.some((entry) => addsUpTwo(entry, totals)),
    netPlusTax: workings.netPlusTaxPence.includes(pence),
    partPaid: labels.length > 0 && paidPence.some((paid) => totals.some((due) => due.pence + paid === pence)),
    itemsAddUp: workings.itemsPence === pence,
    largestSum: largestSumPence === pence,
    repeated: figures.filter((entry) => entry.pence === pence).length > 1,
    negative: labels.length > 0 && labels.every((entry) => entry.isNegative),
    strayFirstDigit: workedOut.some((other) => hasStrayDigit(pence, other)) && !workedOut.includes(pence),
    // "Total VAT" and "Total savings" pass for the total when their second word is misread.
    dwarfed: 4 * pence < largestSumPence && !hasStrayDigit(largestSumPence, pence),
    leadsToAnother: steps.some(({ from, to }) => from.pence === pence && isLater(to)),
    // An invoice's total is what it charges, not what is left after a deposit.
    leftAfterPayment: paidPence.some((paid) => totals.some((entry) => entry.pence - paid === pence)),
  };
  return weigh(holds, WEIGHTS);
}

/** The reader has no pound sign, and now and then takes one for a digit. */
function hasStrayDigit(readPence: Pence, truePence: Pence): boolean {
  return String(readPence).slice(1) === String(truePence).padStart(3, "0");
}

/** As when food and drink are totalled apart. */
function addsUpTwo(total: Entry, totals: Entry[]): boolean {
  const parts = totals.slice(0, totals.indexOf(total)).slice(-2);
  return parts.length === 2 && sumPence(parts, signedPenceOf) === total.pence;
}
