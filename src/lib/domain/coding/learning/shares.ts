export interface Share {
  accountCode: string;
  share: number;
}

const ACCOUNTS_HEARD = 6;

/** The largest few, each as a share of the whole. */
export function leaders(weights: Share[]): Share[] {
  const total = weights.reduce((sum, { share }) => sum + share, 0);
  return weights
    .sort((one, other) => other.share - one.share)
    .slice(0, ACCOUNTS_HEARD)
    .map(({ accountCode, share }) => ({ accountCode, share: share / total }));
}

export function shareOf(votes: readonly Share[], accountCode: string): number {
  return votes.find((vote) => vote.accountCode === accountCode)?.share ?? 0;
}

export function addWeight(weights: Map<string, number>, accountCode: string, weight: number): void {
  weights.set(accountCode, (weights.get(accountCode) ?? 0) + weight);
}
