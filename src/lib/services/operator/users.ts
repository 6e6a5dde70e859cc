import type { Prisma } from "@/generated/prisma/client";
import { TEAM_ROLES } from "@/lib/contracts/team";
import { normaliseIdentifier } from "@/lib/domain/identifier";
import { found } from "@/lib/domain/refusal";
import { counted } from "@/lib/domain/wording";
import { signsInWith } from "@/lib/platform/auth/adapter";
import { nameOf } from "@/lib/platform/auth/sessions";
import { type Db, read } from "@/lib/platform/database/client";
import { practiceName } from "../practice/name";

/** Whoever runs the server. No call reaches this folder, only their commands. */
export const OPERATOR = { userId: null, name: "The operator", practiceId: null };

const withHoldings = { businesses: true, memberships: { include: { practice: true } } } as const;

export type UserRecord = Prisma.UserGetPayload<{ include: typeof withHoldings }>;

export async function findUser(db: Db, identifier: string): Promise<UserRecord> {
  const where = signsInWith(normaliseIdentifier(identifier));
  return found(await db.user.findUnique({ where, include: withHoldings }), `User ${identifier}`);
}

export async function describeUser(identifier: string): Promise<string> {
  const user = await findUser(read(), identifier);
  return [
    `${nameOf(user)}${user.lockedAt ? " (locked)" : ""}`,
    `Keeps ${counted(user.businesses.length, "set")} of books of their own`,
    ...user.memberships.map(
      ({ role, practice }) => `${TEAM_ROLES[role]} of ${practiceName(practice)}, practice ${practice.id}`,
    ),
  ].join("\n  ");
}
