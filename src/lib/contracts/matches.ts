import { z } from "zod";
import { defineCall } from "./call";
import { acknowledgement, amount, booksRef, id } from "./fields";
import { MOST_NAMED } from "./transaction-actions";
import { mention, transaction } from "./transaction-views";
import { MOST_SPLITS } from "./transactions";

const candidate = mention.extend({
  /** Matching an invoice or bill sets the whole payment against it. A part payment is of another amount. */
  relation: z.enum(["same_payment", "transfer", "settlement", "part_payment"]),
  status: transaction.shape.status,
  category: z.string(),
  /** False when only the amount agrees, or the two have been called separate. */
  is_alike: z.boolean(),
});
export type MatchCandidate = z.output<typeof candidate>;

export const matchCandidatesCall = defineCall({
  method: "POST",
  path: "/transaction-manager/match-candidates",
  summary: "For each transaction, what may be the same money, best first",
  access: "user",
  input: booksRef.extend({
    ids: z.array(id).max(MOST_NAMED),
    /** Also offer rows where only the amount agrees. */
    wide: z.boolean().optional(),
  }),
  output: z.object({ candidates: z.record(z.string(), z.array(candidate)) }),
});

export const matchCall = defineCall({
  method: "POST",
  path: "/transaction-manager/match",
  summary: "Say that two transactions are the same money",
  access: "user",
  input: booksRef.extend({ id, other_id: id }),
  output: acknowledgement.extend({ transaction_id: z.string() }),
});

export const unmatchCall = defineCall({
  method: "POST",
  path: "/transaction-manager/unmatch",
  summary: "Bring a matched line back as a Pending transaction of its own",
  access: "user",
  input: booksRef.extend({ id }),
  output: acknowledgement,
});

export const keepSeparateCall = defineCall({
  method: "POST",
  path: "/transaction-manager/keep-separate",
  summary: "Say that a transaction is not the same money as those it resembles",
  access: "user",
  input: booksRef.extend({ id }),
  output: acknowledgement,
});

export const settleCall = defineCall({
  method: "POST",
  path: "/transaction-manager/settle",
  summary: "Set a payment against invoices, bills or credit notes, and approve it",
  access: "user",
  input: booksRef.extend({
    id,
    version: z.int(),
    /** Each amount has the sign of what it settles. */
    allocations: z
      .array(z.object({ settles: id, amount: amount.refine(Boolean, "Give an amount for each one chosen") }))
      .min(1, "Choose an invoice or bill to settle")
      .max(MOST_SPLITS),
    /** For any difference between the payment and what it settles. */
    rest_category_id: z.int().optional(),
  }),
  output: acknowledgement,
});
