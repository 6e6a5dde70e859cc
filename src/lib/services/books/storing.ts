import { partition, uniq } from "es-toolkit";
import { figuresOf } from "@/lib/domain/books/figures";
import type { Split } from "@/lib/domain/books/splits";
import type { Status } from "@/lib/domain/books/transaction";
import { anyOf, insertRows, type NewRow, sql, updateRows } from "@/lib/platform/database/sql";
import type { Ledger } from "./change";
import { idsOf } from "./loading";

/** Until a transaction is coded, its sign decides. */
const UNCODED = {
  flow: sql`iif(amountPence > 0, 'income', 'expense')`,
  incomePence: sql`max(amountPence, 0)`,
  expensePence: sql`max(-amountPence, 0)`,
};

export type NewTransaction = Omit<
  NewRow<"Transaction">,
  "serial" | "businessId" | "status" | keyof typeof UNCODED
>;

/** The only way to add transactions. They start pending and uncoded. */
export async function insertTransactions(
  { db, businessId }: Pick<Ledger, "db" | "businessId">,
  rows: readonly NewTransaction[],
): Promise<void> {
  const derived = { ...UNCODED, businessId: sql`${businessId}`, status: sql`'pending'` };
  await insertRows(db, "Transaction", rows, derived);
  // Triggers do this for changes and deletions, but one here would slow every import.
  const days = anyOf(uniq(rows.map(({ day }) => day)));
  await db.$executeRaw`INSERT OR IGNORE INTO StaleDay SELECT ${businessId}, value FROM ${days}`;
}

/** Keeps on each transaction what follows from its splits, so that lists need no join. */
export async function storeFigures(
  { db, chart }: Ledger,
  rows: readonly { transaction: { id: string }; splits: Split[] }[],
  status: Status,
): Promise<void> {
  const figures = rows.map(({ transaction: { id }, splits }) => ({
    id,
    status,
    ...figuresOf(splits, chart),
  }));
  const [coded, uncoded] = partition(figures, ({ flow }) => flow !== undefined);
  await updateRows(db, "Transaction", coded);
  if (uncoded.length === 0) return;
  await db.$executeRaw`UPDATE "Transaction" SET status = ${status}, categoryId = NULL, vatCode = NULL, vatPence = 0,
      flow = ${UNCODED.flow}, incomePence = ${UNCODED.incomePence}, expensePence = ${UNCODED.expensePence}
    WHERE id IN ${anyOf(idsOf(uncoded))}`;
}
