import { negate } from "../money";
import type { AccountLines } from "./accounts";
import type { Choices } from "./choices";
import { signUnsigned } from "./directions";
import { takeFees } from "./fees";
import type { Source } from "./formats/source";
import { hasCardRepayment, runsAgainstBalance, whatPositiveIs } from "./signs";
import type { SkippedRow, StatementKind, StatementLine } from "./statement";

export interface SettledAccount extends AccountLines {
  kind: StatementKind;
  skipped: SkippedRow[];
}

/**
 * Turns amounts and balances as written into ours, where money in and money held are positive.
 * It changes the lines in place, because a file may have a hundred thousand.
 */
export function settleAmounts(account: AccountLines, source: Source, choices: Choices): SettledAccount {
  const { columns } = source.table;
  // A bank that we know signs its amounts, and files a refund under the type of the purchase.
  const mayBeUnsigned = "amount" in columns && ("direction" in columns || isUnknownTable(source));
  const undirected = mayBeUnsigned ? signUnsigned(account.lines, "direction" in columns) : null;
  const lines = undirected ? account.lines.filter((line) => !undirected.has(line)) : account.lines;

  const isReversed =
    "amount" in columns && !undirected && positiveIs(account, source, choices) === "money-out";
  if (isReversed) for (const line of lines) line.amountPence = negate(line.amountPence);
  if (!("net" in columns)) takeFees(lines, choices.fees ?? source.layout.fees);

  const showsAmountOwed = runsAgainstBalance(lines);
  if (showsAmountOwed) for (const line of lines) line.balancePence &&= negate(line.balancePence);

  const isCard = showsAmountOwed || hasCardRepayment(lines) || (isReversed && !lines.some(isInCredit));
  return {
    ...account,
    lines,
    kind: account.stated.kind ?? (isCard ? "card" : "bank"),
    skipped: Array.from(undirected ?? [], ({ line }) => ({
      line,
      reason: "Nothing shows whether it is money in or money out",
    })),
  };
}

function isUnknownTable({ format, layout }: Source): boolean {
  return format === "table" && layout.bank === undefined;
}

/** Where a file has several accounts, an answer given about its card must not turn the others round. */
function positiveIs(account: AccountLines, { layout }: Source, choices: Choices): Choices["positiveIs"] {
  if (choices.positiveIs && account.isAlone) return choices.positiveIs;
  if (layout.positiveIs) return layout.positiveIs;
  const isCard = account.stated.kind === "card";
  if (layout.bank && !isCard && !runsAgainstBalance(account.lines)) return "money-in";
  return whatPositiveIs(account.lines, isCard, choices.positiveIs);
}

function isInCredit(line: StatementLine): boolean {
  return (line.balancePence ?? 0) > 0;
}
