import { groupBy, sumBy } from "es-toolkit";
import { WELL_KNOWN } from "./precedents";
import { addWeight, leaders, type Share, shareOf } from "./shares";
import { type Sighting, statementDays } from "./sighting";

export interface Poll<Line extends Sighting = Sighting> {
  sighting: Line;
  /** How many lines of its payee there were to go on. */
  precedents: number;
  votes: Share[];
}

const NEIGHBOURS_A_SIDE = 2;
const NEIGHBOURS_SAY = 0.16;
const FELLOWS_SAY = 0.9;
const FELLOWS_TO_A_PRECEDENT = 3;
/** Shares smaller than this are too rough to divide by. */
const ROUGHNESS = 0.02;

/** A line from a payee with little past is judged also by the company it keeps among the waiting lines. */
export function heedCompany(polls: readonly Poll[]): void {
  const usual = averageVotes(polls);
  for (const day of statementDays(polls, (poll) => poll.sighting)) {
    day.forEach((poll, at) => {
      if (poll.precedents >= WELL_KNOWN) return;
      heedNeighbours(poll, day.slice(Math.max(0, at - NEIGHBOURS_A_SIDE), at + NEIGHBOURS_A_SIDE + 1), usual);
    });
  }
  const littleKnown = polls.filter(({ precedents }) => precedents < WELL_KNOWN);
  for (const fellows of Object.values(
    groupBy(littleKnown, ({ sighting }) => sighting.wordingId * Math.sign(sighting.amountPence)),
  )) {
    if (fellows.length > 1) heedFellows(fellows);
  }
}

/** On a busy day, lines that stand together are often of one trip or one job. */
function heedNeighbours(poll: Poll, around: Poll[], usual: Map<string, number>): void {
  const { payeeId, vagueness } = poll.sighting;
  const neighbours = around.filter(({ sighting }) => sighting.payeeId !== payeeId);
  const say = (NEIGHBOURS_SAY * (1 - vagueness / 100) ** 4) / Math.sqrt(1 + poll.precedents);
  poll.votes = swayed(poll.votes, say, ({ accountCode }) => {
    const nearby = sumBy(neighbours, ({ votes }) => shareOf(votes, accountCode));
    return 1 + nearby / ((usual.get(accountCode) ?? 0) + ROUGHNESS);
  });
}

/** Lines worded alike tend to go to one account, so each lends the others its evidence. */
function heedFellows(fellows: Poll[]): void {
  const average = averageVotes(fellows);
  for (const poll of fellows) {
    const say =
      (FELLOWS_SAY * (fellows.length - 1)) / (fellows.length + 1 + FELLOWS_TO_A_PRECEDENT * poll.precedents);
    poll.votes = swayed(
      poll.votes,
      say,
      ({ accountCode, share }) => ((average.get(accountCode) ?? 0) + ROUGHNESS) / (share + ROUGHNESS),
    );
  }
}

function swayed(votes: Share[], say: number, liftOf: (vote: Share) => number): Share[] {
  return leaders(
    votes.map((vote) => ({ accountCode: vote.accountCode, share: vote.share * liftOf(vote) ** say })),
  );
}

function averageVotes(polls: readonly Poll[]): Map<string, number> {
  const average = new Map<string, number>();
  for (const { votes } of polls) {
    for (const { accountCode, share } of votes) addWeight(average, accountCode, share / polls.length);
  }
  return average;
}
