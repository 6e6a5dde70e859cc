import { chunk } from "es-toolkit";
import type { Import, Statement } from "@/generated/prisma/client";
import type { InputOf } from "@/lib/contracts/call";
import type { Acknowledgement } from "@/lib/contracts/fields";
import type { undoImportCall } from "@/lib/contracts/imports";
import { type Day, formatDay } from "@/lib/domain/day";
import { found, Refusal } from "@/lib/domain/refusal";
import { counted } from "@/lib/domain/wording";
import type { Actor } from "@/lib/platform/auth/actor";
import { breathe } from "@/lib/platform/breathe";
import { anyOf, select, selectMany, sql } from "@/lib/platform/database/sql";
import { openBooks } from "../books/access";
import { changeBooks, type Ledger } from "../books/change";
import { idsOf } from "../books/loading";
import { withdrawTransactions } from "../books/posting";
import { releaseMatches } from "../books/unmatching";
import { refuseIfReviewed } from "../transactions/authority";

type Stored = Omit<Import, "skipped"> & { statements: Statement[] };

const ROWS_PER_STEP = 2000;

function tooLate(reason: string): Refusal {
  return new Refusal(`This import can't be undone: ${reason}`, "conflict");
}

async function refuseIfReliedOn({ db }: Ledger, { id, createdAt, statements }: Stored): Promise<void> {
  for (const { accountId, firstDay, lastDay } of statements) {
    const agreed = await db.reconciliation.findFirst({
      where: { accountId, day: { gte: firstDay }, createdAt: { gte: createdAt } },
    });
    if (agreed) throw tooLate(`its account was agreed to the bank at ${formatDay(agreed.day)}.`);

    // The later file's duplicates are these rows, so they would go missing from its statement too.
    const later = await db.import.findFirst({
      where: {
        id: { gt: id },
        undoneAt: null,
        duplicates: { gt: 0 },
        statements: { some: { accountId, firstDay: { lte: lastDay }, lastDay: { gte: firstDay } } },
      },
      select: { fileName: true },
    });
    if (later) throw tooLate(`${later.fileName} shares rows with it. Undo that import first.`);
  }
}

/** A matched line posts through its record, so that record's journals count as its own. */
async function refuseIfFinal({ db, lockedThrough }: Ledger, ids: string[]): Promise<void> {
  const [posted] = await select<{ firstDay: Day | null; isFiled: number | null }>(
    db,
    sql`SELECT min(day) AS firstDay,
          max(EXISTS (SELECT 1 FROM VatLine WHERE journalId = posted.id AND filingId IS NOT NULL)) AS isFiled
        FROM ${anyOf(ids)} line LEFT JOIN "Match" ON lineId = line.value
        CROSS JOIN Journal posted ON posted.transactionId = coalesce(recordId, line.value)
        WHERE +reversesId IS NULL AND NOT EXISTS (SELECT 1 FROM Journal WHERE reversesId = posted.id)`,
  );
  if (!posted?.firstDay) return;
  if (posted.isFiled) throw tooLate("a VAT return holds some of its transactions.");
  if (lockedThrough && posted.firstDay <= lockedThrough)
    throw tooLate(`the books are locked through ${formatDay(lockedThrough)}.`);
}

/** Without their fingerprints the lines can be imported again. Their receipts go back to the inbox. */
async function remove(ledger: Ledger, ids: string[]): Promise<void> {
  const { db } = ledger;
  await refuseIfFinal(ledger, ids);
  await releaseMatches(ledger, ids);
  await withdrawTransactions(ledger, ids, "deleted");
  await db.$executeRaw`UPDATE "Transaction" SET fingerprint = NULL WHERE id IN ${anyOf(ids)}`;
  await db.$executeRaw`UPDATE Document SET transactionId = NULL WHERE transactionId IN ${anyOf(ids)}`;
  await breathe();
}

export async function undoImport(
  actor: Actor,
  { id, ...ref }: InputOf<typeof undoImportCall>,
): Promise<Acknowledgement> {
  const books = await openBooks(actor, ref);
  return changeBooks(books, async (ledger) => {
    const { db, businessId } = ledger;
    const stored = found(
      await db.import.findUnique({
        where: { id, businessId },
        omit: { skipped: true },
        include: { statements: true },
      }),
      "Import",
    );
    await refuseIfReviewed(db, books);
    if (stored.undoneAt) throw new Refusal("This import has already been undone", "conflict");
    await refuseIfReliedOn(ledger, stored);
    const rows = await selectMany<{ id: string }>(
      db,
      { id: sql`id` },
      sql`FROM "Transaction" WHERE businessId = ${businessId} AND importId = ${id}`,
    );
    for (const ids of chunk(idsOf(rows), ROWS_PER_STEP)) await remove(ledger, ids);

    await db.import.update({ where: { id }, data: { undoneAt: new Date() }, select: { id: true } });
    await ledger.audit("import.undone", `Undid the import of ${stored.fileName}`);
    return { message: `Removed ${counted(rows.length, "transaction")}` };
  });
}
