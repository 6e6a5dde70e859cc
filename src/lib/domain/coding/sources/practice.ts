import { countBy, groupBy, maxBy, uniqBy } from "es-toolkit";
import { standardChart } from "../../ledger/chart";
import type { Heading } from "../../ledger/headings";
import { dealingKey } from "../learning/cues";
import { type CodedLine, directionOf, inLearningOrder } from "../line";
import { readNarrative } from "../payee";
import type { Chart, Coding, Proposal } from "./proposal";

/** These say who a client's owners, staff and lenders are, which is no guide to another client and not its affair. */
const PRIVATE_HEADINGS = new Set<Heading>([
  "bank",
  "capital",
  "directors_loan",
  "distributions",
  "long_term_loans",
  "other_creditors",
  "other_debtors",
  "staff_costs",
]);

/** One way that a client has coded a dealing. */
export interface Ballot extends Coding {
  dealing: string;
}

/** All that a client's history can teach the practice, latest first. */
export function ballotsOf(history: readonly CodedLine[]): Ballot[] {
  const ballots = inLearningOrder(history).map((line) => ({
    dealing: dealingKey(readNarrative(line), directionOf(line)),
    accountCode: line.accountCode,
    vatCode: line.vatCode,
  }));
  return uniqBy(ballots.reverse(), ({ dealing, accountCode }) => `${accountCode} ${dealing}`);
}

/** The practice's usual coding of each dealing. A client has one vote: its latest. */
export function practiceHabits(otherClients: readonly Ballot[][], chart: Chart): Map<string, Proposal> {
  const shared = sharedCodes(chart);
  const isShared = (ballot: Ballot): boolean => shared.has(ballot.accountCode);
  const dealingOf = (ballot: Ballot): string => ballot.dealing;
  const cast = otherClients.flatMap((ballots) => uniqBy(ballots.filter(isShared), dealingOf));
  const habits = new Map<string, Proposal>();
  for (const [key, votes] of Object.entries(groupBy(cast, dealingOf))) {
    const habit = habitOf(votes, chart);
    if (habit) habits.set(key, habit);
  }
  return habits;
}

/** A code that a client added to its own chart means something else in another's. */
function sharedCodes({ kind, categories }: Chart): Set<string> {
  const shared = standardChart(kind).filter(
    ({ code, heading }) => categories.has(code) && !PRIVATE_HEADINGS.has(heading),
  );
  return new Set(shared.map(({ code }) => code));
}

function habitOf(votes: Ballot[], chart: Chart): Proposal | undefined {
  const category = chart.categories.get(commonest(votes.map((vote) => vote.accountCode)) ?? "");
  if (!category) return undefined;
  const agreeing = votes.filter((vote) => vote.accountCode === category.code);
  return {
    source: "practice",
    category,
    vatCode: commonest(agreeing.map((vote) => vote.vatCode)) ?? category.vatCode,
    reason: `The practice usually codes this to ${category.name}`,
    evidence: { practice: 1, practiceOdds: Math.log(agreeing.length / (1 + votes.length - agreeing.length)) },
  };
}

function commonest<Value extends string>(values: Value[]): Value | undefined {
  const counts = countBy(values, (value) => value);
  return maxBy(values, (value) => counts[value]);
}
