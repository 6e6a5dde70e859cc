import type { ResourceLimits } from "node:worker_threads";

export const QUEUE_RULES = {
  maxWaiting: 20,
  timeLimitMs: 45_000,
  idleMs: 120_000,
  busyMessage: "We're reading a lot of receipts just now. Try again in a minute.",
  tooSlowMessage: "This file took too long to read. Type the details in instead.",
};

/** Each picture and line leaves megabytes of arrays behind, which a small heap frees sooner. */
export const SMALL_HEAP: ResourceLimits = { maxYoungGenerationSizeMb: 2, maxOldGenerationSizeMb: 256 };
