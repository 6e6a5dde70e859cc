import { LRUCache } from "lru-cache";
import type { Business, Engagement, Prisma, VatRegistration } from "@/generated/prisma/client";
import type { BooksRef } from "@/lib/contracts/fields";
import { found, Refusal } from "@/lib/domain/refusal";
import { type Actor, isStaff, type Staff } from "@/lib/platform/auth/actor";
import { read } from "@/lib/platform/database/client";
import { noSql, select, sql } from "@/lib/platform/database/sql";

/** A business that the actor has been allowed into. Nothing reads or writes books without one. */
export interface Books {
  actor: Actor;
  business: Business & { vatRegistrations: VatRegistration[] };
  /** Null when a customer opens their own. */
  engagement: Engagement | null;
}

export interface ClientBooks extends Books {
  actor: Staff;
  engagement: Engagement;
}

const withRegistrations = { vatRegistrations: { orderBy: { startDay: "asc" } } } as const;

/** The books that a user keeps, and those that the practice keeping them has invited them into. */
export function openToCustomer(userId: string): Prisma.BusinessWhereInput {
  return {
    OR: [
      { keeperUserId: userId },
      { keeperPracticeId: { not: null }, customers: { some: { customer: { userId, status: "active" } } } },
    ],
  };
}

/** Oldest first. Naming the candidates saves SQLite from trying every business on the server. */
export async function businessesOpenTo(userId: string): Promise<Business[]> {
  const links = await read().customerBusiness.findMany({ where: { customer: { userId } } });
  const candidates = [{ keeperUserId: userId }, { id: { in: links.map(({ businessId }) => businessId) } }];
  return read().business.findMany({
    where: { AND: [{ OR: candidates }, openToCustomer(userId)] },
    orderBy: { id: "asc" },
  });
}

export type Revision = Pick<Engagement, "id" | "revision">;

/** Who may come in is asked every time. What they find is kept until a trigger moves the revision. */
const opened = new LRUCache<string, Omit<ClientBooks, "actor">>({ max: 500 });

async function engagementFor(practiceId: string, { user_id, company_pk }: BooksRef): Promise<Revision> {
  if (!user_id && company_pk === undefined)
    throw new Refusal("Name the books with user_id or company_pk", "invalid");
  const theirs = sql`SELECT businessId FROM Customer JOIN CustomerBusiness ON customerId = Customer.id
    WHERE Customer.id = ${user_id} AND Customer.practiceId = ${practiceId} AND status = 'active'`;
  const [engagement] = await select<Revision>(
    read(),
    sql`SELECT id, revision FROM Engagement WHERE practiceId = ${practiceId} AND endedAt IS NULL
      ${user_id ? sql`AND businessId IN (${theirs})` : noSql}
      ${company_pk === undefined ? noSql : sql`AND businessId = ${company_pk}`} ORDER BY businessId LIMIT 1`,
  );
  return found(engagement, user_id ? "Customer" : "Company");
}

/** For staff: an engagement is the only way in. */
export async function openClientBooks(staff: Staff, ref: BooksRef): Promise<ClientBooks> {
  const { id, revision } = await engagementFor(staff.practiceId, ref);
  const known = opened.get(id);
  if (known?.engagement.revision === revision) return { actor: staff, ...known };

  const engaged = await read().engagement.findUnique({
    where: { id },
    include: { business: { include: withRegistrations } },
  });
  const { business, ...engagement } = found(engaged, "Company");
  opened.set(id, { business, engagement });
  return { actor: staff, business, engagement };
}

/** For the calls that the dashboard and the phone app share. */
export async function openBooks(actor: Actor, ref: BooksRef): Promise<Books> {
  if (isStaff(actor)) return openClientBooks(actor, ref);

  const asCustomer = ref.user_id && {
    customers: { some: { customer: { id: ref.user_id, userId: actor.userId } } },
  };
  const business = await read().business.findFirst({
    where: { id: ref.company_pk, ...asCustomer, ...openToCustomer(actor.userId) },
    include: withRegistrations,
    orderBy: { id: "asc" },
  });
  return { actor, business: found(business, "Company"), engagement: null };
}
