import { daysBetween } from "../../day";
import type { Chart } from "../../ledger/account";
import { isSettlement, type Recorded, transfersOf } from "../recorded";
import { type Leg, legsOf } from "./legs";
import type { Pair } from "./pairs";
import { nameTheSame } from "./wording";

/** One is enough to hold a payment back, and a few are enough to say why. */
const MOST_FOR_A_PAYMENT = 5;

function mayGoTowards(payment: Leg, owed: Leg): boolean {
  const { day, amountPence } = payment.row;
  return (
    amountPence * owed.amountPence > 0 &&
    owed.row.day <= day &&
    owed.amountPence !== amountPence &&
    owed.amountPence !== payment.amountPence &&
    nameTheSame(owed.wording(), payment.wording())
  );
}

/** Payments that name an unpaid invoice or bill of another amount, and so may pay part of it, or it and more. */
export function partPaymentsAmong(
  payments: readonly Recorded[],
  openItems: readonly Recorded[],
  chart: Chart,
): Pair[] {
  const debts = openItems.flatMap((item) => legsOf(item, chart));
  // A payment's last leg is what was paid before any fee.
  return payments
    .filter((row) => !isSettlement(row) && transfersOf(row, chart).length === 0)
    .flatMap((row) => legsOf(row, chart).slice(-1))
    .flatMap((line) =>
      debts
        .filter((record) => mayGoTowards(line, record))
        .slice(0, MOST_FOR_A_PAYMENT)
        .map((record): Pair => ({
          record,
          line,
          likeness: "possible",
          daysApart: daysBetween(record.row.day, line.row.day),
        })),
    );
}
