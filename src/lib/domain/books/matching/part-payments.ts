import { sortBy } from "es-toolkit";
import { daysBetween } from "../../day";
import type { Chart } from "../../ledger/account";
import { isSettlement, type Recorded, transfersOf } from "../recorded";
import { type Leg, legsOf } from "./legs";
import type { Pair } from "./pairs";
import { indexByName } from "./wording";

/** One is enough to hold a payment back, and a few are enough to say why. */
const MOST_FOR_A_PAYMENT = 5;
/** Keeps the work in step with the number of rows, even when one name is on thousands of invoices. */
const MOST_FOR_A_CLUE = 40;

function mayGoTowards(payment: Leg, owed: Leg): boolean {
  const { day, amountPence } = payment.row;
  return owed.row.day <= day && owed.amountPence !== amountPence && owed.amountPence !== payment.amountPence;
}

function pairsBetween(payments: readonly Leg[], debts: readonly Leg[]): Pair[] {
  if (payments.length === 0 || debts.length === 0) return [];
  const namedBy = indexByName(debts, (debt) => debt.wording(), MOST_FOR_A_CLUE);
  return payments.flatMap((line) => {
    const owed = namedBy(line.wording()).filter((record) => mayGoTowards(line, record));
    return sortBy(owed, [({ row }) => row.day])
      .slice(0, MOST_FOR_A_PAYMENT)
      .map((record): Pair => ({
        record,
        line,
        likeness: "possible",
        daysApart: daysBetween(record.row.day, line.row.day),
      }));
  });
}

/**
 * Payments that name an unpaid invoice or bill of another amount, and so may pay part of it, or it
 * and more. `openItems` come oldest first.
 */
export function partPaymentsAmong(
  payments: readonly Recorded[],
  openItems: readonly Recorded[],
  chart: Chart,
): Pair[] {
  const debts = openItems.flatMap((item) => legsOf(item, chart));
  // A payment's last leg is what was paid before any fee.
  const paid = payments
    .filter((row) => !isSettlement(row) && transfersOf(row, chart).length === 0)
    .flatMap((row) => legsOf(row, chart).slice(-1));
  return [1, -1].flatMap((sign) => {
    const goesThatWay = ({ amountPence }: Leg) => Math.sign(amountPence) === sign;
    return pairsBetween(paid.filter(goesThatWay), debts.filter(goesThatWay));
  });
}
