import { compact, sumBy, uniq } from "es-toolkit";
import { negate } from "../money";
import {
  type Direction,
  directionOf,
  isEitherWay,
  isMoneyBack,
  isShopping,
  opposite,
  reliesOnMinus,
  saysReceived,
} from "./directions";
import { agreementOf } from "./running-balance";
import { leaningOf } from "./signs";
import type { StatementLine } from "./statement";

type DirectionOf = (line: StatementLine) => Direction | null;

interface Clues {
  /** The lines' types come from a column of flags, such as DR and CR. */
  isFlagged: boolean;
  isCard: boolean;
  hasFees: boolean;
}

/**
 * Signs amounts that were written without a sign, from the balance or else the type. Gives the lines
 * whose direction nothing shows, or null if the amounts had their signs all along.
 */
export function signUnsigned(lines: readonly StatementLine[], clues: Clues): StatementLine[] | null {
  if (!clues.isFlagged && lines.some((line) => line.amountPence < 0 && !directionOf(line.type))) return null;
  const byType = directionsByType(lines, clues);
  const byBalance = directionsByBalance(lines, byType, clues);
  if (!byBalance && !isTypedNotSigned(lines, byType)) return null;

  const creditsHaveAMinus = leaningOf(lines.filter((line) => byType(line) === "in")) < 0;
  const undirected: StatementLine[] = [];
  for (const line of lines) {
    const direction = byBalance?.get(line) ?? byType(line);
    if (direction === null && line.amountPence > 0) undirected.push(line);
    // Among unsigned expenses, a minus is a slip unless the row says that it is money back.
    const isCharge = direction === "out" && (line.amountPence > 0 || isMoneyBack(line));
    if (isCharge || (direction === "in" && creditsHaveAMinus)) line.amountPence = negate(line.amountPence);
  }
  return undirected;
}

function directionsByType(lines: readonly StatementLine[], clues: Clues): DirectionOf {
  const types = uniq(lines.map((line) => line.type));
  const directions = new Map(
    types.filter((type) => !isEitherWay(type)).map((type) => [type, directionOf(type)]),
  );
  // Among types, a dash with no plus to answer it only fills an empty cell.
  if (!clues.isFlagged && directions.has("-") && !directions.has("+")) directions.set("-", null);
  const shown = uniq(compact([...directions.values()]));
  // In a column of flags that marks only one direction, a blank is the other.
  if (clues.isFlagged && shown[0] && !shown[1]) directions.set("", opposite(shown[0]));

  const eitherWay = types.some(isEitherWay) && arePaymentsOut(lines, types, shown, clues) ? "out" : null;
  return (line) => {
    const direction = directions.get(line.type);
    if (direction !== undefined) return direction;
    const repaysCard = clues.isCard && /^payment$/i.test(line.type) && shown.includes("out");
    return repaysCard || saysReceived(line) ? "in" : eitherWay;
  };
}

/** Whether types that could go either way are money out here. If not, their amounts are left as written. */
function arePaymentsOut(
  lines: readonly StatementLine[],
  types: string[],
  shown: Direction[],
  { hasFees }: Clues,
): boolean {
  const isCashBook = types.some((type) => /^receipt$/i.test(type));
  if (isCashBook) return true;
  const areTakings = hasFees && !shown.includes("in");
  if (areTakings || reliesOnMinus(lines)) return false;
  if (shown.includes("out")) return true;
  const asOut = (line: StatementLine) =>
    isEitherWay(line.type) ? negate(line.amountPence) : line.amountPence;
  if (agreementOf(lines) > agreementOf(lines, asOut)) return false;
  if (types.some((type) => /payment/i.test(type))) return true;
  // Beside other income, "SO" and "POS" may well be rents and till takings.
  return shown.includes("in") && (types.some((type) => /standing/i.test(type)) || lines.some(isShopping));
}

/** Rows typed as money out are mostly positive, and no other kind of row relies on a minus. */
function isTypedNotSigned(lines: readonly StatementLine[], byType: DirectionOf): boolean {
  const hasUntypedMinus = lines.some((line) => line.amountPence < 0 && byType(line) === null);
  return !hasUntypedMinus && leaningOf(lines.filter((line) => byType(line) === "out")) > 0;
}

/** A rise is money in, unless the rows show that the balance is what is owed on a card. */
function directionsByBalance(
  lines: readonly StatementLine[],
  byType: DirectionOf,
  { isCard }: Clues,
): Map<StatementLine, Direction> | null {
  if (lines.some((line) => line.amountPence < 0)) return null;
  const [forwards, backwards] = [followBalance(lines), followBalance(lines.toReversed())];
  const isNewestFirst = (lines[0]?.day ?? "") > (lines.at(-1)?.day ?? "");
  const steps = backwards.length + Number(isNewestFirst) > forwards.length ? backwards : forwards;
  if (uniq(steps.map(([, direction]) => direction)).length < 2 || steps.length * 2 < lines.length)
    return null;

  const support = sumBy(steps, ([line, direction]) => {
    const said = byType(line) ?? (saysReceived(line) ? "in" : isShopping(line) ? "out" : null);
    return Number(said === direction) - Number(said === opposite(direction));
  });
  const isOwed = isCard ? support <= 0 : support < -1;
  return new Map(steps.map(([line, direction]) => [line, isOwed ? opposite(direction) : direction]));
}

function followBalance(lines: readonly StatementLine[]): [StatementLine, Direction][] {
  return lines.flatMap((line, index): [StatementLine, Direction][] => {
    const movement = (line.balancePence ?? NaN) - (lines[index - 1]?.balancePence ?? NaN);
    return Math.abs(movement) === line.amountPence ? [[line, movement > 0 ? "in" : "out"]] : [];
  });
}
