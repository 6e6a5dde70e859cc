import type { DayDigest } from "@/generated/prisma/client";
import type { TransactionSummary } from "@/lib/contracts/transactions";
import type { Db } from "@/lib/platform/database/client";
import { select, type Sql, sql } from "@/lib/platform/database/sql";
import { anySpelling, mayHold } from "@/lib/platform/database/words";

export type Totals = Omit<TransactionSummary, "net_income">;

export interface Hits {
  serials: number[];
  totals: Totals;
}

/** Finds and totals the transactions that hold some text from their days' digests, without reading a row. */
export async function search(db: Db, scope: Sql, text: string): Promise<Hits> {
  const digests = await select<Pick<DayDigest, "status" | "wording">>(
    db,
    sql`SELECT status, wording FROM DayDigest WHERE ${scope} AND ${mayHold(sql`wording`, text)}`,
  );
  const textThenFigures = new RegExp(String.raw`${anySpelling(text)}[^\n]*\n(\d+) (\S+) (\S+) (\S+)`, "gu");
  const serials = [];
  const totals = { total_income: 0, total_expenses: 0, total_tax: 0, pending: 0 };
  for (const { status, wording } of digests) {
    for (let hit; (hit = textThenFigures.exec(wording));) {
      serials.push(Number(hit[1]));
      if (status === "pending") totals.pending++;
      if (status === "cancelled") continue;
      totals.total_income += Number(hit[2]);
      totals.total_expenses += Number(hit[3]);
      totals.total_tax += Number(hit[4]);
    }
  }
  return { serials, totals: { ...totals, total_transactions: serials.length } };
}
