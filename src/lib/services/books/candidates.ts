import { uniq } from "es-toolkit";
import { FURTHEST_DAYS } from "@/lib/domain/books/matching/likeness";
import { type Pair, pairKey, pairsAmong, rowsOf } from "@/lib/domain/books/matching/pairs";
import { addDays, type Day, earlierOf, laterOf, type Period } from "@/lib/domain/day";
import { MONEY_HEADINGS } from "@/lib/domain/ledger/headings";
import type { Pence } from "@/lib/domain/money";
import { anyOf, select, sql } from "@/lib/platform/database/sql";
import { statementsOf } from "../ledger/bank-records";
import { type BooksReader, idsOf, LIVE, loadTransactions, SETTLED_PENCE } from "./loading";
import { findPartPayments } from "./part-payments";

interface Sum {
  id: string;
  amountPence: Pence;
  feePence?: Pence;
}

/** A row to find matches for. */
export type Sought = Sum & { day: Day };

function sizesOf({ amountPence, feePence = 0 }: Sum): Pence[] {
  return [Math.abs(amountPence), Math.abs(amountPence + feePence)];
}

function reachOf(sought: readonly Sought[]): Period {
  const days = sought.map(({ day }) => day);
  return {
    start: addDays(days.reduce(earlierOf), -FURTHEST_DAYS),
    end: addDays(days.reduce(laterOf), FURTHEST_DAYS),
  };
}

/** What a bank line could turn out to be: typed rows, what is still owed, and transfers. Usually few. */
function recordedSums({ db, businessId, chart }: BooksReader, { start, end }: Period): Promise<Sum[]> {
  const ownAccounts = chart.accounts.filter(({ heading }) => MONEY_HEADINGS.includes(heading));
  return select<Sum>(
    db,
    sql`SELECT id, amountPence - ${SETTLED_PENCE} AS amountPence, feePence FROM "Transaction" item
        WHERE businessId = ${businessId} AND kind <> 'bank' AND +status IN ${LIVE}
          AND day <= ${end} AND (day >= ${start} OR kind IN ('invoice', 'bill'))
        UNION ALL
        SELECT item.id, Split.amountPence, 0 FROM Split CROSS JOIN "Transaction" item ON item.id = transactionId
        WHERE Split.accountId IN ${anyOf(ownAccounts.map(({ id }) => id))}
          AND status IN ${LIVE} AND day BETWEEN ${start} AND ${end}`,
  );
}

/** The rows that share an amount with both a sought row and something recorded. */
async function lookalikeIds(books: BooksReader, sought: readonly Sought[]): Promise<string[]> {
  const reach = reachOf(sought);
  const recorded = (await recordedSums(books, reach)).filter(({ amountPence }) => amountPence !== 0);
  if (recorded.length === 0) return [];

  const soughtIds = new Set(idsOf(sought));
  const sizes = new Set([...sought, ...recorded.filter(({ id }) => soughtIds.has(id))].flatMap(sizesOf));
  const records = recorded.filter((sum) => sizesOf(sum).some((size) => sizes.has(size)));
  if (records.length === 0) return [];

  const shared = anyOf(records.flatMap(sizesOf));
  const lines = await select<{ id: string }>(
    books.db,
    sql`SELECT id FROM "Transaction"
        WHERE businessId = ${books.businessId} AND status IN ${LIVE} AND day BETWEEN ${reach.start} AND ${reach.end}
          AND kind = 'bank' AND (abs(amountPence) IN ${shared} OR abs(amountPence + feePence) IN ${shared})`,
  );
  return idsOf([...records, ...lines]);
}

/**
 * Another package's history from before the books start is already in its trial balance. Matched
 * to a later line, it would take that line's day and post a second time.
 */
async function withoutBroughtForward({ db }: BooksReader, pairs: Pair[], ids: string[]): Promise<Pair[]> {
  const history = await select<{ id: string; startDay: Day }>(
    db,
    sql`SELECT item.id, booksStartDay AS startDay FROM "Transaction" item CROSS JOIN Business ON Business.id = businessId
        WHERE item.id IN ${anyOf(ids)} AND item.kind = 'entry' AND importId NOT NULL AND day < booksStartDay`,
  );
  const startDays = new Map(history.map(({ id, startDay }) => [id, startDay]));
  return pairs.filter((pair) => {
    const startDay = startDays.get(pair.record.row.id) ?? startDays.get(pair.line.row.id);
    return !startDay || rowsOf(pair).every(({ day }) => day < startDay);
  });
}

/** Everything that might be the same money as one of these rows, best first, however many rows there are. */
export async function findPairs(books: BooksReader, sought: readonly Sought[]): Promise<Pair[]> {
  const ids = sought.length > 0 ? await lookalikeIds(books, sought) : [];
  if (ids.length < 2) return [];

  const mismatches = await select<{ oneId: string; otherId: string }>(
    books.db,
    sql`SELECT oneId, otherId FROM Mismatch WHERE oneId IN ${anyOf(ids)}`,
  );
  const separate = new Set(mismatches.map(({ oneId, otherId }) => pairKey(oneId, otherId)));
  const rows = await loadTransactions(books, ids);
  const statements = await statementsOf(books.db, uniq(rows.map(({ accountId }) => accountId)));
  const pairs = pairsAmong(rows, new Set(idsOf(sought)), books.chart, statements);
  // Someone who has called two rows separate can still change their mind.
  return (await withoutBroughtForward(books, pairs, ids)).map((pair) =>
    separate.has(pairKey(pair.record.row.id, pair.line.row.id)) ? { ...pair, likeness: "distant" } : pair,
  );
}

/** The pairs of equal amount that are alike enough to match, or to ask about. */
export async function findLookalikes(books: BooksReader, sought: readonly Sought[]): Promise<Pair[]> {
  return (await findPairs(books, sought)).filter(({ likeness }) => likeness !== "distant");
}

/** Every pair that needs an answer. */
export async function findDoubts(books: BooksReader, sought: readonly Sought[]): Promise<Pair[]> {
  return [...(await findLookalikes(books, sought)), ...(await findPartPayments(books, sought))];
}
