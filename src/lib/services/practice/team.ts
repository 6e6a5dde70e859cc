import { compact } from "es-toolkit";
import type { InputOf, OutputOf } from "@/lib/contracts/call";
import type { Acknowledgement } from "@/lib/contracts/fields";
import { links } from "@/lib/contracts/links";
import {
  type changeRoleCall,
  type listTeamCall,
  type removeMemberCall,
  TEAM_ROLES,
} from "@/lib/contracts/team";
import { found, Refusal } from "@/lib/domain/refusal";
import type { Staff } from "@/lib/platform/auth/actor";
import { identifierOf } from "@/lib/platform/auth/adapter";
import { nameOf } from "@/lib/platform/auth/sessions";
import { type Db, read, write } from "@/lib/platform/database/client";
import { audit, type Author } from "../audit";
import { notifyPractice } from "../notify";
import { handOver } from "./hand-over";

export async function listTeam({ practiceId }: Staff): Promise<OutputOf<typeof listTeamCall>> {
  const { memberships, invitations } = await read().practice.findUniqueOrThrow({
    where: { id: practiceId },
    include: {
      memberships: { include: { user: true }, orderBy: { createdAt: "asc" } },
      invitations: { where: { customerId: null }, orderBy: { identifier: "asc" } },
    },
  });
  return {
    members: memberships.map(({ user, role }) => ({
      user_id: user.id,
      name: nameOf(user),
      identifier: identifierOf(user),
      role,
    })),
    invitations: compact(
      invitations.map(
        ({ id, identifier: email, role, expires }) =>
          role && { id, email, role, expires_at: expires, expired: expires <= new Date() },
      ),
    ),
  };
}

async function nameOfMember(db: Db, practiceId: string, userId: string): Promise<string> {
  const where = { id: userId, memberships: { some: { practiceId } } };
  return nameOf(found(await db.user.findUnique({ where }), "Team member"));
}

/** Called after a change, which its refusal rolls back. */
async function refuseOwnerless(db: Db, practiceId: string): Promise<void> {
  if (await db.membership.findFirst({ where: { practiceId, role: "owner" } })) return;
  throw new Refusal("A practice needs an Owner. Make someone else an Owner first.", "conflict");
}

/** One sent to an address that they took after joining would let them straight back in. */
async function withdrawInvitationsTo(db: Db, practiceId: string, userId: string): Promise<void> {
  const { email } = await db.user.findUniqueOrThrow({ where: { id: userId } });
  if (email) await db.invitation.deleteMany({ where: { practiceId, identifier: email, customerId: null } });
}

export function changeRole(
  owner: Staff,
  { id: userId, role }: InputOf<typeof changeRoleCall>,
): Promise<Acknowledgement> {
  const { practiceId } = owner;
  return write(async (db) => {
    const summary = `Changed the role of ${await nameOfMember(db, practiceId, userId)} to ${TEAM_ROLES[role]}`;
    await db.membership.updateMany({ where: { practiceId, userId }, data: { role } });
    await refuseOwnerless(db, practiceId);
    await audit(db, owner, { action: "team.role_changed", summary });
    return { message: summary };
  });
}

/** Gives the line that it adds to the practice's trail. */
export async function endMembership(
  db: Db,
  remover: Author & { practiceId: string },
  userId: string,
  successorId: string,
): Promise<string> {
  const { practiceId } = remover;
  const leaver = await nameOfMember(db, practiceId, userId);
  const where = { practiceId, userId };
  await db.membership.deleteMany({ where });
  await refuseOwnerless(db, practiceId);
  const successor = await nameOfMember(db, practiceId, successorId);
  await db.session.updateMany({ where, data: { practiceId: null } });
  await db.notification.deleteMany({ where });
  await withdrawInvitationsTo(db, practiceId, userId);
  await handOver(db, practiceId, userId, successorId);

  const notice = { title: `${leaver} has left`, message: "Their clients and open work are now yours" };
  await notifyPractice(db, { practiceId, responsibleId: successorId }, { ...notice, href: links.todos() });
  const summary = `Removed ${leaver} and gave their work to ${successor}`;
  await audit(db, remover, { action: "team.removed", summary });
  return summary;
}

export async function removeMember(
  staff: Staff,
  { id: userId, successor_id: successorId }: InputOf<typeof removeMemberCall>,
): Promise<Acknowledgement> {
  if (userId !== staff.userId && staff.role !== "owner")
    throw new Refusal("Only an Owner can do this", "forbidden");
  return { message: await write((db) => endMembership(db, staff, userId, successorId)) };
}
