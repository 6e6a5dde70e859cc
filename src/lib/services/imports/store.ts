import { pick } from "es-toolkit";
import { v7 as uuid } from "uuid";
import type { ImportResult } from "@/lib/contracts/imports";
import type { StatementLine } from "@/lib/domain/statements/statement";
import { counted } from "@/lib/domain/wording";
import { inBatches } from "@/lib/platform/database/sql";
import { reportProgress } from "@/lib/platform/http/progress";
import type { Ledger } from "../books/change";
import { matchArrivals } from "../books/matching";
import { insertTransactions, type NewTransaction } from "../books/storing";
import { loadChart } from "../ledger/chart";
import type { Placing } from "./plan";
import type { ReadFile } from "./reading";

/** Adds a file to the import history, and returns its id there. */
export async function recordImport(
  ledger: Ledger,
  { name, layoutKey }: Pick<ReadFile, "name" | "layoutKey">,
  { imported, duplicates, skipped }: Pick<ImportResult, "imported" | "duplicates" | "skipped">,
): Promise<number> {
  const { db, businessId, userName: importedBy } = ledger;
  const fileName = name.slice(-200);
  const { id } = await db.import.create({
    data: {
      businessId,
      fileName,
      layoutKey,
      importedBy,
      imported,
      duplicates,
      skipped,
      skippedCount: skipped.length,
    },
    select: { id: true },
  });
  await ledger.audit(
    "transactions.imported",
    `Imported ${counted(imported, "transaction")} from ${fileName}`,
  );
  return id;
}

/** Returns the id of its account, which it opens if need be. */
async function recordStatement(
  { db, businessId }: Ledger,
  importId: number,
  { statement, account }: Placing,
): Promise<number> {
  const accountId = account.id ?? (await db.account.create({ data: { ...account, businessId } })).id;
  await db.statement.create({
    data: {
      ...pick(statement, ["kind", "bank", "accountNumber", "accountName"]),
      importId,
      accountId,
      firstDay: statement.period.start,
      lastDay: statement.period.end,
      openingPence: statement.openingBalancePence,
      closingPence: statement.closingBalancePence,
    },
  });
  return accountId;
}

/** One uuid with a count in its last digits, which keeps a day's lines in the bank's order. */
function idSequence(): () => string {
  const stem = uuid().slice(0, -6);
  let count = 100_000;
  return () => stem + count++;
}

function rowOf(line: StatementLine, id: string, importId: number, accountId: number): NewTransaction {
  return {
    id,
    kind: "bank",
    day: line.day,
    description: line.description,
    payee: line.payee || null,
    reference: line.reference || null,
    amountPence: line.amountPence,
    feePence: line.feePence,
    balancePence: line.balancePence,
    fingerprint: line.fingerprint,
    importId,
    accountId,
  };
}

export async function storeImport(
  ledger: Ledger,
  file: ReadFile,
  plan: Placing[],
  preview: ImportResult,
): Promise<ImportResult> {
  const importId = await recordImport(ledger, file, preview);
  const nextId = idSequence();
  const accountIds: number[] = [];
  const stored: NewTransaction[] = [];
  for (const placing of plan) {
    const accountId = await recordStatement(ledger, importId, placing);
    accountIds.push(accountId);
    await inBatches(placing.newLines, async (lines) => {
      // Batches start in order, so the ids do too.
      const rows = lines.map((line) => rowOf(line, nextId(), importId, accountId));
      const soFar = stored.push(...rows);
      await insertTransactions(ledger, rows);
      reportProgress("Saving", soFar / preview.imported);
    });
  }
  const chart = await loadChart(ledger.db, ledger.businessId);
  const { size: matched } = await matchArrivals({ ...ledger, chart }, stored);
  const statements = preview.statements.map((statement, place) => ({
    ...statement,
    account: { ...statement.account, id: accountIds[place] ?? null },
  }));
  return { ...preview, import_id: importId, matched, statements };
}
