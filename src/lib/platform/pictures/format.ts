import { fileTypeFromBuffer } from "file-type";
import { Refusal } from "@/lib/domain/refusal";

export const MAX_FILE_BYTES = 25 * 1024 * 1024;

const FORMATS = {
  "image/jpeg": "jpeg",
  "image/png": "png",
  "image/webp": "webp",
  "image/heic": "heic",
  "image/heif": "heic",
  "application/pdf": "pdf",
} as const;

type FileFormat = (typeof FORMATS)[keyof typeof FORMATS];

export function refuseTooManyBytes(size: number): void {
  if (size > MAX_FILE_BYTES) throw new Refusal("This file is larger than 25 MB.", "too-large");
}

/** What a file is by its contents, whatever it is called. Refuses any other kind, or one over 25 MB. */
export async function formatOf(bytes: Uint8Array): Promise<FileFormat> {
  refuseTooManyBytes(bytes.length);
  const type = await fileTypeFromBuffer(bytes);
  const format = Object.entries(FORMATS).find(([mime]) => mime === type?.mime)?.[1];
  if (!format) throw new Refusal("This file is not a JPEG, PNG, WebP, HEIC or PDF.", "invalid");
  return format;
}
