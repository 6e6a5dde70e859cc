import { accountingYearHolding } from "@/lib/domain/accounting-years";
import { isProfitAndLoss, type PeriodTotals, upTo } from "@/lib/domain/accounts/totals";
import { type Day, earlierOf, laterOf, type Period } from "@/lib/domain/day";
import { CONTROL_CODES, type ControlAccount } from "@/lib/domain/ledger/chart";
import type { Heading } from "@/lib/domain/ledger/headings";
import type { JournalSource } from "@/lib/domain/ledger/journal";
import type { Pence } from "@/lib/domain/money";
import type { Db } from "@/lib/platform/database/client";
import { select, sql, type Sql } from "@/lib/platform/database/sql";
import type { Books } from "../books/access";
import { accountTotals } from "../ledger/totals";

/** Opened books, read through `db`, which may be an open write. A filing's `Work` is one. */
export type BooksInHand = Pick<Books, "business" | "engagement"> & { db: Db };

/** One day's net postings to one account from one source. */
export interface DayPosting {
  day: Day;
  accountId: number;
  accountCode: string;
  source: JournalSource;
  amountPence: Pence;
}

/** Without opening balances, books start with the year of their first posting. Null while they are empty. */
export async function firstDayOfBooks({ db, business }: BooksInHand): Promise<Day | null> {
  if (business.booksStartDay) return business.booksStartDay;
  const [first] = await select<{ day: Day | null }>(
    db,
    sql`SELECT min((SELECT min(day) FROM JournalLine WHERE accountId = Account.id)) AS day
        FROM Account WHERE businessId = ${business.id}`,
  );
  return first?.day ? earlierOf(first.day, accountingYearHolding(business, first.day).start) : null;
}

export async function booksReach(books: BooksInHand, period: Period): Promise<boolean> {
  const firstDay = await firstDayOfBooks(books);
  return firstDay !== null && firstDay <= period.end;
}

export async function totalsOfPeriod(
  { db, business }: BooksInHand,
  { start, end }: Period,
): Promise<PeriodTotals> {
  return {
    period: { start, end },
    movements: await accountTotals(db, business.id, { start, end }),
    balances: await accountTotals(db, business.id, upTo(end)),
  };
}

function postingsWhere(db: Db, condition: Sql, { start, end }: Period): Promise<DayPosting[]> {
  return select(
    db,
    sql`SELECT line.day, accountId, code AS accountCode, source, sum(line.amountPence) AS amountPence
        FROM JournalLine line JOIN Account ON Account.id = accountId JOIN Journal ON Journal.id = journalId
        WHERE ${condition} AND line.day BETWEEN ${start} AND ${end}
        GROUP BY line.day, accountId, source HAVING sum(line.amountPence) <> 0
        ORDER BY line.day, accountId, source`,
  );
}

export function postingsUnder(
  { db, business }: BooksInHand,
  heading: Heading,
  period: Period,
): Promise<DayPosting[]> {
  return postingsWhere(db, sql`Account.businessId = ${business.id} AND heading = ${heading}`, period);
}

export function postingsTo(
  { db, business }: BooksInHand,
  account: ControlAccount,
  period: Period,
): Promise<DayPosting[]> {
  return postingsWhere(
    db,
    sql`Account.businessId = ${business.id} AND code = ${CONTROL_CODES[account]}`,
    period,
  );
}

export function postingsFrom(
  { db, business }: BooksInHand,
  source: JournalSource,
  period: Period,
): Promise<DayPosting[]> {
  return postingsWhere(db, sql`Journal.businessId = ${business.id} AND source = ${source}`, period);
}

/** The day that the books start, if that leaves out some of the business's days in a period. */
export function lateStartIn(
  { booksStartDay, incorporationDay }: Books["business"],
  { start }: Period,
): Day | null {
  return booksStartDay && booksStartDay > laterOf(start, incorporationDay ?? start) ? booksStartDay : null;
}

/** Income and expenses in the opening balances stand for their accounting year up to then. */
export async function holdsProfitAndLoss(books: BooksInHand, period: Period): Promise<boolean> {
  const { db, business } = books;
  if (!lateStartIn(business, period)) return true;
  const movements = await accountTotals(db, business.id, period);
  const accountIds = new Set(movements.filter(isProfitAndLoss).map(({ accountId }) => accountId));
  return (await postingsFrom(books, "opening", period)).some(
    ({ accountId, day }) =>
      accountIds.has(accountId) && accountingYearHolding(business, day).start === period.start,
  );
}

/** Picks out a business's dated rows in one accounting year. */
export function inYearHolding(
  { business }: BooksInHand,
  day: Day,
): { businessId: number; day: { gte: Day; lte: Day } } {
  const { start, end } = accountingYearHolding(business, day);
  return { businessId: business.id, day: { gte: start, lte: end } };
}
