import { negate, type Pence, sumPence } from "../money";
import { directionOf } from "./directions";
import type { StatementLine } from "./statement";

export function mayNamePayment({ description }: StatementLine): boolean {
  return /^(total|(new )?balance)$/i.test(description);
}

/** Those of the suspects whose amounts the other lines add up to. */
export function sumsAmong(lines: readonly StatementLine[], suspects: Set<StatementLine>): Set<StatementLine> {
  const sums = sumsOfThoseAbove(lines, suspects);
  // Short of the foot, a lone sum with a payment's name is a coincidence.
  const footings = sums.filter((line) => sums.length > 1 || line === lines.at(-1) || !mayNamePayment(line));
  const headings = sumsOfThoseAbove(lines.toReversed(), suspects);
  const isHeaded = headings.at(-1) === lines[0] && lines[0]?.description !== "TOTAL";
  return new Set([...(isHeaded ? headings : footings), ...linkedBalances(lines, suspects)]);
}

/** A total is of all the rows above it, or of those since the last total. */
function sumsOfThoseAbove(lines: readonly StatementLine[], suspects: Set<StatementLine>): StatementLine[] {
  const all = new Tally();
  let latest = all;
  return lines.filter((line) => {
    const isSuspect = suspects.has(line);
    // One line of the same amount proves nothing of "Total", as people often buy £50 of fuel.
    const fewest = isSuspect && latest !== all && !mayNamePayment(line) ? 1 : 2;
    const isSum = isSuspect && (all.comesTo(line, fewest) || latest.comesTo(line, fewest));
    if (isSum) latest = new Tally();
    else for (const tally of latest === all ? [all] : [all, latest]) tally.add(line, isSuspect);
    return isSum;
  });
}

/** Two balances differ by the rows between them. */
function linkedBalances(lines: readonly StatementLine[], suspects: Set<StatementLine>): StatementLine[] {
  const isBalance = (line: StatementLine) => suspects.has(line) && /(?<!new )balance/i.test(line.description);
  const balances = lines.flatMap((line, at) => (isBalance(line) ? { line, at } : []));
  return balances.flatMap(({ line, at }, place) => {
    const next = balances[place + 1];
    const between = next ? Math.abs(sumPence(lines.slice(at + 1, next.at), signedAmountOf)) : 0;
    return next && between > 0 && Math.abs(next.line.amountPence - line.amountPence) === between
      ? [line, next.line]
      : [];
  });
}

function signedAmountOf({ amountPence, type }: StatementLine): Pence {
  return directionOf(type) === "out" ? negate(Math.abs(amountPence)) : amountPence;
}

class Tally {
  private readonly in = { lines: 0, pence: 0 };
  private readonly out = { lines: 0, pence: 0 };

  /** Takings entered as "Jul total" and "Aug total" are no proof against "Sept total". */
  add(line: StatementLine, isSuspect: boolean): void {
    const side = signedAmountOf(line) < 0 ? this.out : this.in;
    if (!isSuspect) side.lines++;
    side.pence += Math.abs(line.amountPence);
  }

  comesTo({ amountPence }: StatementLine, fewest: number): boolean {
    const [paidIn, paidOut] = [this.in.pence, this.out.pence];
    return (
      (this.in.lines >= fewest && amountPence === paidIn) ||
      (this.out.lines >= fewest && Math.abs(amountPence) === paidOut) ||
      (this.in.lines + this.out.lines >= fewest && [paidIn - paidOut, paidIn + paidOut].includes(amountPence))
    );
  }
}
