import type { TransactionQuery, TransactionSummary } from "@/lib/contracts/transactions";
import { selectCached } from "@/lib/platform/database/cached";
import { select, type Sql, sql } from "@/lib/platform/database/sql";
import type { BooksReader } from "../books/loading";
import { among, FEW_ROWS, sift } from "./filter";
import { afterCursor, orderBy } from "./ordering";
import type { Totals } from "./search";

interface Totalled {
  where: Sql;
  totals: Totals;
}

const IF_LIVE = sql`FILTER (WHERE status <> 'cancelled')`;

function sumsOf(transactions: Sql): Sql {
  return sql`total(incomePence) ${IF_LIVE} AS total_income, total(expensePence) ${IF_LIVE} AS total_expenses,
    total(vatPence) ${IF_LIVE} AS total_tax, total(${transactions}) FILTER (WHERE status = 'pending') AS pending,
    total(${transactions}) AS total_transactions`;
}

async function sumRows(where: Sql, isSelective: boolean): Promise<Totalled> {
  const ifFew = isSelective ? sql`iif(count(*) <= ${FEW_ROWS}, json_group_array(serial), NULL)` : sql`NULL`;
  // Every page and every order of one list has the same totals.
  const [sums] = await selectCached(
    sql`SELECT ${sumsOf(sql`1`)}, ${ifFew} AS serials FROM "Transaction" item WHERE ${where}`,
  );
  const { serials, ...totals } = sums as Totals & { serials: string | null };
  return { where: serials ? among(JSON.parse(serials) as number[], where) : where, totals };
}

async function totalled(books: BooksReader, query: TransactionQuery): Promise<Totalled> {
  const { where, testsRows, hits } = await sift(books, query);
  if (testsRows) return sumRows(where, Boolean(query.search || query.category || query.unpaid));
  if (hits) return { where, totals: hits.totals };
  const [totals] = await select(
    books.db,
    sql`SELECT ${sumsOf(sql`transactions`)} FROM DayDigest WHERE ${where}`,
  );
  return { where, totals: totals as Totals };
}

/** The totals of all that match, and the condition for the first `limit` of them after the cursor. */
export async function survey(
  books: BooksReader,
  query: TransactionQuery & { cursor?: string | null },
  limit?: number,
): Promise<{ summary: TransactionSummary; onPage: Sql }> {
  const { where, totals } = await totalled(books, query);
  const rest = sql`${where} AND ${afterCursor(query)}`;
  const onPage = limit
    ? sql`serial IN (SELECT serial FROM "Transaction" item WHERE ${rest} ${orderBy(query)} LIMIT ${limit})`
    : rest;
  return { summary: { ...totals, net_income: totals.total_income - totals.total_expenses }, onPage };
}
