import type { InputOf, OutputOf } from "@/lib/contracts/call";
import { exportTransactionsCall, type listTransactionsCall } from "@/lib/contracts/transactions";
import { toWire } from "@/lib/contracts/wire";
import type { Actor } from "@/lib/platform/auth/actor";
import { openBooks } from "../books/access";
import { cursorAt, orderBy } from "./ordering";
import { readerOf } from "./reader";
import { survey } from "./survey";
import { MOST_IN_ONE_ANSWER, tooMany } from "./too-many";
import { transactionViews } from "./views";

export async function listTransactions(
  actor: Actor,
  { limit, cursor, ...query }: InputOf<typeof listTransactionsCall>,
): Promise<OutputOf<typeof listTransactionsCall>> {
  const books = await openBooks(actor, query);
  const reader = await readerOf(books, query);
  const { summary, onPage } = await survey(reader, { ...query, cursor }, limit && limit + 1);
  if (Math.min(summary.total_transactions, limit ?? Infinity) > MOST_IN_ONE_ANSWER)
    throw tooMany(MOST_IN_ONE_ANSWER, "Ask for a page at a time, with limit and cursor.");
  const rows = await transactionViews(reader, onPage, orderBy(query));
  const transactions = rows.slice(0, limit);
  const last = rows.length > transactions.length ? transactions.at(-1) : undefined;
  return {
    transactions,
    summary,
    vat_registered: books.business.vatRegistrations.length > 0,
    next_cursor: last ? cursorAt(last, query) : null,
    download_url: toWire(exportTransactionsCall, { ...query, company_pk: reader.businessId }).url,
  };
}
