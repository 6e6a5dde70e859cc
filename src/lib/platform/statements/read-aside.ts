import { Worker } from "node:worker_threads";
import { readStatements, type StatementReading } from "@/lib/domain/statements/read-statements";
import { MODEST_HEAP } from "../workers/heap";
import { workerQueue } from "../workers/worker-queue";
import { type Parcel, unpack } from "./parcel";

type Job = Parameters<typeof readStatements>;

/** Text this small is read sooner than a thread can start. A workbook may unpack to any size. */
const SMALL_FILE_BYTES = 100_000;

const readOnThread = workerQueue<Job, Parcel>(
  "statements",
  () => new Worker(new URL("./worker.ts", import.meta.url), { resourceLimits: MODEST_HEAP }),
  {
    maxWaiting: 10,
    timeLimitMs: 60_000,
    idleMs: 600_000,
    busyMessage: "We're reading a lot of bank files just now. Try again in a minute.",
    tooSlowMessage: "This file took too long to read. Try a shorter period.",
  },
);

/** Reads a bank file without holding up other requests. */
export async function readStatementsAside(...job: Job): Promise<StatementReading> {
  const [bytes] = job;
  const isZipped = String.fromCharCode(...bytes.subarray(0, 2)) === "PK";
  return bytes.length <= SMALL_FILE_BYTES && !isZipped
    ? readStatements(...job)
    : unpack(await readOnThread(job));
}
