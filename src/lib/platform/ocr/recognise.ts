import { Worker } from "node:worker_threads";
import { clamp, range, sortBy } from "es-toolkit";
import type { TextLine } from "@/lib/domain/receipts/text-line";
import { uninterrupted } from "../workers/serve";
import { workerQueue } from "../workers/worker-queue";
import type { Box } from "./box";
import { QUEUE_RULES } from "./queue-rules";
import { cutOut, type Raster } from "./raster";

const LINE_HEIGHT = 48;
/** The model looks for a character every so many pixels. */
const STEP = 8;
const MAX_LINE_WIDTH = 2400;

export type Spelling = Pick<TextLine, "text" | "confidence" | "digitConfidence">;
export type Recognised = Spelling & { box: Box };

// A line is too little work to share between cores, so two threads take a line each.
const readers = range(2).map((index) =>
  workerQueue<Raster, Spelling>(
    `ocr-lines-${index}`,
    () =>
      new Worker(new URL("./line-worker.ts", import.meta.url), {
        // Each line leaves a megabyte of chances behind, which a small heap frees sooner.
        resourceLimits: { maxYoungGenerationSizeMb: 2 },
      }),
    QUEUE_RULES,
  ),
);

/** Reads each line at a share of its natural width, which takes that share of the time. */
export async function recogniseLines(page: Raster, boxes: Box[], share = 1): Promise<Recognised[]> {
  const lines: Recognised[] = [];
  // Longest first, so that the threads finish together.
  const unread = sortBy([...boxes.entries()], [([, box]) => box.height / box.width]).values();
  await Promise.all(
    readers.map(async (read) => {
      for (const [index, box] of unread) {
        const steps = Math.round((share * LINE_HEIGHT * box.width) / box.height / STEP);
        const size = { width: clamp(steps * STEP, 2 * STEP, MAX_LINE_WIDTH), height: LINE_HEIGHT };
        lines[index] = { box, ...(await uninterrupted(() => read(cutOut(page, box, size)))) };
      }
    }),
  );
  return lines;
}
