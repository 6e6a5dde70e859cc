import type { Columns } from "../tables/header";
import { cellOf, type Row } from "../tables/rows";
import type { Layout } from "./layouts";
import type { Meaning } from "./meanings";

export interface Skip {
  reason: string;
  foreignCurrency?: string;
}

const PENDING = /^(pending|processing|authori[sz]ed|scheduled|uncleared)$/i;
const FAILED = /^(declined|denied|reverted|failed|rejected|cancell?ed|expired|void(ed)?)$/i;
const SUMMARY = new RegExp(
  `^(${[
    "(statement )?(opening|closing|start(ing)?|end(ing)?|previous|available) balance",
    "(balance )?((brought|carried) forward|[bc]/f(wd)?)",
    "balance ([bc]f(wd)?|forward|from (previous|last) statement)",
    "(opening |closing )?balance as (at|of) \\d.{5,20}",
    "(sub|grand )total|totals|total (debits|credits|(money|paid) (in|out)|for (the )?(period|month))",
  ].join("|")})[:.]?$`,
  "i",
);

export function unreadable(what: "date" | "amount", cell: string): Skip {
  return { reason: cell === "" ? `It has no ${what}` : `The ${what} "${cell.slice(0, 40)}" can't be read` };
}

export function inForeignCurrency(foreignCurrency: string): Skip {
  return { reason: `It is in ${foreignCurrency}, not pounds`, foreignCurrency };
}

export function asSummary(description: string): Skip | null {
  return SUMMARY.test(description) ? { reason: "It is a balance or total, not a transaction" } : null;
}

/** Rows that the bank lists although no money moved. */
export function asUnmoved(row: Row, columns: Columns<Meaning>, layout: Layout): Skip | null {
  const status = cellOf(row, columns.status);
  const type = cellOf(row, columns.type);
  const impact = cellOf(row, columns.balanceImpact).toLowerCase();
  if (impact === "debit" || impact === "credit") return null;
  if (status && FAILED.test(status)) return { reason: `The bank marks it as ${status.toLowerCase()}` };
  if (status && PENDING.test(status) && !layout.movesWhilePending?.test(type)) {
    return { reason: "It is still pending at the bank" };
  }
  return impact === "memo" || layout.neverMoves?.test(type) ? { reason: "It moved no money" } : null;
}
