import { negate } from "../money";
import { columnOf } from "../tables/rows";
import { ChoiceNeeded, type Choices } from "./choices";
import { directionOf, isEitherWay } from "./directions";
import type { Source } from "./formats/source";
import type { ReadRows } from "./read-rows";
import { followsBalance } from "./running-balance";
import { askWhichWay, hasCardRepayment, turnRound } from "./signs";
import type { StatementLine } from "./statement";

const CREDIT_MARK = /c(r|$)|(?<!e)\+/i;

/**
 * Where only credits are marked, with CR or a plus, the other amounts are money out unless their
 * type says not. A lone plus may be a slip, so something must bear it out. True if any line was signed.
 */
export function signUnmarked(
  { rows, lines }: ReadRows,
  { table, layout }: Source,
  choices: Choices,
): boolean {
  const { amount, net, direction } = table.columns;
  if ((net ?? direction) !== undefined || lines.some((line) => line.amountPence < 0)) return false;
  const written = columnOf(rows, amount);
  const isMarked = (_: StatementLine, at: number) => CREDIT_MARK.test(written[at] ?? "");
  const [marked, another] = lines.filter(isMarked);
  if (!marked) return false;
  const unmarked = new Set(
    lines.filter((line, at) => !isMarked(line, at) && directionOf(line.type) !== "in"),
  );
  const signed = (line: StatementLine) => (unmarked.has(line) ? negate(line.amountPence) : line.amountPence);

  const whatUnmarkedIs = (): Choices["unmarked"] => {
    if (written.some((cell) => /c/i.test(cell)) || layout.kind === "card" || hasCardRepayment(lines))
      return "money-out";
    if (followsBalance(lines)) return "money-in";
    const untyped = [...unmarked].find((line) => directionOf(line.type) === null || isEitherWay(line.type));
    if (!untyped || another || followsBalance(lines, signed)) return "money-out";
    if (choices.positiveIs) return choices.positiveIs;
    throw whichWayUnmarked(marked, untyped);
  };
  if ((choices.unmarked ?? whatUnmarkedIs()) === "money-in") return false;
  turnRound(unmarked);
  return unmarked.size > 0;
}

function whichWayUnmarked(marked: StatementLine, example: StatementLine): ChoiceNeeded<"unmarked"> {
  return new ChoiceNeeded("unmarked", `Only line ${marked.line} has a plus. ${askWhichWay(example)}`, [
    ["Money out, like every amount with no plus", "money-out"],
    ["Money in: the plus changes nothing", "money-in"],
  ]);
}
