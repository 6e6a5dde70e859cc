import { Worker } from "node:worker_threads";
import sharp from "sharp";
import { found } from "@/lib/domain/refusal";
import { workerQueue } from "../workers/worker-queue";
import type { OpenedPdf, PdfJob } from "./pdf-worker";
import { shrinkTo } from "./size";

const PIXELS = { small: 40_000, full: 4_000_000 };

/** A file as it is stored, so any picture is already a JPEG. */
interface Paper {
  type: string;
  bytes: Uint8Array;
}

// A queue of its own, so that looking at one receipt never waits for others to be read.
const openPdf = workerQueue<PdfJob, OpenedPdf>(
  "pdf-pages",
  () => new Worker(new URL("./pdf-worker.ts", import.meta.url)),
  {
    maxWaiting: 80,
    // An inbox asks for a screenful of thumbnails at once.
    maxPerUser: 40,
    timeLimitMs: 20_000,
    idleMs: 15_000,
    busyMessage: "We're opening a lot of PDFs just now. Try again in a minute.",
    tooSlowMessage: "This PDF took too long to open.",
  },
);

/** How many pages can be shown as pictures. */
export async function countPages({ type, bytes }: Paper, userId: string): Promise<number> {
  if (type === "application/pdf") return (await openPdf({ bytes }, userId)).pages;
  return type === "image/jpeg" ? 1 : 0;
}

export async function pageAsJpeg(
  { type, bytes }: Paper,
  page: number,
  size: keyof typeof PIXELS,
  userId: string,
): Promise<Uint8Array> {
  if (type === "application/pdf") {
    const { drawn } = await openPdf({ bytes, draw: { page, pixels: PIXELS[size] } }, userId);
    const { data, width, height } = found(drawn, "Page");
    return sharp(data, { raw: { width, height, channels: 4 } })
      .jpeg({ quality: 85 })
      .toBuffer();
  }
  if (size === "full") return bytes;
  const picture = sharp(bytes);
  return picture.resize(shrinkTo(PIXELS.small, await picture.metadata())).toBuffer();
}
