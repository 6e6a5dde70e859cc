import { compact } from "es-toolkit";
import { MONTH_NAMES } from "../day";
import { directionOf, reliesOnMinus, saysReceived } from "./directions";
import { followsBalance } from "./running-balance";
import type { Skip } from "./skips";
import type { StatementLine } from "./statement";
import { sumsAmong } from "./sums";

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
const SHOP_NAME = /^(total|new balance)$/i;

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
  // The oldest row has no balance before it to be seen to move.
  const ends = compact([lines[0], lines.at(-1)]);
  const atEnds = ends.filter((line) => suspects.has(line) && !looksLikePayment(line, isSigned));

  const summaries = new Map<StatementLine, Skip>();
  for (const line of suspects) {
    const isSpare = isWhole && (line.balancePence === null || !ends.includes(line));
    if (isSpare || sums.has(line)) summaries.set(line, SUMMARY);
    else if (atEnds.some((end) => end.description === line.description) && !looksLikePayment(line, isSigned))
      summaries.set(line, LIKELY_SUMMARY);
  }
  return summaries;
}

function mayBeSummary({ description, bankId }: StatementLine): boolean {
  return bankId === "" && SOMETIMES_SUMMARY.test(description);
}

function looksLikePayment(
  { description, type, amountPence, balancePence }: StatementLine,
  isSigned: boolean,
): boolean {
  // A card's charges are positive, but it writes its shops in capitals.
  const isShop =
    SHOP_NAME.test(description) &&
    (amountPence < 0 || (!isSigned && description === description.toUpperCase()));
  if (isShop || MAY_BE_TAKINGS.test(description) || directionOf(type)) return true;
  return Math.abs(balancePence ?? amountPence) !== Math.abs(amountPence);
}

function movesBalance(line: StatementLine, lines: readonly StatementLine[], at: number): boolean {
  const stepFrom = (other?: StatementLine) =>
    Math.abs((line.balancePence ?? NaN) - (other?.balancePence ?? NaN));
  return [lines[at - 1], lines[at + 1]].map(stepFrom).includes(Math.abs(line.amountPence));
}
