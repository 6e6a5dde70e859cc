import { uniqBy } from "es-toolkit";
import type { BusinessKind } from "../business";
import { type BackTest, replayHistory } from "./learning/back-test";
import { isFamiliar } from "./learning/calibration";
import type { Poll } from "./learning/company";
import { withTrueCorrections } from "./learning/corrections";
import { Learner } from "./learning/learner";
import type { Share } from "./learning/shares";
import { noteSettings, sighter, type Sighting } from "./learning/sighting";
import { type BankLine, type CodedLine, directionOf, inLearningOrder } from "./line";
import { newReader, type Payee, type Reader } from "./payee";
import type { CodingRule } from "./rules";
import { type Ballot, practiceHabits } from "./sources/practice";
import type { Category, Chart, Choice, Coding, Proposal } from "./sources/proposal";
import { propose } from "./sources/propose";
import { ruleChooser } from "./sources/rule-choice";

export interface Suggestion<Line extends BankLine = BankLine> {
  line: Line;
  payee: Payee;
  /** Null when there is nothing to go on. */
  choice: Choice | null;
  runnersUp: Coding[];
}

export interface Books {
  kind: BusinessKind;
  /** The accounts that may be suggested. */
  accounts: readonly Category[];
  history: readonly CodedLine[];
  /** Saves the time of the back-test, without which nothing learned is confident. */
  untested?: boolean;
  rules?: readonly CodingRule[];
  /** One list for each of the same practice's other clients. */
  otherClients?: readonly Ballot[][];
}

export interface Suggestions<Line extends BankLine> {
  suggestions: Suggestion<Line>[];
  backTest: BackTest;
}

export const RUNNERS_UP = 3;

/** The lines are taken together, since each is a clue to its neighbours and to others from its payee. */
export function suggestFor<Line extends BankLine>(
  lines: readonly Line[],
  books: Books,
  read: Reader = newReader(),
): Suggestions<Line> {
  const { kind, accounts, history, rules = [], otherClients = [], untested = false } = books;
  const chart = { kind, categories: new Map(accounts.map((account) => [account.code, account])) };
  const sight = sighter(read);
  const past = inLearningOrder(withTrueCorrections(history, read)).map(sight);
  const waiting = lines.map(sight);
  noteSettings([...past, ...waiting]);

  const sources = { chart, learner: new Learner(history), practice: practiceHabits(otherClients, chart) };
  const { calibration, threshold, backTest } = replayHistory(past, sources, untested);
  const byRule = ruleChooser(
    rules.filter((rule) => chart.categories.has(rule.accountCode)),
    history,
    read,
  );
  const suppliers = new Set(
    waiting.filter((seen) => directionOf(seen) === "out").map((seen) => seen.payeeId),
  );

  function weigh({ source, category, vatCode, reason, evidence }: Proposal): Choice {
    const confidence = calibration.confidence(evidence);
    const confident = isFamiliar(evidence) && confidence >= threshold;
    return { source, accountCode: category.code, vatCode, reason, confidence, confident };
  }

  function suggest({ sighting, votes }: Poll<Sighting<Line>>): Suggestion<Line> {
    const { line, reading, payeeId } = sighting;
    const proposals = propose(sighting, votes, sources);
    // A supplier's refund follows the payment, once that is coded.
    const mayBeRefund = directionOf(line) === "in" && suppliers.has(payeeId);
    const best = proposals.find(({ source }) => !(mayBeRefund && source === "guess"));
    const choice = byRule(line, best) ?? (best ? weigh(best) : null);
    const others = candidates(proposals, votes, chart).filter(
      (other) => other.accountCode !== choice?.accountCode,
    );
    return { line, payee: reading.payee, choice, runnersUp: others.slice(0, RUNNERS_UP) };
  }

  return { suggestions: sources.learner.poll(waiting).map(suggest), backTest };
}

function candidates(proposals: Proposal[], votes: Share[], chart: Chart): Coding[] {
  const proposed = proposals.map(({ category, vatCode }) => ({ accountCode: category.code, vatCode }));
  const voted = votes
    .map(({ accountCode }) => chart.categories.get(accountCode))
    .filter((category) => category !== undefined)
    .map(({ code, vatCode }) => ({ accountCode: code, vatCode }));
  return uniqBy([...proposed, ...voted], (coding) => coding.accountCode);
}
