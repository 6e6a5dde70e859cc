import { v7 as uuid } from "uuid";
import type { Transaction } from "@/generated/prisma/client";
import type { Coding } from "@/lib/domain/books/splits";
import type { Ledger } from "./change";
import { codeTransactions } from "./posting";
import { insertTransactions } from "./storing";

const UNSTATED = {
  taxPoint: null,
  dueDay: null,
  payee: null,
  reference: null,
  invoiceNumber: null,
  paymentMethod: null,
  note: null,
  importId: null,
  fingerprint: null,
  feePence: 0,
};

export type Entry = Pick<Transaction, "kind" | "accountId" | "day" | "description" | "amountPence"> &
  Partial<Pick<Transaction, "id" | keyof typeof UNSTATED>> & { codings: readonly Coding[] };

/** Adds transactions that arrive already coded, and returns their ids in order. */
export async function recordTransactions(
  ledger: Ledger,
  entries: readonly Entry[],
  status: "pending" | "completed",
): Promise<string[]> {
  const enteredAt = new Date().toISOString();
  const coded = entries.map(({ codings, id = uuid(), ...entry }) => ({
    codings,
    transaction: {
      ...UNSTATED,
      ...entry,
      id,
      accountId: ledger.chart.get(entry.accountId).id,
      enteredById: ledger.userId,
      enteredAt,
    },
  }));
  await insertTransactions(
    ledger,
    coded.map(({ transaction }) => transaction),
  );
  await codeTransactions(ledger, coded, status);
  return coded.map(({ transaction }) => transaction.id);
}
