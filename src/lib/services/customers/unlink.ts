import type { CustomerRef } from "@/lib/contracts/customers";
import type { Acknowledgement } from "@/lib/contracts/fields";
import { customerName } from "@/lib/domain/clients/names";
import { found } from "@/lib/domain/refusal";
import type { Staff } from "@/lib/platform/auth/actor";
import { write } from "@/lib/platform/database/client";
import { audit } from "../audit";
import { startClientBooks } from "../companies/add";
import { refuseTakenIdentifier } from "./records";
import { hasPracticeBooks, severLink } from "./sharing";

export function unlinkCustomer(
  staff: Staff,
  { customer_id: customerId }: CustomerRef,
): Promise<Acknowledgement> {
  const { practiceId } = staff;
  return write(async (db) => {
    const where = { id: customerId, practiceId, status: { not: "ended" } } as const;
    const customer = found(await db.customer.findUnique({ where }), "Customer");
    if (customer.userId) await severLink(db, { ...customer, userId: customer.userId });

    const now = new Date();
    await db.customer.update({ where: { id: customerId }, data: { status: "ended", endedAt: now } });
    await db.invitation.deleteMany({ where: { customerId } });
    await db.engagement.updateMany({
      where: {
        practiceId,
        archivedAt: null,
        business: { customers: { some: { customerId }, none: { customer: { status: "active" } } } },
      },
      data: { archivedAt: now },
    });
    await audit(db, staff, {
      action: "link.ended",
      summary: `Unlinked ${customerName(customer)}`,
      customerId,
    });
    return { message: `Successfully unlinked ${customerName(customer)}` };
  });
}

/** Companies that were archived with the client come back too; any archived before then stay so. */
export function restoreCustomer(
  staff: Staff,
  { customer_id: customerId }: CustomerRef,
): Promise<Acknowledgement> {
  const { practiceId } = staff;
  return write(async (db) => {
    // An ended link still points to its user, and only they can renew it.
    const where = { id: customerId, practiceId, status: "ended", userId: null } as const;
    const customer = found(await db.customer.findUnique({ where }), "Customer");
    await refuseTakenIdentifier(db, practiceId, customer.identifier);

    await db.customer.update({ where, data: { status: "active", endedAt: null } });
    await db.engagement.updateMany({
      where: {
        practiceId,
        archivedAt: { gte: customer.endedAt ?? undefined },
        business: { customers: { some: { customerId } } },
      },
      data: { archivedAt: null },
    });
    if (!(await hasPracticeBooks(db, customer))) await startClientBooks(db, staff, customer);
    const summary = `Restored ${customerName(customer)}`;
    await audit(db, staff, { action: "customer.restored", summary, customerId });
    return { message: summary };
  });
}
