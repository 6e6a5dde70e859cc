import { z } from "zod";
import { SOURCE_LABELS } from "@/lib/domain/coding/review/labels";
import { MATCH_KINDS } from "@/lib/domain/coding/review/match";
import { FINDING_LABELS } from "@/lib/domain/coding/spotting/finding";
import { vatCode } from "./accounts";
import { defineCall } from "./call";
import { acknowledgement, booksRef, id, keyOf, text } from "./fields";
import { approveTransactionsCall } from "./transaction-actions";
import { mention } from "./transaction-views";

export const LINES_AT_A_TIME = 1000;

const coding = z.object({ category_id: z.int(), vat_code: vatCode });
export type CodingView = z.output<typeof coding>;

const suggestion = z.object({
  source: keyOf(SOURCE_LABELS),
  coding: coding.nullable(),
  /** From 0 to 1. Null for a match, a rule or a person's coding, which the back-test doesn't measure. */
  confidence: z.number().min(0).max(1).nullable(),
  confident: z.boolean(),
  reason: z.string().max(2000),
  match: z.object({ kind: z.enum(MATCH_KINDS), id }).nullable(),
  runners_up: z.array(coding),
});
export type SuggestionView = z.output<typeof suggestion>;

const queuedLine = mention.extend({
  reference: z.string().nullable(),
  version: z.int(),
  is_itemised: z.boolean(),
  suggestion: suggestion.nullable(),
  /** Findings and the client's answers. A line that has any is never confident. */
  remarks: z.array(z.string()),
});
export type QueuedLine = z.output<typeof queuedLine>;

/** One payee's lines that are suggested alike. */
const group = z.object({
  key: z.string(),
  payee: z.string(),
  /** Shared by all the groups of one payee and direction. */
  similar_key: z.string(),
  lines: z.tuple([queuedLine], queuedLine),
});
export type ReviewGroup = z.output<typeof group>;

const finding = z.object({
  key: z.string(),
  kind: keyOf(FINDING_LABELS),
  message: z.string(),
  transaction_id: z.string().nullable(),
  transaction_date: z.string().nullable(),
});
export type FindingView = z.output<typeof finding>;

export const reviewCall = defineCall({
  method: "GET",
  path: "/review",
  summary:
    "The oldest pending lines with their suggestions, grouped by payee, and what deserves a second look",
  access: "staff",
  input: booksRef,
  output: z.object({
    groups: z.array(group),
    /** All that are pending, including any beyond this batch. */
    pending: z.int(),
    vat_registered: z.boolean(),
    findings: z.array(finding),
    back_test: z.object({ tried: z.int(), right: z.int(), confident: z.int(), confident_right: z.int() }),
  }),
});
export type ReviewView = z.output<typeof reviewCall.output>;

export const suggestionsCall = defineCall({
  method: "POST",
  path: "/review/suggestions",
  summary: "The suggestion for each of these transactions that is waiting and has one",
  access: "user",
  input: booksRef.extend({ ids: z.array(id).max(LINES_AT_A_TIME) }),
  output: z.object({ suggestions: z.record(z.string(), suggestion) }),
});

const decision = z.object({
  id,
  version: z.int(),
  /** As the person saw it, so that nothing posts that they didn't see. */
  suggestion: suggestion.pick({ coding: true, confidence: true, reason: true, match: true }).nullable(),
  /** What they chose instead. */
  choice: coding.partial({ vat_code: true }).optional(),
});
export type Decision = z.output<typeof decision>;

export const approveReviewedCall = defineCall({
  method: "POST",
  path: "/review/approvals",
  summary: "Approve lines, each as suggested or as corrected",
  access: "staff",
  input: booksRef.extend({
    decisions: z
      .array(decision)
      .min(1)
      .max(LINES_AT_A_TIME)
      .refine((all) => new Set(all.map((each) => each.id)).size === all.length, "Name each line only once"),
  }),
  output: approveTransactionsCall.output.extend({ approval_id: z.string() }),
});

export const undoApprovalCall = defineCall({
  method: "DELETE",
  path: "/review/approvals/{id}",
  summary: "Put an approval's lines back as they were, except any that have changed since",
  access: "staff",
  input: booksRef.extend({ id }),
  output: acknowledgement,
});

export const dismissFindingCall = defineCall({
  method: "PUT",
  path: "/review/findings",
  summary: "Dismiss a finding, or bring it back",
  access: "staff",
  input: booksRef.extend({ key: text(300), dismissed: z.boolean() }),
  output: acknowledgement,
});
