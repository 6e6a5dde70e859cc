import { Worker } from "node:worker_threads";
// sharp asks to be loaded by the main thread too, or its libraries are unloaded when a worker ends.
import "sharp";
import type { TextLine } from "@/lib/domain/receipts/text-line";
import { formatOf } from "../pictures/format";
import { workerQueue } from "../workers/worker-queue";
import { type Pace, QUICK } from "./pace";
import { QUEUE_RULES, SMALL_HEAP } from "./queue-rules";

export interface ReadingJob {
  bytes: Uint8Array;
  pace: Pace;
}

const inTurn = workerQueue<ReadingJob, TextLine[]>("ocr", startWorker, QUEUE_RULES);

/** The lines of text in a picture or a PDF, read off the main thread. */
export async function readText(bytes: Uint8Array, pace: Pace = QUICK, userId?: string): Promise<TextLine[]> {
  // A file of the wrong kind or size is refused without waiting its turn.
  await formatOf(bytes);
  return inTurn({ bytes, pace }, userId);
}

function startWorker(): Worker {
  // Set here because a worker changes only its own copy of the environment, which addons don't see.
  process.env.ORT_DISABLE_TELEMETRY = "1";
  return new Worker(new URL("./worker.ts", import.meta.url), { resourceLimits: SMALL_HEAP });
}
