import { findKey, isNil, pick } from "es-toolkit";
import type { DefaultValues, UseFormReturn } from "react-hook-form";
import { z } from "zod";
import { type AccountView, vatCode } from "@/lib/contracts/accounts";
import { amount, keyOf } from "@/lib/contracts/fields";
import type { TransactionDetail } from "@/lib/contracts/transaction-views";
import { addTransactionCall, type EntryInput } from "@/lib/contracts/transactions";
import { isOnCredit } from "@/lib/domain/books/transaction";
import { CONTROL_CODES } from "@/lib/domain/ledger/chart";
import { HEADINGS } from "@/lib/domain/ledger/headings";
import { type Pence, toPounds } from "@/lib/domain/money";
import { VAT_CODES, type VatCode, vatOn, type VatSide } from "@/lib/domain/vat/codes";

/** Amounts are typed without a sign; the type supplies it. */
export const ENTRY_TYPES = {
  expense: { label: "Expense", kind: "entry", sign: -1 },
  income: { label: "Income", kind: "entry", sign: 1 },
  transfer: { label: "Transfer between accounts", kind: "entry", sign: -1 },
  invoice: { label: "Invoice to a customer", kind: "invoice", sign: 1 },
  bill: { label: "Bill from a supplier", kind: "bill", sign: -1 },
  sales_credit: { label: "Credit note to a customer", kind: "invoice", sign: -1 },
  purchase_credit: { label: "Credit note from a supplier", kind: "bill", sign: 1 },
} as const;

const AS_TYPED = [
  "transaction_date",
  "description",
  "account_id",
  "tax_point",
  "due_date",
  "merchant_name",
  "reference",
  "invoiceNumber",
  "payment_method",
  "note",
] as const;

/** A percentage, typed in place of the VAT code's own. */
const taxRate = z.number("Use 0 to 100, to two decimals").min(0).max(100).multipleOf(0.01);

const line = z.object({
  category_id: z.int().nullable().refine(Boolean, "Choose a category"),
  vat_code: vatCode.nullable(),
  amount: amount.nullable(),
  taxRate: taxRate.nullish(),
  taxAmount: amount.nullable(),
  settles: z.object({ transaction_id: z.string(), description: z.string() }).nullable(),
});

export const BLANK_LINE = {
  category_id: null,
  vat_code: null,
  amount: null,
  taxRate: null,
  taxAmount: null,
  settles: null,
};

export const entryForm = z.object({
  ...pick(addTransactionCall.input.shape, AS_TYPED),
  type: keyOf(ENTRY_TYPES),
  amount: amount.refine((pence) => pence >= 0, "Leave out the minus sign: the type says which way it went"),
  lines: z.array(line),
});

export type Typed = z.input<typeof entryForm>;
export type Submitted = z.output<typeof entryForm>;
export type EntryForm = UseFormReturn<Typed, unknown, Submitted>;

/** What a line's VAT comes to unless an amount is typed: at the typed rate, or else at its code's own. */
export function vatOfLine(
  typed: Pick<Typed["lines"][number], "category_id" | "vat_code" | "taxRate">,
  pence: Pence,
  accounts: AccountView[],
): { code: VatCode; side: VatSide | null | undefined; vatPence: Pence } {
  const account = accounts.find(({ id }) => id === typed.category_id);
  const side = account && HEADINGS[account.heading].side;
  const code = typed.vat_code ?? account?.vat_code ?? "outside";
  const percentage = taxRate.safeParse(typed.taxRate).data;
  const rate = percentage && Math.round(percentage * 100);
  const vatPence = side && Number.isSafeInteger(pence) ? Math.abs(vatOn(pence, code, side, rate)) : 0;
  return { code, side, vatPence };
}

export function entryOf({ type, lines, ...entry }: Submitted, accounts: AccountView[]): EntryInput {
  const { sign, kind } = ENTRY_TYPES[type];
  return {
    ...entry,
    ...(kind === "entry" ? { due_date: null } : { payment_method: null }),
    amount: sign * entry.amount,
    splits: lines.map(({ taxRate, ...each }) => {
      const pence = lines.length === 1 ? entry.amount : (each.amount ?? 0);
      const atTypedRate = isNil(taxRate) ? null : vatOfLine({ ...each, taxRate }, pence, accounts).vatPence;
      return {
        ...each,
        category_id: each.category_id ?? undefined,
        amount: sign * pence,
        taxAmount: each.taxAmount ?? atTypedRate,
        settles: each.settles?.transaction_id,
      };
    }),
  };
}

function uncodedLines(
  { fee, amount: pence }: TransactionDetail,
  sign: number,
  accounts: AccountView[],
): Typed["lines"] {
  if (fee === 0) return [BLANK_LINE];
  const bankCharges = accounts.find(({ code }) => code === CONTROL_CODES.bankCharges);
  return [
    { ...BLANK_LINE, amount: toPounds(sign * (pence + fee)) },
    { ...BLANK_LINE, amount: toPounds(-sign * fee), category_id: bankCharges?.id ?? null },
  ];
}

function codedLines({ splits }: TransactionDetail, sign: number): Typed["lines"] {
  return splits.map((split) => {
    // VAT that was only worked out stays blank, so that it follows a change of amount.
    const workedOut =
      (VAT_CODES[split.vat_code].selfCharged && split.taxAmount === 0) ||
      split.taxAmount === vatOn(split.amount, split.vat_code, "purchase");
    return {
      ...split,
      amount: toPounds(sign * split.amount),
      taxAmount: workedOut ? null : toPounds(Math.abs(split.taxAmount)),
    };
  });
}

export function typedFrom(transaction: TransactionDetail, accounts: AccountView[]): DefaultValues<Typed> {
  const sign = transaction.amount < 0 ? -1 : 1;
  const kind = isOnCredit(transaction) ? transaction.kind : "entry";
  return {
    ...(pick(transaction, AS_TYPED) as Partial<Typed>),
    type: findKey(ENTRY_TYPES, (each) => each.kind === kind && each.sign === sign),
    amount: toPounds(Math.abs(transaction.amount)),
    lines:
      transaction.splits.length > 0
        ? codedLines(transaction, sign)
        : uncodedLines(transaction, sign, accounts),
  };
}
