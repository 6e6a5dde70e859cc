import { hash } from "node:crypto";
import { Worker } from "node:worker_threads";
import { LRUCache } from "lru-cache";
import type { Papers, Study } from "@/lib/domain/coding/review/study";
import { processWide } from "../process-wide";
import { IDLE_HEAP } from "../workers/heap";
import { workerQueue } from "../workers/worker-queue";

const queueStudy = workerQueue<Papers, Study>(
  "coding",
  () => new Worker(new URL("./worker.ts", import.meta.url), { resourceLimits: IDLE_HEAP }),
  {
    maxWaiting: 50,
    timeLimitMs: 60_000,
    idleMs: 900_000,
    busyMessage: "We're working out a lot of suggestions just now. Try again in a minute.",
    tooSlowMessage: "The suggestions took too long to work out. Try again.",
  },
);

const studies = processWide(
  "coding.studies",
  () =>
    new LRUCache<string, Study>({
      max: 50,
      maxSize: 5000,
      sizeCalculation: ({ opinions }) => opinions.length + 1,
    }),
);

/** Learns and suggests without holding up other requests. The same papers are not studied twice. */
export async function studyAside(papers: Papers, userId: string): Promise<Study> {
  const digest = hash("sha256", JSON.stringify(papers));
  const study = studies.get(digest) ?? (await queueStudy(papers, userId));
  studies.set(digest, study);
  return study;
}
