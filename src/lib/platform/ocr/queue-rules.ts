export const QUEUE_RULES = {
  maxWaiting: 20,
  timeLimitMs: 45_000,
  idleMs: 120_000,
  busyMessage: "We're reading a lot of receipts just now. Try again in a minute.",
  tooSlowMessage: "This file took too long to read. Type the details in instead.",
};
