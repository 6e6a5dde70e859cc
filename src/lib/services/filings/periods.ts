import { sortBy, uniqBy } from "es-toolkit";
import type { Filing } from "@/generated/prisma/client";
import type { InputOf, OutputOf } from "@/lib/contracts/call";
import type { FilingPeriodView, listFilingPeriodsCall } from "@/lib/contracts/filings";
import { LONGEST_PERIOD_MONTHS } from "@/lib/domain/accounting-years";
import { addMonths, type Day, dayOf, isWithin, partsOf, type Period } from "@/lib/domain/day";
import { type DeadlineFacts, deadlinesOfPeriods } from "@/lib/domain/deadlines/deadlines";
import { type FilingKind, filingKindsFor } from "@/lib/domain/filings/kinds";
import { type FilingPeriod, periodLabel, periodToPrepare, statusOf } from "@/lib/domain/filings/periods";
import { isFrozen } from "@/lib/domain/filings/stages";
import { FIRST_TAX_YEAR, taxYearPeriod } from "@/lib/domain/tax/tax-year";
import type { Staff } from "@/lib/platform/auth/actor";
import { today } from "@/lib/platform/clock";
import { read } from "@/lib/platform/database/client";
import { openClientBooks } from "../books/access";
import { deadlineFactsOf } from "./deadline-facts";
import type { Client } from "./preparer";
import { PREPARERS } from "./preparers";

/** The columns that say where a filing stands, without its bulky figures. */
const PROGRESS = {
  kind: true,
  periodStart: true,
  periodEnd: true,
  stage: true,
  filedDay: true,
} as const;
export type Progress = Pick<Filing, keyof typeof PROGRESS>;

export function periodsOf(
  { business, engagement }: Client,
  kind: FilingKind,
  filings: readonly Progress[],
): FilingPeriod[] {
  return periodsOn(today(), deadlineFactsOf(business, engagement), kind, filings);
}

/** Oldest first, from the first tax year that we hold rates for to those that start this calendar year. */
export function periodsOn(
  now: Day,
  facts: DeadlineFacts,
  kind: FilingKind,
  filings: readonly Progress[],
): FilingPeriod[] {
  if (!filingKindsFor(facts.kind).includes(kind)) return [];
  const ending = {
    start: taxYearPeriod(FIRST_TAX_YEAR).start,
    end: addMonths(now, LONGEST_PERIOD_MONTHS),
  };
  const lastStart = dayOf(partsOf(now).year, 12, 31);

  const returns = deadlinesOfPeriods(facts, kind, ending).filter(({ action }) => action === "return");
  const dueDays = new Map(returns.map(({ period, dueDay }) => [period.end, dueDay]));
  const saved = new Map(
    filings.filter((filing) => filing.kind === kind).map((filing) => [filing.periodEnd, filing]),
  );
  // A frozen filing keeps its period even if the business's dates have changed since.
  const periods = [
    ...[...saved.values()].filter(({ stage }) => isFrozen(stage)).map(savedPeriod),
    ...returns.map(({ period }) => period),
    ...(PREPARERS[kind].extraPeriods?.(facts, ending) ?? []),
  ].filter(({ start, end }) => isWithin(end, ending) && start <= lastStart);

  return sortBy(
    uniqBy(periods, ({ end }) => end),
    ["end"],
  ).map(({ start, end }) => {
    const dueDay = dueDays.get(end) ?? null;
    const { stage = null, filedDay = null } = saved.get(end) ?? {};
    const isEngagedFor = facts.services.includes(kind) && dueDay !== null;
    const expected = stage !== null || (isEngagedFor && dueDay >= facts.takenOnDay);
    return {
      start,
      end,
      dueDay,
      stage,
      filedDay,
      expected,
      dueBeforeTakeOn: isEngagedFor && !expected && dueDay < now,
    };
  });
}

function savedPeriod({ periodStart, periodEnd }: Progress): Period {
  return { start: periodStart, end: periodEnd };
}

export function progressOf({ engagement }: Client): Promise<Progress[]> {
  return read().filing.findMany({ where: { engagementId: engagement.id }, select: PROGRESS });
}

export function periodView(kind: FilingKind, period: FilingPeriod): FilingPeriodView {
  return {
    start: period.start,
    end: period.end,
    label: periodLabel(kind, period),
    due_date: period.dueDay,
    filed_date: period.filedDay,
    status: statusOf(period, today()),
    due_before_take_on: period.dueBeforeTakeOn,
  };
}

export async function listFilingPeriods(
  staff: Staff,
  { kind, ...ref }: InputOf<typeof listFilingPeriodsCall>,
): Promise<OutputOf<typeof listFilingPeriodsCall>> {
  const books = await openClientBooks(staff, ref);
  const periods = periodsOf(books, kind, await progressOf(books));
  return {
    periods: periods.map((period) => periodView(kind, period)).reverse(),
    opens_on: periodToPrepare(periods, today())?.end ?? null,
  };
}
