import { compact, memoize, orderBy } from "es-toolkit";
import { truncate } from "es-toolkit/compat";
import { formatDay } from "../../day";
import type { Account, Chart } from "../../ledger/account";
import { type Heading, HEADINGS } from "../../ledger/headings";
import { formatMoney, type Pence, sumPence } from "../../money";
import { VAT_CODES, vatOn } from "../../vat/codes";
import type { Opinion } from "./study";

/** Nobody is given a receipt for these. */
const WITHOUT_RECEIPTS: readonly Heading[] = ["staff_costs", "finance_charges", "loan_interest"];

const LONGEST_DESCRIPTION = 80;

/** The VAT inside a line's price, as it is coded or else as suggested. */
export function vatAtStake({ line, advice }: Omit<Opinion, "payee">): Pence {
  const vatCode = (advice?.place ?? advice?.runnersUp[0])?.vatCode ?? "outside";
  const suggested = { vatCode, vatPence: vatOn(line.amountPence, vatCode, "purchase") };
  const parts = line.splits.length > 0 ? line.splits : [suggested];
  return Math.abs(sumPence(parts, (part) => (VAT_CODES[part.vatCode].selfCharged ? 0 : part.vatPence)));
}

export function mostAtStakeFirst(opinions: readonly Opinion[]): Opinion[] {
  return orderBy(
    opinions,
    [memoize(vatAtStake), ({ line }) => Math.abs(line.amountPence), ({ line }) => line.day],
    ["desc", "desc", "desc"],
  );
}

export function comesWithReceipts({ heading }: Account): boolean {
  return HEADINGS[heading].side === "purchase" && !WITHOUT_RECEIPTS.includes(heading);
}

/** For a payment that has no attachment. One that matches something has its paper there. */
export function needsReceipt({ advice }: Opinion, chart: Chart): boolean {
  if (advice?.match) return false;
  return !advice?.place || comesWithReceipts(chart.get(advice.place.accountId));
}

function listed(request: string, opinions: readonly Opinion[]): string | null {
  const lines = mostAtStakeFirst(opinions).map(({ line: { day, amountPence, description } }) => {
    const moved = `${formatMoney(Math.abs(amountPence))} ${amountPence > 0 ? "received" : "paid"}`;
    return `- ${moved} on ${formatDay(day)}: ${truncate(description, { length: LONGEST_DESCRIPTION })}`;
  });
  return lines.length > 0 ? [request, ...lines].join("\n") : null;
}

interface Chase {
  note?: string | null;
  unexplained: readonly Opinion[];
  withoutReceipts: readonly Opinion[];
  /** Absent for a client with no login. */
  answerUrl?: string;
}

export function chaseMessage({ note, unexplained, withoutReceipts, answerUrl }: Chase): string {
  return compact([
    note,
    listed("Please send us the receipt or invoice for:", withoutReceipts),
    listed("Please tell us what this money was for:", unexplained),
    answerUrl ? `Answer or add a photo for each one here: ${answerUrl}` : "Please reply to this message.",
  ]).join("\n\n");
}
