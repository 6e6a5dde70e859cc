import type { AccountLines } from "./accounts";
import { ChoiceNeeded, type Choices } from "./choices";
import { isShopping } from "./directions";
import type { Source } from "./formats/source";
import { hasCardRepayment, runsAgainstBalance } from "./signs";

/**
 * A debit raises what is owed on a card, but it also raises what a cash book holds. The answer is no
 * choice of columns, as that would be remembered and turn round a bank statement with the same headings.
 */
export function isCashBook({ lines, stated }: AccountLines, { table }: Source, choices: Choices): boolean {
  const hasDebits = /^(debit|dr)/i.test(table.headings[table.columns.moneyOut ?? -1] ?? "");
  if (!hasDebits || !runsAgainstBalance(lines)) return false;
  const hasShopping = lines.some((line) => line.amountPence < 0 && isShopping(line));
  if (stated.kind === "card" || hasShopping || hasCardRepayment(lines)) return false;
  if (choices.columns?.moneyOut !== undefined) return false;
  if (choices.positiveIs) return choices.positiveIs === "money-in";
  throw new ChoiceNeeded("positiveIs", "In this file, a debit raises the balance. What is a debit?", [
    ["Money out: the balance is what is owed on a card or loan", "money-out"],
    ["Money in, as in a cash book", "money-in"],
  ]);
}
