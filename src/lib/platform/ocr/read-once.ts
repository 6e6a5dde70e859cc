import { Worker } from "node:worker_threads";
// sharp asks to be loaded by the main thread too, or its libraries are unloaded when a worker ends.
import "sharp";
import type { Day } from "@/lib/domain/day";
import type { ReceiptReading } from "@/lib/domain/receipts/read-receipt";
import type { TextLine } from "@/lib/domain/receipts/text-line";
import { formatOf } from "../pictures/format";
import { SMALL_HEAP } from "../workers/heap";
import { workerQueue } from "../workers/worker-queue";
import type { Pace } from "./pace";
import { QUEUE_RULES } from "./queue-rules";

export interface ReadingJob {
  bytes: Uint8Array;
  today: Day;
  pace: Pace;
}

export interface Reading {
  lines: TextLine[];
  fields: ReceiptReading;
}

const inTurn = workerQueue<ReadingJob, Reading>("ocr", startWorker, QUEUE_RULES);

/** The text of a picture or a PDF and the fields in it, found off the main thread. */
export async function readOnce(job: ReadingJob, userId?: string): Promise<Reading> {
  // A file of the wrong kind or size is refused without waiting its turn.
  await formatOf(job.bytes);
  return inTurn(job, userId);
}

function startWorker(): Worker {
  // Set here because a worker changes only its own copy of the environment, which addons don't see.
  process.env.ORT_DISABLE_TELEMETRY = "1";
  return new Worker(new URL("./worker.ts", import.meta.url), { resourceLimits: SMALL_HEAP });
}
