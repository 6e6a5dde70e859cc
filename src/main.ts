import { once } from "node:events";
import { Worker } from "node:worker_threads";
import closeWithGrace from "close-with-grace";
// sharp asks to be loaded on the main thread before any other uses it.
import "sharp";
import { MODEST_HEAP } from "@/lib/platform/workers/heap";

const LONGEST_SHUTDOWN_MS = 30_000;

Object.assign(process.env, { NODE_ENV: "production" });

// The server has a thread of its own, because only a new thread's heap can be given a size.
const server = new Worker(new URL("server-thread.mjs", import.meta.url), { resourceLimits: MODEST_HEAP });
server.on("exit", (code) => process.exit(code));

closeWithGrace({ delay: LONGEST_SHUTDOWN_MS, skip: ["uncaughtException"] }, async () => {
  server.postMessage("stop");
  await once(server, "exit");
});
