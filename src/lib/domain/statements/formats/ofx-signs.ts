import type { Choices } from "../choices";
import { isMoneyBack } from "../directions";
import { turnRound, whichWay } from "../signs";
import type { StatementLine } from "../statement";

const ALWAYS_OUT = /^(DEBIT|DIRECTDEBIT)$/i;
const USUALLY_OUT = /^(POS|ATM|CASH|CHECK|PAYMENT|REPEATPMT|FEE|SRVCHG)$/i;
const CREDIT = /^(CREDIT|PAYMENT)$/i;
const EITHER_WAY = /^(XFER|OTHER|)$/i;

/**
 * Against the standard, some issuers write debits as positive: either all signs are turned, or none is
 * given. Gives the lines whose direction nothing shows, or null if the file keeps to the standard.
 */
export function signOfx(
  lines: readonly StatementLine[],
  isCard: boolean,
  answer: Choices["positiveIs"],
): StatementLine[] | null {
  const isOutgoing = (line: StatementLine) => goesOut(line.type, isCard) && !isMoneyBack(line);
  if (lines.some((line) => line.amountPence < 0 && isOutgoing(line))) return null;
  const outgoing = lines.filter(isOutgoing);
  const [example] = outgoing;
  if (!example) return null;
  const debits = outgoing.filter(({ type }) => ALWAYS_OUT.test(type));

  const negatives = lines.filter((line) => line.amountPence < 0);
  if (negatives.length > 0) {
    const areCredits =
      negatives.length <= outgoing.length && negatives.every(({ type }) => CREDIT.test(type));
    if (debits.length < 2 && !areCredits) return null;
    turnRound(lines);
    return [];
  }
  if (debits.length === 0 && !isCard && answer !== "money-out") {
    if (answer) return null;
    throw whichWay(example);
  }
  turnRound(outgoing);
  return lines.filter(({ type }) => EITHER_WAY.test(type));
}

/** On a card, a payment repays it and interest is charged. */
function goesOut(type: string, isCard: boolean): boolean {
  if (isCard && /^(PAYMENT|DIRECTDEBIT|INT)$/i.test(type)) return /^INT$/i.test(type);
  return ALWAYS_OUT.test(type) || USUALLY_OUT.test(type);
}
