import { journalLinesOf, vatLinesOf } from "@/lib/domain/books/posting";
import { type Coding, type Split, splitsOf } from "@/lib/domain/books/splits";
import type { Movement } from "@/lib/domain/books/transaction";
import { firstOpenDay, type Journal } from "@/lib/domain/ledger/journal";
import { Refusal } from "@/lib/domain/refusal";
import { anyOf, insertRows, select, sql } from "@/lib/platform/database/sql";
import { postJournals, reverseJournals } from "../ledger/posting";
import { refuseIfSettled, settleAllocations } from "./allocations";
import type { Ledger } from "./change";
import { dissolveBrokenTransfers } from "./dissolving";
import { setAgainstPayroll } from "./payroll-debts";
import { storeFigures } from "./storing";

export interface Coded {
  transaction: Movement;
  codings: readonly Coding[];
}

/** Takes transactions out of the ledger, by reversing whatever they have posted. */
export async function withdrawTransactions(
  ledger: Ledger,
  ids: readonly string[],
  status: "pending" | "cancelled" | "matched" | "deleted",
): Promise<void> {
  await ledger.db
    .$executeRaw`UPDATE "Transaction" SET status = ${status}, version = version + 1 WHERE id IN ${anyOf(ids)}`;
  await refuseIfSettled(ledger, ids);
  const posted = await select<{ id: number }>(
    ledger.db,
    sql`SELECT id FROM Journal WHERE transactionId IN ${anyOf(ids)} AND +reversesId IS NULL`,
  );
  await reverseJournals(
    ledger,
    posted.map(({ id }) => id),
  );
}

export async function journalsFor(
  ledger: Ledger,
  rows: readonly { transaction: Movement; splits: Split[] }[],
): Promise<Journal[]> {
  const settledVat = await settleAllocations(ledger, rows);
  return rows.flatMap(({ transaction, splits }, index): Journal[] => {
    if (splits.length === 0) throw new Refusal(`Choose a category for "${transaction.description}" first`);
    // The opening balances already hold everything before the books start.
    if (ledger.booksStartDay && transaction.day < ledger.booksStartDay) return [];
    return [
      {
        day: firstOpenDay(transaction.day, ledger.lockedThrough),
        source: "transaction",
        narration: transaction.description,
        transactionId: transaction.id,
        lines: journalLinesOf(transaction, splits, ledger.chart),
        vatLines: [...vatLinesOf(transaction, splits, ledger.chart), ...(settledVat[index] ?? [])],
      },
    ];
  });
}

/**
 * The one path for coding, approving and editing. It reverses what the transactions had posted,
 * gives them their new splits and, if they are to be completed, posts them again.
 */
export async function codeTransactions(
  ledger: Ledger,
  coded: readonly Coded[],
  status: "pending" | "processing" | "completed",
): Promise<void> {
  if (coded.length === 0) return;
  const { db } = ledger;
  const ids = coded.map(({ transaction }) => transaction.id);
  const asCoded = coded.map(({ transaction, codings }) => ({
    transaction,
    splits: splitsOf(transaction, codings, ledger),
  }));

  await withdrawTransactions(ledger, ids, "pending");
  const rows = status === "completed" ? await setAgainstPayroll(ledger, asCoded) : asCoded;
  if (status === "completed") await postJournals(ledger, await journalsFor(ledger, rows));

  await db.$executeRaw`DELETE FROM Split WHERE transactionId IN ${anyOf(ids)}`;
  await insertRows(
    db,
    "Split",
    rows.flatMap(({ transaction, splits }) =>
      splits.map((split) => ({ ...split, transactionId: transaction.id })),
    ),
  );
  await storeFigures(ledger, rows, status);
  await dissolveBrokenTransfers(db, ids);
}
