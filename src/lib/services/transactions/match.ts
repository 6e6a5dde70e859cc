import { partition } from "es-toolkit";
import type { InputOf, OutputOf } from "@/lib/contracts/call";
import type { Acknowledgement } from "@/lib/contracts/fields";
import type { keepSeparateCall, matchCall, unmatchCall } from "@/lib/contracts/matches";
import { type Pair, pairsAmong } from "@/lib/domain/books/matching/pairs";
import { partPaymentsAmong } from "@/lib/domain/books/matching/part-payments";
import { codedWhole } from "@/lib/domain/books/splits";
import { isOnCredit } from "@/lib/domain/books/transaction";
import { found, Refusal } from "@/lib/domain/refusal";
import type { Actor } from "@/lib/platform/auth/actor";
import { approveCoded } from "../books/approving";
import type { Ledger } from "../books/change";
import { joinPairs } from "../books/joining";
import { loadTransaction, standingIdOf } from "../books/loading";
import { passOnVat } from "../books/printed-vat";
import { postTransactions, recodeTransactions } from "../books/restating";
import { dismissDoubts, keepSeparate, unmatchLines } from "../books/unmatching";
import { decide } from "./authority";
import { inBrief } from "./enter";

async function settleWith(ledger: Ledger, { record: owed, line }: Pair): Promise<void> {
  const payment = line.row;
  if (Math.abs(line.amountPence) > Math.abs(owed.amountPence))
    throw new Refusal(
      `${inBrief(payment)} is more than is left of "${owed.row.description}". Open it and choose Settle to share it out.`,
    );
  if (owed.row.status !== "completed") await postTransactions(ledger, [owed.row]);
  const choice = { accountId: owed.accountId, allocatedToId: owed.row.id };
  const feePence = line.amountPence - payment.amountPence;
  await recodeTransactions(ledger, [
    { transaction: payment, codings: codedWhole({ ...payment, feePence }, choice, ledger.chart) },
  ]);
  if (payment.status !== "completed") await approveCoded(ledger, [payment]);
}

export function matchTransactions(
  actor: Actor,
  input: InputOf<typeof matchCall>,
): Promise<OutputOf<typeof matchCall>> {
  return decide(actor, input, async (ledger) => {
    const one = await loadTransaction(ledger, input.id);
    const other = await loadTransaction(ledger, input.other_id);
    const live = [one, other].filter(({ status }) => status !== "cancelled");
    const [items, payments] = partition(live, isOnCredit);
    const [pair] = [
      ...pairsAmong(live, new Set([one.id]), ledger.chart),
      ...partPaymentsAmong(payments, items, ledger.chart),
    ];
    if (!pair) throw new Refusal(`${inBrief(one)} can't be the same money as ${inBrief(other)}`, "conflict");

    await (pair.record.role === "owed" ? settleWith(ledger, pair) : joinPairs(ledger, [pair]));
    for (const row of live) await passOnVat(ledger, row);
    const message = `Matched ${inBrief(one)} with "${other.description}"`;
    await ledger.audit("transactions.matched", message);
    return { message, transaction_id: await standingIdOf(ledger, one.id) };
  });
}

export function unmatchTransaction(
  actor: Actor,
  input: InputOf<typeof unmatchCall>,
): Promise<Acknowledgement> {
  return decide(actor, input, async (ledger) => {
    const match = await ledger.db.match.findFirst({
      where: { lineId: input.id, line: { businessId: ledger.businessId } },
      include: { line: true },
    });
    const { line, recordId } = found(match, "Match");
    await unmatchLines(ledger, [line.id]);
    await keepSeparate(ledger, [[line.id, recordId]]);
    await ledger.audit("transactions.unmatched", `Unmatched ${inBrief(line)}`);
    return { message: `${inBrief(line)} is Pending again` };
  });
}

export function keepTransactionSeparate(
  actor: Actor,
  input: InputOf<typeof keepSeparateCall>,
): Promise<Acknowledgement> {
  return decide(actor, input, async (ledger) => {
    const row = await loadTransaction(ledger, input.id);
    await dismissDoubts(ledger, [row]);
    const message = `Kept ${inBrief(row)} as a separate transaction`;
    await ledger.audit("transaction.separated", message);
    return { message };
  });
}
