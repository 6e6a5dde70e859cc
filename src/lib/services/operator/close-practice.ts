import { compact } from "es-toolkit";
import { found } from "@/lib/domain/refusal";
import type { Db } from "@/lib/platform/database/client";
import { audit } from "../audit";
import { OPERATOR } from "./users";

const NAMELESS = {
  name: null,
  addressLine1: null,
  addressLine2: null,
  city: null,
  postcode: null,
  logoId: null,
};

/** Messages, appointments and questions go with their customers. */
async function eraseOffice(db: Db, practiceId: string): Promise<void> {
  const its = { where: { practiceId } };
  await db.session.updateMany({ ...its, data: { practiceId: null } });
  await db.membership.deleteMany(its);
  await db.invitation.deleteMany(its);
  await db.hmrcGrant.deleteMany(its);
  await db.customer.deleteMany(its);
  await db.task.deleteMany(its);
  await db.rule.deleteMany(its);
  await db.notification.deleteMany(its);
  await db.auditEvent.deleteMany(its);
}

/**
 * Finalised returns and pay runs are the business's own records, and go only with its books. Without
 * them, a customer's next accountant would declare the same VAT again.
 */
async function eraseWorkInProgress(db: Db, practiceId: string): Promise<void> {
  const engagement = { practiceId };
  await db.review.deleteMany({ where: { engagement } });
  await db.dismissal.deleteMany({ where: { engagement } });
  await db.deadlineNote.deleteMany({ where: { engagement } });
  await db.payRun.deleteMany({ where: { engagement, status: "draft" } });
  await db.filing.deleteMany({ where: { engagement, stage: { notIn: ["finalised", "filed"] } } });
  await db.engagement.updateMany({
    where: engagement,
    data: { notes: null, responsibleId: null, endedAt: new Date() },
  });
}

/** These outlived their books only because the practice kept them. */
async function eraseFilingsOfClosedAccounts(db: Db, practiceId: string): Promise<void> {
  const engagement = { practiceId, business: { erasedAt: { not: null } } };
  await db.filing.deleteMany({ where: { engagement } });
  await db.engagement.deleteMany({ where: engagement });
}

/** What staff uploaded to a customer's own books now counts against that customer's storage. */
async function handBackFiles(db: Db, practiceId: string): Promise<void> {
  const shared = await db.business.findMany({ where: { engagements: { some: { practiceId } } } });
  for (const { id: businessId, keeperUserId, logoId } of shared) {
    if (!keeperUserId) continue;
    await db.$executeRaw`
      UPDATE StoredFile SET ownerId = ${keeperUserId}
      WHERE ownerId = ${practiceId}
        AND id IN (SELECT fileId FROM Document WHERE businessId = ${businessId} UNION SELECT ${logoId})`;
  }
}

/**
 * Erases all of a practice but its books, which nobody can then open. A nameless row stays, since
 * its customers' returns hang on it. Gives the files that are left unused.
 */
export async function closePractice(db: Db, practiceId: string): Promise<string[]> {
  const where = { id: practiceId };
  const { logoId } = found(await db.practice.findUnique({ where }), `Practice ${practiceId}`);
  const attachments = await db.messageAttachment.findMany({ where: { message: { thread: { practiceId } } } });
  await db.practice.update({ where, data: { ...NAMELESS, erasedAt: new Date() } });

  await eraseOffice(db, practiceId);
  await eraseWorkInProgress(db, practiceId);
  await eraseFilingsOfClosedAccounts(db, practiceId);
  await handBackFiles(db, practiceId);
  await audit(db, OPERATOR, { action: "practice.erased", summary: "Erased a practice" });
  return compact([logoId, ...attachments.map(({ fileId }) => fileId)]);
}
