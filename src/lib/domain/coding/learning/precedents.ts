import type { Sighting } from "./sighting";

/** How much of a payee's past is like a line, in each respect. */
export class Support {
  amount = 0;
  setting = 0;
  recency = 0;
  any = 0;

  static total(supports: readonly Support[]): Support {
    const total = new Support();
    for (const { amount, setting, recency, any } of supports) {
      total.amount += amount;
      total.setting += setting;
      total.recency += recency;
      total.any += any;
    }
    return total;
  }
}

interface Precedent {
  past: Sighting;
  /** Its account's place among the payee's. */
  account: number;
  weight: number;
}

/** With this many precedents, a payee needs no other evidence. */
export const WELL_KNOWN = 40;
const PRECEDENTS_KEPT = 500;
/** Precedents that agree need not all be heard. */
const FEWEST_HEARD = 60;
const HEARD_FOR_A_DISSENT = 2;
const DAYS_TO_HALVE = 150;
const FRESHNESS_LOST = 0.2;
const REACH_OF_A_PLACE = 20;
const UNLIKE_RUN = 0.7;

// How many times over a precedent counts for having this in common with a line.
const SAME_WORDING = 1.5;
const SAME_DESCRIPTION = 18;
const SAME_ENDING = 1.35;
const SAME_AMOUNT = 7;
const OPPOSITE_AMOUNT = 50;

/** One payee's latest lines. Each supports its own account, the more so the more it is like the line in hand. */
export class Precedents {
  readonly accountCodes: string[] = [];
  private readonly latestFirst: Precedent[] = [];

  get count(): number {
    return this.latestFirst.length;
  }

  add(past: Sighting, accountCode: string, weight: number): void {
    if (!this.accountCodes.includes(accountCode)) this.accountCodes.push(accountCode);
    const precedent = { past, account: this.accountCodes.indexOf(accountCode), weight };
    if (this.latestFirst.unshift(precedent) > PRECEDENTS_KEPT) this.latestFirst.pop();
  }

  /** In the order of `accountCodes`. */
  supportFor(line: Sighting): Support[] {
    const supports = this.accountCodes.map(() => new Support());
    let freshness = 1;
    let patience = FEWEST_HEARD;
    let lastAccount = -1;
    for (const { past, account, weight } of this.latestFirst) {
      patience += account === lastAccount ? -1 : HEARD_FOR_A_DISSENT;
      if (patience === 0) break;
      lastAccount = account;
      const support = supports[account] ?? new Support();
      const say = weight * wordingLikeness(line, past);
      support.any += weight;
      support.amount += say * amountLikeness(line, past);
      support.setting += say * settingLikeness(line, past);
      support.recency += say * freshness;
      freshness *= 1 - FRESHNESS_LOST;
    }
    return supports;
  }
}

function wordingLikeness(one: Sighting, other: Sighting): number {
  if (one.descriptionId === other.descriptionId) return SAME_DESCRIPTION;
  return one.wordingId === other.wordingId ? SAME_WORDING : 1;
}

function amountLikeness(one: Sighting, other: Sighting): number {
  const worth = DAYS_TO_HALVE / (DAYS_TO_HALVE + Math.abs(one.dayNumber - other.dayNumber));
  if (one.amountPence === other.amountPence) return worth * SAME_AMOUNT;
  if (one.amountPence + other.amountPence === 0) return worth * OPPOSITE_AMOUNT;
  const size = Math.abs(one.amountPence);
  const otherSize = Math.abs(other.amountPence);
  const closeness = 1 - Math.abs(size - otherSize) / (size + otherSize);
  return worth * closeness * closeness * (one.ending === other.ending ? SAME_ENDING : 1);
}

function settingLikeness(one: Sighting, other: Sighting): number {
  if (one.bankId !== other.bankId) return 0;
  const reach = REACH_OF_A_PLACE * (one.vagueness + other.vagueness);
  const gap = one.place - other.place;
  const closeness = reach / (reach + gap * gap);
  return closeness * closeness * (1 - (UNLIKE_RUN * Math.abs(one.run - other.run)) / (one.run + other.run));
}
