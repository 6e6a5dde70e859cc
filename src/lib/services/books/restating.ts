import { chunk, partition, pick } from "es-toolkit";
import type { Restated } from "@/lib/domain/books/matching/adoption";
import type { Recorded } from "@/lib/domain/books/recorded";
import { isOnCredit } from "@/lib/domain/books/transaction";
import { isCodedToPayroll } from "@/lib/domain/payroll/clearing";
import { anyOf, updateRows } from "@/lib/platform/database/sql";
import { postJournals } from "../ledger/posting";
import type { Ledger } from "./change";
import { idsOf } from "./loading";
import { codeTransactions, journalsFor } from "./posting";

const POSTED_AT_A_TIME = 5000;

/** Gives rows new codings, and leaves each at the status that it carries. */
export async function recodeTransactions(ledger: Ledger, rows: readonly Restated[]): Promise<void> {
  for (const status of ["pending", "processing", "completed"] as const) {
    await codeTransactions(
      ledger,
      rows.filter(({ transaction }) => transaction.status === status),
      status,
    );
  }
}

export const POSTED_FACTS = ["accountId", "day", "taxPoint", "amountPence", "feePence"] as const;

/** As `recodeTransactions`, for rows whose account, days or amount may have changed too. */
export async function restateTransactions(ledger: Ledger, rows: readonly Restated[]): Promise<void> {
  await updateRows(
    ledger.db,
    "Transaction",
    rows.map(({ transaction }) => pick(transaction, ["id", ...POSTED_FACTS])),
  );
  await recodeTransactions(ledger, rows);
}

/** Posts unposted rows as they are coded. Invoices and bills go first, as the payments may settle them. */
export async function postTransactions(ledger: Ledger, rows: readonly Recorded[]): Promise<void> {
  const [wages, others] = partition(rows, (row) =>
    isCodedToPayroll({ transaction: row, splits: row.splits }, ledger.chart),
  );
  for (const batch of partition(others, isOnCredit).flatMap((alike) => chunk(alike, POSTED_AT_A_TIME))) {
    const coded = batch.map((transaction) => ({ transaction, splits: transaction.splits }));
    await postJournals(ledger, await journalsFor(ledger, coded));
    await ledger.db.$executeRaw`UPDATE "Transaction" SET status = 'completed', version = version + 1
      WHERE id IN ${anyOf(idsOf(batch))}`;
  }
  // These may be paying off a pay run, which changes their splits.
  const recoded = wages.map((transaction) => ({ transaction, codings: transaction.splits }));
  await codeTransactions(ledger, recoded, "completed");
}

/** Notes that a person chose these rows' codings, so that the suggestions learn from them at once. */
export async function markChosen({ db }: Ledger, ids: readonly string[]): Promise<void> {
  await db.$executeRaw`UPDATE "Transaction" SET chosenAt = ${new Date().toISOString()} WHERE id IN ${anyOf(ids)}`;
}
