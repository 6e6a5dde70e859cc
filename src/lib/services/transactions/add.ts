import type { InputOf, OutputOf } from "@/lib/contracts/call";
import type { TransactionDetail } from "@/lib/contracts/transaction-views";
import type { addTransactionCall } from "@/lib/contracts/transactions";
import { checkEntry, homeAccountId, refuseFarAhead } from "@/lib/domain/books/entry-rules";
import type { Actor } from "@/lib/platform/auth/actor";
import { today } from "@/lib/platform/clock";
import { read } from "@/lib/platform/database/client";
import { type Books, openBooks } from "../books/access";
import { changeBooks, type Ledger } from "../books/change";
import type { Entry } from "../books/recording";
import { reviewersOf } from "./authority";
import { codingsOf } from "./codings";
import { detailOf } from "./detail";
import { enterTransaction } from "./enter";
import { withPostingDay } from "./late-posting";
import { onlyOnce } from "./only-once";
import { particularsOf } from "./particulars";

type Input = InputOf<typeof addTransactionCall>;

async function entryOf(ledger: Ledger, { kind = "entry", ...input }: Input): Promise<Entry> {
  const entry = {
    ...particularsOf(input),
    kind,
    accountId: homeAccountId(
      { kind, accountId: input.account_id, paymentMethod: input.payment_method },
      ledger.chart,
    ),
    day: input.transaction_date,
    taxPoint: input.tax_point ?? null,
    description: input.description,
    amountPence: input.amount,
    codings: await codingsOf(ledger, { kind }, input.splits?.length ? input.splits : [input]),
  };
  checkEntry(entry, entry.codings);
  return entry;
}

async function outcomeOf(books: Books, transaction: TransactionDetail): Promise<string> {
  if (transaction.is_matched) return "Added, and matched with the same payment already in the books";
  if (transaction.status !== "pending")
    return withPostingDay("Transaction added", transaction, books.business);
  const reviewers = await reviewersOf(read(), books);
  return reviewers.length > 0
    ? "Sent to your accountant to review"
    : "Saved as Pending, because it may already be in the books";
}

export async function addTransaction(
  actor: Actor,
  input: Input,
): Promise<OutputOf<typeof addTransactionCall>> {
  const books = await openBooks(actor, input);
  refuseFarAhead(today(), input.transaction_date, input.tax_point);
  const id = await changeBooks(books, (ledger) =>
    onlyOnce(ledger, input, async () => enterTransaction(ledger, books, await entryOf(ledger, input))),
  );
  const transaction = await detailOf(books, input, id);
  return { transaction, message: await outcomeOf(books, transaction) };
}
