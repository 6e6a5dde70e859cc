import { z } from "zod";
import { FLOW_LABELS } from "@/lib/domain/books/figures";
import { PAYMENT_METHODS, STATUS_LABELS } from "@/lib/domain/books/transaction";
import { TIME_WINDOWS } from "@/lib/domain/books/windows";
import { vatCode } from "./accounts";
import { defineCall } from "./call";
import { amount, booksRef, day, flag, id, integerId, keyOf, money, optionalText, text } from "./fields";
import { reportFormat } from "./report";
import { transaction, transactionDetail } from "./transaction-views";

export const MOST_SPLITS = 100;

export const transactionFilter = z.object({
  search: z
    .string()
    .overwrite((value) => value.replace(/[\0\n]/g, " "))
    .trim()
    .max(200)
    .optional(),
  type: keyOf(FLOW_LABELS).optional(),
  /** An account's name or code, or `Uncategorised`. */
  category: text().optional(),
  status: keyOf(STATUS_LABELS).optional(),
  account_id: integerId.optional(),
  /** Only approved invoices, bills and credit notes with something left to settle. */
  unpaid: flag.optional(),
  window: keyOf(TIME_WINDOWS).optional(),
  start_date: day.nullish(),
  end_date: day.nullish(),
});
export type TransactionFilter = z.output<typeof transactionFilter>;

export const transactionQuery = booksRef.extend({
  ...transactionFilter.shape,
  sort: z.enum(["date", "amount", "description"]).optional(),
  order: z.enum(["asc", "desc"]).optional(),
});
export type TransactionQuery = z.output<typeof transactionQuery>;

const summary = z.object({
  total_income: money,
  total_expenses: money,
  net_income: money,
  /** VAT charged less VAT paid. */
  total_tax: money,
  pending: z.int(),
  total_transactions: z.int(),
});
export type TransactionSummary = z.output<typeof summary>;

export const listTransactionsCall = defineCall({
  method: "POST",
  path: "/transaction-manager/transactions",
  summary: "A business's transactions, with the totals of all that match",
  access: "user",
  input: transactionQuery.extend({
    limit: z.int().min(1).optional(),
    cursor: z.string().max(20_000).nullish(),
  }),
  output: z.object({
    transactions: z.array(transaction),
    summary,
    /** Whether the business has ever been, so that VAT codes are worth asking for. */
    vat_registered: z.boolean(),
    next_cursor: z.string().nullable(),
    download_url: z.string(),
  }),
});

export const exportTransactionsCall = defineCall({
  method: "GET",
  path: "/transaction-manager/export",
  summary: "The transactions that match, as CSV, Excel or PDF",
  access: "user",
  input: transactionQuery.extend({ format: reportFormat.optional() }),
  output: z.file(),
});

const coding = z.object({
  /** An account's name or code. */
  category: z.union([text(), z.int()]).optional(),
  category_id: z.int().optional(),
  vat_code: vatCode.nullish(),
  /** The VAT shown on the paperwork. It takes the amount's sign, and is worked out if not given. */
  taxAmount: amount.nullish(),
});

const split = coding.extend({
  amount: amount.refine((pence) => pence !== 0, "A split's amount can't be zero"),
  /** The invoice, bill or credit note that this part settles, in place of a category. */
  settles: id.optional(),
});
export type SplitInput = z.output<typeof split>;

const entry = coding.extend({
  transaction_date: day,
  description: text(500),
  amount,
  splits: z.array(split).max(MOST_SPLITS).optional(),
  /** The bank, card or cash account. Unless stated, the first that suits the payment method. */
  account_id: z.int().optional(),
  tax_point: day.nullish(),
  due_date: day.nullish(),
  merchant_name: optionalText(),
  reference: optionalText(),
  invoiceNumber: optionalText(100),
  payment_method: z.enum(PAYMENT_METHODS).nullish(),
  note: optionalText(2000),
});
export type EntryInput = z.output<typeof entry>;

const saved = z.object({ transaction: transactionDetail, message: z.string() });

export const addTransactionCall = defineCall({
  method: "POST",
  path: "/transaction-manager/transaction",
  summary: "Add a payment, transfer, invoice, bill or credit note",
  access: "user",
  status: 201,
  input: booksRef.extend({
    ...entry.shape,
    kind: z.enum(["entry", "invoice", "bill"]).optional(),
    /** Sent again with the same key, it is added only once. */
    idempotency_key: id.optional(),
  }),
  output: saved,
});

export const getTransactionCall = defineCall({
  method: "GET",
  path: "/transaction-manager/transaction/{id}",
  summary: "One transaction, with its splits, matches and history",
  access: "user",
  input: booksRef.extend({ id }),
  output: z.object({ transaction: transactionDetail }),
});

export const editTransactionCall = defineCall({
  method: "PATCH",
  path: "/transaction-manager/transaction/{id}",
  summary: "Change the fields given, unless the transaction has changed since that version",
  access: "user",
  input: booksRef.extend({ ...entry.partial().shape, id, version: z.int() }),
  output: saved,
});
