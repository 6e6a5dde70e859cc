import { difference } from "es-toolkit";
import type { Customer } from "@/generated/prisma/client";
import { usualServices } from "@/lib/domain/business";
import { Refusal } from "@/lib/domain/refusal";
import { today } from "@/lib/platform/clock";
import type { Db } from "@/lib/platform/database/client";

export type LinkedCustomer = Customer & { userId: string };

/** Opens exactly these of the user's own books to the practice, through this link. */
export async function shareBooks(
  db: Db,
  customer: LinkedCustomer,
  businessIds: readonly number[],
): Promise<void> {
  const { id: customerId, practiceId, userId: keeperUserId } = customer;
  const shared = await db.business.findMany({
    where: { keeperUserId, id: { in: [...businessIds] } },
    include: { vatRegistrations: { where: { endDay: null } } },
  });
  if (
    difference(
      businessIds,
      shared.map(({ id }) => id),
    ).length > 0
  )
    throw new Refusal("Company not found", "missing");

  await db.customerBusiness.deleteMany({ where: { customerId, business: { keeperUserId } } });
  for (const { id: businessId, kind, vatRegistrations } of shared) {
    await db.customerBusiness.create({ data: { customerId, businessId } });
    // What fell due while the books were closed to the practice was not its to meet.
    await db.engagement.updateMany({
      where: { practiceId, businessId, endedAt: { not: null } },
      data: { endedAt: null, archivedAt: null, startDay: today() },
    });
    await db.engagement.upsert({
      where: { practiceId_businessId: { practiceId, businessId } },
      create: {
        practiceId,
        businessId,
        sharedById: customerId,
        startDay: today(),
        services: usualServices(kind, vatRegistrations.length > 0),
      },
      update: { sharedById: customerId },
    });
  }
  await db.engagement.updateMany({
    where: {
      practiceId,
      endedAt: null,
      business: { keeperUserId, customers: { none: { customer: { practiceId } } } },
    },
    data: { endedAt: new Date() },
  });
}

export async function hasPracticeBooks(db: Db, { id: customerId, practiceId }: Customer): Promise<boolean> {
  return (
    (await db.customerBusiness.count({ where: { customerId, business: { keeperPracticeId: practiceId } } })) >
    0
  );
}

/**
 * Each side loses the books that the other keeps. Where the practice keeps some, its record carries
 * on as a client with no login, whom only a new invitation can let back in.
 */
export async function severLink(db: Db, customer: LinkedCustomer): Promise<void> {
  await shareBooks(db, customer, []);
  const left = (await hasPracticeBooks(db, customer))
    ? { userId: null }
    : { status: "ended" as const, endedAt: new Date() };
  await db.customer.update({ where: { id: customer.id }, data: { ...left, requestedIdentifier: null } });
}
