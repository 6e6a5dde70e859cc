import type { Pair } from "@/lib/domain/books/matching/pairs";
import { partPaymentsAmong } from "@/lib/domain/books/matching/part-payments";
import { anyOf, select, sql } from "@/lib/platform/database/sql";
import { type BooksReader, idsOf, LIVE, loadTransactions, loadWhere, SETTLED_PENCE } from "./loading";

const ON_CREDIT = sql`('invoice', 'bill')`;

/** A payment that has been kept apart from one invoice is not asked about the next. */
export async function findPartPayments(
  books: BooksReader,
  sought: readonly { id: string }[],
): Promise<Pair[]> {
  const openItems = await loadWhere(
    books,
    // The redundant test of `kind` lets SQLite use the index of typed rows.
    sql`kind <> 'bank' AND kind IN ${ON_CREDIT} AND +status IN ${LIVE} AND amountPence <> ${SETTLED_PENCE}`,
  );
  const [oldest] = openItems;
  if (!oldest) return [];

  const unanswered = await select<{ id: string }>(
    books.db,
    sql`SELECT id FROM "Transaction" item
        WHERE id IN ${anyOf(idsOf(sought))} AND day >= ${oldest.day} AND kind NOT IN ${ON_CREDIT} AND status IN ${LIVE}
          AND NOT EXISTS (
            SELECT 1 FROM Mismatch CROSS JOIN "Transaction" other ON other.id IN (oneId, otherId)
            WHERE (oneId = item.id OR otherId = item.id) AND other.kind IN ${ON_CREDIT})`,
  );
  return partPaymentsAmong(await loadTransactions(books, idsOf(unanswered)), openItems, books.chart);
}
