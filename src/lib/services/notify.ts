import type { Db } from "@/lib/platform/database/client";

interface Notice {
  title: string;
  message: string;
  /** The dashboard page that it opens. */
  href: string;
}

interface Recipients {
  practiceId: string;
  /** The whole team is told when nobody is responsible. */
  responsibleId?: string | null;
}

export async function notifyPractice(
  db: Db,
  { practiceId, responsibleId }: Recipients,
  notice: Notice,
): Promise<void> {
  const team = await db.membership.findMany({ where: { practiceId, userId: responsibleId ?? undefined } });
  await db.notification.createMany({ data: team.map(({ userId }) => ({ ...notice, practiceId, userId })) });
}
