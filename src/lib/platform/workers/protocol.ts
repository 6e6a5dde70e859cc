import type { MessagePort } from "node:worker_threads";
import type { RefusalKind } from "@/lib/domain/refusal";

/** Places in the memory that a worker shares with its queue. */
export const STOPPING = 0;
export const NATIVE_CALLS = 1;
export const ANSWERED = 2;
export const FLAGS = 3;

/** A worker's first message. Each one after it is a job. */
export interface Greeting {
  flags: Int32Array;
  answers: MessagePort;
}

/** An error loses its class between threads, so a refusal travels as its parts. */
export type Answer<Output> =
  { output: Output } | { refusal: { message: string; kind: RefusalKind } } | { fault: unknown };
