import type { InputOf, OutputOf } from "@/lib/contracts/call";
import { MOST_CANDIDATES, type receiptLeadsCall } from "@/lib/contracts/receipt-checks";
import { homeAccountId } from "@/lib/domain/books/entry-rules";
import { FURTHEST_DAYS, type Likeness } from "@/lib/domain/books/matching/likeness";
import { pairsAmong } from "@/lib/domain/books/matching/pairs";
import { isRecodable } from "@/lib/domain/books/recoding";
import { type Recorded, transfersOf } from "@/lib/domain/books/recorded";
import type { Split } from "@/lib/domain/books/splits";
import { isOnCredit } from "@/lib/domain/books/transaction";
import { addDays, type Day, daysBetween } from "@/lib/domain/day";
import type { Chart } from "@/lib/domain/ledger/account";
import type { Pence } from "@/lib/domain/money";
import { mayBeSameMerchant } from "@/lib/domain/receipts/same-merchant";
import type { Actor } from "@/lib/platform/auth/actor";
import { select, sql } from "@/lib/platform/database/sql";
import { openBooks } from "../books/access";
import { type BooksReader, idsOf, LIVE, loadTransactions } from "../books/loading";
import { readerOf } from "../transactions/reader";
import { mentionOf } from "../transactions/views";
import { suggestedCategoryId } from "./category";

const SAME_BILL_DAYS = 6;

/** What a receipt says of a payment, in pounds and with money out negative. */
export interface Payment {
  merchant: string;
  day: Day;
  amountPence: Pence;
  accountId: number;
}

export interface Candidate {
  row: Recorded;
  likeness: Likeness;
  /** What it says the money was for, if it does. */
  coding: Split | undefined;
  keepsCoding: boolean;
}

export function asIfRecorded({ merchant, ...payment }: Payment): Recorded {
  const unstated = { taxPoint: null, reference: null, invoiceNumber: null, feePence: 0, settledPence: 0 };
  const unsaved = { id: "", version: 0, splits: [], matched: [] };
  return {
    ...payment,
    ...unstated,
    ...unsaved,
    kind: "receipt",
    hasReceipt: true,
    status: "pending",
    description: merchant,
    payee: merchant,
  };
}

function mainCoding(row: Recorded, chart: Chart): Split | undefined {
  const transfers = transfersOf(row, chart);
  return row.splits.find((split) => !split.allocatedToId && !transfers.includes(split));
}

/** What the books would pair with this receipt if it were in them, best first. */
export async function candidatesFor(books: BooksReader, payment: Payment): Promise<Candidate[]> {
  const { day, amountPence } = payment;
  const sameAmount = await select<{ id: string }>(
    books.db,
    sql`SELECT id FROM "Transaction" WHERE businessId = ${books.businessId} AND status IN ${LIVE}
        AND day BETWEEN ${addDays(day, -FURTHEST_DAYS)} AND ${addDays(day, FURTHEST_DAYS)}
        AND ${amountPence} IN (amountPence, amountPence + feePence)`,
  );
  const receipt = asIfRecorded(payment);
  // The paper may be a bill that is in the books and already paid, perhaps with several others.
  const rows = (await loadTransactions(books, idsOf(sameAmount))).map((row) =>
    Math.abs(daysBetween(row.day, day)) <= SAME_BILL_DAYS ? { ...row, settledPence: 0 } : row,
  );
  return pairsAmong([receipt, ...rows], new Set([receipt.id]), books.chart).map(
    ({ record, line, likeness }) => {
      const row = record.row === receipt ? line.row : record.row;
      return {
        row,
        likeness,
        coding: mainCoding(row, books.chart),
        keepsCoding: row.status === "completed" || isOnCredit(row) || !isRecodable(row),
      };
    },
  );
}

export async function isConfirmedBefore({ db, businessId }: BooksReader, payment: Payment): Promise<boolean> {
  const sameDayAndTotal = await select<{ payee: string | null }>(
    db,
    sql`SELECT payee FROM "Transaction" JOIN ConfirmedReceipt ON transactionId = id
        WHERE businessId = ${businessId} AND kind <> 'bank'
        AND status NOT IN ('cancelled', 'deleted') AND coalesce(taxPoint, day) = ${payment.day}
        AND amountPence + feePence = ${payment.amountPence}`,
  );
  return sameDayAndTotal.some(({ payee }) => mayBeSameMerchant(payee, payment.merchant));
}

export async function receiptLeads(
  actor: Actor,
  input: InputOf<typeof receiptLeadsCall>,
): Promise<OutputOf<typeof receiptLeadsCall>> {
  const books = await openBooks(actor, input);
  const reader = await readerOf(books, input);
  const accountId = homeAccountId({ kind: "receipt" }, reader.chart);
  const payment = { merchant: input.merchant, day: input.date, amountPence: input.amount, accountId };
  const candidates = await candidatesFor(reader, payment);
  return {
    candidates: candidates.slice(0, MOST_CANDIDATES).map(({ row, likeness, coding, keepsCoding }) => ({
      ...mentionOf(row, reader.chart),
      likeness,
      category_id: coding?.accountId ?? null,
      keeps_coding: keepsCoding,
    })),
    is_duplicate: await isConfirmedBefore(reader, payment),
    suggested_category_id: await suggestedCategoryId(books, reader, asIfRecorded(payment)),
  };
}
