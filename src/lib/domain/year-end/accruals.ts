import { addDays, type Day, daysIn, formatDay, overlapOf, type Period } from "../day";
import { CONTROL_CODES } from "../ledger/chart";
import { type Heading, HEADINGS } from "../ledger/headings";
import { type Pence, proportion } from "../money";
import { Refusal } from "../refusal";
import { debitAndCredit, type YearEndJournal } from "./journal";

export const ADJUSTMENT_KINDS = {
  accrual: {
    label: "Accrual",
    adjusts: "expense",
    heldIn: CONTROL_CODES.accruals,
    isAsset: false,
    billed: "after",
  },
  prepayment: {
    label: "Prepayment",
    adjusts: "expense",
    heldIn: CONTROL_CODES.prepayments,
    isAsset: true,
    billed: "before",
  },
  accrued_income: {
    label: "Accrued income",
    adjusts: "income",
    heldIn: CONTROL_CODES.prepayments,
    isAsset: true,
    billed: "after",
  },
  deferred_income: {
    label: "Deferred income",
    adjusts: "income",
    heldIn: CONTROL_CODES.deferredIncome,
    isAsset: false,
    billed: "before",
  },
} as const;

export type AdjustmentKind = keyof typeof ADJUSTMENT_KINDS;

interface Adjustment {
  kind: AdjustmentKind;
  description: string;
  /** The income or expense account. */
  accountCode: string;
  periodEnd: Day;
  amountPence: Pence;
}

export function canBeAdjusted(kind: AdjustmentKind, { heading }: { heading: Heading }): boolean {
  return HEADINGS[heading].type === ADJUSTMENT_KINDS[kind].adjusts && heading !== "tax";
}

/** How much of a bill or invoice, shared by days, belongs on the other side of the period's end. */
export function amountToAdjust(
  kind: AdjustmentKind,
  billedPence: Pence,
  covers: Period,
  periodEnd: Day,
): Pence {
  if (covers.end < covers.start) throw new Refusal("The time covered can't end before it starts", "invalid");
  const elapsed = overlapOf(covers, { start: covers.start, end: periodEnd });
  const usedPence = elapsed ? proportion(billedPence, daysIn(elapsed), daysIn(covers)) : 0;
  return ADJUSTMENT_KINDS[kind].billed === "after" ? usedPence : billedPence - usedPence;
}

/** The journal on the period's last day, and its reversal on the first day of the next. */
export function adjustmentJournals(
  adjustment: Adjustment,
): [entry: YearEndJournal, reversal: YearEndJournal] {
  const { accountCode, amountPence, description, periodEnd } = adjustment;
  const { label, heldIn, isAsset } = ADJUSTMENT_KINDS[adjustment.kind];
  if (amountPence <= 0)
    throw new Refusal(`With those dates there is nothing to adjust at ${formatDay(periodEnd)}`, "invalid");
  const [debited, credited] = isAsset ? [heldIn, accountCode] : [accountCode, heldIn];
  return [
    {
      day: periodEnd,
      description: `${label}: ${description}`,
      lines: debitAndCredit(debited, credited, amountPence),
    },
    {
      day: addDays(periodEnd, 1),
      description: `${label} reversed: ${description}`,
      lines: debitAndCredit(credited, debited, amountPence),
    },
  ];
}
