import { type Day, formatPeriod, isWithin, type Period } from "../day";
import { type TaxYear, taxYearOf, taxYearPeriod } from "../tax/tax-year";
import { vatPeriodLabel } from "../vat/periods";
import { FILING_KINDS, type FilingKind } from "./kinds";
import type { FilingStage } from "./stages";

export interface FilingPeriod extends Period {
  /** Null where no law sets a day. */
  dueDay: Day | null;
  /** Null until someone starts it. */
  stage: FilingStage | null;
  filedDay: Day | null;
  /** It is the practice's to file, by its services and the day it took the client on, or it has been started anyway. */
  expected: boolean;
  /** It fell due before the practice took the client on, and nothing here says whether it was filed. */
  dueBeforeTakeOn: boolean;
}

export const FILING_STATUS_LABELS = {
  completed: "Completed",
  "in-progress": "In Progress",
  pending: "Pending",
  overdue: "Overdue",
  "not-due": "Not Due",
} as const;

export type FilingStatus = keyof typeof FILING_STATUS_LABELS;

export function statusOf({ stage, dueDay, expected }: FilingPeriod, today: Day): FilingStatus {
  if (stage === "filed") return "completed";
  if (!expected) return "not-due";
  if (dueDay && dueDay < today) return "overdue";
  return stage ? "in-progress" : "pending";
}

export const DUE_BEFORE_TAKE_ON = "Due before take-on";

export function statusLabel(status: FilingStatus, dueBeforeTakeOn = false): string {
  return dueBeforeTakeOn ? "Unknown" : FILING_STATUS_LABELS[status];
}

/** Those that end in a tax year. The current year keeps them all in view, since older ones may still be owed. */
export function periodsInView(periods: FilingPeriod[], taxYear: TaxYear, today: Day): FilingPeriod[] {
  return taxYear === taxYearOf(today)
    ? periods
    : periods.filter(({ end }) => isWithin(end, taxYearPeriod(taxYear)));
}

function isOutstanding(period: FilingPeriod, today: Day): boolean {
  return period.expected && period.end < today && period.stage !== "filed";
}

/** Of periods oldest first: the oldest that has ended and is not yet filed, or else the current one. */
export function periodToPrepare(periods: readonly FilingPeriod[], today: Day): FilingPeriod | undefined {
  const next = periods.find((period) => isOutstanding(period, today) || period.end >= today);
  if (next && (next.dueDay || next.expected)) return next;
  // With no deadline to go by, the period that ended last is the one most likely to be wanted.
  return periods.findLast(({ end }) => end < today) ?? next;
}

/** A filed period stays on show until the next one ends or is started. */
export function periodToShow(periods: readonly FilingPeriod[], today: Day): FilingPeriod | undefined {
  const next = periodToPrepare(periods, today);
  if (!next || next.end < today || next.stage) return next;
  const before = periods[periods.indexOf(next) - 1];
  return before?.stage === "filed" ? before : next;
}

export function periodLabel(kind: FilingKind, period: Period): string {
  return kind === "vat" || kind === "management_accounts" ? vatPeriodLabel(period) : formatPeriod(period);
}

/** `VAT Return for Apr-Jun 2026` */
export function filingTitle(kind: FilingKind, period: Period): string {
  return `${kind === "vat" ? "VAT Return" : FILING_KINDS[kind].label} for ${periodLabel(kind, period)}`;
}
