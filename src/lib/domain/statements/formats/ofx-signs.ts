import type { Choices } from "../choices";
import { isMoneyBack } from "../directions";
import { turnRound, whichWay } from "../signs";
import type { StatementLine } from "../statement";

const LEAVES_BANK = /^(DEBIT|POS|ATM|CASH|CHECK|FEE|SRVCHG|REPEATPMT|PAYMENT|DIRECTDEBIT)$/i;
const CHARGES_CARD = /^(DEBIT|POS|ATM|CASH|CHECK|FEE|SRVCHG|REPEATPMT|INT)$/i;
/** Cash, cheques and standing orders are often paid in. */
const SELDOM_IN = /^(DEBIT|POS|FEE|SRVCHG|PAYMENT|DIRECTDEBIT)$/i;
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
  const goesOut = isCard ? CHARGES_CARD : LEAVES_BANK;
  const isOutgoing = (line: StatementLine) => goesOut.test(line.type) && !isMoneyBack(line);
  if (lines.some((line) => line.amountPence < 0 && isOutgoing(line))) return null;
  const outgoing = lines.filter(isOutgoing);
  const isSigned = lines.some((line) => line.amountPence < 0);
  const isProved = outgoing.filter(({ type }) => /^DEBIT$/i.test(type)).length >= (isSigned ? 2 : 1);
  if (!isProved) {
    const [example, another] = outgoing.filter(({ type }) => SELDOM_IN.test(type));
    if (!example || !another || answer === "money-in") return null;
    if (!answer) throw whichWay(example);
  }
  turnRound(isSigned ? lines : outgoing);
  return isSigned ? [] : lines.filter(({ type }) => EITHER_WAY.test(type));
}
