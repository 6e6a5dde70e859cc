import type { YearFacts } from "../accounting-years";
import type { Service } from "../business";
import { addDays, ALL_TIME, type Day, isWithin, laterOf, type Period } from "../day";
import { type FilingKind, filingKindsFor } from "../filings/kinds";
import type { VatRegistration } from "../vat/registration";
import { SCHEDULES } from "./schedules";

export interface DeadlineFacts extends YearFacts {
  /** A dormant company still files at Companies House, but has no corporation tax to return. */
  dormant: boolean;
  services: readonly Service[];
  vatRegistrations: readonly VatRegistration[];
  /** The day the next confirmation statement is to be made up to. Null follows incorporation. */
  confirmationReviewDay: Day | null;
  /** What fell due before this day was not the practice's to file. */
  takenOnDay: Day;
}

export interface Deadline {
  /** Unique within a business, and unchanged for as long as its period's end is. */
  key: string;
  kind: FilingKind;
  /** The filing's period. For corporation tax it is that of the accounts, even when they need two returns. */
  period: Period;
  /** A payment due with its return, as VAT is, has no deadline of its own. */
  action: "return" | "payment";
  dueDay: Day;
  title: string;
}

export function returnKey(kind: FilingKind, periodEnd: Day): string {
  return `${kind}:${periodEnd}`;
}

/** What falls due in a window for the services a business takes, soonest first. */
export function deadlinesWithin(facts: DeadlineFacts, window: Period): Deadline[] {
  const due = { start: laterOf(window.start, facts.takenOnDay), end: window.end };
  const deadlines: Deadline[] = [];
  for (const kind of filingKindsFor(facts.kind)) {
    const schedule = SCHEDULES[kind];
    if (!schedule || !facts.services.includes(kind)) continue;
    const ending = { start: addDays(due.start, -schedule.longestWaitDays), end: due.end };
    deadlines.push(...deadlinesOfPeriods(facts, kind, ending, due));
  }
  return deadlines.sort(
    (one, other) => Number(one.dueDay > other.dueDay) - Number(one.dueDay < other.dueDay),
  );
}

/** The deadlines of the periods that end in a range, whether or not they were the practice's to meet. */
export function deadlinesOfPeriods(
  facts: DeadlineFacts,
  kind: FilingKind,
  ending: Period,
  due: Period = ALL_TIME,
): Deadline[] {
  const schedule = SCHEDULES[kind];
  if (!schedule) return [];
  const range = { start: laterOf(ending.start, facts.incorporationDay ?? ending.start), end: ending.end };
  const deadlines: Deadline[] = [];
  for (const period of schedule.periods(facts, range)) {
    if (!isWithin(period.end, range)) continue;
    const key = returnKey(kind, period.end);
    schedule.payments?.(period, facts).forEach(({ dueDay, title }, index) => {
      if (!isWithin(dueDay, due)) return;
      deadlines.push({
        key: `${key}:payment-${index + 1}`,
        kind,
        period,
        action: "payment",
        dueDay,
        title: title(),
      });
    });
    const dueDay = schedule.dueDay(period, facts);
    if (!isWithin(dueDay, due)) continue;
    deadlines.push({ key, kind, period, action: "return", dueDay, title: schedule.title(period) });
  }
  return deadlines;
}
