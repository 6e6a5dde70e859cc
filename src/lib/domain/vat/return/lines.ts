import type { Heading } from "../../ledger/headings";
import type { Pence } from "../../money";
import { VAT_CODES, type VatCode } from "../codes";
import type { VatLine } from "../line";
import { registrationOn, type VatRegistration } from "../registration";

/** One VAT line, or several that a return would treat alike. */
export interface ReturnLine extends Omit<VatLine, "accountId" | "invoiceId" | "rate"> {
  heading: Heading;
  /** A payment of its invoice is already in a return, so the rest must follow payment too. */
  declaredWhenPaid: boolean;
  /** It refunds part of a fixed asset whose VAT was reclaimed, or reverses such a refund. */
  refundsReclaimedAsset?: boolean;
}

export interface ItemisedLine extends ReturnLine {
  transactionId: string | null;
  description: string;
}

const OUTSIDE_CASH_ACCOUNTING: readonly VatCode[] = [
  "construction_reverse_charge",
  "postponed_import",
  "ni_eu_goods",
];

function followsPayment(line: ReturnLine, registrations: readonly VatRegistration[]): boolean {
  if (OUTSIDE_CASH_ACCOUNTING.includes(line.code)) return false;
  return line.declaredWhenPaid || registrationOn(registrations, line.supplyDay)?.scheme === "cash";
}

/** An invoice counts when it is raised or as it is paid, never both. Nothing counts outside a registration. */
export function isCounted(line: ReturnLine, registrations: readonly VatRegistration[]): boolean {
  if (!registrationOn(registrations, line.supplyDay)) return false;
  return line.basis === "paid" || (line.basis === "settled") === followsPayment(line, registrations);
}

/** What the line credited to VAT on Sales when it was posted. */
export function outputVatOf({ side, code, vatPence }: ReturnLine): Pence {
  return side === "sale" || VAT_CODES[code].selfCharged ? vatPence : 0;
}

/** What the line debited to VAT on Purchases when it was posted. */
export function inputVatOf({ side, vatPence }: ReturnLine): Pence {
  return side === "purchase" ? vatPence : 0;
}

export function grossOf({ netPence, vatPence }: Pick<VatLine, "netPence" | "vatPence">): Pence {
  return netPence + vatPence;
}
