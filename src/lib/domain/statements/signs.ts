import { partition, sumBy } from "es-toolkit";
import { formatMoney, negate } from "../money";
import type { Table } from "../tables/header";
import { ChoiceNeeded, type Choices, type Question } from "./choices";
import { directionOf, isEitherWay, isMoneyBack, isShopping, reliesOnMinus, saysReceived } from "./directions";
import type { Meaning } from "./meanings";
import { agreementOf, stepsIn } from "./running-balance";
import type { Statement, StatementLine } from "./statement";

type PositiveIs = NonNullable<Choices["positiveIs"]>;

const SAMPLE_LINES = 500;
const SPEAKS_OF_COSTS = /supplier|vendor|\bcosts?\b(?! c(entre|ode))|\bspen[dt]\b|expen|purchases/i;
const SPEAKS_OF_INCOME = /customer|tenant|\bsales?\b|income|takings/i;
const CARD_REPAYMENT = /^(direct debit )?payment\b.{0,20}thank ?you/i;

/** For a single column of amounts, in a layout that doesn't say. On most cards, charges are positive. */
export function whatPositiveIs(
  lines: readonly StatementLine[],
  table: Table<Meaning>,
  isCard: boolean,
  answer: PositiveIs | undefined,
): PositiveIs {
  const sample = lines.slice(0, SAMPLE_LINES);
  const shopping = sample.filter(isShopping);
  const [repayments, others] = partition(sample, saysReceived);
  const income = sample.filter((line) => /^income$/i.test(line.type));
  if (leaningOf([...repayments, ...income]) > 0 || leaningOf(shopping) < 0) return "money-in";
  if (runsAgainstBalance(lines)) return "money-out";
  if (leaningOf(others.filter((line) => !isMoneyBack(line))) < 0) return "money-in";
  if (leaningOf(repayments) < 0) return "money-out";
  const payments = sample.filter((line) => /^(direct debit )?payment\b/i.test(line.description));
  if (isCard && (leaningOf(payments) < 0 || leaningOf(shopping) > 1) && leaningOf(sample) > 0)
    return "money-out";

  const example = [...shopping, ...sample].find((line) => line.amountPence > 0);
  if (!example || !(isCard || leaningOf(shopping) > 1 || mayListCosts(lines, table))) return "money-in";
  if (answer) return answer;
  throw whichWay(example);
}

/** People list what they spent without a minus, and may keep a running total of it. */
function mayListCosts(
  lines: readonly StatementLine[],
  { titleRows, headings, columns }: Table<Meaning>,
): boolean {
  if ("fee" in columns || reliesOnMinus(lines) || lines.some((line) => directionOf(line.type) === "in"))
    return false;
  if (lines.every((line) => /^(card.payment|pos)$/i.test(line.type))) return true;
  const isRunningTotal =
    /total/i.test(headings[columns.balance ?? -1] ?? "") ||
    [lines[0], lines.at(-1)].some((line) => line?.balancePence === line?.amountPence);
  if ("balance" in columns && !isRunningTotal) return false;
  const wording = [...titleRows.flatMap((row) => row.cells), ...headings].join();
  if (SPEAKS_OF_INCOME.test(wording)) return false;
  return SPEAKS_OF_COSTS.test(wording) || lines.every((line) => isEitherWay(line.type));
}

/** Once a layout has been a card's, a file of mostly money in with no balance may be that card again. */
export function doubtAfterCard([statement, another]: readonly Statement[]): Question | undefined {
  if (!statement || another || statement.kind !== "bank" || statement.closingBalancePence !== null)
    return undefined;
  const example = statement.lines.find((line) => line.amountPence > 0);
  return example && leaningOf(statement.lines) > 0 ? whichWay(example).question : undefined;
}

export function whichWay(example: StatementLine): ChoiceNeeded<"positiveIs"> {
  return new ChoiceNeeded("positiveIs", askWhichWay(example), [
    ["Money out: charges are positive, as on a card statement", "money-out"],
    ["Money in", "money-in"],
  ]);
}

export function askWhichWay({ line, amountPence, description }: StatementLine): string {
  return `Line ${line} is ${formatMoney(amountPence)}, "${description}". Which way did it go?`;
}

export function turnRound(lines: Iterable<StatementLine>): void {
  for (const line of lines) line.amountPence = negate(line.amountPence);
}

export function hasCardRepayment(lines: readonly StatementLine[]): boolean {
  return lines
    .slice(0, SAMPLE_LINES)
    .some((line) => line.amountPence > 0 && CARD_REPAYMENT.test(line.description));
}

export function runsAgainstBalance(lines: readonly StatementLine[]): boolean {
  const sample = lines.slice(0, SAMPLE_LINES);
  const steps = stepsIn(sample);
  if (steps < 1) return false;
  const against = agreementOf(sample, (line) => negate(line.amountPence));
  return against * 2 > steps && against > agreementOf(sample);
}

/** How many more lines are positive than negative. */
export function leaningOf(lines: readonly StatementLine[]): number {
  return sumBy(lines, (line) => Math.sign(line.amountPence));
}
