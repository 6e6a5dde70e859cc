import type { Recorded } from "@/lib/domain/books/recorded";
import { sideOf } from "@/lib/domain/books/splits";
import { studyAside } from "@/lib/platform/coding/study-aside";
import type { Books } from "../books/access";
import type { BooksReader } from "../books/loading";
import { lessonsFrom } from "../review/lessons";

/** The form shows no reason or confidence, so a mere guess is left out. */
export async function suggestedCategoryId(
  books: Books,
  reader: BooksReader,
  receipt: Recorded,
): Promise<number | null> {
  const lessons = await lessonsFrom(reader, books, "receipt");
  const { opinions } = await studyAside({ ...lessons, lines: [receipt] }, books.actor.userId);
  const { place, source } = opinions[0]?.advice ?? {};
  return place && source !== "guess" && sideOf(place, reader.chart) ? place.accountId : null;
}
