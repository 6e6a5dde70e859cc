import { write } from "@/lib/platform/database/client";
import { audit } from "../audit";
import { findUser, OPERATOR } from "./users";

/** Locking also ends their sessions, so that unlocking revives none. */
export function setLocked(identifier: string, locked: boolean): Promise<string> {
  return write(async (db) => {
    const { id: userId } = await findUser(db, identifier);
    await db.user.update({ where: { id: userId }, data: { lockedAt: locked ? new Date() : null } });
    if (locked) await db.session.deleteMany({ where: { userId } });

    const summary = `${locked ? "Locked" : "Unlocked"} ${identifier}`;
    // It names them, so it goes in their own trail and is erased with it.
    await audit(db, { ...OPERATOR, userId }, { action: locked ? "user.locked" : "user.unlocked", summary });
    return summary;
  });
}
