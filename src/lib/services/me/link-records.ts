import { compact, partition } from "es-toolkit";
import type { Prisma, User } from "@/generated/prisma/client";
import type { OutputOf } from "@/lib/contracts/call";
import { links } from "@/lib/contracts/links";
import type { myLinksCall, PracticeLink } from "@/lib/contracts/me";
import { customerName } from "@/lib/domain/clients/names";
import { found } from "@/lib/domain/refusal";
import type { Actor } from "@/lib/platform/auth/actor";
import { identifierOf } from "@/lib/platform/auth/adapter";
import { type Db, read } from "@/lib/platform/database/client";
import { audit, type Change } from "../audit";
import { notifyPractice } from "../notify";
import { practiceName } from "../practice/name";

const withPractice = {
  practice: {
    include: {
      memberships: { where: { role: "owner" }, include: { user: true }, orderBy: { createdAt: "asc" } },
    },
  },
  businesses: { include: { business: true }, orderBy: { businessId: "asc" } },
} as const;

export type LinkRecord = Prisma.CustomerGetPayload<{ include: typeof withPractice }>;

/** A record is theirs if it points to them, or if its invitation went to an identifier that they have verified. */
function addressedTo({ id, email, phone }: User): Prisma.CustomerWhereInput[] {
  const invitation = { identifier: { in: compact([email, phone]) }, expires: { gt: new Date() } };
  return [
    { userId: id, status: { not: "ended" } },
    { userId: null, status: "active", invitation },
  ];
}

export async function linkRecords(
  db: Db,
  { userId }: Pick<Actor, "userId">,
  id?: string,
): Promise<LinkRecord[]> {
  const user = await db.user.findUniqueOrThrow({ where: { id: userId } });
  return db.customer.findMany({
    where: { id, OR: addressedTo(user) },
    include: withPractice,
    orderBy: { id: "asc" },
  });
}

export async function findLink(db: Db, actor: Actor, id: string): Promise<LinkRecord> {
  const [record] = await linkRecords(db, actor, id);
  return found(record, "Link");
}

export function linkStatus({ userId, status }: LinkRecord): PracticeLink["status"] {
  return userId ? status : "invited";
}

export function linkView(record: LinkRecord): PracticeLink {
  const [owner] = record.practice.memberships;
  const [own, practices] = partition(record.businesses, ({ business }) => business.keeperUserId !== null).map(
    (kept) => kept.map(({ business }) => ({ pk: business.id, name: business.name })),
  );
  return {
    id: record.id,
    practice_name: practiceName(record.practice),
    status: linkStatus(record),
    practice_contact: owner ? identifierOf(owner.user) : "",
    shared_books: own ?? [],
    practice_books: practices ?? [],
    requested_identifier: record.requestedIdentifier,
  };
}

export async function listMyLinks(actor: Actor): Promise<OutputOf<typeof myLinksCall>> {
  return { links: (await linkRecords(read(), actor)).map(linkView) };
}

/** It goes under the name on the practice's record, which until they accept is only a first name and an initial. */
export async function reportToPractice(
  db: Db,
  { userId }: Pick<Actor, "userId">,
  record: LinkRecord,
  action: Change["action"],
  summary: string,
): Promise<void> {
  const { id: customerId, practiceId } = record;
  const name = customerName(record);
  await audit(db, { userId, name, practiceId }, { action, summary, customerId });
  await notifyPractice(
    db,
    { practiceId },
    { title: name, message: summary, href: links.users({ customer: customerId }) },
  );
}
