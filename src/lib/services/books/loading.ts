import type { Recorded } from "@/lib/domain/books/recorded";
import { found } from "@/lib/domain/refusal";
import { anyOf, select, type Sql, sql } from "@/lib/platform/database/sql";
import type { Ledger } from "./change";

export type BooksReader = Pick<Ledger, "db" | "businessId" | "chart">;
type Source = Omit<BooksReader, "chart">;

// These fragments expect the transaction to be called `item`.

/** The statuses that count as money. With Cancelled, they are all that a list shows. */
export const LIVE = sql`('completed', 'pending', 'processing')`;
export const SHOWN = sql`('cancelled', 'completed', 'pending', 'processing')`;

export const SETTLED_PENCE = sql`iif(item.kind IN ('invoice', 'bill'), (
  SELECT coalesce(sum(Split.amountPence), 0) FROM Split JOIN "Transaction" payment ON payment.id = transactionId
  WHERE allocatedToId = item.id AND payment.status = 'completed'), 0)`;

/** The import that it came in, or that the bank line behind it did. */
export const IMPORT_ID = sql`coalesce(item.importId,
  (SELECT importId FROM "Match" JOIN "Transaction" ON id = lineId WHERE recordId = item.id AND kind = 'bank'))`;

/** Split by hand, or set against invoices or bills. */
export const IS_ITEMISED = sql`EXISTS (SELECT 1 FROM Split WHERE transactionId = item.id AND (allocatedToId NOT NULL
    OR amountPence NOT IN (item.amountPence + item.feePence, -item.feePence)))`;

/** Oldest first. Another business's rows are left out, as are matched and deleted ones. */
export async function loadTransactions(
  { db, businessId }: Source,
  ids: readonly string[],
): Promise<Recorded[]> {
  if (ids.length === 0) return [];
  const rows = await select<Omit<Recorded, "splits" | "matched"> & { splits: string; matched: string }>(
    db,
    sql`SELECT id, kind, status, version, accountId, day, taxPoint, description, payee, reference, invoiceNumber,
          amountPence, feePence, ${SETTLED_PENCE} AS settledPence,
          EXISTS (SELECT 1 FROM ConfirmedReceipt WHERE transactionId = item.id) AS hasReceipt,
          (SELECT json_group_array(json_object('accountId', accountId, 'amountPence', amountPence,
              'vatCode', vatCode, 'vatRate', vatRate, 'vatPence', vatPence, 'allocatedToId', allocatedToId) ORDER BY id)
           FROM Split WHERE transactionId = item.id) AS splits,
          (SELECT json_group_array(json_object('id', id, 'kind', kind, 'accountId', accountId))
           FROM "Match" JOIN "Transaction" ON id = lineId WHERE recordId = item.id) AS matched
        FROM "Transaction" item
        WHERE id IN ${anyOf(ids)} AND +businessId = ${businessId} AND status IN ${SHOWN} ORDER BY day, id`,
  );
  return rows.map((row) => ({
    ...row,
    hasReceipt: Boolean(row.hasReceipt),
    splits: JSON.parse(row.splits) as Recorded["splits"],
    matched: JSON.parse(row.matched) as Recorded["matched"],
  }));
}

/** `condition` may end with an order and a limit. */
export async function loadWhere(source: Source, condition: Sql): Promise<Recorded[]> {
  const hits = await select<{ id: string }>(
    source.db,
    sql`SELECT id FROM "Transaction" item WHERE businessId = ${source.businessId} AND ${condition}`,
  );
  return loadTransactions(source, idsOf(hits));
}

export async function loadTransaction(source: Source, id: string): Promise<Recorded> {
  const [row] = await loadTransactions(source, [id]);
  return found(row, "Transaction");
}

/** The row that shows for this one: itself, unless it has been matched. */
export async function standingIdOf({ db }: Source, id: string): Promise<string> {
  const match = await db.match.findUnique({ where: { lineId: id }, select: { recordId: true } });
  return match?.recordId ?? id;
}

export function idsOf(rows: readonly { id: string }[]): string[] {
  return rows.map(({ id }) => id);
}
