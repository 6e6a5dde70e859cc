import { uniq } from "es-toolkit";
import type { Pair } from "@/lib/domain/books/matching/pairs";
import { partPaymentsAmong } from "@/lib/domain/books/matching/part-payments";
import { keywordsOf, type Worded } from "@/lib/domain/books/matching/wording";
import type { Recorded } from "@/lib/domain/books/recorded";
import type { Day } from "@/lib/domain/day";
import { anyOf, select, sql } from "@/lib/platform/database/sql";
import { type BooksReader, idsOf, LIVE, loadTransactions, loadWhere, SETTLED_PENCE } from "./loading";

const ON_CREDIT = sql`('invoice', 'bill')`;
// The redundant test of `kind` lets SQLite use the index of typed rows.
const IS_OPEN = sql`kind <> 'bank' AND kind IN ${ON_CREDIT} AND +status IN ${LIVE} AND amountPence <> ${SETTLED_PENCE}`;

/** A payment that has been kept apart from one invoice is not asked about the next. */
async function unansweredSince(books: BooksReader, since: Day, ids: string[]): Promise<Recorded[]> {
  const unanswered = await select<{ id: string }>(
    books.db,
    sql`SELECT id FROM "Transaction" item
        WHERE id IN ${anyOf(ids)} AND day >= ${since} AND kind NOT IN ${ON_CREDIT} AND status IN ${LIVE}
          AND NOT EXISTS (
            SELECT 1 FROM Mismatch CROSS JOIN "Transaction" other ON other.id IN (oneId, otherId)
            WHERE (oneId = item.id OR otherId = item.id) AND other.kind IN ${ON_CREDIT})`,
  );
  return loadTransactions(books, idsOf(unanswered));
}

/** There may be thousands open, so only those that these payments could name are loaded. */
async function openItemsFor(books: BooksReader, since: Day, payments: Recorded[]): Promise<Recorded[]> {
  const latest = payments.at(-1);
  if (!latest) return [];
  const signs = uniq(payments.map(({ amountPence, feePence }) => Math.sign(amountPence + feePence)));
  const open = await select<Worded & { id: string }>(
    books.db,
    sql`SELECT id, description, payee, reference, invoiceNumber FROM "Transaction" item
        WHERE businessId = ${books.businessId} AND day BETWEEN ${since} AND ${latest.day}
          AND sign(amountPence) IN ${anyOf(signs)} AND ${IS_OPEN}`,
  );
  if (open.length === 0) return [];
  const said = new Set(payments.flatMap(keywordsOf));
  return loadTransactions(
    books,
    idsOf(open.filter((item) => keywordsOf(item).some((word) => said.has(word)))),
  );
}

export async function findPartPayments(
  books: BooksReader,
  sought: readonly { id: string }[],
): Promise<Pair[]> {
  const [oldest] = await loadWhere(books, sql`${IS_OPEN} ORDER BY day LIMIT 1`);
  if (!oldest) return [];
  const payments = await unansweredSince(books, oldest.day, idsOf(sought));
  return partPaymentsAmong(payments, await openItemsFor(books, oldest.day, payments), books.chart);
}
