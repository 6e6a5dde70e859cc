import closeWithGrace from "close-with-grace";
import { settings } from "@/config/settings";
import { redactConsole } from "@/lib/platform/log";
import { serve } from "./server";

const LONGEST_SHUTDOWN_MS = 30_000;

Object.assign(process.env, { NODE_ENV: "production" });

try {
  const stop = await serve({ dev: false });
  redactConsole();
  // Next survives a stray error, so one request's fault doesn't stop everyone's work.
  closeWithGrace({ delay: LONGEST_SHUTDOWN_MS, skip: ["uncaughtException", "unhandledRejection"] }, stop);
  process.stdout.write(`Pencewick is serving ${settings().APP_URL} on port ${settings().PORT}\n`);
} catch (error) {
  console.error(error instanceof Error ? error.message : error);
  process.exit(1);
}
