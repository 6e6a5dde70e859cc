import path from "node:path";
import { fileTypeFromBuffer } from "file-type";
import { v7 as uuid } from "uuid";
import type { StoredFile } from "@/generated/prisma/client";
import { found, Refusal } from "@/lib/domain/refusal";
import { type Db, read, write } from "@/lib/platform/database/client";
import { anyOf } from "@/lib/platform/database/sql";
import { readBytes, removeBytes, writeBytes } from "@/lib/platform/files";
import { pictureForStorage } from "@/lib/platform/pictures/for-storage";
import { refuseTooManyBytes } from "@/lib/platform/pictures/format";

const QUOTA_GIGABYTES = 20;
const PICTURES = new Set(["jpg", "png", "webp", "heic"]);
const KEPT_AS_SENT = new Set(["pdf", "xlsx", "docx"]);

export interface Upload {
  name: string;
  /** Found from the bytes, never taken from the sender. */
  type: string;
  bytes: Uint8Array;
}

/** Whoever saves a file opens it by its name, so the name must not promise another type. */
function endingIn(name: string, extension: string): string {
  return name.toLowerCase().replace(/jpeg$/, "jpg").endsWith(`.${extension}`) ? name : `${name}.${extension}`;
}

async function redrawn(name: string, sent: Uint8Array, userId: string): Promise<Upload> {
  const { bytes, contentType: type } = await pictureForStorage(sent, userId);
  return { name: endingIn(name.replace(/\.(png|webp|hei[cf])$/i, ""), "jpg"), bytes, type };
}

/**
 * Goes by a file's contents; the name counts only for CSV and old Excel, which have no signature
 * of their own. A picture becomes a JPEG that no longer says where it was taken.
 */
export async function checkedUpload(file: File, userId: string): Promise<Upload> {
  // The name goes out again in downloads and mail, so it keeps no folders, with either slash.
  const name = path.win32.basename(file.name);
  if (file.size === 0) throw new Refusal(`${name} is empty`, "invalid");
  refuseTooManyBytes(file.size);
  const bytes = new Uint8Array(await file.arrayBuffer());
  const detected = await fileTypeFromBuffer(bytes);
  if (detected && PICTURES.has(detected.ext)) return redrawn(name, bytes, userId);
  if (detected && KEPT_AS_SENT.has(detected.ext))
    return { name: endingIn(name, detected.ext), bytes, type: detected.mime };
  if (detected?.ext === "cfb" && /\.xls$/i.test(name))
    return { name, bytes, type: "application/vnd.ms-excel" };
  if (!detected && /\.csv$/i.test(name)) return { name, bytes, type: "text/csv" };
  throw new Refusal(`${name} is not a PDF, a photo, or an Excel, CSV or Word file`, "invalid");
}

/**
 * Keeps uploads against a practice's or a user's quota. `link` records what the files belong
 * to, in the same write; if it throws, nothing is kept.
 */
export async function keepFiles<Result>(
  ownerId: string,
  uploads: readonly Upload[],
  link: (db: Db, files: StoredFile[]) => Promise<Result>,
): Promise<Result> {
  const files = uploads.map((upload) => ({ ...upload, id: uuid() }));
  const data = files.map(({ id, name, type, bytes }) => ({
    id,
    ownerId,
    name: name.slice(-200),
    type,
    bytes: bytes.length,
  }));
  try {
    for (const { id, bytes } of files) await writeBytes(id, bytes);
    return await write(async (db) => {
      const stored = await db.storedFile.createManyAndReturn({ data });
      const { _sum: used } = await db.storedFile.aggregate({ where: { ownerId }, _sum: { bytes: true } });
      if ((used.bytes ?? 0) > QUOTA_GIGABYTES * 1024 ** 3) {
        throw new Refusal(`Your ${QUOTA_GIGABYTES} GB of storage is full`, "too-large");
      }
      return link(db, stored);
    });
  } catch (error) {
    for (const { id } of files) await removeBytes(id);
    throw error;
  }
}

export function keepFile<Result>(
  ownerId: string,
  upload: Upload,
  link: (db: Db, file: StoredFile) => Promise<Result>,
): Promise<Result> {
  return keepFiles(ownerId, [upload], (db, [file]) => link(db, found(file, "File")));
}

/** The caller has already checked access, through whatever the file belongs to. */
export async function openFile(id: string): Promise<File> {
  const { name, type } = found(await read().storedFile.findUnique({ where: { id } }), "File");
  return new File([await readBytes(id)], name, { type });
}

/** Call it after the write that removed the last mention of the file. */
export async function discardFile(id: string): Promise<void> {
  await write((db) => db.storedFile.delete({ where: { id } }));
  await removeBytes(id);
}

/** A write whose `work` gives the files that it leaves unused. Their bytes go only once it has committed. */
export async function writeDiscardingFiles(work: (db: Db) => Promise<string[]>): Promise<void> {
  const unusedIds = await write(async (db) => {
    const ids = await work(db);
    await db.$executeRaw`DELETE FROM StoredFile WHERE id IN ${anyOf(ids)}`;
    return ids;
  });
  for (const id of unusedIds) await removeBytes(id);
}
