import { maxBy } from "es-toolkit";
import type { Pence } from "../money";
import type { VatCode } from "../vat/codes";
import { type BankLine, type Direction, directionOf } from "./line";
import type { Reader } from "./payee";
import { wordsOf } from "./wording";

export interface CodingRule {
  /** A payee's name, or whole words to find in the description. */
  payee: string;
  direction: Direction | null;
  /** Limits ignore the sign and include both ends. */
  leastPence: Pence | null;
  mostPence: Pence | null;
  accountCode: string;
  vatCode: VatCode;
  /** An ISO instant. Only a later correction overrides the rule. */
  savedAt: string;
}

/** Of the rules that fit a line, the narrowest wins, and then the first. */
export function ruleFinder(
  rules: readonly CodingRule[],
  read: Reader,
): (line: BankLine) => CodingRule | undefined {
  const phrased = rules.map((rule) => ({ rule, phrase: phraseOf(rule.payee) }));
  return (line) => {
    const text = `${phraseOf(read(line).payee.name)}|${phraseOf(line.description)}`;
    const fitting = phrased.filter(({ rule, phrase }) => text.includes(phrase) && isWithinLimits(line, rule));
    return maxBy(fitting, ({ rule }) => narrowness(rule))?.rule;
  };
}

function phraseOf(text: string): string {
  return ` ${wordsOf(text).join(" ")} `;
}

function isWithinLimits(line: BankLine, { direction, leastPence, mostPence }: CodingRule): boolean {
  if (direction && direction !== directionOf(line)) return false;
  const sizePence = Math.abs(line.amountPence);
  return sizePence >= (leastPence ?? 0) && sizePence <= (mostPence ?? Infinity);
}

/** A limit on the amount outranks a longer name, which outranks a direction. */
function narrowness({ payee, direction, leastPence, mostPence }: CodingRule): number {
  const limits = Number(leastPence !== null) + Number(mostPence !== null);
  return limits * 100 + wordsOf(payee).length * 2 + Number(direction !== null);
}
