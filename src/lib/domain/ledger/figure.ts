import type { Day, Period } from "../day";
import { formatMoney, negate, type Pence } from "../money";

/** The ledger lines of these accounts, dated within the period, make up a figure. */
export interface LedgerFigure {
  accountIds: number[];
  period: Period;
}

/** One contact's invoices or bills that were unpaid on a day. */
export interface ContactDebts {
  side: "debtors" | "creditors";
  day: Day;
  contact: string;
}

/** What a report row opens. */
type RowSource = LedgerFigure | ContactDebts | { transactionId: string };

export function writeSource(source: RowSource): string {
  return JSON.stringify(source);
}

export function readSource(source: string): RowSource {
  return JSON.parse(source) as RowSource;
}

/** The side that an amount isn't on is null. */
export function sidesOf(amountPence: Pence): { debit: Pence | null; credit: Pence | null } {
  return amountPence < 0
    ? { debit: null, credit: negate(amountPence) }
    : { debit: amountPence, credit: null };
}

/** `£1,234.56 Cr` */
export function formatBalance(pence: Pence): string {
  if (pence === 0) return formatMoney(0);
  return `${formatMoney(Math.abs(pence))} ${pence > 0 ? "Dr" : "Cr"}`;
}
