import { groupBy, orderBy } from "es-toolkit";
import type { BooksRef } from "@/lib/contracts/fields";
import {
  type FindingView,
  LINES_AT_A_TIME,
  type QueuedLine,
  type ReviewGroup,
  type ReviewView,
} from "@/lib/contracts/review";
import { isRecodable } from "@/lib/domain/books/recoding";
import { directionOf } from "@/lib/domain/coding/line";
import type { Opinion } from "@/lib/domain/coding/review/study";
import type { Chart } from "@/lib/domain/ledger/account";
import type { Staff } from "@/lib/platform/auth/actor";
import { breathe } from "@/lib/platform/breathe";
import { read } from "@/lib/platform/database/client";
import { sql } from "@/lib/platform/database/sql";
import { type ClientBooks, openClientBooks } from "../books/access";
import { loadWhere } from "../books/loading";
import { readerOf } from "../transactions/reader";
import { mentionOf } from "../transactions/views";
import { openFindings, watchedLines } from "./findings";
import { studyLines, suggestionView } from "./suggestions";

type RemarksOn = (transactionId: string) => string[];

async function remarksFrom(
  { engagement }: ClientBooks,
  findings: readonly FindingView[],
): Promise<RemarksOn> {
  const answered = await read().question.findMany({
    where: { engagementId: engagement.id, answeredAt: { not: null }, transaction: { status: "pending" } },
    orderBy: { answeredAt: "asc" },
  });
  const answers = answered.map(({ transactionId, answeredBy, answer }) => ({
    transaction_id: transactionId,
    message: answer ? `${answeredBy} answered: ${answer}` : `${answeredBy} sent a file`,
  }));
  const doubts = findings.filter(({ kind }) => kind === "duplicate" || kind === "unusual_amount");
  const byLine = groupBy([...answers, ...doubts], (remark) => remark.transaction_id ?? "");
  return (id) => byLine[id]?.map(({ message }) => message) ?? [];
}

function queuedLine({ line, advice }: Opinion, remarks: string[], chart: Chart): QueuedLine {
  return {
    ...mentionOf(line, chart),
    reference: line.reference,
    version: line.version,
    is_itemised: !isRecodable(line),
    suggestion: advice && suggestionView({ ...advice, confident: advice.confident && remarks.length === 0 }),
    remarks,
  };
}

/** A line with something of its own to say stands alone. */
function likenessOf({ transaction_id, is_itemised, remarks, suggestion }: QueuedLine): string {
  if (is_itemised || remarks.length > 0 || suggestion?.match) return transaction_id;
  return [
    suggestion?.source,
    suggestion?.coding?.category_id,
    suggestion?.coding?.vat_code,
    suggestion?.confident,
  ].join();
}

/** The confident come first. Then it is by name, so that rows keep their places as the queue shrinks. */
function grouped(opinions: readonly Opinion[], remarksOn: RemarksOn, chart: Chart): ReviewGroup[] {
  const groups = new Map<string, ReviewGroup>();
  for (const opinion of opinions) {
    const line = queuedLine(opinion, remarksOn(opinion.line.id), chart);
    const similar_key = `${opinion.payee.key} ${directionOf(opinion.line)}`;
    const key = `${similar_key} ${likenessOf(line)}`;
    const group = groups.get(key);
    if (group) group.lines.push(line);
    else groups.set(key, { key, similar_key, payee: opinion.payee.name, lines: [line] });
  }
  return orderBy(
    [...groups.values()],
    [({ lines }) => lines[0].suggestion?.confident === true, "similar_key"],
    ["desc", "asc"],
  );
}

export async function showReview(staff: Staff, ref: BooksRef): Promise<ReviewView> {
  const books = await openClientBooks(staff, ref);
  const reader = await readerOf(books, ref);
  const { db, businessId, chart } = reader;
  const pending = await db.transaction.count({ where: { businessId, status: "pending" } });
  const lines = await loadWhere(reader, sql`status = 'pending' ORDER BY day, id LIMIT ${LINES_AT_A_TIME}`);
  await breathe();
  const watched = await watchedLines(reader, pending > lines.length ? lines.at(-1)?.day : undefined);
  await breathe();

  const { opinions, findings: spotted, backTest } = await studyLines(books, reader, lines, "review", watched);
  const findings = await openFindings(books, reader, spotted, watched);
  return {
    groups: grouped(opinions, await remarksFrom(books, findings), chart),
    pending,
    vat_registered: books.business.vatRegistrations.length > 0,
    findings,
    back_test: { ...backTest, confident_right: backTest.confidentRight },
  };
}
