import type { InputOf, OutputOf } from "@/lib/contracts/call";
import type { MatchCandidate, matchCandidatesCall } from "@/lib/contracts/matches";
import { type Pair, rowsOf } from "@/lib/domain/books/matching/pairs";
import type { Recorded } from "@/lib/domain/books/recorded";
import type { Chart } from "@/lib/domain/ledger/account";
import type { Actor } from "@/lib/platform/auth/actor";
import { openBooks } from "../books/access";
import { findDoubts, findPairs } from "../books/candidates";
import { readerOf } from "./reader";
import { namedRows } from "./selection";
import { categoryName, mentionOf } from "./views";

const MOST_OFFERED = 8;
const RELATIONS = { own: "same_payment", far: "transfer", owed: "settlement" } as const;

function isPartPayment({ record, line }: Pair): boolean {
  return record.amountPence !== line.amountPence;
}

function candidateOf(row: Recorded, pair: Pair, chart: Chart): MatchCandidate {
  return {
    ...mentionOf(row, chart),
    relation: isPartPayment(pair) ? "part_payment" : RELATIONS[pair.record.role],
    status: row.status,
    category: categoryName(row.splits[0]?.accountId, chart),
    is_alike: pair.likeness !== "distant",
  };
}

export async function matchCandidates(
  actor: Actor,
  input: InputOf<typeof matchCandidatesCall>,
): Promise<OutputOf<typeof matchCandidatesCall>> {
  const reader = await readerOf(await openBooks(actor, input), input);
  const pairs = await (input.wide ? findPairs : findDoubts)(reader, await namedRows(reader, input.ids));

  const offers = new Map<string, MatchCandidate[]>(input.ids.map((id) => [id, []]));
  function offer({ id }: Recorded, candidate: MatchCandidate): void {
    const offered = offers.get(id);
    if (offered && offered.length < MOST_OFFERED) offered.push(candidate);
  }
  for (const pair of pairs) {
    const [record, line] = rowsOf(pair);
    offer(line, candidateOf(record, pair, reader.chart));
    // A part payment is answered from its own side.
    if (!isPartPayment(pair)) offer(record, candidateOf(line, pair, reader.chart));
  }
  return { candidates: Object.fromEntries([...offers].filter(([, offered]) => offered.length > 0)) };
}
