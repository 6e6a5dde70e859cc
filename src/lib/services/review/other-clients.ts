import { LRUCache } from "lru-cache";
import type { Engagement } from "@/generated/prisma/client";
import type { CodedLine } from "@/lib/domain/coding/line";
import { type Ballot, ballotsOf } from "@/lib/domain/coding/sources/practice";
import { breathe } from "@/lib/platform/breathe";
import type { Db } from "@/lib/platform/database/client";
import { select, selectMany, sql } from "@/lib/platform/database/sql";
import { processWide } from "@/lib/platform/process-wide";
import { CODED, TEACHES } from "./coded-lines";

const CLIENTS_CONSULTED = 30;
const LINES_FROM_EACH = 200;

interface Client {
  businessId: number;
  /** Names its books as they stand, since every change to them is audited. */
  edition: string;
}

const ballotsByEdition = processWide(
  "coding.ballots",
  () => new LRUCache<string, Ballot[]>({ maxSize: 50_000, sizeCalculation: ({ length }) => length + 1 }),
);

/** Books that another practice has ever worked on are left out, since its coding would cross with them. */
function clientsToConsult(db: Db, { id, practiceId }: Engagement): Promise<Client[]> {
  return select<Client>(
    db,
    sql`SELECT businessId,
          concat(id, ' ', (SELECT max(id) FROM AuditEvent WHERE businessId = client.businessId)) AS edition
        FROM (
          SELECT id, businessId FROM Engagement ours WHERE practiceId = ${practiceId} AND id <> ${id} AND endedAt IS NULL
            AND NOT EXISTS (SELECT 1 FROM Engagement WHERE businessId = ours.businessId AND rowid <> ours.rowid)
          ORDER BY (SELECT max(day) FROM "Transaction" WHERE businessId = ours.businessId AND status = 'completed') DESC
          LIMIT ${CLIENTS_CONSULTED}
        ) client`,
  );
}

async function readBallots(db: Db, businessId: number): Promise<Ballot[]> {
  await breathe();
  const lines = await selectMany<Pick<CodedLine, keyof typeof CODED>>(
    db,
    CODED,
    sql`FROM "Transaction" item CROSS JOIN Account ON Account.id = categoryId
        WHERE item.serial IN (SELECT serial FROM "Transaction" WHERE businessId = ${businessId}
          AND status = 'completed' ORDER BY day DESC LIMIT ${LINES_FROM_EACH}) AND ${TEACHES}`,
  );
  return ballotsOf(lines);
}

export async function otherClientsBallots(db: Db, engagement: Engagement): Promise<Ballot[][]> {
  const clients: Ballot[][] = [];
  for (const { businessId, edition } of await clientsToConsult(db, engagement)) {
    const ballots = ballotsByEdition.get(edition) ?? (await readBallots(db, businessId));
    ballotsByEdition.set(edition, ballots);
    clients.push(ballots);
  }
  return clients;
}
