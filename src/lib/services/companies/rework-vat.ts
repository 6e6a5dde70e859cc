import { groupBy, partition, pick } from "es-toolkit";
import type { Split, Transaction } from "@/generated/prisma/client";
import { sideOf } from "@/lib/domain/books/splits";
import { type Day, formatDay } from "@/lib/domain/day";
import { Refusal } from "@/lib/domain/refusal";
import { registrationOn, type VatRegistration } from "@/lib/domain/vat/registration";
import { anyOf, select, type Sql, sql } from "@/lib/platform/database/sql";
import type { Ledger } from "../books/change";
import { type Coded, codeTransactions, withdrawTransactions } from "../books/posting";
import { withReceiptsVat } from "../books/printed-vat";

type Recoding = Coded & { transaction: Transaction };

async function codedWhere({ db, businessId }: Ledger, condition: Sql): Promise<Recoding[]> {
  const transactions = await select<Transaction>(
    db,
    sql`SELECT * FROM "Transaction" WHERE businessId = ${businessId}
        AND status IN ('pending', 'processing', 'completed') AND ${condition} ORDER BY day, id`,
  );
  const ids = anyOf(transactions.map(({ id }) => id));
  const splits = groupBy(
    await select<Split>(db, sql`SELECT * FROM Split WHERE transactionId IN ${ids} ORDER BY id`),
    ({ transactionId }) => transactionId,
  );
  return transactions.map((transaction) => ({ transaction, codings: splits[transaction.id] ?? [] }));
}

/** The sales and purchases that have moved into or out of VAT, coded as before but for their VAT. */
export async function crossingRegistration(
  ledger: Ledger,
  before: readonly VatRegistration[],
): Promise<Recoding[]> {
  const taxPoints = await select<{ day: Day }>(
    ledger.db,
    sql`SELECT DISTINCT coalesce(taxPoint, day) AS day FROM "Transaction" WHERE businessId = ${ledger.businessId}`,
  );
  const days = taxPoints
    .map(({ day }) => day)
    .filter((day) => !registrationOn(before, day) !== !registrationOn(ledger.vatRegistrations, day));

  const crossing = (await codedWhere(ledger, sql`coalesce(taxPoint, day) IN ${anyOf(days)}`))
    .filter(({ codings }) => codings.some((coding) => sideOf(coding, ledger.chart)))
    .map(({ transaction, codings }) => ({
      transaction,
      codings: codings.map((coding) => pick(coding, ["accountId", "amountPence", "allocatedToId"])),
    }));
  return withReceiptsVat(ledger, crossing);
}

function refuseIfLocked({ lockedThrough, booksStartDay }: Ledger, posted: readonly Recoding[]): void {
  if (!lockedThrough) return;
  if (posted.some(({ transaction: { day } }) => day >= (booksStartDay ?? day) && day <= lockedThrough)) {
    throw new Refusal(
      `This would change the VAT in books that are locked to ${formatDay(lockedThrough)}. Choose a later date, or reopen the period.`,
    );
  }
}

/** A payment's VAT comes from its invoice, so payments come out first and go back in last. */
export async function reworkVat(ledger: Ledger, rows: readonly Recoding[]): Promise<void> {
  const { pending = [], processing = [], completed = [] } = groupBy(rows, (row) => row.transaction.status);
  const ids = anyOf(completed.map(({ transaction }) => transaction.id));
  const settling = await codedWhere(
    ledger,
    sql`status = 'completed' AND id NOT IN ${ids}
        AND id IN (SELECT transactionId FROM Split WHERE allocatedToId IN ${ids})`,
  );
  const posted = [...completed, ...settling];
  refuseIfLocked(ledger, posted);

  const [payments, others] = partition(posted, ({ codings }) => codings.some((each) => each.allocatedToId));
  await withdrawTransactions(
    ledger,
    payments.map(({ transaction }) => transaction.id),
    "pending",
  );
  await codeTransactions(ledger, others, "completed");
  await codeTransactions(ledger, payments, "completed");
  await codeTransactions(ledger, pending, "pending");
  await codeTransactions(ledger, processing, "processing");
}
