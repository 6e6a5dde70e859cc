import { Refusal } from "@/lib/domain/refusal";
import { formatCount } from "@/lib/domain/wording";
import type { Db } from "@/lib/platform/database/client";
import { select, type Sql, sql } from "@/lib/platform/database/sql";

export const MOST_AT_ONCE = 200_000;
export const MOST_IN_ONE_ANSWER = 500_000;

export function tooMany(most: number, advice: string): Refusal {
  return new Refusal(`That is more than ${formatCount(most)} transactions. ${advice}`, "too-large");
}

/** For work that holds every row in memory, and could otherwise fill the server's heap. */
export async function refuseTooMany(db: Db, where: Sql, advice: string): Promise<void> {
  const beyond = await select(
    db,
    sql`SELECT 1 FROM "Transaction" item WHERE ${where} LIMIT 1 OFFSET ${MOST_AT_ONCE}`,
  );
  if (beyond.length > 0) throw tooMany(MOST_AT_ONCE, advice);
}
