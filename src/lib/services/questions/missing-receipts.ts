import type { OutputOf } from "@/lib/contracts/call";
import type { BooksRef } from "@/lib/contracts/fields";
import { type missingReceiptsCall, MOST_ASKED } from "@/lib/contracts/questions";
import { LINES_AT_A_TIME } from "@/lib/contracts/review";
import type { Recorded } from "@/lib/domain/books/recorded";
import {
  comesWithReceipts,
  mostAtStakeFirst,
  needsReceipt,
  vatAtStake,
} from "@/lib/domain/coding/review/chase";
import type { Staff } from "@/lib/platform/auth/actor";
import { anyOf, select, type Sql, sql } from "@/lib/platform/database/sql";
import { type ClientBooks, openClientBooks } from "../books/access";
import { type BooksReader, idsOf, loadTransactions } from "../books/loading";
import { firstDayInHand } from "../review/in-hand";
import { studyLines } from "../review/suggestions";
import { readerOf } from "../transactions/reader";
import { mentionOf } from "../transactions/views";

/** A coded line's VAT is known, so spares are needed only for those that turn out to match something. */
const CODED_LINES = MOST_ASKED * 3;

async function shortlist({ business, engagement }: ClientBooks, reader: BooksReader): Promise<Recorded[]> {
  const withoutPaper = (condition: Sql): Promise<{ id: string }[]> =>
    select(
      reader.db,
      sql`SELECT id FROM "Transaction" WHERE businessId = ${business.id} AND status IN ('completed', 'pending')
            AND day >= ${firstDayInHand(business)} AND expensePence > 0 AND amountPence < 0
            AND id NOT IN (SELECT transactionId FROM Document WHERE businessId = ${business.id} AND transactionId NOT NULL)
            AND id NOT IN (SELECT transactionId FROM Question WHERE engagementId = ${engagement.id}
              AND (wanted = 'receipt' OR (wasPosted AND answeredAt IS NULL)))
            AND ${condition}`,
    );
  const categories = anyOf(reader.chart.accounts.filter(comesWithReceipts).map(({ id }) => id));
  const coded = await withoutPaper(
    sql`categoryId IN ${categories} ORDER BY vatPence, expensePence DESC, day DESC LIMIT ${CODED_LINES}`,
  );
  const uncoded = await withoutPaper(
    sql`status = 'pending' AND categoryId IS NULL ORDER BY expensePence DESC, day DESC LIMIT ${LINES_AT_A_TIME}`,
  );
  return loadTransactions(reader, idsOf([...coded, ...uncoded]));
}

export async function missingReceipts(
  staff: Staff,
  ref: BooksRef,
): Promise<OutputOf<typeof missingReceiptsCall>> {
  const books = await openClientBooks(staff, ref);
  const reader = await readerOf(books, ref);
  const { opinions } = await studyLines(books, reader, await shortlist(books, reader), "chase");
  const wanted = mostAtStakeFirst(opinions.filter((opinion) => needsReceipt(opinion, reader.chart)));
  return {
    transactions: wanted
      .slice(0, MOST_ASKED)
      .map((opinion) => ({ ...mentionOf(opinion.line, reader.chart), vat_at_stake: vatAtStake(opinion) })),
  };
}
