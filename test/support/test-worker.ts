import { threadId } from "node:worker_threads";
import { Refusal } from "../../src/lib/domain/refusal";
import { findLines } from "../../src/lib/platform/ocr/find-lines";
import { serveJobs } from "../../src/lib/platform/workers/serve";

serveJobs(async (job: string) => {
  if (job === "refuse") throw new Refusal("Not this one", "invalid");
  if (job === "fail") throw new Error("A fault");
  if (job === "exit") process.exit(1);
  while (job === "loop");
  const blank = { pixels: new Uint8Array(640 * 640), width: 640, height: 640 };
  while (job === "loop in the model") await findLines(blank, blank.pixels.length);
  return threadId;
});
