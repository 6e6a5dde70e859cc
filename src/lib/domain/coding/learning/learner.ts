import { memoize, orderBy } from "es-toolkit";
import { type CodedLine, type Direction, directionOf } from "../line";
import { heedCompany, type Poll } from "./company";
import { dealingKey } from "./cues";
import { Precedents, Support, WELL_KNOWN } from "./precedents";
import { Regression } from "./regression";
import { addWeight, type Share } from "./shares";
import type { Sighting } from "./sighting";
import { type Candidate, LEAST_CHANCE, vote } from "./vote";

export interface Dealing {
  /** Oldest first. */
  recent: CodedLine[];
  /** Stands until a later line is coded elsewhere. */
  correction?: CodedLine;
}

const LINES_REMEMBERED = 30;
const PAYEES_BEFORE_A_GUESS = 3;
/** The regression's time and memory go with its accounts. A rarer one is found by its precedents alone. */
const COMMON_ACCOUNTS = 44;
/** Lines in a run are usually coded together, so each says less than a line on its own. */
const RUN_DISCOUNT = 0.25;
/** A payee's first lines are the best guide to the next stranger's. */
const NOVELTY = 1;
const NO_SUPPORT = new Support();

/** What one business's history says. Lines must be learned oldest first. */
export class Learner {
  private readonly commonCodes: string[];
  private readonly regression: Regression;
  private readonly accountFor = memoize((code: string) => ({
    code,
    // A rare account's is past the last.
    column: [...this.commonCodes, code].indexOf(code),
    payees: { in: new Set<number>(), out: new Set<number>() },
    kept: 1,
    left: 1,
  }));
  private readonly precedentsByPayee: Precedents[] = [];
  private readonly dealingFor = memoize<(key: string) => Dealing>(() => ({ recent: [] }));
  private readonly dealingsByWording: Record<Direction, Dealing>[] = [];

  /** Makes room for a history, but learns none of it yet. */
  constructor(history: readonly CodedLine[]) {
    const counts = new Map<string, number>();
    for (const { accountCode } of history) addWeight(counts, accountCode, 1);
    this.commonCodes = orderBy([...counts], [([, count]) => count], ["desc"])
      .slice(0, COMMON_ACCOUNTS)
      .map(([code]) => code);
    this.regression = new Regression(this.commonCodes.length, history.length);
  }

  learn(past: Sighting<CodedLine>): void {
    const { line, payeeId } = past;
    const account = this.accountFor(line.accountCode);
    const dealing = this.dealingsOf(past)[directionOf(line)];
    const last = dealing.recent.at(-1);
    if (last && last.day !== line.day) {
      if (last.accountCode === line.accountCode) account.kept += 1;
      else this.accountFor(last.accountCode).left += 1;
    }
    account.payees[directionOf(line)].add(payeeId);
    remember(line, dealing);

    const precedents = this.precedentsOf(payeeId);
    const weight = past.run ** -RUN_DISCOUNT;
    if (precedents.count < WELL_KNOWN) {
      const novelty = NOVELTY / (1 + precedents.count);
      this.regression.learn(past, precedents.count, account.column, weight * (1 + novelty));
    }
    precedents.add(past, account.code, weight);
  }

  dealing(line: Sighting, direction: Direction): Dealing | undefined {
    const dealing = this.dealingsOf(line)[direction];
    return dealing.recent.length > 0 ? dealing : undefined;
  }

  /** The likeliest accounts for each line. */
  poll<Line extends Sighting>(lines: readonly Line[]): Poll<Line>[] {
    const polls: Poll<Line>[] = lines.map((sighting) => ({
      sighting,
      precedents: this.precedentsOf(sighting.payeeId).count,
      votes: [],
    }));
    // Taken payee by payee, precedents stay in the processor's cache.
    const byPayee = polls.toSorted((one, other) => one.sighting.payeeId - other.sighting.payeeId);
    for (const poll of byPayee) poll.votes = vote(this.candidatesFor(poll.sighting));
    heedCompany(polls);
    return polls;
  }

  /** The log-odds that a payee coded to this account goes there again next time. */
  loyaltyTo(accountCode: string): number {
    const { kept, left } = this.accountFor(accountCode);
    return Math.log(kept / left);
  }

  /** An account with only a payee or two, such as the rent or a savings account, is no place for a new one. */
  openToStrangers(votes: Share[], direction: Direction): Share[] {
    return votes.filter(
      ({ accountCode }) => this.accountFor(accountCode).payees[direction].size >= PAYEES_BEFORE_A_GUESS,
    );
  }

  private precedentsOf(payeeId: number): Precedents {
    return (this.precedentsByPayee[payeeId] ??= new Precedents());
  }

  private dealingsOf({ wordingId, reading }: Sighting): Record<Direction, Dealing> {
    return (this.dealingsByWording[wordingId] ??= {
      in: this.dealingFor(dealingKey(reading, "in")),
      out: this.dealingFor(dealingKey(reading, "out")),
    });
  }

  private candidatesFor(line: Sighting): Candidate[] {
    const precedents = this.precedentsOf(line.payeeId);
    const supports = precedents.supportFor(line);
    const { amount } = Support.total(supports);
    const candidates = precedents.accountCodes.map((accountCode, at) => {
      const support = supports[at] ?? NO_SUPPORT;
      return { accountCode, support, chance: support.amount / (amount || 1) };
    });
    if (precedents.count >= WELL_KNOWN) return candidates;

    const chances = this.regression.chances(line, precedents.count);
    for (const known of candidates) known.chance = chances[this.accountFor(known.accountCode).column] ?? 0;
    this.commonCodes.forEach((accountCode, column) => {
      const chance = chances[column] ?? 0;
      if (chance <= LEAST_CHANCE || precedents.accountCodes.includes(accountCode)) return;
      candidates.push({ accountCode, support: NO_SUPPORT, chance });
    });
    return candidates;
  }
}

function remember(line: CodedLine, dealing: Dealing): void {
  if (dealing.recent.push(line) > LINES_REMEMBERED) dealing.recent.shift();
  if (line.correctedAt) dealing.correction = line;
  else if (line.accountCode !== dealing.correction?.accountCode) dealing.correction = undefined;
}
