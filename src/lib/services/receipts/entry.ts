import { compact } from "es-toolkit";
import { v7 as uuid } from "uuid";
import type { CheckedReceipt } from "@/lib/contracts/receipt-checks";
import { homeAccountId } from "@/lib/domain/books/entry-rules";
import { withPrintedVat } from "@/lib/domain/books/printed-vat";
import { sideOf } from "@/lib/domain/books/splits";
import { addDays, type Day } from "@/lib/domain/day";
import type { Chart } from "@/lib/domain/ledger/account";
import { negate, type Pence } from "@/lib/domain/money";
import { formatPrinted } from "@/lib/domain/receipts/format-printed";
import { Refusal } from "@/lib/domain/refusal";
import type { Entry } from "../books/recording";
import { categoryIdOf } from "../transactions/codings";
import type { Candidate, Payment } from "./leads";

export interface Purchase extends Payment {
  printedVatPence: Pence | null;
  categoryId?: number;
  isUnpaid?: boolean;
  note: string | null;
}

/** Another country's VAT can't go on a UK return, so a foreign receipt carries none. */
export function inPounds(
  { currency = "GBP", ...checked }: CheckedReceipt,
  chart: Chart,
  today: Day,
): Purchase {
  const isForeign = currency !== "GBP";
  const pence = isForeign ? checked.total_in_pounds : checked.total;
  if (!pence) throw new Refusal(`This receipt is in ${currency}. Enter what it came to in pounds.`);
  // Tomorrow has already begun further east.
  if (checked.date > addDays(today, 1))
    throw new Refusal("A receipt can't be dated in the future", "invalid");

  const asPrinted = isForeign && `The receipt is for ${formatPrinted(checked.total, currency)}.`;
  return {
    merchant: checked.merchant,
    day: checked.date,
    amountPence: checked.direction === "in" ? pence : negate(pence),
    printedVatPence: isForeign ? null : (checked.vat ?? null),
    accountId: homeAccountId({ kind: "receipt", accountId: checked.account_id ?? undefined }, chart),
    categoryId: categoryIdOf({ category_id: checked.category_id ?? undefined }, chart),
    isUnpaid: checked.unpaid,
    note: compact([asPrinted, checked.note]).join(" ") || null,
  };
}

export function entryOf(
  purchase: Purchase,
  match: Candidate | undefined,
  chart: Chart,
): Entry & { id: string } {
  const { merchant, day, amountPence, note } = purchase;
  const accountId = purchase.categoryId ?? match?.coding?.accountId;
  const vatCode = accountId === match?.coding?.accountId ? match?.coding?.vatCode : undefined;
  if (!accountId && !match?.keepsCoding) throw new Refusal("Choose a category", "invalid");
  const owedAs = accountId && sideOf({ accountId }, chart) === "sale" ? "invoice" : "bill";
  const kind = purchase.isUnpaid && !match ? owedAs : "receipt";
  return {
    id: uuid(),
    kind,
    accountId: match?.row.accountId ?? homeAccountId({ kind, accountId: purchase.accountId }, chart),
    day,
    description: merchant,
    payee: merchant,
    amountPence,
    note,
    codings: accountId
      ? [withPrintedVat({ accountId, amountPence, vatCode }, purchase.printedVatPence, chart)]
      : [],
  };
}
