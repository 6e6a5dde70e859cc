import { compact } from "es-toolkit";
import type { User } from "@/generated/prisma/client";
import type { Acknowledgement } from "@/lib/contracts/fields";
import type { Actor } from "@/lib/platform/auth/actor";
import type { Db } from "@/lib/platform/database/client";
import { audit } from "../audit";
import { eraseBooks } from "../books/erase";
import { severLink } from "../customers/sharing";
import { writeDiscardingFiles } from "../storage";
import { linkRecords, reportToPractice } from "./link-records";

/** A practice keeps its copy of a conversation. Gives the files of those that it had already deleted. */
async function leaveThreads(db: Db, userId: string): Promise<string[]> {
  const unwanted = { customer: { userId }, deletedBy: "practice" } as const;
  const attachments = await db.messageAttachment.findMany({ where: { message: { thread: unwanted } } });
  await db.thread.deleteMany({ where: unwanted });
  await db.thread.updateMany({ where: { customer: { userId } }, data: { deletedBy: "customer" } });
  return attachments.map(({ fileId }) => fileId);
}

async function leavePractices(db: Db, userId: string): Promise<void> {
  for (const record of await linkRecords(db, { userId })) {
    if (!record.userId) continue;
    await severLink(db, { ...record, userId });
    await reportToPractice(db, { userId }, record, "link.ended", "Closed their account");
  }
}

/** The row stays, with nothing in it, because a practice's messages and records point to it. */
async function erasePerson(db: Db, { id: userId, email, phone }: User): Promise<void> {
  await db.user.update({
    where: { id: userId },
    data: { email: null, phone: null, firstName: null, lastName: null, erasedAt: new Date() },
  });
  await db.session.deleteMany({ where: { userId } });
  await db.profile.deleteMany({ where: { userId } });
  await db.hmrcSignIn.deleteMany({ where: { userId } });
  await db.notification.deleteMany({ where: { userId } });
  await db.verificationToken.deleteMany({ where: { identifier: { in: compact([email, phone]) } } });
  await db.auditEvent.deleteMany({ where: { userId, practiceId: null, businessId: null } });
}

/** Someone who also works in a practice loses only their side as a customer. Gives the files that are left unused. */
export async function closeAccount(db: Db, userId: string): Promise<string[]> {
  const user = await db.user.update({
    where: { id: userId },
    data: { customerSince: null, sessions: { deleteMany: { audience: "customer" } } },
    include: { businesses: true, memberships: true },
  });
  const fileIds = [await leaveThreads(db, userId)];
  await leavePractices(db, userId);
  for (const business of user.businesses) fileIds.push(await eraseBooks(db, business));
  if (user.memberships.length === 0) await erasePerson(db, user);
  return fileIds.flat();
}

export async function closeMyAccount(actor: Actor): Promise<Acknowledgement> {
  await writeDiscardingFiles(async (db) => {
    const fileIds = await closeAccount(db, actor.userId);
    await audit(
      db,
      { ...actor, name: "A customer" },
      { action: "account.closed", summary: "Closed their account" },
    );
    return fileIds;
  });
  return { message: "Your account is closed" };
}
