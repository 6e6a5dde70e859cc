import type { InputOf, OutputOf } from "@/lib/contracts/call";
import type { Acknowledgement } from "@/lib/contracts/fields";
import { addAccrualCall, listAccrualsCall, removeAccrualCall } from "@/lib/contracts/year-end";
import { addDays, formatDay } from "@/lib/domain/day";
import { formatMoney, type Pence } from "@/lib/domain/money";
import { found, Refusal } from "@/lib/domain/refusal";
import {
  ADJUSTMENT_KINDS,
  adjustmentJournals,
  type AdjustmentKind,
  amountToAdjust,
  canBeAdjusted,
} from "@/lib/domain/year-end/accruals";
import type { Staff } from "@/lib/platform/auth/actor";
import { readClientBooks } from "../books/reading";
import { reverseJournals } from "../ledger/posting";
import { inYearHolding } from "./reading";
import { acknowledge, changeYearEnd, postYearEndJournals, refuseIfLockedOn } from "./writing";

const MOST_A_YEAR = 500;

type NewAccrual = InputOf<typeof addAccrualCall>;

function amountOf({ kind, amount, day, covers_from: start, covers_to: end }: NewAccrual): Pence {
  if (start && end) return amountToAdjust(kind, amount, { start, end }, day);
  if (start || end) throw new Refusal("Give both the first and the last day covered, or neither", "invalid");
  return amount;
}

export async function listAccruals(
  staff: Staff,
  input: InputOf<typeof listAccrualsCall>,
): Promise<OutputOf<typeof listAccrualsCall>> {
  const books = await readClientBooks(staff, input);
  const rows = await books.db.accrual.findMany({
    where: inYearHolding(books, input.year_end),
    include: { account: { select: { name: true } } },
    orderBy: [{ day: "desc" }, { id: "asc" }],
  });
  return {
    accruals: rows.map((row) => ({
      ...row,
      kind: row.kind as AdjustmentKind,
      account: row.account.name,
      account_id: row.accountId,
      amount: row.amountPence,
    })),
  };
}

export function addAccrual(staff: Staff, input: NewAccrual): Promise<Acknowledgement> {
  return changeYearEnd(staff, input, async (ledger, books) => {
    const { db, businessId, chart } = ledger;
    const { kind, description, day } = input;
    const account = found(chart.find(input.account_id), "Account");
    if (!canBeAdjusted(kind, account))
      throw new Refusal(`Choose an ${ADJUSTMENT_KINDS[kind].adjusts} account`, "invalid");

    const accrual = {
      businessId,
      accountId: account.id,
      kind,
      description,
      day,
      amountPence: amountOf(input),
    };
    if (await db.accrual.findFirst({ where: accrual }))
      throw new Refusal("That has already been posted", "conflict");
    if ((await db.accrual.count({ where: inYearHolding(books, day) })) >= MOST_A_YEAR) {
      throw new Refusal(`A year holds at most ${MOST_A_YEAR} accruals and prepayments`);
    }
    const journals = adjustmentJournals({ ...accrual, accountCode: account.code, periodEnd: day });
    await db.accrual.create({
      data: { ...accrual, journalIds: await postYearEndJournals(ledger, journals) },
    });
    const summary = `${ADJUSTMENT_KINDS[kind].label} of ${formatMoney(accrual.amountPence)} posted, to reverse on ${formatDay(addDays(day, 1))}`;
    return acknowledge(ledger, "accrual.posted", summary);
  });
}

export function removeAccrual(
  staff: Staff,
  { id, ...ref }: InputOf<typeof removeAccrualCall>,
): Promise<Acknowledgement> {
  return changeYearEnd(staff, ref, async (ledger) => {
    const { db, businessId } = ledger;
    const accrual = found(await db.accrual.findUnique({ where: { id, businessId } }), "Accrual");
    refuseIfLockedOn(ledger, accrual.day);
    await reverseJournals(ledger, accrual.journalIds as number[]);
    await db.accrual.delete({ where: { id } });
    return acknowledge(ledger, "accrual.withdrawn", `Withdrew "${accrual.description}" and its reversal`);
  });
}
