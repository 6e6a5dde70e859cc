import { keyBy, sortBy } from "es-toolkit";
import { LRUCache } from "lru-cache";
import type { InputOf, OutputOf } from "@/lib/contracts/call";
import type { viewBoardCall } from "@/lib/contracts/reports";
import type { Day } from "@/lib/domain/day";
import { boardStage, type FilingNews } from "@/lib/domain/filings/board";
import type { FilingKind } from "@/lib/domain/filings/kinds";
import { type FilingPeriod, periodsInView, periodToShow } from "@/lib/domain/filings/periods";
import type { TaxYear } from "@/lib/domain/tax/tax-year";
import type { Staff } from "@/lib/platform/auth/actor";
import { today } from "@/lib/platform/clock";
import { read } from "@/lib/platform/database/client";
import { select, sql } from "@/lib/platform/database/sql";
import { teamNames } from "../desk/assignees";
import type { ClientRecord } from "../desk/client-records";
import { activeClients } from "../desk/deadlines";
import { periodsOn, periodView } from "../filings/periods";
import { booksStatuses } from "../ledger/status";
import { thresholdWarnings } from "../vat/threshold";

/** Working out every client's figures would be too slow, so any later posting counts as a change. */
async function newsOf({ practiceId }: Staff, kind: FilingKind): Promise<Record<string, FilingNews>> {
  const rows = await select<FilingNews & { key: string }>(
    read(),
    sql`SELECT engagementId || periodEnd AS key, sentAt IS NOT NULL AS sent, approvalNote IS NOT NULL AS queried,
          stage IN ('awaiting_client', 'approved') AND (
            lastJournalId IS NULL
            OR EXISTS (SELECT 1 FROM Journal WHERE businessId = client.businessId AND Journal.id > lastJournalId AND day <= periodEnd AND source <> 'vat')
            OR EXISTS (SELECT 1 FROM Journal JOIN VatLine ON journalId = Journal.id
                       WHERE Journal.businessId = client.businessId AND Journal.id > lastJournalId AND taxPoint <= periodEnd)
          ) AS changed
        FROM Engagement client JOIN Filing ON engagementId = client.id
        WHERE practiceId = ${practiceId} AND kind = ${kind} AND stage <> 'filed'`,
  );
  return keyBy(rows, ({ key }) => key);
}

/** A client is listed for a service that they take, or for a filing that has been begun anyway. */
function periodListed(
  { client, filings }: ClientRecord,
  kind: FilingKind,
  taxYear: TaxYear,
  now: Day,
): FilingPeriod | undefined {
  const engaged = client.services.includes(kind);
  if (!engaged && !filings.some((filing) => filing.kind === kind)) return undefined;
  const period = periodToShow(periodsInView(periodsOn(now, client, kind, filings), taxYear, now), now);
  return engaged || period?.stage ? period : undefined;
}

/** Any change to a client replaces their record, so what follows from a record is never out of date. */
const listings = new LRUCache<string, WeakMap<ClientRecord, FilingPeriod | undefined>>({
  max: 20,
  memoMethod: () => new WeakMap(),
});

export async function viewBoard(
  staff: Staff,
  { kind, tax_year: taxYear }: InputOf<typeof viewBoardCall>,
): Promise<OutputOf<typeof viewBoardCall>> {
  const now = today();
  const [records, names] = await Promise.all([activeClients(staff.practiceId), teamNames(staff)]);
  const known = listings.memo(`${kind} ${taxYear} ${now}`);
  const listed = records.flatMap((record) => {
    if (!known.has(record)) known.set(record, periodListed(record, kind, taxYear, now));
    const period = known.get(record);
    return period ? [{ businessId: record.client.businessId, client: record.client, period }] : [];
  });

  const [statuses, news] = await Promise.all([booksStatuses(read(), listed), newsOf(staff, kind)]);
  const rows = listed.map(({ client, period }, index) => ({
    company_pk: client.businessId,
    name: client.name,
    period: periodView(kind, period),
    responsible: names.get(client.responsibleId) ?? null,
    stage: boardStage(kind, period, now, statuses[index], news[client.engagementId + period.end]),
  }));
  return {
    rows: sortBy(rows, [
      ({ period }) => period.status === "completed",
      ({ period }) => period.due_date ?? period.end,
      "name",
    ]),
    warnings:
      kind === "vat"
        ? await thresholdWarnings(
            read(),
            records.map(({ client }) => ({
              id: client.businessId,
              vatRegistrations: client.vatRegistrations,
            })),
          )
        : [],
  };
}
