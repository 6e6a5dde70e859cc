import { uniq } from "es-toolkit";
import type { Selection } from "@/lib/contracts/transaction-actions";
import type { Recorded } from "@/lib/domain/books/recorded";
import type { Status } from "@/lib/domain/books/transaction";
import { Refusal } from "@/lib/domain/refusal";
import { counted } from "@/lib/domain/wording";
import { anyOf, select, sql } from "@/lib/platform/database/sql";
import type { Ledger } from "../books/change";
import { type BooksReader, idsOf, loadTransactions } from "../books/loading";
import { refuseIfStale } from "./authority";
import { inBrief } from "./enter";
import { sift } from "./filter";
import { refuseTooMany } from "./too-many";

/** One that has just been matched or deleted is passed over, but an id from other books is refused. */
export async function namedRows(books: BooksReader, ids: readonly string[]): Promise<Recorded[]> {
  const [ours] = await select<{ count: number }>(
    books.db,
    sql`SELECT count(*) AS count FROM "Transaction" WHERE id IN ${anyOf(ids)} AND +businessId = ${books.businessId}`,
  );
  if (ours?.count !== uniq(ids).length) throw new Refusal("Transaction not found", "missing");
  return loadTransactions(books, ids);
}

async function chosenRows(ledger: Ledger, { ids, filter, count }: Selection): Promise<Recorded[]> {
  if (ids && !filter) return namedRows(ledger, ids);
  if (ids || !filter) throw new Refusal("Give either ids or a filter", "invalid");

  const { where } = await sift(ledger, filter);
  await refuseTooMany(ledger.db, where, "Choose a shorter period.");
  const hits = await select<{ id: string }>(ledger.db, sql`SELECT id FROM "Transaction" item WHERE ${where}`);
  if (count !== undefined && count !== hits.length) {
    throw new Refusal(
      `The list has changed, and now holds ${counted(hits.length, "transaction")}. Check it and try again.`,
      "conflict",
    );
  }
  return loadTransactions(ledger, idsOf(hits));
}

/** Those of the selection that an action applies to. A second click finds none, and does nothing. */
export async function selectedRows(
  ledger: Ledger,
  selection: Selection,
  statuses: readonly Status[] = ["completed", "pending", "processing"],
): Promise<Recorded[]> {
  const rows = (await chosenRows(ledger, selection)).filter(({ status }) => statuses.includes(status));
  for (const row of rows) refuseIfStale(row, selection.version);
  return rows;
}

/** Names one row, and counts several. */
export function described(rows: readonly Recorded[]): string {
  const [only] = rows;
  return only && rows.length === 1 ? inBrief(only) : counted(rows.length, "transaction");
}

/** Joins the sentences whose count is above nil. */
export function tally(parts: readonly [count: number, sentence: string][], otherwise: string): string {
  return parts.flatMap(([count, sentence]) => (count > 0 ? `${sentence}.` : [])).join(" ") || otherwise;
}
