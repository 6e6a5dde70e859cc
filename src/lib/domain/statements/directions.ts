import type { StatementLine } from "./statement";

export type Direction = "in" | "out";

const OUT =
  /^(-|expenses?|expenditure|debit|dr|db|d|dbit|((money|paid|cash|transfer|(faster.)?payments?).)?out|outgoing|withdrawal|spend|(card.)?purchase|(card.|bill.)?payment|direct.debit|d\/?d|s\/?o|deb|fpo|pos|atm|standing.order|fee)$/i;
const IN =
  /^(\+|income|(bank.)?credit|cr|c|crdt|((money|paid|cash|transfer|(faster.)?payments?).)?in|incoming|deposit|receipt|received?|fpi|bgc)$/i;
const EITHER_WAY = /^((card.)?payment|pos|standing.order|s\/?o)$/i;
const RECEIVED = /^(direct debit |faster )?payment\b( received$|.{0,20}thank ?you)/i;
const SHOPS =
  /\b(caf[eé]|costa|starbucks|pret|greggs|tesco|sainsbury|asda|aldi|lidl|waitrose|morrisons|screwfix|shell|esso|bp|tfl|trainline|parking|netflix|spotify|adobe)/i;

/** The way that money of this type usually goes. */
export function directionOf(type: string): Direction | null {
  if (OUT.test(type)) return "out";
  return IN.test(type) ? "in" : null;
}

export function opposite(direction: Direction): Direction {
  return direction === "in" ? "out" : "in";
}

/** A landlord's rents are standing orders, a shop's takings are card payments and a card's repayment is a payment. */
export function isEitherWay(type: string): boolean {
  return EITHER_WAY.test(type);
}

export function saysReceived({ description }: StatementLine): boolean {
  return RECEIVED.test(description);
}

export function isMoneyBack({ description }: StatementLine): boolean {
  return /refund|revers/i.test(description);
}

export function isShopping({ description, type }: StatementLine): boolean {
  return (SHOPS.test(description) || /^purchase$/i.test(type)) && !/refund/i.test(description);
}

/** Money back has a minus even where nothing else does. */
export function reliesOnMinus(lines: readonly StatementLine[]): boolean {
  return lines.some((line) => line.amountPence < 0 && !isMoneyBack(line));
}
