import type { InputOf, OutputOf } from "@/lib/contracts/call";
import type { CodingView, suggestionsCall, SuggestionView } from "@/lib/contracts/review";
import type { Recorded } from "@/lib/domain/books/recorded";
import { isWaiting } from "@/lib/domain/books/transaction";
import type { Advice, Place } from "@/lib/domain/coding/review/advice";
import type { Study } from "@/lib/domain/coding/review/study";
import type { WatchedLine } from "@/lib/domain/coding/spotting/finding";
import type { Actor } from "@/lib/platform/auth/actor";
import { breathe } from "@/lib/platform/breathe";
import { studyAside } from "@/lib/platform/coding/study-aside";
import { type Books, openBooks } from "../books/access";
import type { BooksReader } from "../books/loading";
import { readerOf } from "../transactions/reader";
import { namedRows } from "../transactions/selection";
import { counterpartsOf } from "./counterparts";
import { lessonsFrom, type Purpose } from "./lessons";

/** Reads a bounded part of the books afresh each time, so no suggestion is ever stale. */
export async function studyLines(
  books: Books,
  reader: BooksReader,
  lines: readonly Recorded[],
  purpose: Purpose,
  watched?: readonly WatchedLine[],
): Promise<Study> {
  const lessons = await lessonsFrom(reader, books, purpose);
  const counterparts = await counterpartsOf(reader, lines);
  await breathe();
  return studyAside({ ...lessons, lines, counterparts, watched }, books.actor.userId);
}

function codingView({ accountId, vatCode }: Place): CodingView {
  return { category_id: accountId, vat_code: vatCode };
}

export function suggestionView({
  source,
  place,
  confidence,
  confident,
  reason,
  match,
  runnersUp,
}: Advice): SuggestionView {
  return {
    source,
    coding: place && codingView(place),
    confidence,
    confident,
    reason,
    match: match ? { kind: match.kind, id: match.id } : null,
    runners_up: runnersUp.map(codingView),
  };
}

export async function listSuggestions(
  actor: Actor,
  input: InputOf<typeof suggestionsCall>,
): Promise<OutputOf<typeof suggestionsCall>> {
  const books = await openBooks(actor, input);
  const reader = await readerOf(books, input);
  const waiting = (await namedRows(reader, input.ids)).filter(isWaiting);
  const { opinions } = await studyLines(books, reader, waiting, "review");
  const advised = opinions.flatMap(({ line, advice }) =>
    advice ? [[line.id, suggestionView(advice)] as const] : [],
  );
  return { suggestions: Object.fromEntries(advised) };
}
