import { negate, type Pence, sumPence } from "../money";
import { directionOf } from "./directions";
import type { StatementLine } from "./statement";

/** Those of the suspects whose amounts the other lines add up to. */
export function sumsAmong(lines: readonly StatementLine[], suspects: Set<StatementLine>): Set<StatementLine> {
  const footings = sumsOfThoseAbove(lines, suspects);
  const headings = sumsOfThoseAbove(lines.toReversed(), suspects);
  const [hasFooting, hasHeading] = [footings.at(-1) === lines.at(-1), headings.at(-1) === lines[0]];
  // With no total at either end, a sum that a bank's capitals name is a coincidence.
  const totals = hasFooting
    ? footings
    : hasHeading
      ? headings
      : footings.filter((line) => line.description !== "TOTAL");
  return new Set([...totals, ...linkedBalances(lines, suspects)]);
}

/** A total is of all the rows above it, or of those since the last total. */
function sumsOfThoseAbove(lines: readonly StatementLine[], suspects: Set<StatementLine>): StatementLine[] {
  // Among several lines, one of the same amount proves nothing, as people often buy £50 of fuel.
  const fewest = lines.length > 2 ? 2 : 1;
  const all = new Tally();
  let latest = new Tally();
  return lines.filter((line) => {
    const isSum = suspects.has(line) && (all.comesTo(line, fewest) || latest.comesTo(line, fewest));
    if (isSum) latest = new Tally();
    else for (const tally of [all, latest]) tally.add(line);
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

  add(line: StatementLine): void {
    const side = signedAmountOf(line) < 0 ? this.out : this.in;
    side.lines++;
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
