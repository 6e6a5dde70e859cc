import { type Pair, surePairs } from "@/lib/domain/books/matching/pairs";
import { wouldPostUnapproved } from "@/lib/domain/books/matching/standing";
import { findLookalikes, type Sought } from "./candidates";
import type { Ledger } from "./change";
import { joinPairs } from "./joining";

interface Matching {
  /** The id of each row that was hidden, with the id of the row that it went behind. */
  hidden: Map<string, string>;
  /** The pairs that are left for a person to decide. */
  doubts: Pair[];
}

/** It goes round again because a row joins one pair at a time, and a transfer has two ends. */
export async function matchWhatIsSure(
  ledger: Ledger,
  rows: readonly Sought[],
  approving: ReadonlySet<string> = new Set(),
): Promise<Matching> {
  const hidden = new Map<string, string>();
  for (;;) {
    const doubts = await findLookalikes(
      ledger,
      rows.filter(({ id }) => !hidden.has(id)),
    );
    const sure = surePairs(doubts).filter((pair) => !wouldPostUnapproved(pair, approving, ledger.chart));
    if (sure.length === 0) return { hidden, doubts };
    for (const [hiddenId, standingId] of await joinPairs(ledger, sure, approving))
      hidden.set(hiddenId, standingId);
  }
}

/** Pairs new rows with what the books already hold. Call it in the write that adds them. */
export async function matchArrivals(ledger: Ledger, rows: readonly Sought[]): Promise<Matching["hidden"]> {
  return (await matchWhatIsSure(ledger, rows)).hidden;
}
