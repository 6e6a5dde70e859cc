import { groupBy } from "es-toolkit";
import type { Day, Period } from "@/lib/domain/day";
import { type BankRecord, bankStatusOf, type BooksStatus, summariseBanks } from "@/lib/domain/ledger/status";
import { found } from "@/lib/domain/refusal";
import { today } from "@/lib/platform/clock";
import type { Db } from "@/lib/platform/database/client";
import { select, sql, type Sql } from "@/lib/platform/database/sql";
import { agreementsOf, statementsOf } from "./bank-records";

interface Asked {
  businessId: number;
  period: Period;
}

type Counts = Pick<BooksStatus, "businessId" | "toReview" | "waitingOnClient" | "lockedThrough"> & {
  position: number;
  firstDay: Day;
  lastDay: Day;
};
type Bank = Omit<BankRecord, "statements" | "agreements"> & { position: number };

/** Nothing before the books start needs any work, so each period is cut short there. */
function askedTable(asked: readonly Asked[]): Sql {
  const rows = asked.map(({ businessId, period: { start, end } }) => ({ businessId, start, end }));
  return sql`WITH asked AS MATERIALIZED (
    SELECT item.key AS position, Business.id AS businessId, lockedThrough,
      max(item.value ->> 'start', coalesce(booksStartDay, '')) AS firstDay,
      item.value ->> 'end' AS lastDay
    FROM jsonb_each(${JSON.stringify(rows)}) AS item JOIN Business ON Business.id = item.value ->> 'businessId')`;
}

function countOf(status: "pending" | "processing"): Sql {
  return sql`(SELECT count(*) FROM "Transaction"
    WHERE businessId = asked.businessId AND status = ${status} AND day BETWEEN firstDay AND lastDay)`;
}

function banksInUse(db: Db, asked: Sql): Promise<Bank[]> {
  return select(
    db,
    sql`${asked} SELECT position, Account.id AS accountId, name,
          (SELECT max(day) FROM JournalLine WHERE accountId = Account.id AND day <= asked.lastDay) AS lastPostedDay
        FROM asked JOIN Account USING (businessId)
        WHERE heading IN ('bank', 'card') AND NOT archived AND (lastPostedDay IS NOT NULL OR EXISTS (
          SELECT 1 FROM Statement JOIN Import ON Import.id = importId
          WHERE accountId = Account.id AND undoneAt IS NULL AND Statement.firstDay <= asked.lastDay))
        ORDER BY code`,
  );
}

/**
 * One status for each business and period, in the order asked, from four queries in all. The
 * caller must already have the right to see these books.
 */
export async function booksStatuses(db: Db, asked: readonly Asked[]): Promise<BooksStatus[]> {
  const table = askedTable(asked);
  const counts = await select<Counts>(
    db,
    sql`${table} SELECT *, ${countOf("pending")} AS toReview, ${countOf("processing")} AS waitingOnClient
        FROM asked ORDER BY position`,
  );
  const banks = await banksInUse(db, table);
  const accountIds = banks.map(({ accountId }) => accountId);
  const [statements, agreements] = await Promise.all([
    statementsOf(db, accountIds),
    agreementsOf(db, accountIds),
  ]);
  const records = groupBy(
    banks.map((bank) => ({
      statements: statements[bank.accountId] ?? [],
      agreements: agreements[bank.accountId] ?? [],
      ...bank,
    })),
    ({ position }) => position,
  );

  const now = today();
  return counts.map(
    ({ position, firstDay: start, lastDay: end, businessId, toReview, waitingOnClient, lockedThrough }) => ({
      businessId,
      toReview,
      waitingOnClient,
      lockedThrough,
      ...summariseBanks((records[position] ?? []).map((record) => bankStatusOf(record, { start, end }, now))),
    }),
  );
}

export async function booksStatus(db: Db, businessId: number, period: Period): Promise<BooksStatus> {
  const [status] = await booksStatuses(db, [{ businessId, period }]);
  return found(status, "Company");
}
