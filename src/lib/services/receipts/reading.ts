import { mapValues } from "es-toolkit";
import type { Reading } from "@/generated/prisma/client";
import type { Printed, ReadingView } from "@/lib/contracts/receipts";
import { Refusal } from "@/lib/domain/refusal";
import type { Actor } from "@/lib/platform/auth/actor";
import { today } from "@/lib/platform/clock";
import { read, write } from "@/lib/platform/database/client";
import { readBytes } from "@/lib/platform/files";
import { logError } from "@/lib/platform/log";
import { readFields } from "@/lib/platform/ocr/read-fields";
import type { Books } from "../books/access";
import { loadDocument } from "../documents/records";

type Findings = Omit<ReadingView, "failure">;

async function findingsIn({ userId }: Actor, bytes: Uint8Array): Promise<Findings> {
  const { totalPence, vatPence, vatNumber, ...rest } = await readFields(bytes, today(), userId);
  const fields = { ...rest, total: totalPence, vat: vatPence, vat_number: vatNumber };
  return {
    ...(mapValues(fields, ({ value }) => value) as Printed),
    doubtful: (Object.keys(fields) as (keyof Printed)[]).filter((name) => fields[name].doubtful),
  };
}

export async function readWithoutKeeping(actor: Actor, { file }: { file: File }): Promise<Printed> {
  return findingsIn(actor, new Uint8Array(await file.arrayBuffer()));
}

async function readingOf(
  actor: Actor,
  fileId: string,
): Promise<Partial<Reading> & Pick<Findings, "doubtful">> {
  try {
    const { date, total, vat, vat_number, ...rest } = await findingsIn(actor, await readBytes(fileId));
    return { ...rest, day: date, totalPence: total, vatPence: vat, vatNumber: vat_number, failure: null };
  } catch (error) {
    if (error instanceof Refusal) return { doubtful: [], failure: error.message };
    logError("Reading a receipt", error);
    return { doubtful: [], failure: "Something went wrong while reading this file." };
  }
}

/** A failure is stored too: the file is already kept, and someone can type what it says. */
export async function readOnce(books: Books, id: string): Promise<void> {
  const { fileId } = await loadDocument(read(), books, id);
  const isRead = (await read().reading.count({ where: { documentId: id, failure: null } })) > 0;
  if (isRead) return;

  const reading = await readingOf(books.actor, fileId);
  await write(async (db) => {
    const isStillKept = (await db.document.count({ where: { id } })) > 0;
    if (isStillKept)
      await db.reading.upsert({
        where: { documentId: id },
        create: { ...reading, documentId: id },
        update: reading,
      });
  });
}

export function readingView({
  day,
  totalPence,
  vatPence,
  vatNumber,
  doubtful,
  ...rest
}: Reading): ReadingView {
  return {
    ...rest,
    date: day,
    total: totalPence,
    vat: vatPence,
    vat_number: vatNumber,
    doubtful: doubtful as Findings["doubtful"],
  };
}
