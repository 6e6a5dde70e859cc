import { memoize, uniqBy } from "es-toolkit";
import type { BusinessKind } from "../business";
import { type BackTest, replayHistory } from "./learning/back-test";
import { isFamiliar } from "./learning/calibration";
import { withTrueCorrections } from "./learning/corrections";
import { Learner } from "./learning/learner";
import type { Share } from "./learning/tally";
import { type BankLine, type CodedLine, directionOf } from "./line";
import { type Payee, readDescription, type Reader } from "./payee";
import type { CodingRule } from "./rules";
import { type Ballot, practiceHabits } from "./sources/practice";
import type { Category, Chart, Choice, Coding, Proposal } from "./sources/proposal";
import { propose } from "./sources/propose";
import { ruleChooser } from "./sources/rule-choice";

export interface Suggestion {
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
  /** The lines that have yet to be approved. */
  waiting?: readonly BankLine[];
  rules?: readonly CodingRule[];
  /** One list for each of the same practice's other clients. */
  otherClients?: readonly Ballot[][];
}

export interface Suggester {
  suggest: (line: BankLine) => Suggestion;
  backTest: BackTest;
}

export const RUNNERS_UP = 3;

export function suggesterFor(books: Books, read: Reader = memoize(readDescription)): Suggester {
  const { kind, accounts, history, waiting = [], rules = [], otherClients = [] } = books;
  const chart = { kind, categories: new Map(accounts.map((account) => [account.code, account])) };
  const sources = {
    chart,
    read,
    learner: new Learner(),
    practice: practiceHabits(otherClients, chart),
  };
  const { calibration, threshold, backTest } = replayHistory(withTrueCorrections(history, read), sources);
  const byRule = ruleChooser(
    rules.filter((rule) => chart.categories.has(rule.accountCode)),
    history,
    read,
  );
  const payeeKeyOf = (line: BankLine): string => read(line.description).payee.key;
  const suppliers = new Set(waiting.filter((line) => directionOf(line) === "out").map(payeeKeyOf));

  function weigh({ source, category, vatCode, reason, evidence }: Proposal): Choice {
    const confidence = calibration.confidence(evidence);
    const confident = isFamiliar(evidence) && confidence >= threshold;
    return { source, accountCode: category.code, vatCode, reason, confidence, confident };
  }

  function suggest(line: BankLine): Suggestion {
    const { proposals, votes } = propose(line, sources);
    // A supplier's refund follows the payment, once that is coded.
    const mayBeRefund = directionOf(line) === "in" && suppliers.has(payeeKeyOf(line));
    const best = proposals.find(({ source }) => !(mayBeRefund && source === "guess"));
    const choice = byRule(line, best) ?? (best ? weigh(best) : null);
    const others = candidates(proposals, votes, chart).filter(
      (other) => other.accountCode !== choice?.accountCode,
    );
    return { payee: read(line.description).payee, choice, runnersUp: others.slice(0, RUNNERS_UP) };
  }

  return { suggest, backTest };
}

function candidates(proposals: Proposal[], votes: Share[], chart: Chart): Coding[] {
  const proposed = proposals.map(({ category, vatCode }) => ({ accountCode: category.code, vatCode }));
  const voted = votes
    .map(({ accountCode }) => chart.categories.get(accountCode))
    .filter((category) => category !== undefined)
    .map(({ code, vatCode }) => ({ accountCode: code, vatCode }));
  return uniqBy([...proposed, ...voted], (coding) => coding.accountCode);
}
