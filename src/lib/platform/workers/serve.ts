import { parentPort } from "node:worker_threads";
import { Refusal } from "@/lib/domain/refusal";
import { type Answer, ANSWERED, FLAGS, type Greeting, NATIVE_CALLS, STOPPING } from "./protocol";

let flags: Int32Array = new Int32Array(FLAGS);

/** Makes this thread the worker behind a `Thread`. */
export function serveJobs<Input, Output>(work: (input: Input) => Promise<Output>): void {
  parentPort?.once("message", (greeting: Greeting) => {
    flags = greeting.flags;
    Atomics.store(flags, NATIVE_CALLS, 0);
    parentPort?.on("message", (input: Input) => {
      void work(input)
        .then((output) => ({ output }), failure)
        .then((answer) => {
          greeting.answers.postMessage(answer);
          Atomics.add(flags, ANSWERED, 1);
          Atomics.notify(flags, ANSWERED);
        });
    });
  });
}

function failure(error: unknown): Answer<never> {
  return error instanceof Refusal
    ? { refusal: { message: error.message, kind: error.kind } }
    : { fault: error };
}

/**
 * Ending a thread while it is inside a native addon aborts the whole process. Every such call goes
 * through here, so that the queue can wait for it and no new one starts.
 */
export async function uninterrupted<Result>(nativeCall: () => Promise<Result>): Promise<Result> {
  Atomics.add(flags, NATIVE_CALLS, 1);
  try {
    if (Atomics.load(flags, STOPPING)) throw new Error("The worker is stopping");
    return await nativeCall();
  } finally {
    Atomics.sub(flags, NATIVE_CALLS, 1);
  }
}
