import { groupBy, identity, memoize } from "es-toolkit";
import { type Day, daysBetween } from "../../day";
import type { BankLine } from "../line";
import { type Narrative, type Reader, type Reading, textOf } from "../payee";

/** Where a line stands in its day. A statement for several cards lists each holder's lines together, in a steady order. */
interface Setting {
  /** How far down the day it comes, in per cent. */
  place: number;
  /** The per cent of the day that one place takes up. On a quiet day, a place tells nothing. */
  vagueness: number;
  /** The ids of the descriptions on either side, or 0. */
  before: number;
  after: number;
  /** How many lines in a row have its description. */
  run: number;
}

/** A line as the learner sees it. Lines are compared by the million, so each text is given a number. */
export interface Sighting<Line extends BankLine = BankLine> extends Setting {
  line: Line;
  reading: Reading;
  descriptionId: number;
  wordingId: number;
  payeeId: number;
  bankId: number;
  dayNumber: number;
  amountPence: number;
  /** Goes up by two each time the amount doubles. */
  size: number;
  ending: number;
}

const A_MONDAY = "1900-01-01";

export function sighter(read: Reader): <Line extends BankLine>(line: Line) => Sighting<Line> {
  const [descriptionId, wordingId, payeeId, bankId] = [numberer(), numberer(), numberer(), numberer()];
  const described = memoize(
    (narrative: Narrative) => {
      const reading = read(narrative);
      return {
        reading,
        id: descriptionId(narrative.description),
        wordingId: wordingId(reading.signature),
        payeeId: payeeId(reading.payee.key),
      };
    },
    { getCacheKey: textOf },
  );
  const dayNumberOf = memoize((day: Day) => Math.round(daysBetween(A_MONDAY, day)));
  return (line) => {
    const description = described(line);
    return {
      line,
      reading: description.reading,
      descriptionId: description.id,
      wordingId: description.wordingId,
      payeeId: description.payeeId,
      bankId: bankId(line.bankAccountId ?? ""),
      dayNumber: dayNumberOf(line.day),
      amountPence: line.amountPence,
      size: Math.floor(2 * Math.log2(Math.abs(line.amountPence) + 1)),
      ending: endingOf(Math.abs(line.amountPence)),
      place: 50,
      vagueness: 100,
      before: 0,
      after: 0,
      run: 1,
    };
  };
}

function numberer(): (text: string) => number {
  let count = 0;
  return memoize<(text: string) => number>(() => ++count);
}

/** Round sums, shelf prices and odd totals are different kinds of spending. */
function endingOf(pence: number): number {
  if (pence % 100 === 99 || pence % 100 === 95) return pence % 100;
  return [1000, 100, 10, 1].findIndex((unit) => pence % unit === 0);
}

/** Each bank account's lines of each day, in the bank's order. */
export function statementDays<Item>(items: readonly Item[], lineOf: (item: Item) => Sighting): Item[][] {
  const accounts = Object.values(groupBy(items, (item) => lineOf(item).bankId));
  return accounts
    .flatMap((account) => Object.values(groupBy(account, (item) => lineOf(item).line.day)))
    .map((day) => day.sort((one, other) => inBanksOrder(lineOf(one), lineOf(other))));
}

/** Takes coded and waiting lines together, so that approving one doesn't move the rest. */
export function noteSettings(sightings: readonly Sighting[]): void {
  for (const day of statementDays(sightings, identity)) {
    const runs = runsOf(day);
    runs.forEach((run, at) => {
      for (const sighting of run) {
        sighting.place = Math.round((100 * (at + 0.5)) / runs.length);
        sighting.vagueness = Math.ceil(100 / runs.length);
        sighting.run = run.length;
        sighting.before = runs[at - 1]?.[0]?.descriptionId ?? 0;
        sighting.after = runs[at + 1]?.[0]?.descriptionId ?? 0;
      }
    });
  }
}

function inBanksOrder({ line: { id: one = "" } }: Sighting, { line: { id: other = "" } }: Sighting): number {
  return Number(one > other) - Number(one < other);
}

function runsOf(day: Sighting[]): Sighting[][] {
  const runs: Sighting[][] = [];
  day.forEach((sighting, at) => {
    if (sighting.descriptionId === day[at - 1]?.descriptionId) runs.at(-1)?.push(sighting);
    else runs.push([sighting]);
  });
  return runs;
}
