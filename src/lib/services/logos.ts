import type { Acknowledgement } from "@/lib/contracts/fields";
import type { Actor } from "@/lib/platform/auth/actor";
import { type Db, write } from "@/lib/platform/database/client";
import { logoAsPng } from "@/lib/platform/pictures/logo";
import { discardFile, keepFile } from "./storage";

/** `swap` records the new logo's id, and gives the id of the one it replaces. */
export async function replaceLogo(
  actor: Actor,
  picture: File,
  swap: (db: Db, logoId: string) => Promise<string | null>,
): Promise<string> {
  const bytes = await logoAsPng(new Uint8Array(await picture.arrayBuffer()), actor.userId);
  const { id, replacedId } = await keepFile(
    actor.practiceId ?? actor.userId,
    { name: "logo.png", type: "image/png", bytes },
    async (db, kept) => ({ id: kept.id, replacedId: await swap(db, kept.id) }),
  );
  if (replacedId) await discardFile(replacedId);
  return id;
}

export async function removeLogo(clear: (db: Db) => Promise<string | null>): Promise<Acknowledgement> {
  const removedId = await write(clear);
  if (removedId) await discardFile(removedId);
  return { message: "Logo removed" };
}
