import type { InputOf } from "@/lib/contracts/call";
import type { Acknowledgement } from "@/lib/contracts/fields";
import type { correctFiledCall, markFiledElsewhereCall, recordFiledCall } from "@/lib/contracts/filing-steps";
import type { FilingRef } from "@/lib/contracts/filings";
import { type Day, formatDay } from "@/lib/domain/day";
import { obstacleIn } from "@/lib/domain/filings/checks";
import type { FilingKind } from "@/lib/domain/filings/kinds";
import { Refusal } from "@/lib/domain/refusal";
import type { Staff } from "@/lib/platform/auth/actor";
import { today } from "@/lib/platform/clock";
import type { Ledger } from "../books/change";
import { endedChecks } from "../year-end/checks";
import { refuseIfSending } from "./in-flight";
import type { Work } from "./preparer";
import { PREPARERS } from "./preparers";
import {
  changeFiling,
  type FilingChanges,
  finalisedOrRefuse,
  refuseIfFrozen,
  saveFiling,
  titleOf,
  UNAPPROVED,
} from "./work";

const FILED_IN_ARREARS: FilingKind[] = [
  "vat",
  "annual_accounts",
  "corporation_tax",
  "self_assessment",
  "income_tax_updates",
];

function refuseIfTooSoon({ kind, period }: Work): void {
  if (period.start > today()) throw new Refusal(`The period doesn't begin until ${formatDay(period.start)}`);
  const unfinished = FILED_IN_ARREARS.includes(kind) && obstacleIn(endedChecks(period));
  if (unfinished) throw new Refusal(unfinished);
}

function checkFiledDay({ kind, period }: Work, day: Day): void {
  if (day > today()) throw new Refusal("The date filed can't be in the future", "invalid");
  if (day < period.end && FILED_IN_ARREARS.includes(kind))
    throw new Refusal(`The date filed can't be before the period's end, ${formatDay(period.end)}`, "invalid");
  if (day < period.start) throw new Refusal("The date filed can't be before the period began", "invalid");
}

/** The one way from finalised to filed, whoever did the filing. */
export async function markFiled(
  ledger: Ledger,
  work: Work,
  evidence: Pick<FilingChanges, "filedDay" | "reference" | "receipt" | "sentAt">,
): Promise<void> {
  const filed = await saveFiling(finalisedOrRefuse(work), { ...evidence, stage: "filed" });
  await PREPARERS[work.kind].onFiled?.(ledger, filed, filed.filing.figures);
}

export function recordFiled(staff: Staff, input: InputOf<typeof recordFiledCall>): Promise<Acknowledgement> {
  return changeFiling(staff, input, async (work, ledger) => {
    refuseIfSending(finalisedOrRefuse(work).filing.id);
    checkFiledDay(work, input.filed_date);
    await markFiled(ledger, work, { filedDay: input.filed_date, reference: input.reference, sentAt: null });
    await ledger.audit("filing.filed", `Recorded the ${titleOf(work)} as filed`);
    return { message: "Recorded as filed" };
  });
}

function describeRecord(day: Day | null, reference: string | null): string {
  return `${day ? formatDay(day) : "no date"} (${reference ?? "no reference"})`;
}

export function correctFiled(
  staff: Staff,
  { filed_date: filedDay, reference = null, ...ref }: InputOf<typeof correctFiledCall>,
): Promise<Acknowledgement> {
  return changeFiling(staff, ref, async (work, ledger) => {
    const { filing } = work;
    if (filing?.stage !== "filed" || filing.sentAt)
      throw new Refusal("Only a filing that was recorded by hand can be corrected", "conflict");
    checkFiledDay(work, filedDay);
    await saveFiling(work, { filedDay, reference });
    await ledger.audit(
      "filing.corrected",
      `Corrected the filing of the ${titleOf(work)} from ${describeRecord(filing.filedDay, filing.reference)} to ${describeRecord(filedDay, reference)}`,
    );
    return { message: "Date and reference saved" };
  });
}

/** For a period that was never prepared here. It is filed with no figures, and claims nothing in the books. */
export function markFiledElsewhere(
  staff: Staff,
  input: InputOf<typeof markFiledElsewhereCall>,
): Promise<Acknowledgement> {
  return changeFiling(staff, input, async (work, ledger) => {
    if (work.filing?.stage === "finalised")
      throw new Refusal(
        "These figures were finalised here. Open them in Reports and record them as filed.",
        "conflict",
      );
    refuseIfFrozen(work);
    if (input.filed_date) checkFiledDay(work, input.filed_date);
    refuseIfTooSoon(work);
    await saveFiling(work, {
      ...UNAPPROVED,
      stage: "filed",
      filedDay: input.filed_date,
      reference: input.reference,
    });
    await ledger.audit("filing.filed", `Marked the ${titleOf(work)} as filed elsewhere`);
    return { message: "Marked as filed elsewhere" };
  });
}

export function undoFiledElsewhere(staff: Staff, ref: FilingRef): Promise<Acknowledgement> {
  return changeFiling(staff, ref, async (work, ledger) => {
    const { db, filing } = work;
    if (filing?.stage !== "filed" || filing.figures !== null)
      throw new Refusal("Only a period marked as filed elsewhere can be unmarked", "conflict");

    if (filing.entries === null) await db.filing.delete({ where: { id: filing.id } });
    else await saveFiling(work, { stage: "draft", filedDay: null, reference: null });
    await ledger.audit("filing.unmarked", `Marked the ${titleOf(work)} as not yet filed`);
    return { message: "Marked as not yet filed" };
  });
}
