import AdmZip from "adm-zip";
import { found, Refusal } from "@/lib/domain/refusal";
import type { OutputColumn } from "@/lib/domain/tables/output-column";
import { BYTE_ORDER_MARK, writeCsv } from "@/lib/domain/tables/write-csv";
import { readBytes } from "@/lib/platform/files";
import { download } from "../downloads";

/** A zip is put together in memory. */
const PART_MEGABYTES = 200;

export interface ArchiveEntry {
  path: string;
  bytes: number;
  read: () => Buffer | Promise<Buffer>;
}

export function textEntry(path: string, text: string): ArchiveEntry {
  return { path, bytes: Buffer.byteLength(text), read: () => Buffer.from(text) };
}

export function jsonEntry(path: string, value: unknown): ArchiveEntry {
  return textEntry(path, JSON.stringify(value, null, 2));
}

export function csvEntry<Row>(path: string, columns: OutputColumn<Row>[], rows: Row[]): ArchiveEntry {
  return textEntry(path, BYTE_ORDER_MARK + writeCsv(columns, rows));
}

export function fileEntry(path: string, file: Blob): ArchiveEntry {
  return { path, bytes: file.size, read: async () => Buffer.from(await file.arrayBuffer()) };
}

export function storedEntry(path: string, { id, bytes }: { id: string; bytes: number }): ArchiveEntry {
  return { path, bytes, read: () => readBytes(id) };
}

/** A name that someone typed, as one step of a path. The number tells apart two that are alike. */
export function numberedName(index: number, name: string): string {
  return `${index + 1}-${name.replace(/[^\p{L}\p{N}.]+|\.$/gu, "-").slice(-80)}`;
}

export function inFolder(folder: string, entries: ArchiveEntry[]): ArchiveEntry[] {
  return entries.map((entry) => ({ ...entry, path: `${folder}/${entry.path}` }));
}

function inParts(entries: ArchiveEntry[]): ArchiveEntry[][] {
  const parts: ArchiveEntry[][] = [];
  let room = -1;
  for (const entry of entries) {
    if (entry.bytes > room) {
      parts.push([]);
      room = PART_MEGABYTES * 1024 ** 2;
    }
    parts.at(-1)?.push(entry);
    room -= entry.bytes;
  }
  return parts;
}

/** Too much for one zip is refused with the number of `parts`, which can then be asked for from 1. */
export async function zipDownload(title: string, entries: ArchiveEntry[], part?: number): Promise<File> {
  const parts = inParts(entries);
  if (parts.length > 1 && !part) {
    const message = `This is over ${PART_MEGABYTES} MB, so it comes in ${parts.length} parts`;
    throw new Refusal(message, "too-large", { parts: parts.length });
  }
  const zip = new AdmZip();
  for (const entry of found(parts[(part ?? 1) - 1], "Part")) zip.addFile(entry.path, await entry.read());
  return download(part ? `${title} part ${part}` : title, "zip", await zip.toBufferPromise());
}
