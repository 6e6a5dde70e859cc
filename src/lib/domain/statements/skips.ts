import type { Columns } from "../tables/header";
import { cellOf, type Row } from "../tables/rows";
import type { Layout } from "./layouts";
import type { Meaning } from "./meanings";

export interface Skip {
  reason: string;
  foreignCurrency?: string;
}

export const STILL_PENDING: Skip = { reason: "It is still pending at the bank" };

const PENDING = /^(pending|requires)_|^(pending|processing|authori[sz]ed|scheduled|un(cleared|captured))$/i;
const FAILED = /(^|_)(declined|denied|reverted|failed|rejected|cancell?ed|expired|void(ed)?)$/i;

export function unreadable(what: "date" | "amount", cell: string): Skip {
  return { reason: cell === "" ? `It has no ${what}` : `The ${what} "${cell.slice(0, 40)}" can't be read` };
}

export function inForeignCurrency(foreignCurrency: string): Skip {
  return { reason: `It is in ${foreignCurrency}, not pounds`, foreignCurrency };
}

/** Rows that the bank lists although no money moved. */
export function asUnmoved(row: Row, columns: Columns<Meaning>, layout: Layout): Skip | null {
  const status = cellOf(row, columns.status);
  const type = cellOf(row, columns.type);
  const impact = cellOf(row, columns.balanceImpact).toLowerCase();
  if (impact === "debit" || impact === "credit") return null;
  if (status && FAILED.test(status)) return { reason: `The bank marks it as ${status.toLowerCase()}` };
  if (status && PENDING.test(status) && !layout.movesWhilePending?.test(type)) return STILL_PENDING;
  return impact === "memo" || layout.neverMoves?.test(type) ? { reason: "It moved no money" } : null;
}
