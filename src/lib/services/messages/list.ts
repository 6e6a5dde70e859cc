import type { Customer } from "@/generated/prisma/client";
import type { OutputOf } from "@/lib/contracts/call";
import type { ListedThread, listThreadsCall, ThreadFilters } from "@/lib/contracts/messages";
import { customerName } from "@/lib/domain/clients/names";
import { addDays } from "@/lib/domain/day";
import { londonInstant } from "@/lib/domain/desk/calendar";
import { pageOf } from "@/lib/domain/paging";
import { type Actor, isStaff } from "@/lib/platform/auth/actor";
import { today } from "@/lib/platform/clock";
import { read } from "@/lib/platform/database/client";
import { noSql, select, sql, type Sql } from "@/lib/platform/database/sql";
import { holdingWords } from "@/lib/platform/database/words";
import { practiceName } from "../practice/name";
import { partyOf, visibleTo } from "./access";

type Listing = OutputOf<typeof listThreadsCall>;
type MessageCounts = Listing["summary"] & { week_before: number };
type Row = Omit<ListedThread, "correspondent" | "incoming" | "mail_failed"> &
  Pick<Customer, "firstName" | "lastName" | "identifier"> & {
    name: string | null;
    party: string;
    failed: number;
  };

function wordingOf(eachMessage: Sql): Sql {
  return sql`concat_ws(' ', subject, firstName, lastName, identifier,
    (SELECT group_concat(${eachMessage}, ' ') FROM Message WHERE threadId = Thread.id))`;
}

function statusFor(actor: Actor): Sql {
  return sql`iif(EXISTS (
    SELECT 1 FROM Message WHERE threadId = Thread.id AND party <> ${partyOf(actor)} AND readAt IS NULL
  ), 'unread', 'read')`;
}

/** `where` is a condition on Thread and its Customer. */
async function latestThreads(actor: Actor, where: Sql, take: number, skip = 0): Promise<ListedThread[]> {
  const rows = await select<Row>(
    read(),
    sql`SELECT Thread.id, subject, priority, customerId AS customer_id, firstName, lastName, identifier, name,
        party, senderName AS sender, substr(content, 1, 200) AS content, sentAt AS timestamp,
        ${statusFor(actor)} AS status,
        EXISTS (SELECT 1 FROM Message WHERE threadId = Thread.id AND mailFailure IS NOT NULL) AS failed
      FROM Thread
      JOIN Customer ON Customer.id = customerId
      JOIN Practice ON Practice.id = Thread.practiceId
      JOIN Message latest ON latest.id = (SELECT max(id) FROM Message WHERE threadId = Thread.id)
      WHERE ${visibleTo(actor)} AND ${where}
      ORDER BY lastSentAt DESC, Thread.id DESC LIMIT ${take} OFFSET ${skip}`,
  );
  return rows.map((row) => ({
    ...row,
    correspondent: isStaff(actor) ? customerName(row) : practiceName(row),
    incoming: row.party !== partyOf(actor),
    mail_failed: isStaff(actor) && row.failed > 0,
  }));
}

/** A week is the seven days that end today. */
export async function countMessages(actor: Actor): Promise<MessageCounts> {
  const [weekStart, fortnightStart] = [-6, -13].map((days) => londonInstant(addDays(today(), days)));
  const [counts] = await select<MessageCounts>(
    read(),
    sql`SELECT count(*) AS total, (SELECT count(*) FROM Thread WHERE ${visibleTo(actor)}) AS threads,
        count(*) FILTER (WHERE party <> ${partyOf(actor)} AND readAt IS NULL) AS unread,
        count(*) FILTER (WHERE priority = 'high') AS high_priority,
        count(*) FILTER (WHERE sentAt >= ${weekStart}) AS this_week,
        count(*) FILTER (WHERE sentAt >= ${fortnightStart} AND sentAt < ${weekStart}) AS week_before
      FROM Thread JOIN Message ON threadId = Thread.id WHERE ${visibleTo(actor)}`,
  );
  return counts as MessageCounts;
}

export async function listThreads(actor: Actor, filters: ThreadFilters): Promise<Listing> {
  const { search = "", status, transaction_id: transactionId } = filters;
  const where = sql`${holdingWords(wordingOf(sql`senderName`), search)}
    ${status ? sql`AND ${statusFor(actor)} = ${status}` : noSql}
    ${transactionId ? sql`AND transactionId = ${transactionId}` : noSql}`;
  const [matching] = await select<{ count: number }>(
    read(),
    sql`SELECT count(*) AS count FROM Thread JOIN Customer ON Customer.id = customerId
      WHERE ${visibleTo(actor)} AND ${where}`,
  );
  const { take, skip, ...paging } = pageOf(matching?.count ?? 0, filters.page);
  return {
    ...paging,
    threads: await latestThreads(actor, where, take, skip),
    summary: await countMessages(actor),
  };
}

/** Unlike the list's own search, this looks in what was written too. */
export function searchThreads(actor: Actor, search: string, take: number): Promise<ListedThread[]> {
  return latestThreads(actor, holdingWords(wordingOf(sql`senderName || ' ' || content`), search), take);
}
