import type { Business, Engagement, Prisma, VatRegistration } from "@/generated/prisma/client";
import type { BooksRef } from "@/lib/contracts/fields";
import { found, Refusal } from "@/lib/domain/refusal";
import { type Actor, isStaff, type Staff } from "@/lib/platform/auth/actor";
import { untilNextCommit } from "@/lib/platform/database/cached";
import { read } from "@/lib/platform/database/client";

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

async function businessOfCustomer(
  practiceId: string,
  customerId: string,
  businessId?: number,
): Promise<number> {
  const link = await read().customerBusiness.findFirst({
    where: {
      customerId,
      businessId,
      customer: { practiceId, status: "active" },
      business: { engagements: { some: { practiceId, endedAt: null } } },
    },
    orderBy: { businessId: "asc" },
  });
  return found(link, "Customer").businessId;
}

async function engagedBusiness(practiceId: string, ref: BooksRef): Promise<Omit<ClientBooks, "actor">> {
  const businessId = ref.user_id
    ? await businessOfCustomer(practiceId, ref.user_id, ref.company_pk)
    : ref.company_pk;
  if (businessId === undefined) throw new Refusal("Name the books with user_id or company_pk", "invalid");

  const engaged = await read().engagement.findUnique({
    where: { practiceId_businessId: { practiceId, businessId }, endedAt: null },
    include: { business: { include: withRegistrations } },
  });
  const { business, ...engagement } = found(engaged, "Company");
  return { business, engagement };
}

/** For staff: an engagement is the only way in. */
export async function openClientBooks(staff: Staff, ref: BooksRef): Promise<ClientBooks> {
  const question = ["books", staff.practiceId, ref.user_id, ref.company_pk];
  const engaged = await untilNextCommit(read(), question, () => engagedBusiness(staff.practiceId, ref));
  return { actor: staff, ...engaged };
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
