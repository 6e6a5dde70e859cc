import type { InputOf, OutputOf } from "@/lib/contracts/call";
import type { editTransactionCall } from "@/lib/contracts/transactions";
import { checkEntry, refuseFarAhead } from "@/lib/domain/books/entry-rules";
import { Refusal } from "@/lib/domain/refusal";
import type { Actor } from "@/lib/platform/auth/actor";
import { today } from "@/lib/platform/clock";
import { type Books, openBooks } from "../books/access";
import { approveCoded } from "../books/approving";
import { changeBooks, type Ledger } from "../books/change";
import { loadTransaction, standingIdOf } from "../books/loading";
import { matchArrivals } from "../books/matching";
import { markChosen, restateTransactions } from "../books/restating";
import { barToChanging, refuseIfCancelled, refuseIfStale, reviewersOf, tellReviewers } from "./authority";
import { detailOf } from "./detail";
import { inBrief } from "./enter";
import { withPostingDay } from "./late-posting";
import { particularsOf } from "./particulars";
import { changesCoding, movesMoney, revisionOf } from "./revision";

type Input = InputOf<typeof editTransactionCall>;

async function applyEdit(
  ledger: Ledger,
  books: Books,
  { id, version, ...changes }: Input,
): Promise<{ isRestated: boolean }> {
  const { db } = ledger;
  const row = await loadTransaction(ledger, await standingIdOf(ledger, id));
  const bar = await barToChanging(db, books, [row]);
  if (bar) throw bar;
  if (row.id !== id) throw new Refusal(`This has since been matched with "${row.description}"`, "conflict");
  refuseIfCancelled(row);
  refuseIfStale(row, version);

  const revision = await revisionOf(ledger, row, changes);
  const { dueDay } = await db.transaction.update({
    where: { id },
    data: { ...particularsOf(changes), version: { increment: 1 } },
  });
  checkEntry({ ...revision.transaction, dueDay }, revision.codings);
  const isRestated = movesMoney(ledger, row, revision);
  if (isRestated) await restateTransactions(ledger, [revision]);

  // Someone who keeps their own books has no Approve step: giving a row its category posts it.
  const keepsOwnBooks = !books.engagement && (await reviewersOf(db, books)).length === 0;
  if ((books.engagement || keepsOwnBooks) && changesCoding(row, revision)) await markChosen(ledger, [id]);
  const approves = keepsOwnBooks && row.status !== "completed" && revision.codings.length > 0;
  await (approves ? approveCoded : matchArrivals)(ledger, [revision.transaction]);

  await ledger.audit("transaction.edited", `Edited ${inBrief(row)}`);
  await tellReviewers(db, books, `changed ${inBrief(row)}`, id);
  return { isRestated };
}

export async function editTransaction(
  actor: Actor,
  input: Input,
): Promise<OutputOf<typeof editTransactionCall>> {
  const books = await openBooks(actor, input);
  refuseFarAhead(today(), input.transaction_date, input.tax_point);
  const { isRestated } = await changeBooks(books, (ledger) => applyEdit(ledger, books, input));
  const transaction = await detailOf(books, input, input.id);
  const saved = "Transaction saved";
  return { transaction, message: isRestated ? withPostingDay(saved, transaction, books.business) : saved };
}
