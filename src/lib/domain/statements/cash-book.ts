import type { AccountLines } from "./accounts";
import { ChoiceNeeded, type Choices } from "./choices";
import { isShopping } from "./directions";
import type { Source } from "./formats/source";
import { hasCardRepayment, runsAgainstBalance } from "./signs";

/**
 * A debit raises what is owed on a card, but it also raises what a cash book holds. The answer is no
 * choice of columns, as that would be remembered and turn round a bank statement with the same headings.
 * Gives nothing where there is no such doubt.
 */
export function whatDebitIs(
  { lines, stated }: AccountLines,
  { table }: Source,
  choices: Choices,
): Choices["positiveIs"] {
  const hasDebits = /^(debit|dr)/i.test(table.headings[table.columns.moneyOut ?? -1] ?? "");
  if (!hasDebits || !runsAgainstBalance(lines)) return undefined;
  const hasShopping = lines.some((line) => line.amountPence < 0 && isShopping(line));
  if (stated.kind === "card" || hasShopping || hasCardRepayment(lines)) return undefined;
  if (choices.columns?.moneyOut !== undefined) return undefined;
  if (choices.positiveIs) return choices.positiveIs;
  throw new ChoiceNeeded("positiveIs", "In this file, a debit raises the balance. What is a debit?", [
    ["Money out: the balance is what is owed on a card or loan", "money-out"],
    ["Money in, as in a cash book", "money-in"],
  ]);
}
