import { isEqual } from "es-toolkit";
import type { InputOf, OutputOf } from "@/lib/contracts/call";
import type { Acknowledgement } from "@/lib/contracts/fields";
import type { postJournalCall, reverseJournalCall, TypedLine } from "@/lib/contracts/journals";
import { refuseFarAhead } from "@/lib/domain/books/entry-rules";
import { type Day, formatDay } from "@/lib/domain/day";
import type { Journal, JournalLine } from "@/lib/domain/ledger/journal";
import { checkManualLines } from "@/lib/domain/ledger/manual-journal";
import { found, Refusal } from "@/lib/domain/refusal";
import type { Staff } from "@/lib/platform/auth/actor";
import { today } from "@/lib/platform/clock";
import { openClientBooks } from "../books/access";
import { changeBooks, type Ledger } from "../books/change";
import { postJournals, reverseJournals } from "./posting";

export function linesFrom(typed: readonly TypedLine[]): JournalLine[] {
  return typed.flatMap(({ account_id: accountId, debit, credit }) => {
    const amountPence = (debit ?? 0) - (credit ?? 0);
    return accountId === null || amountPence === 0 ? [] : [{ accountId, amountPence }];
  });
}

/** A double click, a retry, or a copy whose date was left alone. */
async function refuseIfRepeated(
  { db, businessId }: Ledger,
  { source, day, narration, lines }: Journal,
  reverseOn?: Day | null,
): Promise<void> {
  const namesakes = await db.journal.findMany({
    where: { businessId, source, day, narration, reversal: reverseOn ? { day: reverseOn } : null },
    select: { lines: { select: { accountId: true, amountPence: true }, orderBy: { id: "asc" } } },
  });
  if (!namesakes.some((earlier) => isEqual(earlier.lines, lines))) return;
  throw new Refusal("This journal is already posted. To post it again, change its narration.", "conflict");
}

export async function postManualJournal(
  staff: Staff,
  input: InputOf<typeof postJournalCall>,
): Promise<OutputOf<typeof postJournalCall>> {
  const { day, narration, reverse_on: reverseOn } = input;
  const journal: Journal = { day, source: "manual", narration, lines: linesFrom(input.lines) };
  return changeBooks(await openClientBooks(staff, input), async (ledger) => {
    refuseFarAhead(today(), day, reverseOn);
    if (reverseOn && reverseOn <= day) throw new Refusal("The reversal must be dated after the journal");
    checkManualLines(journal.lines, ledger.chart);
    await refuseIfRepeated(ledger, journal, reverseOn);

    const [id] = (await postJournals(ledger, [journal])) as [number];
    if (reverseOn) await reverseJournals(ledger, [id], reverseOn);
    await ledger.audit("journal.posted", `Posted the journal "${narration}" on ${formatDay(day)}`);
    return { id };
  });
}

export async function reverseManualJournal(
  staff: Staff,
  { id, day, ...ref }: InputOf<typeof reverseJournalCall>,
): Promise<Acknowledgement> {
  return changeBooks(await openClientBooks(staff, ref), async (ledger) => {
    const { db, businessId } = ledger;
    const journal = found(
      await db.journal.findUnique({ where: { id, businessId }, include: { reversal: true } }),
      "Journal",
    );
    if (journal.source !== "manual")
      throw new Refusal("Only a manual journal can be reversed here. Change what posted this one instead.");
    if (journal.reversal) throw new Refusal("That journal has already been reversed", "conflict");
    if (day < journal.day) throw new Refusal(`The reversal can't be dated before ${formatDay(journal.day)}`);
    refuseFarAhead(today(), day);

    await reverseJournals(ledger, [id], day);
    await ledger.audit(
      "journal.reversed",
      `Reversed the journal "${journal.narration}" on ${formatDay(day)}`,
    );
    return { message: `Journal reversed on ${formatDay(day)}` };
  });
}
