import type { Actor } from "@/lib/platform/auth/actor";
import type { Db } from "@/lib/platform/database/client";
import { insertRows } from "@/lib/platform/database/sql";

export interface Change {
  /** `thing.verb`, such as `transactions.approved`. */
  action: `${string}.${string}`;
  /** One line for the activity timeline. */
  summary: string;
  businessId?: number;
  customerId?: string;
  /** The practice that may see it, where the actor is not its staff. */
  practiceId?: string;
}

export type Author = Pick<Actor, "name" | "practiceId"> & { userId: string | null };

/** Call it inside the write that makes the change, so that neither is stored without the other. */
export async function audit(db: Db, actor: Author, change: Change): Promise<void> {
  await db.auditEvent.create({
    data: { userId: actor.userId, actorName: actor.name, practiceId: actor.practiceId, ...change },
    select: { id: true },
  });
}

export async function auditMany(
  db: Db,
  { userId, name, practiceId }: Actor,
  changes: readonly Change[],
): Promise<void> {
  const shared = { at: new Date(), userId, actorName: name, practiceId, businessId: null, customerId: null };
  await insertRows(
    db,
    "AuditEvent",
    changes.map((change) => ({ ...shared, ...change })),
  );
}
