import type { TransactionQuery, TransactionSummary } from "@/lib/contracts/transactions";
import { selectCached } from "@/lib/platform/database/cached";
import { select, type Sql, sql } from "@/lib/platform/database/sql";
import type { BooksReader } from "../books/loading";
import { matching, mayHoldMatch, rowTests, scopeOf } from "./filter";
import { afterCursor, orderBy } from "./ordering";

interface Totals extends Omit<TransactionSummary, "net_income"> {
  /** A JSON list, kept only when a filter leaves few. */
  rowids?: string | null;
}

const FEW_ROWS = 2000;
const IF_LIVE = sql`FILTER (WHERE status <> 'cancelled')`;

function sumsOf(transactions: Sql): Sql {
  return sql`total(item.incomePence) ${IF_LIVE} AS total_income, total(item.expensePence) ${IF_LIVE} AS total_expenses,
    total(item.vatPence) ${IF_LIVE} AS total_tax, total(${transactions}) FILTER (WHERE status = 'pending') AS pending,
    total(${transactions}) AS total_transactions`;
}

function totalsOf(books: BooksReader, query: TransactionQuery): Promise<readonly Totals[]> {
  if (rowTests(books, query).length === 0) {
    const sums = sumsOf(sql`transactions`);
    return select(books.db, sql`SELECT ${sums} FROM DayDigest item WHERE ${scopeOf(books, query)}`);
  }
  const isSelective = query.search || query.category || query.unpaid;
  const rowids = isSelective
    ? sql`iif(count(*) <= ${FEW_ROWS}, json_group_array(item.rowid), NULL)`
    : sql`NULL`;
  // Every page and every order of one list has the same totals.
  return selectCached(
    sql`SELECT ${sumsOf(sql`1`)}, ${rowids} AS rowids
      FROM DayDigest CROSS JOIN "Transaction" item USING (businessId, day, status)
      WHERE ${mayHoldMatch(query)} AND ${matching(books, query)}`,
  );
}

/** The totals of all that match, and the condition for the first `limit` of them after the cursor. */
export async function survey(
  books: BooksReader,
  query: TransactionQuery & { cursor?: string | null },
  limit?: number,
): Promise<{ summary: TransactionSummary; onPage: Sql }> {
  const [{ rowids, ...totals }] = (await totalsOf(books, query)) as [Totals];
  const where = sql`${matching(books, query)} AND ${afterCursor(query)}`;
  // Many hits fill a page at once, but a few would take a pass over every row, so those are named.
  // A row may have changed since, or given up its rowid to another business's.
  const rest = rowids ? sql`rowid IN (SELECT value FROM json_each(${rowids})) AND +(${where})` : where;
  const onPage = limit
    ? sql`rowid IN (SELECT rowid FROM "Transaction" item WHERE ${rest} ${orderBy(query)} LIMIT ${limit})`
    : rest;
  return { summary: { ...totals, net_income: totals.total_income - totals.total_expenses }, onPage };
}
