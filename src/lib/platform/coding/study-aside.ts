import { Worker } from "node:worker_threads";
import type { Papers, Study } from "@/lib/domain/coding/review/study";
import { MODEST_HEAP } from "../workers/heap";
import { workerQueue } from "../workers/worker-queue";

/** Learns and suggests without holding up other requests. */
export const studyAside = workerQueue<Papers, Study>(
  "coding",
  () => new Worker(new URL("./worker.ts", import.meta.url), { resourceLimits: MODEST_HEAP }),
  {
    maxWaiting: 50,
    timeLimitMs: 60_000,
    idleMs: 3_600_000,
    busyMessage: "We're working out a lot of suggestions just now. Try again in a minute.",
    tooSlowMessage: "The suggestions took too long to work out. Try again.",
  },
);
