import { heldBack } from "@/lib/domain/books/matching/standing";
import type { Recorded } from "@/lib/domain/books/recorded";
import type { Sought } from "./candidates";
import type { Ledger } from "./change";
import { idsOf, loadTransactions } from "./loading";
import { matchWhatIsSure } from "./matching";
import { findPartPayments } from "./part-payments";
import { postTransactions } from "./restating";

interface Approval {
  posted: Recorded[];
  /** How many pairs turned out to be the same money. */
  matched: number;
  /** Left unposted, because they may already be in the ledger. */
  heldIds: string[];
}

/** Posts rows that are coded and not yet posted, unless that could count the same money twice. */
export async function approveCoded(ledger: Ledger, rows: readonly Sought[]): Promise<Approval> {
  const approving = new Set(idsOf(rows));
  const { hidden, doubts } = await matchWhatIsSure(ledger, rows, approving);
  const held = heldBack([...doubts, ...(await findPartPayments(ledger, rows))], approving, ledger.chart);

  const standing = await loadTransactions(ledger, [...approving]);
  const posted = standing.filter(({ id, status }) => status !== "completed" && !held.has(id));
  await postTransactions(ledger, posted);
  return { posted, matched: hidden.size, heldIds: [...held] };
}
