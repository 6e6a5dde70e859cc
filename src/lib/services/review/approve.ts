import { v7 as uuid } from "uuid";
import type { InputOf, OutputOf } from "@/lib/contracts/call";
import type { approveReviewedCall } from "@/lib/contracts/review";
import { readNarrative } from "@/lib/domain/coding/payee";
import type { Staff } from "@/lib/platform/auth/actor";
import { anyOf, insertRows, select, sql, updateRows } from "@/lib/platform/database/sql";
import { openClientBooks } from "../books/access";
import { changeBooks, type Ledger } from "../books/change";
import { markChosen, recodeTransactions } from "../books/restating";
import { keepSeparate } from "../books/unmatching";
import { approveAndReport } from "../transactions/approve";
import { type Decided, readDecisions, rivalIdsOf } from "./decisions";

/** Choosing a category in the face of a match says that the two are not the same money. */
async function noteCorrections(ledger: Ledger, lines: readonly Decided[]): Promise<void> {
  const corrections = lines.map(({ decision }) => decision).filter(({ choice }) => choice);
  const rejected = corrections.flatMap((decision) => rivalIdsOf(decision).map((id) => [decision.id, id]));
  await keepSeparate(ledger, rejected);
  await markChosen(
    ledger,
    corrections.map(({ id }) => id),
  );
}

async function attachReceipts({ db }: Ledger, lines: readonly Decided[]): Promise<void> {
  const receipts = lines.flatMap(({ receiptId: id, transaction }) =>
    id ? { id, transactionId: transaction.id } : [],
  );
  await updateRows(db, "Document", receipts);
}

/** A backdated VAT registration works every line out again, and needs what its receipt printed. */
async function keepPrintedVat({ db }: Ledger, lines: readonly Decided[]): Promise<void> {
  const printed = lines
    .filter(
      ({ transaction, printedVatPence }) => transaction.kind === "bank" && printedVatPence !== undefined,
    )
    .map(({ transaction, printedVatPence = null }) => ({
      transactionId: transaction.id,
      vatPence: printedVatPence,
    }));
  const ids = anyOf(printed.map(({ transactionId }) => transactionId));
  await db.$executeRaw`DELETE FROM ConfirmedReceipt WHERE transactionId IN ${ids}`;
  await insertRows(db, "ConfirmedReceipt", printed);
}

async function namePayees({ db }: Ledger, lines: readonly Decided[]): Promise<void> {
  const unnamed = lines
    .map(({ transaction }) => transaction)
    .filter(({ kind, payee }) => kind === "bank" && !payee);
  await updateRows(
    db,
    "Transaction",
    unnamed.map((line) => ({ id: line.id, payee: readNarrative(line).payee.name })),
  );
}

/** Gives the id by which the approval can be undone. */
async function storeReviews(
  { db }: Ledger,
  engagementId: string,
  lines: readonly Decided[],
): Promise<string> {
  const ids = anyOf(lines.map(({ transaction }) => transaction.id));
  const rows = await select<{ id: string; version: number }>(
    db,
    sql`SELECT id, version FROM "Transaction" WHERE id IN ${ids}`,
  );
  const versions = new Map(rows.map(({ id, version }) => [id, version]));
  const approval = { engagementId, approvalId: uuid(), reviewedAt: new Date() };
  const reviews = lines.map(({ transaction, receiptId, decision: { suggestion } }) => ({
    ...approval,
    transactionId: transaction.id,
    categoryId: suggestion?.coding?.category_id ?? null,
    vatCode: suggestion?.coding?.vat_code ?? null,
    confidence: suggestion?.confidence ?? null,
    reason: suggestion?.reason ?? null,
    formerSplits: JSON.stringify(transaction.splits),
    receiptId,
    version: versions.get(transaction.id) ?? transaction.version,
  }));
  await db.$executeRaw`DELETE FROM Review WHERE transactionId IN ${ids}`;
  await insertRows(db, "Review", reviews);
  return approval.approvalId;
}

export async function approveReviewed(
  staff: Staff,
  input: InputOf<typeof approveReviewedCall>,
): Promise<OutputOf<typeof approveReviewedCall>> {
  const books = await openClientBooks(staff, input);
  return changeBooks(books, async (ledger) => {
    const decided = await readDecisions(ledger, input.decisions);
    const coded = decided.filter(({ codings }) => codings.length > 0);
    await recodeTransactions(ledger, coded);
    await attachReceipts(ledger, coded);
    await keepPrintedVat(ledger, coded);
    await noteCorrections(ledger, coded);

    const rows = coded.map(({ transaction }) => transaction);
    const outcome = await approveAndReport(ledger, rows, decided.length - coded.length);
    await namePayees(ledger, coded);
    return { ...outcome, approval_id: await storeReviews(ledger, books.engagement.id, coded) };
  });
}
