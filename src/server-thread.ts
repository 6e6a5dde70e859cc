import { parentPort } from "node:worker_threads";
import { dataPath, settings } from "@/config/settings";
import { isDiskFull } from "@/lib/platform/database/failure";
import { redactConsole } from "@/lib/platform/log";
import { serve } from "./server";

try {
  const stop = await serve({ dev: false });
  redactConsole();
  parentPort?.once("message", () => void stop().then(() => process.exit()));
  process.stdout.write(`Pencewick is serving ${settings().APP_URL} on port ${settings().PORT}\n`);
} catch (error) {
  if (isDiskFull(error))
    console.error(`The disk that holds ${dataPath()} is full. Make room and start again.`);
  else console.error(error instanceof Error ? error.message : error);
  process.exit(1);
}
