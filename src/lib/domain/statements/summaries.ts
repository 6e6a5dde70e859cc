import { MONTH_NAMES } from "../day";
import { directionOf, reliesOnMinus, saysReceived } from "./directions";
import { followsBalance } from "./running-balance";
import type { Skip } from "./skips";
import type { StatementLine } from "./statement";
import { mayNamePayment, sumsAmong } from "./sums";

const SUMMARY: Skip = { reason: "It is a balance or total, not a transaction" };
const LIKELY_SUMMARY: Skip = { reason: "It seems to be a balance or total. If it is a payment, reword it" };

const wordedAs = (...wordings: string[]) => new RegExp(`^(?:${wordings.join("|")})[:.]?$`, "i");

const ALWAYS_SUMMARY = wordedAs(
  "(statement )?(opening|closing|start(ing)?|end(ing)?|previous|available) balance",
  "(balance )?((brought|carried) forward|[bc]/(f(wd)?|d))",
  "balance ([bc]f(wd)?|forward|from (previous|last) statement)",
  "(opening |closing )?balance (as (at|of) \\d.{5,20}|(at|on) [\\d/.-]{6,10})",
  "(sub[- ]?|grand )total|totals",
  "total (debits|credits|(money|paid) (in|out)|for (the )?(period|month))",
);
const MONTH = `(${MONTH_NAMES.flatMap((name) => [name, name.slice(0, 3)]).join("|")}|sept)( \\d+)?`;
const SOMETIMES_SUMMARY = wordedAs(
  "((new|current|account|statement|daily|end of day) )?balance",
  "total (payments|receipts|income|expenses|spent|in|out)",
  `((net|page|month(ly)?|${MONTH}) )?total( (for )?${MONTH})?`,
);
const MAY_BE_TAKINGS = /. total|total ./i;
const SUMMARY_TYPE = /^(|-|[cd]r?|credit|debit|.*(total|balance|summary))$/i;

export function asSummary(description: string): Skip | null {
  return ALWAYS_SUMMARY.test(description) ? SUMMARY : null;
}

/** Total sells fuel, New Balance sells shoes and a customer pays a balance, so there the figures decide. */
export function summariesAmong(lines: readonly StatementLine[]): Map<StatementLine, Skip> {
  const suspects = new Set(lines.filter((line, at) => mayBeSummary(line) && !movesBalance(line, lines, at)));
  if (suspects.size === 0 || suspects.size === lines.length) return new Map();

  const others = lines.filter((line) => !suspects.has(line));
  const isWhole = others.every((line) => line.balancePence !== null) && followsBalance(others);
  const sums = sumsAmong(lines, suspects);
  const isSigned = reliesOnMinus(others.filter((line) => !saysReceived(line)));
  const ends = [lines[0], lines.at(-1)];
  const doubtful = new Set([...suspects].filter((line) => !looksLikePayment(line, isSigned)));
  const endWordings = ends.map((line) => line && doubtful.has(line) && line.description);

  const summaries = new Map<StatementLine, Skip>();
  for (const line of suspects) {
    if (sums.has(line) || (isWhole && !ends.includes(line))) summaries.set(line, SUMMARY);
    else if (doubtful.has(line) && endWordings.includes(line.description))
      summaries.set(line, LIKELY_SUMMARY);
  }
  return summaries;
}

function mayBeSummary(line: StatementLine): boolean {
  const { description, type, bankId } = line;
  if (bankId !== "" || !SOMETIMES_SUMMARY.test(description) || description === "NEW BALANCE") return false;
  return !mayNamePayment(line) || SUMMARY_TYPE.test(type);
}

function looksLikePayment(
  { description, type, amountPence, balancePence }: StatementLine,
  isSigned: boolean,
): boolean {
  if (MAY_BE_TAKINGS.test(description) || directionOf(type)) return true;
  // A card's charges are positive, but it writes its shops in capitals.
  if (
    /^(total|new balance)$/i.test(description) &&
    (amountPence < 0 || (!isSigned && description === "TOTAL"))
  )
    return true;
  if (balancePence !== null) return Math.abs(balancePence) !== Math.abs(amountPence);
  // Where nothing is paid out, a balance is what follows a deposit.
  return !isSigned && /^balance$/i.test(description);
}

function movesBalance(line: StatementLine, lines: readonly StatementLine[], at: number): boolean {
  const stepFrom = (other?: StatementLine) =>
    Math.abs((line.balancePence ?? NaN) - (other?.balancePence ?? NaN));
  return [lines[at - 1], lines[at + 1]].map(stepFrom).includes(Math.abs(line.amountPence));
}
