import { Worker } from "node:worker_threads";
import { workerQueue } from "../workers/worker-queue";
import { asJpeg, type StoredPicture } from "./as-jpeg";
import { formatOf } from "./format";

// sharp has threads of its own, but the HEIC decoder would hold up the server for seconds.
const heicAsJpeg = workerQueue<Uint8Array, StoredPicture>(
  "heic",
  () => new Worker(new URL("./heic-worker.ts", import.meta.url)),
  {
    maxWaiting: 20,
    // The attachments of one message arrive together.
    maxPerUser: 5,
    timeLimitMs: 45_000,
    idleMs: 20_000,
    busyMessage: "We're saving a lot of pictures just now. Try again in a minute.",
    tooSlowMessage: "This picture took too long to open. Try sending it as a JPEG.",
  },
);

/** An upright JPEG that any browser shows, with no location or other metadata. */
export async function pictureForStorage(bytes: Uint8Array, userId?: string): Promise<StoredPicture> {
  return (await formatOf(bytes)) === "heic" ? heicAsJpeg(bytes, userId) : asJpeg(bytes);
}
