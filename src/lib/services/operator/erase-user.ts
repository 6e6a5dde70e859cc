import type { Practice } from "@/generated/prisma/client";
import { Refusal } from "@/lib/domain/refusal";
import type { Db } from "@/lib/platform/database/client";
import { audit } from "../audit";
import { closeAccount } from "../me/close";
import { practiceName } from "../practice/name";
import { endMembership } from "../practice/team";
import { writeDiscardingFiles } from "../storage";
import { findUser, OPERATOR } from "./users";

/** The longest-standing of the other Owners who can sign in. */
async function successorIn(db: Db, practice: Practice, leaverId: string): Promise<string> {
  const owner = await db.membership.findFirst({
    where: { practiceId: practice.id, role: "owner", user: { id: { not: leaverId }, lockedAt: null } },
    orderBy: { createdAt: "asc" },
  });
  if (owner) return owner.userId;
  throw new Refusal(
    `Nothing was erased, as ${practiceName(practice)} would have no Owner. They can make a colleague one, or you can erase it first:\n  npm run practice -- erase ${practice.id}`,
    "conflict",
  );
}

/** Takes them out of every team, then closes their account as they could in the phone app. */
export async function eraseUser(identifier: string): Promise<string> {
  await writeDiscardingFiles(async (db) => {
    const { id: userId, memberships } = await findUser(db, identifier);
    for (const { practice, practiceId } of memberships) {
      await endMembership(db, { ...OPERATOR, practiceId }, userId, await successorIn(db, practice, userId));
    }
    const fileIds = await closeAccount(db, userId);
    await audit(db, { ...OPERATOR, userId }, { action: "user.erased", summary: "Erased an account" });
    return fileIds;
  });
  return `Erased ${identifier}`;
}
