import { groupBy } from "es-toolkit";
import { addDays, type Period } from "@/lib/domain/day";
import { type HeldLine, newLinesOf } from "@/lib/domain/statements/duplicates";
import type { Extent } from "@/lib/domain/statements/gaps";
import type { Comparison } from "@/lib/domain/statements/placing/evidence";
import type { Origin } from "@/lib/domain/statements/placing/likeness";
import { slicesOf } from "@/lib/domain/statements/slices";
import type { Statement } from "@/lib/domain/statements/statement";
import { breathe } from "@/lib/platform/breathe";
import type { Db } from "@/lib/platform/database/client";
import { select, selectMany, type Sql, sql } from "@/lib/platform/database/sql";
import { reportProgress } from "@/lib/platform/http/progress";

export type HeldStatement = Origin & Extent;

const SLICE_LINES = 5000;
const HELD_LINE = {
  fingerprint: sql`fingerprint`,
  description: sql`coalesce(bankWording, description)`,
  balancePence: sql`balancePence`,
  layoutKey: sql`layoutKey`,
};

/** The statements imported so far, by ledger account. */
export async function heldStatements(
  db: Db,
  businessId: number,
): Promise<Partial<Record<number, HeldStatement[]>>> {
  const rows = await db.statement.findMany({
    where: { import: { businessId, undoneAt: null } },
    include: { import: { select: { layoutKey: true } } },
  });
  const statements = rows.map((row) => ({
    ...row,
    layoutKey: row.import.layoutKey,
    period: { start: row.firstDay, end: row.lastDay },
    openingBalancePence: row.openingPence,
    closingBalancePence: row.closingPence,
  }));
  return groupBy(statements, ({ accountId }) => accountId);
}

/** An account's bank lines as they were imported, deleted ones too. A fingerprint starts with its day. */
function fromHeld(accountId: number, period: Period): Sql {
  const [from, before] = [period.start, addDays(period.end, 1)].map((day) => day.replaceAll("-", ""));
  return sql`FROM "Transaction" line JOIN Import ON Import.id = line.importId
    WHERE accountId = ${accountId} AND fingerprint > ${from} AND fingerprint < ${before}`;
}

/** Compares a few days at a time, and lets other requests run in between. */
export async function compareWithHeld(
  db: Db,
  accountId: number,
  statement: Statement & Origin,
): Promise<Comparison> {
  const [anyHeld] = await select(db, sql`SELECT 1 ${fromHeld(accountId, statement.period)} LIMIT 1`);
  if (!anyHeld) return { held: 0, newLines: statement.lines };

  const comparison: Comparison = { held: 0, newLines: [] };
  let compared = 0;
  for (const { period, lines } of slicesOf(statement, SLICE_LINES)) {
    const held = await selectMany<HeldLine>(db, HELD_LINE, fromHeld(accountId, period));
    comparison.held += held.length;
    const newLines = newLinesOf({ ...statement, lines }, statement.layoutKey, held);
    for (const line of newLines) comparison.newLines.push(line);
    compared += lines.length;
    reportProgress("Looking for duplicates", compared / statement.lines.length);
    await breathe();
  }
  return comparison;
}
