import type { TransactionFilter } from "@/lib/contracts/transactions";
import { UNCATEGORISED } from "@/lib/domain/books/transaction";
import { windowPeriod } from "@/lib/domain/books/windows";
import type { Chart } from "@/lib/domain/ledger/account";
import { toPence } from "@/lib/domain/money";
import { Refusal } from "@/lib/domain/refusal";
import { today } from "@/lib/platform/clock";
import { anyOf, joinSql, type Sql, sql } from "@/lib/platform/database/sql";
import { type BooksReader, SETTLED_PENCE, SHOWN } from "../books/loading";
import { type Hits, search } from "./search";

export const FEW_ROWS = 2000;
const WRITTEN_AMOUNT = /^£?[\d,]{1,12}\.\d\d$/;

type Filter = TransactionFilter & { ids?: string[] };

interface Sifted {
  /** The condition on a transaction called `item`. */
  where: Sql;
  /** Whether it asks anything that the digests can't answer. */
  testsRows: boolean;
  hits?: Hits;
}

function inCategory(category: string, chart: Chart): Sql {
  if (category === UNCATEGORISED) return sql`categoryId IS NULL`;
  return sql`+id IN (SELECT transactionId FROM Split WHERE accountId = ${chart.named(category).id})`;
}

/** The business, statuses and days, which a `DayDigest` has as well as a transaction. */
function scopeOf({ businessId }: BooksReader, { status, window, start_date, end_date }: Filter): Sql {
  if (start_date && end_date && start_date > end_date) {
    throw new Refusal("The start date can't be after the end date", "invalid");
  }
  const recent = window && windowPeriod(window, today());

  const tests = [sql`businessId = ${businessId}`, status ? sql`status = ${status}` : sql`status IN ${SHOWN}`];
  if (recent) tests.push(sql`day BETWEEN ${recent.start} AND ${recent.end}`);
  if (start_date) tests.push(sql`day >= ${start_date}`);
  if (end_date) tests.push(sql`day <= ${end_date}`);
  return joinSql(tests, " AND ");
}

/** A `+` keeps SQLite on the list's own index. */
function rowTests({ chart }: BooksReader, filter: Filter): Sql[] {
  const { type, category, account_id, ids } = filter;
  const tests = [];
  if (ids) tests.push(sql`+id IN ${anyOf(ids)}`);
  if (type) tests.push(sql`flow = ${type}`);
  if (category) tests.push(inCategory(category, chart));
  if (account_id !== undefined) tests.push(sql`+accountId = ${chart.get(account_id).id}`);
  if (filter.unpaid) {
    tests.push(sql`kind IN ('invoice', 'bill') AND status = 'completed' AND amountPence <> ${SETTLED_PENCE}`);
  }
  return tests;
}

/** Many rows fill a page at once from the list's own index, but a few would take a pass over all of it. */
export function among(serials: number[], where: Sql): Sql {
  return serials.length > FEW_ROWS
    ? sql`${where} AND +serial IN ${anyOf(serials)}`
    : sql`+(${where}) AND serial IN ${anyOf(serials)}`;
}

export async function sift(books: BooksReader, filter: Filter): Promise<Sifted> {
  const [scope, tests] = [scopeOf(books, filter), rowTests(books, filter)];
  const where = joinSql([scope, ...tests], " AND ");
  const testsRows = tests.length > 0;
  if (!filter.search) return { where, testsRows };

  const hits = await search(books.db, scope, filter.search);
  if (!WRITTEN_AMOUNT.test(filter.search)) return { where: among(hits.serials, where), testsRows, hits };
  const pence = toPence(Number(filter.search.replace(/[£,]/g, "")));
  const isFound = sql`abs(amountPence) = ${pence} OR serial IN ${anyOf(hits.serials)}`;
  return { where: sql`${where} AND (${isFound})`, testsRows: true };
}
