import { maxBy, sumBy } from "es-toolkit";
import type { Day } from "../day";
import { type Pence, sumPence } from "../money";
import type { BalanceBreak, StatementLine } from "./statement";

type Movement = Pick<StatementLine, "amountPence" | "balancePence"> & { day?: Day };
type AmountOf<Line> = (line: Line) => Pence;

const asWritten: AmountOf<Movement> = (line) => line.amountPence;

/** How many balances follow from the one before, read the way the dates run or else whichever way suits. */
export function agreementOf<Line extends Movement>(
  lines: readonly Line[],
  amountOf: AmountOf<Line> = asWritten,
): number {
  // Sorting a file by date can leave each day's rows backwards, so dates tell only where most rows start a day.
  const doDatesTell = 2 * lines.filter((line, at) => line.day !== lines[at - 1]?.day).length > lines.length;
  const [first = "", last = ""] = doDatesTell ? [lines[0]?.day, lines.at(-1)?.day] : [];
  return Math.max(
    first <= last ? countFollowing(lines, amountOf) : 0,
    first >= last ? countFollowing(lines.toReversed(), amountOf) : 0,
  );
}

/** Whether there are balances, and every one follows from the one before. */
export function followsBalance<Line extends Movement>(
  lines: readonly Line[],
  amountOf: AmountOf<Line> = asWritten,
): boolean {
  const steps = stepsIn(lines);
  return steps > 0 && agreementOf(lines, amountOf) === steps;
}

/** How many balances have one before them. */
export function stepsIn(lines: readonly Movement[]): number {
  return sumBy(lines, (line) => Number(line.balancePence !== null)) - 1;
}

/** Within a day the balance decides the order, and failing that the way the file's dates run. */
export function oldestFirst(lines: readonly StatementLine[]): StatementLine[] {
  const isNewestFirst = (lines[0]?.day ?? "") > (lines.at(-1)?.day ?? "");
  const likely = isNewestFirst ? lines.toReversed() : lines;
  const sorted = likely.toSorted(byDay);
  if (breaksIn(sorted).length === 0) return sorted;
  const orders = [sorted, likely.toReversed().sort(byDay)];
  return maxBy(orders, (order) => countFollowing(order, asWritten)) ?? sorted;
}

/** The opening balance that a running balance implies, and the places where it shows rows to be missing. */
export function proveBalance(lines: readonly StatementLine[]): {
  openingPence: Pence | null;
  breaks: BalanceBreak[];
} {
  const first = lines.findIndex((line) => line.balancePence !== null);
  const balance = lines[first]?.balancePence ?? null;
  if (balance === null) return { openingPence: null, breaks: [] };
  const breaks = breaksIn(lines);
  const chainStart = breaks.length > 0 ? startOfChain(lines) : null;
  if (chainStart !== null) return { openingPence: chainStart, breaks: [] };
  return { openingPence: balance - sumPence(lines.slice(0, first + 1), asWritten), breaks };
}

function byDay(one: StatementLine, other: StatementLine): number {
  return one.day === other.day ? 0 : one.day < other.day ? -1 : 1;
}

/** Calls back with each balance's difference from what the rows since the last balance make it. */
function walk<Line extends Movement>(
  lines: readonly Line[],
  amountOf: AmountOf<Line>,
  visit: (line: Line, differencePence: Pence) => void,
): void {
  let expected: Pence | null = null;
  for (const line of lines) {
    if (expected !== null) expected += amountOf(line);
    if (line.balancePence === null) continue;
    if (expected !== null) visit(line, line.balancePence - expected);
    expected = line.balancePence;
  }
}

function countFollowing<Line extends Movement>(lines: readonly Line[], amountOf: AmountOf<Line>): number {
  let count = 0;
  walk(lines, amountOf, (_, differencePence) => (count += Number(differencePence === 0)));
  return count;
}

function breaksIn(lines: readonly StatementLine[]): BalanceBreak[] {
  const breaks: BalanceBreak[] = [];
  walk(lines, asWritten, ({ line, day }, missingPence) => {
    if (missingPence !== 0) breaks.push({ line, day, missingPence });
  });
  return breaks;
}

/** Rows that are merely out of order still link up: all but one start where another ended. */
export function startOfChain(lines: readonly Movement[]): Pence | null {
  const surplus = new Map<Pence, number>();
  for (const { amountPence, balancePence } of lines) {
    if (balancePence === null) return null;
    surplus.set(balancePence - amountPence, (surplus.get(balancePence - amountPence) ?? 0) + 1);
    surplus.set(balancePence, (surplus.get(balancePence) ?? 0) - 1);
  }
  const [start, another] = [...surplus].filter(([, count]) => count > 0);
  return start?.[1] === 1 && !another ? start[0] : null;
}
