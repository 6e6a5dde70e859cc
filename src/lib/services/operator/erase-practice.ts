import type { Business } from "@/generated/prisma/client";
import { TEAM_ROLES } from "@/lib/contracts/team";
import { found } from "@/lib/domain/refusal";
import { counted } from "@/lib/domain/wording";
import { identifierOf } from "@/lib/platform/auth/adapter";
import { type Db, read } from "@/lib/platform/database/client";
import { eraseBooks } from "../books/erase";
import { practiceName } from "../practice/name";
import { writeDiscardingFiles } from "../storage";
import { closePractice } from "./close-practice";

export async function describePractice(id: string): Promise<string> {
  const include = {
    memberships: { include: { user: true } },
    _count: { select: { customers: true, businesses: true } },
  } as const;
  const practice = found(await read().practice.findUnique({ where: { id }, include }), `Practice ${id}`);
  const { customers, businesses } = practice._count;
  return [
    practiceName(practice),
    `Has ${counted(customers, "client")}, and keeps ${counted(businesses, "set")} of books`,
    ...practice.memberships.map(({ user, role }) => `${TEAM_ROLES[role]}: ${identifierOf(user)}`),
  ].join("\n  ");
}

/** Nobody else has worked on a practice's own books, so not even a nameless row need stay. */
async function removeBooks(db: Db, business: Business): Promise<string[]> {
  const fileIds = await eraseBooks(db, business);
  await db.business.delete({ where: { id: business.id } });
  return fileIds;
}

/**
 * Each set of books is a write of its own, so that the running server is never shut out for long.
 * If it is cut short, running it again erases the rest.
 */
export async function erasePractice(id: string): Promise<string> {
  await writeDiscardingFiles((db) => closePractice(db, id));
  const businesses = await read().business.findMany({ where: { keeperPracticeId: id } });
  for (const business of businesses) await writeDiscardingFiles((db) => removeBooks(db, business));
  return `Erased the practice and ${counted(businesses.length, "set")} of books`;
}
