import { uniq, uniqBy } from "es-toolkit";
import { type Pence, sumPence } from "../money";
import { type Entry, withRole } from "./entries";
import { toNearestCoin } from "./implied-roles";

const MAX_ADJUSTMENTS = 6;
const MAX_UNKNOWN = 2;
const MAX_PAYMENTS = 8;

/** What was handed over less the change, where change is printed. */
export function paidLessChange(entries: Entry[]): Pence[] {
  const changes = withRole(entries, "change");
  const change = changes.find((entry) => entry.pence > 0) ?? changes[0];
  if (!change) return [];
  // Whatever it is called, the amount just above the change is what was handed over.
  const justAbove = entries.slice(0, entries.indexOf(change)).slice(-1);
  const payments = withRole(entries, "payment").slice(0, MAX_PAYMENTS);
  const lessChange = (pence: Pence): Pence => pence - change.pence;
  const singly = [...justAbove, ...payments].map(penceOf).map(lessChange);
  // A payment that covers the bill alone is often printed twice.
  const isCovered = withRole(entries, "subtotal", "total", "grand-total").some(({ pence }) =>
    payments.every((payment) => lessChange(payment.pence) === pence),
  );
  const together = isCovered ? [] : [lessChange(sumPence(payments, penceOf))];
  return uniq([...singly, ...together]).filter((pence) => pence > 0);
}

/** What the items above the first total come to. */
export function itemsSum(entries: Entry[]): Pence {
  const [firstTotal] = withRole(entries, "subtotal", "net", "total", "grand-total", "due", "payment");
  const items = withRole(
    entries.slice(0, firstTotal && entries.indexOf(firstTotal)),
    "item",
    "extra",
    "discount",
  );
  return sumPence(items, signedPenceOf);
}

/** Whether one amount becomes a later one through some of the tax, charges and discounts between them. */
export function leadsTo(entries: Entry[], from: Entry, to: Entry): boolean {
  if (from.rowIndex >= to.rowIndex || from.pence === to.pence) return false;
  const between = entries.slice(entries.indexOf(from) + 1, entries.indexOf(to));
  // Between two sums, an amount with an unknown label may be any kind of adjustment.
  const isSum = to.role !== "item" && to.role !== "payment";
  const isSettled = withRole(between, "payment", "change").length > 0;
  const unknown = isSum && !isSettled ? withRole(between, "item").slice(0, MAX_UNKNOWN) : [];
  const adjustments = [
    ...withRole(between, "tax", "extra", "discount", "rounding"),
    ...unknown.filter((entry) => 2 * entry.pence < from.pence),
  ].filter((entry) => entry.pence > 0);
  const reachable = uniqBy(adjustments, ({ role, pence }) => `${role} ${pence}`)
    .slice(0, MAX_ADJUSTMENTS)
    .reduce(
      (sums, entry) => sums.flatMap((sum) => effectsOf(entry).map((effect) => sum + effect)),
      [from.pence],
    );
  return reachable.includes(to.pence) || (isSum && reachable.map(toNearestCoin).includes(to.pence));
}

/** An amount after the rounding printed below it, for when the rounded total itself is illegible. */
export function afterRounding(pence: Pence, entries: Entry[]): Pence {
  const lastPrinted = entries.findLastIndex(
    (entry) => entry.pence === pence && entry.amountsPence.length === 1,
  );
  const [next] = withRole(entries.slice(lastPrinted + 1), "rounding", "payment");
  const rounded = toNearestCoin(pence);
  return next?.role === "rounding" && next.pence === Math.abs(rounded - pence) ? rounded : pence;
}

function effectsOf(entry: Entry): Pence[] {
  const { role, pence } = entry;
  if (role === "rounding" || role === "item") return [0, pence, -pence];
  return [0, signedPenceOf(entry)];
}

export function signedPenceOf({ pence, isNegative, role }: Entry): Pence {
  return isNegative || role === "discount" ? -pence : pence;
}

export function penceOf(entry: { pence: Pence }): Pence {
  return entry.pence;
}
