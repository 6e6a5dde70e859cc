import { compact, sumBy, uniq } from "es-toolkit";
import { negate } from "../money";
import { agreementOf } from "./running-balance";
import type { StatementLine } from "./statement";

type Direction = "in" | "out";
type DirectionOf = (line: StatementLine) => Direction | null;

const OUT =
  /^(-|expenses?|expenditure|debit|dr|db|d|dbit|((money|paid|cash|transfer|(faster )?payments?) )?out|outgoing|withdrawal|spend|(card )?purchase|(card |bill )?payment|direct debit|dd|deb|fpo|standing order|fee)$/i;
const IN =
  /^(\+|income|(bank )?credit|cr|c|crdt|((money|paid|cash|transfer|(faster )?payments?) )?in|incoming|deposit|receipt|received?|fpi|bgc)$/i;
/** A landlord's rents are standing orders, and a card's repayment is a payment. */
const EITHER_WAY = /^(payment|standing order)$/i;
const MONEY_BACK = /refund|revers/i;
const RECEIVED = /^(direct debit |faster )?payment\b( received$|.{0,20}thank ?you)/i;

export function directionOf(type: string): Direction | null {
  if (OUT.test(type)) return "out";
  return IN.test(type) ? "in" : null;
}

export function saysReceived(line: StatementLine): boolean {
  return RECEIVED.test(line.description);
}

/**
 * Signs amounts that were written without a sign, from the balance or else the type. Gives the lines
 * whose direction nothing shows, or null if the amounts had their signs all along.
 */
export function signUnsigned(lines: readonly StatementLine[], isFlagged: boolean): Set<StatementLine> | null {
  const byType = directionsByType(lines, isFlagged);
  const byBalance = directionsByBalance(lines);
  if (!byBalance && !isTypedNotSigned(lines, byType)) return null;

  const creditsHaveAMinus = leaningOf(lines, byType, "in") < 0;
  const undirected = new Set<StatementLine>();
  for (const line of lines) {
    const direction = byBalance?.get(line) ?? byType(line);
    if (direction === null && line.amountPence > 0) undirected.add(line);
    // Among unsigned expenses, a minus is a slip unless the row says that it is money back.
    const isCharge = direction === "out" && (line.amountPence > 0 || MONEY_BACK.test(line.description));
    if (isCharge || (direction === "in" && creditsHaveAMinus)) line.amountPence = negate(line.amountPence);
  }
  return undirected;
}

/** In a column of flags that marks only one direction, a blank is the other. */
function directionsByType(lines: readonly StatementLine[], isFlagged: boolean): DirectionOf {
  const types = [...new Set(lines.map((line) => line.type))];
  const directions = new Map(types.map((type) => [type, directionOf(type)]));
  // Among types, a dash with no plus to answer it only fills an empty cell.
  if (!isFlagged && !directions.has("+")) directions.delete("-");
  const [marked, other] = uniq(compact([...directions.values()]));
  if (isFlagged && marked && !other) directions.set("", marked === "in" ? "out" : "in");

  const eitherWay = new Set(types.filter((type) => EITHER_WAY.test(type)));
  const isCashBook = types.some((type) => /^receipt$/i.test(type));
  const isLeftToSigns = eitherWay.size > 0 && !isCashBook && looksSigned(lines);
  return (line) => {
    if (!eitherWay.has(line.type)) return directions.get(line.type) ?? null;
    if (saysReceived(line)) return "in";
    return isLeftToSigns ? null : "out";
  };
}

/** Money back has a minus even where nothing else does. */
function looksSigned(lines: readonly StatementLine[]): boolean {
  const hasMinus = lines.some((line) => line.amountPence < 0 && !MONEY_BACK.test(line.description));
  return hasMinus || agreementOf(lines) * 2 >= lines.length;
}

function leaningOf(lines: readonly StatementLine[], byType: DirectionOf, direction: Direction): number {
  return sumBy(lines, (line) => (byType(line) === direction ? Math.sign(line.amountPence) : 0));
}

/** Rows typed as money out are mostly positive, and no other kind of row relies on a minus. */
function isTypedNotSigned(lines: readonly StatementLine[], byType: DirectionOf): boolean {
  const hasUntypedMinus = lines.some((line) => line.amountPence < 0 && byType(line) === null);
  return !hasUntypedMinus && leaningOf(lines, byType, "out") > 0;
}

function directionsByBalance(lines: readonly StatementLine[]): Map<StatementLine, Direction> | null {
  if (lines.some((line) => line.amountPence < 0)) return null;
  const [forwards, backwards] = [followBalance(lines), followBalance(lines.toReversed())];
  const isNewestFirst = (lines[0]?.day ?? "") > (lines.at(-1)?.day ?? "");
  const directions = backwards.size + Number(isNewestFirst) > forwards.size ? backwards : forwards;
  const isTelling = new Set(directions.values()).size === 2 && directions.size * 2 >= lines.length;
  return isTelling ? directions : null;
}

function followBalance(lines: readonly StatementLine[]): Map<StatementLine, Direction> {
  const directions = new Map<StatementLine, Direction>();
  lines.forEach((line, index) => {
    const movement = (line.balancePence ?? NaN) - (lines[index - 1]?.balancePence ?? NaN);
    if (Math.abs(movement) === line.amountPence) directions.set(line, movement > 0 ? "in" : "out");
  });
  return directions;
}
