import { addMonths, type Day, formatDay } from "../day";
import type { Chart } from "../ledger/account";
import { type Heading, MONEY_HEADINGS } from "../ledger/headings";
import { Refusal } from "../refusal";
import type { Coding } from "./splits";
import { isOnCredit, type Movement, type TransactionKind } from "./transaction";

/** A director's loan account is here for what they pay out of their own pocket. */
export const PAYING_HEADINGS: readonly Heading[] = [...MONEY_HEADINGS, "directors_loan"];

const HEADING_FOR_METHOD: Record<string, Heading> = { Cash: "cash", "Credit Card": "card" };

export function usualAccount<Account extends { heading: Heading; archived: boolean }>(
  accounts: readonly Account[],
  paymentMethod?: string | null,
): Account | undefined {
  const preferred = [HEADING_FOR_METHOD[paymentMethod ?? ""], ...MONEY_HEADINGS];
  return preferred.flatMap((heading) =>
    accounts.filter((each) => each.heading === heading && !each.archived),
  )[0];
}

/** Where a new row sits: with debtors or creditors if it is unpaid, and otherwise where the money moved. */
export function homeAccountId(
  entry: { kind: TransactionKind; accountId?: number; paymentMethod?: string | null },
  chart: Chart,
): number {
  if (isOnCredit(entry))
    return chart.control(entry.kind === "invoice" ? "tradeDebtors" : "tradeCreditors").id;

  const account =
    entry.accountId === undefined
      ? usualAccount(chart.accounts, entry.paymentMethod)
      : chart.get(entry.accountId);
  if (!account || account.archived || !PAYING_HEADINGS.includes(account.heading)) {
    throw new Refusal("Choose a bank, card or cash account that is in use");
  }
  return account.id;
}

/** A slip such as 2062 for 2026 would keep an entry out of every return and set of accounts. */
export function lastEntryDay(today: Day): Day {
  return addMonths(today, 12);
}

export function refuseFarAhead(today: Day, ...typed: (Day | null | undefined)[]): void {
  const slip = typed.find((day) => day && day > lastEntryDay(today));
  if (slip) throw new Refusal(`${formatDay(slip)} is more than a year ahead. Check the date.`, "invalid");
}

export function checkEntry(
  entry: Pick<Movement, "kind" | "day" | "amountPence"> & { dueDay?: Day | null },
  codings: readonly Coding[],
): void {
  const setsOffCredit = codings.length > 0 && codings.every((coding) => coding.allocatedToId);
  if (entry.amountPence === 0 && entry.kind !== "bank" && !setsOffCredit) {
    throw new Refusal("Amount can't be zero", "invalid");
  }
  if (entry.dueDay && entry.dueDay < entry.day) {
    throw new Refusal("The due date can't be before the transaction's date", "invalid");
  }
}
