import { z } from "zod";
import { FILING_KINDS } from "@/lib/domain/filings/kinds";
import { FILING_STATUS_LABELS } from "@/lib/domain/filings/periods";
import { APPROVAL_METHOD_LABELS, FILING_STAGE_LABELS } from "@/lib/domain/filings/stages";
import { defineCall } from "./call";
import { booksRef, day, id, instant, keyOf, money } from "./fields";
import { report, reportTable } from "./report";

export const filingKind = keyOf(FILING_KINDS);

/** `period` is the period's last day. */
export const filingRef = booksRef.extend({ kind: filingKind, period: day });
export type FilingRef = z.output<typeof filingRef>;

export const filingPeriod = z.object({
  start: day,
  end: day,
  label: z.string(),
  due_date: day.nullable(),
  filed_date: day.nullable(),
  status: keyOf(FILING_STATUS_LABELS),
  /** It is `not-due` from this practice, but nothing here says that anyone else filed it. */
  due_before_take_on: z.boolean(),
});
export type FilingPeriodView = z.output<typeof filingPeriod>;

const check = z.object({
  level: z.enum(["passed", "caution", "blocks"]),
  message: z.string(),
  href: z.string().optional(),
  source: z.string().optional(),
});

const filing = z.object({
  ref: z.object({ company_pk: z.int(), kind: filingKind, period: day }),
  business_name: z.string(),
  period: filingPeriod,
  stage: keyOf(FILING_STAGE_LABELS),
  /** Filed without ever being prepared here, so it has no figures. */
  prepared_elsewhere: z.boolean(),
  /** Why there are no figures, such as a case that Pencewick doesn't handle. */
  declined: z.string().nullable(),
  /** These two have the shapes that the kind's own contract gives them. */
  entries: z.unknown(),
  details: z.unknown(),
  report: report.nullable(),
  /** Names these exact figures, so that nobody approves or finalises any that they haven't seen. */
  digest: z.string(),
  checks: z.array(check),
  contacts: z.array(z.object({ customer_id: z.string(), name: z.string(), identifier: z.string() })),
  request: z.object({ sent_to: z.string(), expires: instant }).nullable(),
  approval: z
    .object({
      by: z.string(),
      at: instant,
      method: keyOf(APPROVAL_METHOD_LABELS),
      note: z.string().nullable(),
    })
    .nullable(),
  approval_optional: z.boolean(),
  approval_voided: z.boolean(),
  client_query: z.string().nullable(),
  /** Sent to HMRC from here. Until it is filed, HMRC may or may not have it. */
  sent: z.boolean(),
  reference: z.string().nullable(),
  comparison: z.array(z.object({ label: z.string(), frozen: money, today: money })),
  downloads: z.array(z.object({ name: z.string(), label: z.string() })),
});
export type FilingView = z.output<typeof filing>;

export const listFilingPeriodsCall = defineCall({
  method: "GET",
  path: "/filings/{kind}",
  summary: "A business's periods for one kind of filing, newest first, and the one to prepare next",
  access: "staff",
  input: filingRef.omit({ period: true }),
  output: z.object({ periods: z.array(filingPeriod), opens_on: day.nullable() }),
});

export const viewFilingCall = defineCall({
  method: "GET",
  path: "/filings/{kind}/{period}",
  summary: "One filing: its figures, checks and stage",
  access: "staff",
  input: filingRef,
  output: filing,
});

export const traceFigureCall = defineCall({
  method: "GET",
  path: "/filings/{kind}/{period}/trace",
  summary: "The lines behind one of a filing's figures",
  access: "staff",
  input: filingRef.extend({ source: id }),
  output: reportTable,
});

export const printFilingCall = defineCall({
  method: "POST",
  path: "/filings/{kind}/{period}/pdf",
  summary: "A filing as a PDF. Entries given here are previewed, not saved",
  access: "staff",
  input: filingRef.extend({ entries: z.unknown().optional() }),
  output: z.file(),
});

export const exportFilingCall = defineCall({
  method: "GET",
  path: "/filings/{kind}/{period}/download",
  summary: "One of a filing's other downloads, by name",
  access: "staff",
  input: filingRef.extend({ name: id }),
  output: z.file(),
});
