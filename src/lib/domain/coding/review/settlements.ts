import { indexByName, type Wording, wordingOf } from "../../books/matching/wording";
import type { Recorded } from "../../books/recorded";
import { formatMoney, type Pence } from "../../money";
import { type Match, type Matches, named } from "./match";

interface Debt {
  item: Recorded;
  wording: Wording;
  /** Counts from the oldest. */
  turn: number;
  /** Unsigned, and less whatever is already suggested against it. */
  leftPence: Pence;
}

/** The debts that a payment names, oldest first. Quoting a number rules out the rest. */
function debtsNamedBy(payment: Recorded, namedBy: (line: Wording) => Debt[]): Debt[] {
  const said = wordingOf(payment);
  const theirs = namedBy(said)
    .filter(({ item }) => item.amountPence * payment.amountPence > 0 && item.day <= payment.day)
    .sort((one, other) => one.turn - other.turn);
  const quoted = theirs.filter(({ wording }) => wording.numbers.some((number) => said.words.has(number)));
  return quoted.length > 0 ? quoted : theirs;
}

function paidBy({ amountPence, feePence }: Recorded): Pence {
  return Math.abs(amountPence + feePence);
}

function pay(debt: Debt, payment: Recorded, sure: boolean): Match {
  const { item } = debt;
  debt.leftPence -= paidBy(payment);
  const reason =
    debt.leftPence === 0
      ? `Pays ${named(item)}`
      : `May be part of ${named(item)}, leaving ${formatMoney(debt.leftPence)}`;
  return { kind: "settlement", id: item.id, accountId: item.accountId, reason, sure };
}

/** Payments in full are placed first, then parts, so that approving them all never overpays anything. */
export function settlements(payments: readonly Recorded[], openItems: readonly Recorded[]): Matches {
  const debts = openItems.map((item, turn) => ({
    item,
    turn,
    wording: wordingOf(item),
    leftPence: Math.abs(item.amountPence - item.settledPence),
  }));
  // Every debt of a name is kept, since the one paid in full may be the newest.
  const namedBy = indexByName(debts, (debt) => debt.wording);
  const claims = payments.map((payment) => ({ payment, owed: debtsNamedBy(payment, namedBy) }));
  const matches: Matches = new Map();
  for (const { payment, owed } of claims) {
    const [debt, rival] = owed.filter(({ leftPence }) => leftPence === paidBy(payment));
    if (debt) matches.set(payment.id, pay(debt, payment, !rival));
  }
  for (const { payment, owed } of claims) {
    const debt = owed.find(({ leftPence }) => leftPence >= paidBy(payment));
    if (debt && !matches.has(payment.id)) matches.set(payment.id, pay(debt, payment, false));
  }
  return matches;
}
