import { Refusal } from "@/lib/domain/refusal";
import { formatCount } from "@/lib/domain/wording";
import type { Db } from "@/lib/platform/database/client";
import { select, type Sql, sql } from "@/lib/platform/database/sql";

export const MOST_AT_ONCE = 200_000;

/** For work that holds every row in memory, and could otherwise fill the server's heap. */
export async function refuseTooMany(db: Db, where: Sql, advice: string): Promise<void> {
  const beyond = await select(
    db,
    sql`SELECT 1 FROM "Transaction" item WHERE ${where} LIMIT 1 OFFSET ${MOST_AT_ONCE}`,
  );
  if (beyond.length === 0) return;
  throw new Refusal(`That is more than ${formatCount(MOST_AT_ONCE)} transactions. ${advice}`, "too-large");
}
