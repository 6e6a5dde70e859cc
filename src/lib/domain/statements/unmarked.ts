import { difference, differenceBy } from "es-toolkit";
import { negate } from "../money";
import { columnOf } from "../tables/rows";
import { ChoiceNeeded, type Choices } from "./choices";
import { directionOf, isEitherWay, isMoneyBack, isShopping } from "./directions";
import type { Source } from "./formats/source";
import type { ReadRows } from "./read-rows";
import { followsBalance } from "./running-balance";
import { askWhichWay, hasCardRepayment, turnRound } from "./signs";
import type { StatementLine } from "./statement";

const CREDIT_MARK = /c(r|$)|(?<!e)\+/i;

/**
 * Where only credits are marked, with CR or a plus, the other amounts are money out.
 * Gives the way that it took them to go, if the file has any.
 */
export function signUnmarked(
  { rows, lines }: ReadRows,
  { table, layout }: Source,
  choices: Choices,
): Choices["unmarked"] {
  const { amount, net, direction } = table.columns;
  if ((net ?? direction) !== undefined || lines.some((line) => line.amountPence < 0)) return undefined;
  const written = columnOf(rows, amount);
  const marked = lines.filter((line, at) => CREDIT_MARK.test(written[at] ?? ""));
  const saysCredit = written.some((cell) => /c/i.test(cell));
  // Where every plus is on an expense, the types know better.
  if (!saysCredit && marked.every((line) => isTypedOut(line) && !isMoneyBack(line))) return undefined;
  const unmarked = difference(lines, marked).filter((line) => directionOf(line.type) !== "in");
  if (unmarked.length === 0) return undefined;

  const isMeant = saysCredit || layout.kind === "card" || hasCardRepayment(marked);
  const answer = choices.unmarked ?? (isMeant ? "money-out" : whatNoPlusIs(lines, marked, unmarked, choices));
  if (answer === "money-out") turnRound(unmarked);
  return answer;
}

/** A plus may be a slip if it is the only one, or if rows worded just the same go without. */
function whatNoPlusIs(
  lines: StatementLine[],
  marked: StatementLine[],
  unmarked: StatementLine[],
  choices: Choices,
): Choices["unmarked"] {
  const debits = new Set(unmarked);
  const signed = (line: StatementLine) => (debits.has(line) ? negate(line.amountPence) : line.amountPence);
  const fitsSigned = followsBalance(lines, signed);
  if (fitsSigned !== followsBalance(lines)) return fitsSigned ? "money-out" : "money-in";

  const lettersOf = (line: StatementLine) => line.description.replace(/[\W\d]/g, "");
  const isHabit = marked.length > 1 && differenceBy(marked, unmarked, lettersOf).length > 0;
  const areShopping = unmarked.filter(isShopping).length > 1 && !marked.some(isShopping);
  const example = unmarked.find((line) => !isTypedOut(line));
  if (!example || isHabit || areShopping) return "money-out";
  if (choices.positiveIs) return choices.positiveIs;
  throw new ChoiceNeeded("unmarked", `Only some amounts have a plus. ${askWhichWay(example)}`, [
    ["Money out, like every amount with no plus", "money-out"],
    ["Money in: a plus changes nothing", "money-in"],
  ]);
}

function isTypedOut({ type }: StatementLine): boolean {
  return directionOf(type) === "out" && !isEitherWay(type);
}
