import { AsyncLocalStorage } from "node:async_hooks";
import { type Progress, PROGRESS_TYPE, type ProgressLine } from "@/lib/contracts/progress";
import { UNCOMPRESSED } from "./compress";

const listener = new AsyncLocalStorage<(progress: Progress) => void>();

/** Tells the caller how far the work has got, if they asked to be told. */
export function reportProgress(label: string, done: number): void {
  listener.getStore()?.({ label, done });
}

/** Streams what the work reports, then its answer. The work goes on if the caller hangs up. */
export function withProgress(work: () => Promise<Response>): Response {
  let isHeard = true;
  const lines = new ReadableStream<string>({
    async start(stream) {
      const send = (line: ProgressLine) => isHeard && stream.enqueue(`${JSON.stringify(line)}\n`);
      const answer = await listener.run((progress) => send({ progress }), work);
      send({ status: answer.status, body: await answer.json() });
      if (isHeard) stream.close();
    },
    cancel: () => void (isHeard = false),
  });
  return new Response(lines.pipeThrough(new TextEncoderStream()), {
    // Compression and proxies would otherwise hold the lines back until the end.
    headers: {
      "content-type": PROGRESS_TYPE,
      ...UNCOMPRESSED,
      "x-accel-buffering": "no",
    },
  });
}
