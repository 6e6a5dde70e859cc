import { keyBy } from "es-toolkit";
import { LRUCache } from "lru-cache";
import { ALL_TIME, type Day, dayOf, partsOf, type Period } from "@/lib/domain/day";
import { type Deadline, deadlinesWithin, returnKey } from "@/lib/domain/deadlines/deadlines";
import type { FilingStage } from "@/lib/domain/filings/stages";
import { today } from "@/lib/platform/clock";
import { read } from "@/lib/platform/database/client";
import { noSql, selectMany, sql } from "@/lib/platform/database/sql";
import { processWide } from "@/lib/platform/process-wide";
import type { Revision } from "../books/access";
import { type ClientRecord, clientRecords } from "./client-records";

const MOST_REMEMBERED_DEADLINES = 200_000;

export interface ClientDeadline extends Readonly<Deadline> {
  readonly client: Readonly<ClientRecord["client"]>;
  /** When the return was filed or the payment made. */
  readonly metDay: Day | null;
  /** Null for a payment, and for a return that nobody has begun. */
  readonly stage: FilingStage | null;
}

/** A client's every deadline up to the horizon, soonest first. */
interface Timetable extends ClientRecord {
  horizon: Day;
  deadlines: ClientDeadline[];
}

/** What falls due in a window for a practice's active clients, or for one of them. In no order. */
export async function practiceDeadlines(
  practiceId: string,
  window: Period,
  businessId?: number,
): Promise<ClientDeadline[]> {
  const due: ClientDeadline[] = [];
  for (const timetable of await activeClients(practiceId, businessId)) {
    const deadlines = window.end > timetable.horizon ? workOut(timetable, window) : timetable.deadlines;
    for (const deadline of deadlines) {
      if (deadline.dueDay > window.end) break;
      if (deadline.dueDay >= window.start) due.push(deadline);
    }
  }
  return due;
}

export async function activeClients(practiceId: string, businessId?: number): Promise<Readonly<Timetable>[]> {
  const only = businessId === undefined ? noSql : sql`AND businessId = ${businessId}`;
  return timetablesOf(
    await selectMany<Revision>(
      read(),
      { id: sql`id`, revision: sql`revision` },
      sql`FROM Engagement WHERE practiceId = ${practiceId} AND endedAt IS NULL AND archivedAt IS NULL ${only}`,
    ),
  );
}

function remembered(): LRUCache<string, Timetable> {
  return processWide(
    "deadlines",
    () =>
      new LRUCache<string, Timetable>({
        maxSize: MOST_REMEMBERED_DEADLINES,
        sizeCalculation: ({ deadlines }) => deadlines.length + 1,
      }),
  );
}

/** Finding what is overdue means going through all of a client's years, so that is done once for each revision. */
async function timetablesOf(engagements: Revision[]): Promise<Timetable[]> {
  const horizon = dayOf(partsOf(today()).year + 1, 12, 31);
  const current = new Map<string, Timetable>();
  for (const { id, revision } of engagements) {
    const known = remembered().get(id);
    if (known?.revision === revision && known.horizon === horizon) current.set(id, known);
  }

  const ids = engagements.map(({ id }) => id);
  for (const record of await clientRecords(ids.filter((id) => !current.has(id)))) {
    const timetable = { ...record, horizon, deadlines: workOut(record, { ...ALL_TIME, end: horizon }) };
    current.set(record.client.engagementId, timetable);
    remembered().set(record.client.engagementId, timetable);
  }
  return ids.flatMap((id) => current.get(id) ?? []);
}

function workOut({ client, filings, payments }: ClientRecord, window: Period): ClientDeadline[] {
  const returns = keyBy(filings, ({ kind, periodEnd }) => returnKey(kind, periodEnd));
  const paid = keyBy(payments, ({ key }) => key);
  return deadlinesWithin(client, window).map((deadline) => {
    const { metDay = paid[deadline.key]?.paidDay ?? null, stage = null } = returns[deadline.key] ?? {};
    return Object.assign(deadline, { client, metDay, stage });
  });
}
