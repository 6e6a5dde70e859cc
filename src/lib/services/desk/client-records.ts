import { chunk, groupBy } from "es-toolkit";
import type { Day } from "@/lib/domain/day";
import type { DeadlineFacts } from "@/lib/domain/deadlines/deadlines";
import type { FilingKind } from "@/lib/domain/filings/kinds";
import { read } from "@/lib/platform/database/client";
import { anyOf, selectMany, sql } from "@/lib/platform/database/sql";
import { deadlineFactsOf } from "../filings/deadline-facts";
import type { Progress } from "../filings/periods";

const CLIENTS_A_QUERY = 500;

type BegunFiling = Progress & { engagementId: string; kind: FilingKind; metDay: Day | null };

interface Payment {
  engagementId: string;
  key: string;
  paidDay: Day;
}

/** All that one client's deadlines and filing periods are worked out from. */
export interface ClientRecord {
  client: DeadlineFacts & {
    engagementId: string;
    businessId: number;
    name: string;
    responsibleId: string | null;
  };
  revision: number;
  filings: BegunFiling[];
  payments: Payment[];
}

export async function clientRecords(engagementIds: string[]): Promise<ClientRecord[]> {
  return (await Promise.all(chunk(engagementIds, CLIENTS_A_QUERY).map(readRecords))).flat();
}

/** The revision is read first, so the rest is never older than it. */
async function readRecords(engagementIds: string[]): Promise<ClientRecord[]> {
  const engagements = await read().engagement.findMany({
    where: { id: { in: engagementIds } },
    include: { business: { include: { vatRegistrations: true } } },
  });
  const filings = groupBy(await filingsOf(engagementIds), ({ engagementId }) => engagementId);
  const payments = groupBy(await paymentsOf(engagementIds), ({ engagementId }) => engagementId);
  return engagements.map(({ id, business, responsibleId, revision, ...engagement }) => ({
    client: {
      ...deadlineFactsOf(business, engagement),
      engagementId: id,
      businessId: business.id,
      name: business.name,
      responsibleId,
    },
    revision,
    filings: filings[id] ?? [],
    payments: payments[id] ?? [],
  }));
}

function filingsOf(engagementIds: string[]): Promise<BegunFiling[]> {
  return selectMany<BegunFiling>(
    read(),
    {
      engagementId: sql`engagementId`,
      kind: sql`kind`,
      periodStart: sql`periodStart`,
      periodEnd: sql`periodEnd`,
      stage: sql`stage`,
      filedDay: sql`filedDay`,
      metDay: sql`iif(stage = 'filed', coalesce(filedDay, date(updatedAt)), NULL)`,
    },
    sql`FROM Filing WHERE engagementId IN ${anyOf(engagementIds)}`,
  );
}

function paymentsOf(engagementIds: string[]): Promise<Payment[]> {
  return selectMany<Payment>(
    read(),
    { engagementId: sql`engagementId`, key: sql`key`, paidDay: sql`paidDay` },
    sql`FROM DeadlineNote WHERE engagementId IN ${anyOf(engagementIds)} AND paidDay IS NOT NULL`,
  );
}
