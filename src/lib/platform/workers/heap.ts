import type { ResourceLimits } from "node:worker_threads";

/**
 * Allowed 2 GB or more, V8 lets a heap grow to four times what is in use before collecting it.
 * Allowed this much, it collects at about one and a half times.
 */
export const MODEST_HEAP: ResourceLimits = { maxOldGenerationSizeMb: 1024, maxYoungGenerationSizeMb: 24 };

/** For a thread that spends most of its life waiting. */
export const IDLE_HEAP: ResourceLimits = { ...MODEST_HEAP, maxYoungGenerationSizeMb: 3 };

/** Each picture and line leaves megabytes of arrays behind, which a small heap frees sooner. */
export const SMALL_HEAP: ResourceLimits = { maxYoungGenerationSizeMb: 2, maxOldGenerationSizeMb: 256 };
