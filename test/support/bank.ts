import { v7 as uuid } from "uuid";
import { write } from "@/lib/platform/database/client";
import { insertTransactions } from "@/lib/services/books/storing";

/** Stores what an import leaves behind, without going through a file. */
export function bankOf({ ref, chart }, name = "Current Account") {
  const businessId = ref.company_pk;
  const accountId = chart.named(name).id;

  function statement(
    firstDay: string,
    lastDay: string,
    openingPence: number | null,
    closingPence: number | null,
  ) {
    const statements = { create: { accountId, kind: "bank", firstDay, lastDay, openingPence, closingPence } };
    const file = {
      fileName: "bank.csv",
      layoutKey: "plain",
      imported: 1,
      duplicates: 0,
      skipped: [],
      importedBy: "Priya Shah",
    };
    return write((db) => db.import.create({ data: { ...file, businessId, statements } }));
  }

  async function line(day: string, amountPence: number, status = "pending", recordId?: string) {
    const id = uuid();
    const row = { id, accountId, kind: "bank", day, description: "CARD PAYMENT", amountPence };
    const matchAsLine = recordId && { create: { recordId, documentIds: [] } };
    await write(async (db) => {
      await insertTransactions({ db, businessId }, [row]);
      await db.transaction.update({ where: { id }, data: { status, matchAsLine } });
    });
    return id;
  }

  return { accountId, statement, line };
}
