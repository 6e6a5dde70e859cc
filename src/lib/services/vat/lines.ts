import type { Period } from "@/lib/domain/day";
import { isOnFlatRate } from "@/lib/domain/vat/return/flat-rate";
import { isCounted, type ItemisedLine, type ReturnLine } from "@/lib/domain/vat/return/lines";
import type { Db } from "@/lib/platform/database/client";
import { anyOf, noSql, select, type Sql, sql } from "@/lib/platform/database/sql";
import type { Books } from "../books/access";
import { reclaimedRefundIds } from "./asset-refunds";

interface VatBooks {
  db: Db;
  business: Books["business"];
}

/** For conditions on `line`. */
export const TRANSACTION_ID = sql`(SELECT transactionId FROM Journal WHERE id = line.journalId)`;

export function taxPointIn({ start, end }: Period): Sql {
  return sql`line.taxPoint BETWEEN ${start} AND ${end}`;
}

async function markAssetRefunds(
  { db, business }: VatBooks,
  lines: (ReturnLine & { journalId: number })[],
): Promise<void> {
  const assets = lines.filter(
    (line) => line.heading === "fixed_assets" && isOnFlatRate(line, business.vatRegistrations),
  );
  if (assets.length === 0) return;
  const refundIds = await reclaimedRefundIds(db, business);
  for (const line of assets) line.refundsReclaimedAsset = refundIds.includes(line.journalId);
}

/** Lines that a return treats alike are summed in SQL. A fixed asset stays apart, since the flat rate goes by each one's price. */
async function countedLines<Line extends ReturnLine>(
  { db, business }: VatBooks,
  condition: Sql,
  columns = noSql,
  keptApart = sql`heading = 'fixed_assets'`,
): Promise<Line[]> {
  const lines = await select<Line & { journalId: number }>(
    db,
    sql`SELECT journalId, side, line.code, basis, taxPoint, supplyDay, heading, sum(netPence) AS netPence, sum(vatPence) AS vatPence,
          iif(basis = 'paid', 0, EXISTS (
            SELECT 1 FROM VatLine paid
            WHERE paid.invoiceId = coalesce(line.invoiceId, ${TRANSACTION_ID}) AND paid.filingId IS NOT NULL
          )) AS declaredWhenPaid ${columns}
        FROM VatLine line JOIN Account ON Account.id = line.accountId
        WHERE line.businessId = ${business.id} AND (${condition})
        GROUP BY taxPoint, iif(${keptApart}, journalId, 0), supplyDay, side, line.code, basis, heading, declaredWhenPaid
        ORDER BY taxPoint`,
  );
  for (const line of lines) line.declaredWhenPaid = Boolean(line.declaredWhenPaid);
  await markAssetRefunds({ db, business }, lines);
  return lines.filter((line) => isCounted(line, business.vatRegistrations));
}

/** The lines that count under the business's schemes, oldest first. */
export function returnLines(books: VatBooks, condition: Sql): Promise<ReturnLine[]> {
  return countedLines(books, condition);
}

export function itemisedLines(books: VatBooks, condition: Sql): Promise<ItemisedLine[]> {
  const columns = sql`, ${TRANSACTION_ID} AS transactionId,
    (SELECT coalesce(description, narration) FROM Journal LEFT JOIN "Transaction" entry ON entry.id = transactionId
     WHERE Journal.id = line.journalId) AS description`;
  return countedLines(books, condition, columns, sql`TRUE`);
}

export async function claimLines(books: VatBooks, condition: Sql, filingId: string): Promise<void> {
  const lines = await countedLines<ReturnLine & { ids: string }>(
    books,
    condition,
    sql`, group_concat(line.id) AS ids`,
  );
  const ids = lines.flatMap((line) => line.ids.split(",").map(Number));
  await books.db.$executeRaw`UPDATE VatLine SET filingId = ${filingId} WHERE id IN ${anyOf(ids)}`;
}

export async function releaseLines({ db, business }: VatBooks, filingId: string): Promise<void> {
  await db.vatLine.updateMany({ where: { businessId: business.id, filingId }, data: { filingId: null } });
}
