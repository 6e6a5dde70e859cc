import { compact } from "es-toolkit";
import { negate } from "../money";
import type { AccountLines } from "./accounts";
import { whatDebitIs } from "./cash-book";
import type { Choices, SignDoubt } from "./choices";
import { takeFees } from "./fees";
import { signOfx } from "./formats/ofx-signs";
import type { Source } from "./formats/source";
import { hasCardRepayment, runsAgainstBalance, turnRound, whatPositiveIs } from "./signs";
import type { SkippedRow, StatementKind, StatementLine } from "./statement";
import { summariesAmong } from "./summaries";
import { signUnsigned } from "./unsigned";

export interface SettledAccount extends AccountLines {
  kind: StatementKind;
  skipped: SkippedRow[];
  signDoubts: SignDoubt[];
}

const UNDIRECTED = { reason: "Nothing shows whether it is money in or money out" };

/**
 * Turns amounts and balances as written into ours, where money in and money held are positive.
 * It changes the lines in place, because a file may have a hundred thousand.
 */
export function settleAmounts(written: AccountLines, source: Source, choices: Choices): SettledAccount {
  const { columns } = source.table;
  const skips = summariesAmong(written.lines);
  const kept = () => (skips.size > 0 ? written.lines.filter((line) => !skips.has(line)) : written.lines);
  const account = { ...written, lines: kept() };

  const undirected = "amount" in columns ? signByTypeOrBalance(account, source, choices) : null;
  for (const line of undirected ?? []) skips.set(line, UNDIRECTED);
  const lines = kept();

  const isSigned = "amount" in columns && !undirected;
  const isReversed = isSigned && positiveIs(account, source, choices) === "money-out";
  if (isReversed) turnRound(lines);
  if (!("net" in columns)) takeFees(lines, source.layout, choices.fees);
  const debitIs = whatDebitIs(account, source, choices);
  if (debitIs === "money-in") turnRound(lines);

  const showsAmountOwed = runsAgainstBalance(lines);
  if (showsAmountOwed) for (const line of lines) line.balancePence &&= negate(line.balancePence);

  const isCard = showsAmountOwed || hasCardRepayment(lines) || (isReversed && !lines.some(isInCredit));
  return {
    ...account,
    lines,
    kind: account.stated.kind ?? (isCard ? "card" : "bank"),
    skipped: Array.from(skips, ([{ line }, { reason }]) => ({ line, reason })),
    signDoubts: compact([(isSigned || source.format === "ofx") && "positive", debitIs && "debit"]),
  };
}

/** Gives the lines whose direction nothing shows, or null if the amounts had their signs all along. */
function signByTypeOrBalance(
  { lines, stated }: AccountLines,
  { format, table, layout }: Source,
  choices: Choices,
): StatementLine[] | null {
  const clues = {
    isCard: stated.kind === "card",
    isFlagged: "direction" in table.columns,
    hasFees: "fee" in table.columns,
  };
  if (format === "ofx") return signOfx(lines, clues.isCard, choices.positiveIs);
  // A bank that we know signs its amounts, and files a refund under the type of the purchase.
  return clues.isFlagged || (format === "table" && !layout.bank) ? signUnsigned(lines, clues) : null;
}

/** Where a file has several accounts, an answer given about its card must not turn the others round. */
function positiveIs(
  account: AccountLines,
  { layout, table }: Source,
  choices: Choices,
): Choices["positiveIs"] {
  if (choices.positiveIs && account.isAlone) return choices.positiveIs;
  if (layout.positiveIs) return layout.positiveIs;
  const isCard = account.stated.kind === "card";
  if (layout.bank && !isCard && !runsAgainstBalance(account.lines)) return "money-in";
  return whatPositiveIs(account.lines, table, isCard, choices.positiveIs);
}

function isInCredit(line: StatementLine): boolean {
  return (line.balancePence ?? 0) > 0;
}
