import { z } from "zod";
import { SIGN_DOUBTS } from "@/lib/domain/statements/choices";
import { SYNONYMS } from "@/lib/domain/statements/meanings";
import { defineCall } from "./call";
import { acknowledgement, booksRef, day, flag, instant, integerId, jsonField, keyOf, money } from "./fields";

const columns = z.partialRecord(keyOf(SYNONYMS), z.int().min(0).max(999).nullable());
const accountChoice = z.union([z.literal("new"), integerId]);

/** How to read a file, where it can't say for itself. */
const importChoices = z.object({
  sheet: z.string().max(200).optional(),
  columns: jsonField(columns).optional(),
  date_order: z.enum(["day-first", "month-first"]).optional(),
  decimal_mark: z.enum([".", ","]).optional(),
  positive_is: z.enum(["money-in", "money-out"]).optional(),
  unmarked: z.enum(["money-in", "money-out"]).optional(),
  fees: z.enum(["included", "separate"]).optional(),
  account_id: accountChoice.optional(),
  /** For a file of several accounts, by the place of each in `statements`. */
  accounts: jsonField(z.record(z.string().regex(/^\d\d?$/), accountChoice)).optional(),
});
export type ImportChoices = z.output<typeof importChoices>;

/** Sent with a 422. To answer, add an option's choices to those already made. */
export const importQuestion = z.object({
  prompt: z.string(),
  options: z.array(z.object({ label: z.string(), choices: importChoices })),
});
export type ImportQuestion = z.output<typeof importQuestion>;

export const skippedRows = z.array(z.object({ line: z.int(), reason: z.string() }));
export type SkippedRows = z.output<typeof skippedRows>;

const gap = z.object({ after: day, before: day, missing: money.nullable() });

const importedStatement = z.object({
  label: z.string(),
  /** A new account has no id until the import is made. */
  account: z.object({ id: z.int().nullable(), name: z.string(), is_new: z.boolean() }),
  first_day: day,
  last_day: day,
  imported: z.int(),
  duplicates: z.int(),
  money_in: money,
  money_out: money,
  opening_balance: money.nullable(),
  closing_balance: money.nullable(),
  has_running_balance: z.boolean(),
  balance_breaks: z.array(z.object({ line: z.int(), day, missing: money })),
  gaps: z.array(gap),
  before_books_start: z.int(),
  in_locked_period: z.int(),
  /** The first of its rows. */
  rows: z.array(
    z.object({ line: z.int(), day, description: z.string(), amount: money, is_duplicate: z.boolean() }),
  ),
});
export type ImportedStatement = z.output<typeof importedStatement>;

const importResult = z.object({
  imported: z.int(),
  duplicates: z.int(),
  skipped: skippedRows,
  /** Null for a dry run, and when there was nothing to add. */
  import_id: z.int().nullable(),
  /** How many lines were paired with what the books already held. A dry run pairs none. */
  matched: z.int(),
  statements: z.array(importedStatement),
  layout: z.object({
    key: z.string(),
    is_remembered: z.boolean(),
    mapping: z
      .object({ available: z.array(z.object({ heading: z.string(), example: z.string() })), columns })
      .nullable(),
    sign_doubts: z.array(z.enum(SIGN_DOUBTS)),
  }),
  preview_token: z.string(),
});
export type ImportResult = z.output<typeof importResult>;

export const importStatementCall = defineCall({
  method: "POST",
  path: "/transaction-manager/import",
  summary: "Import a bank file, or with dry_run see what it would add",
  access: "user",
  body: "multipart",
  maxMegabytes: 10,
  input: booksRef.extend({
    ...importChoices.shape,
    file: z.file("Choose a file to import"),
    dry_run: flag.optional(),
    /** From a dry run. The import is refused if it would now do anything else. */
    preview_token: z.string().max(100).optional(),
  }),
  output: importResult,
});

const pastImport = z.object({
  id: z.int(),
  file_name: z.string(),
  imported_by: z.string(),
  imported_at: instant,
  undone_at: instant.nullable(),
  imported: z.int(),
  duplicates: z.int(),
  skipped: z.int(),
  statements: z.array(
    z.object({ account_name: z.string(), first_day: day, last_day: day, closing_balance: money.nullable() }),
  ),
});
export type PastImport = z.output<typeof pastImport>;

export const listImportsCall = defineCall({
  method: "GET",
  path: "/transaction-manager/imports",
  summary: "The files imported into a business's books, newest first",
  access: "user",
  input: booksRef.extend({ page: integerId.min(1).max(100_000).optional() }),
  output: z.object({ imports: z.array(pastImport), pages: z.int() }),
});

export const skippedRowsCall = defineCall({
  method: "GET",
  path: "/transaction-manager/imports/{id}/skipped",
  summary: "The rows that an import skipped, and why",
  access: "user",
  input: booksRef.extend({ id: integerId }),
  output: z.object({ skipped: skippedRows }),
});

export const undoImportCall = defineCall({
  method: "POST",
  path: "/transaction-manager/imports/{id}/undo",
  summary: "Take an import's transactions out of the books",
  access: "user",
  input: booksRef.extend({ id: integerId }),
  output: acknowledgement,
});

export const forgetLayoutCall = defineCall({
  method: "DELETE",
  path: "/transaction-manager/import-layouts/{key}",
  summary: "Forget the answers given for one layout of file",
  access: "user",
  input: booksRef.extend({ key: z.string().max(40) }),
  output: acknowledgement,
});
