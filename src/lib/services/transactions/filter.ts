import type { TransactionFilter } from "@/lib/contracts/transactions";
import { UNCATEGORISED } from "@/lib/domain/books/transaction";
import { windowPeriod } from "@/lib/domain/books/windows";
import type { Chart } from "@/lib/domain/ledger/account";
import { toPence } from "@/lib/domain/money";
import { Refusal } from "@/lib/domain/refusal";
import { today } from "@/lib/platform/clock";
import { anyOf, joinSql, type Sql, sql } from "@/lib/platform/database/sql";
import { containing } from "@/lib/platform/database/words";
import { type BooksReader, SETTLED_PENCE, SHOWN } from "../books/loading";

const SEARCHED = [sql`description`, sql`reference`, sql`payee`, sql`invoiceNumber`];
const WRITTEN_AMOUNT = /^£?[\d,]{1,12}\.\d\d$/;

function searchFor(text: string): Sql {
  const tests = SEARCHED.map((column) => sql`(${column} NOT NULL AND ${column} ${containing(text)})`);
  if (WRITTEN_AMOUNT.test(text))
    tests.push(sql`abs(amountPence) = ${toPence(Number(text.replace(/[£,]/g, "")))}`);
  return sql`(${joinSql(tests, " OR ")})`;
}

function inCategory(category: string, chart: Chart): Sql {
  if (category === UNCATEGORISED) return sql`categoryId IS NULL`;
  return sql`+id IN (SELECT transactionId FROM Split WHERE accountId = ${chart.named(category).id})`;
}

type Filter = TransactionFilter & { ids?: string[] };

/** The business, statuses and days, which a `DayDigest` has as well as a transaction. */
export function scopeOf({ businessId }: BooksReader, { status, window, start_date, end_date }: Filter): Sql {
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

/** The rest of the filter, on a transaction called `item`. A `+` keeps SQLite on the list's own index. */
export function rowTests({ chart }: BooksReader, filter: Filter): Sql[] {
  const { search, type, category, account_id, ids } = filter;
  const tests = [];
  if (ids) tests.push(sql`+id IN ${anyOf(ids)}`);
  if (type) tests.push(sql`flow = ${type}`);
  if (category) tests.push(inCategory(category, chart));
  if (account_id !== undefined) tests.push(sql`+accountId = ${chart.get(account_id).id}`);
  if (filter.unpaid) {
    tests.push(sql`kind IN ('invoice', 'bill') AND status = 'completed' AND amountPence <> ${SETTLED_PENCE}`);
  }
  if (search) tests.push(searchFor(search));
  return tests;
}

/** The condition on a `DayDigest` that its day may hold a match. Amounts are not in its wording. */
export function mayHoldMatch({ search }: Filter): Sql {
  return search && !WRITTEN_AMOUNT.test(search) ? sql`wording ${containing(search)}` : sql`TRUE`;
}

export function matching(books: BooksReader, filter: Filter): Sql {
  return joinSql([scopeOf(books, filter), ...rowTests(books, filter)], " AND ");
}
