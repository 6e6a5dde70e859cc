import { compact, keyBy } from "es-toolkit";
import type { Transaction } from "@/generated/prisma/client";
import type { TransactionDetail } from "@/lib/contracts/transaction-views";
import { formatDay } from "@/lib/domain/day";
import type { Chart } from "@/lib/domain/ledger/account";
import type { JournalLine } from "@/lib/domain/ledger/journal";
import { formatMoney } from "@/lib/domain/money";
import { nameOf } from "@/lib/platform/auth/sessions";
import type { Db } from "@/lib/platform/database/client";
import type { BooksReader } from "../books/loading";

async function namesOf(db: Db, userIds: string[]): Promise<(userId: string | null) => string> {
  const users = keyBy(await db.user.findMany({ where: { id: { in: userIds } } }), ({ id }) => id);
  return (userId) => {
    const user = users[userId ?? ""];
    return user ? nameOf(user) : "A former user";
  };
}

function inWords({ accountId, amountPence }: JournalLine, chart: Chart): string {
  return `${amountPence < 0 ? "Cr" : "Dr"} ${chart.get(accountId).name} ${formatMoney(Math.abs(amountPence))}`;
}

/** Where a transaction came from, and every journal that it has posted, oldest first. */
export async function historyOf(
  { db, chart }: BooksReader,
  row: Transaction,
): Promise<TransactionDetail["history"]> {
  const journals = await db.journal.findMany({
    where: { transactionId: row.id },
    include: { lines: true },
    orderBy: { id: "asc" },
  });
  const file =
    row.importId && (await db.import.findUnique({ where: { id: row.importId }, omit: { skipped: true } }));
  const userName = await namesOf(
    db,
    compact([row.enteredById, ...journals.map(({ postedById }) => postedById)]),
  );

  const asWorded = row.bankWording ? ` as "${row.bankWording}"` : "";
  const origin = file
    ? { at: file.createdAt, by: file.importedBy, summary: `Imported from ${file.fileName}${asWorded}` }
    : row.enteredAt && { at: row.enteredAt, by: userName(row.enteredById), summary: "Entered" };
  const postings = journals.map(({ postedAt, postedById, reversesId, day, lines }) => ({
    at: postedAt,
    by: userName(postedById),
    summary: reversesId
      ? `Reversed as at ${formatDay(day)}`
      : `Posted as at ${formatDay(day)}: ${lines.map((line) => inWords(line, chart)).join(", ")}`,
  }));
  return compact([origin, ...postings]);
}
