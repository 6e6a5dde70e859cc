import { TAKINGS, type Treatment, usualCoding } from "../knowledge/treatment";
import type { Share } from "../learning/shares";
import type { Direction } from "../line";
import type { Chart, Proposal } from "./proposal";

const CUSTOMER: Treatment = { looksLike: "money from a customer", in: TAKINGS };

export function fromKnowledge(
  treatment: Treatment,
  direction: Direction,
  chart: Chart,
): Proposal | undefined {
  const usual = usualCoding(treatment, direction, chart.kind);
  const category = usual && chart.categories.get(usual.accountCode);
  if (!category) return undefined;
  const isRefund = direction === "in" && !treatment.in;
  return {
    source: "knowledge",
    category,
    vatCode: usual.vatCode ?? category.vatCode,
    reason: isRefund ? `Looks like a refund (${treatment.looksLike})` : `Looks like ${treatment.looksLike}`,
    evidence: { knowledge: 1 },
  };
}

/** The last resort, for a payee that nobody knows. */
export function guess(votes: Share[], direction: Direction, chart: Chart): Proposal | undefined {
  for (const { accountCode, share } of votes) {
    const category = chart.categories.get(accountCode);
    if (!category) continue;
    const reason = `Lines of similar wording or size were coded to ${category.name}`;
    return {
      source: "guess",
      category,
      vatCode: category.vatCode,
      reason,
      evidence: { guess: 1, guessShare: share },
    };
  }
  const takings = fromKnowledge(CUSTOMER, direction, chart);
  return takings && { ...takings, source: "guess", evidence: { guess: 1, guessShare: 1 } };
}
