import { sumBy } from "es-toolkit";
import { formatMoney, negate } from "../money";
import { ChoiceNeeded, type Choices, type Question } from "./choices";
import { saysReceived } from "./directions";
import { agreementOf } from "./running-balance";
import type { Statement, StatementLine } from "./statement";

type PositiveIs = NonNullable<Choices["positiveIs"]>;

const SAMPLE_LINES = 500;
const CARD_REPAYMENT = /^(direct debit )?payment\b.{0,20}thank ?you/i;
const SHOPS =
  /\b(caf[eé]|costa|starbucks|pret|greggs|tesco|sainsbury|asda|aldi|lidl|waitrose|morrisons|screwfix|shell|esso|bp|tfl|trainline|parking|netflix|spotify|adobe)/i;

/** For a single column of amounts, in a layout that doesn't say. On most cards, charges are positive. */
export function whatPositiveIs(
  lines: readonly StatementLine[],
  isCard: boolean,
  answer: PositiveIs | undefined,
): PositiveIs {
  const sample = lines.slice(0, SAMPLE_LINES);
  const shopping = sample.filter(isShopping);
  const repayments = sample.filter(saysReceived);
  if (leaningOf(repayments) > 0 || leaningOf(shopping) < 0) return "money-in";
  if (runsAgainstBalance(lines)) return "money-out";
  if (leaningOf(sample) < 0) return "money-in";
  if (leaningOf(repayments) < 0) return "money-out";

  const example = [...shopping, ...sample].find((line) => line.amountPence > 0);
  if (!example || (!isCard && leaningOf(shopping) < 2)) return "money-in";
  if (answer) return answer;
  throw whichWay(example);
}

/** Once a layout has been a card's, a file of mostly money in with no balance may be that card again. */
export function doubtAfterCard([statement, another]: readonly Statement[]): Question | undefined {
  if (!statement || another || statement.kind !== "bank" || statement.closingBalancePence !== null)
    return undefined;
  const example = statement.lines.find((line) => line.amountPence > 0);
  return example && leaningOf(statement.lines) > 0 ? whichWay(example).question : undefined;
}

function whichWay(example: StatementLine): ChoiceNeeded<"positiveIs"> {
  const amount = formatMoney(example.amountPence);
  return new ChoiceNeeded(
    "positiveIs",
    `Line ${example.line} is ${amount}, "${example.description}". Which way did it go?`,
    [
      ["Money out: charges are positive, as on a card statement", "money-out"],
      ["Money in", "money-in"],
    ],
  );
}

export function hasCardRepayment(lines: readonly StatementLine[]): boolean {
  return lines
    .slice(0, SAMPLE_LINES)
    .some((line) => line.amountPence > 0 && CARD_REPAYMENT.test(line.description));
}

export function runsAgainstBalance(lines: readonly StatementLine[]): boolean {
  const sample = lines.slice(0, SAMPLE_LINES);
  const steps = sumBy(sample, (line) => Number(line.balancePence !== null)) - 1;
  if (steps < 1) return false;
  const against = agreementOf(sample, (line) => negate(line.amountPence));
  return against * 2 > steps && against > agreementOf(sample);
}

function isShopping({ description, type }: StatementLine): boolean {
  return (SHOPS.test(description) || /^purchase$/i.test(type)) && !/refund/i.test(description);
}

/** How many more lines are positive than negative. */
function leaningOf(lines: readonly StatementLine[]): number {
  return sumBy(lines, (line) => Math.sign(line.amountPence));
}
