import { setTimeout as pause } from "node:timers/promises";
import type { Worker } from "node:worker_threads";
import { type Answer, type Job, NATIVE_CALLS, STOPPING } from "./protocol";

/** One worker thread, which answers in the order it is asked. It keeps the process alive only during a job. */
export class Thread<Input, Output> {
  private readonly flags = new Int32Array(new SharedArrayBuffer(2 * Int32Array.BYTES_PER_ELEMENT));
  private readonly waiting: ((answer: Answer<Output>) => void)[] = [];
  private ending?: Answer<never>;

  constructor(private readonly worker: Worker) {
    // Loading its addons counts as a native call, which the worker ends when it takes its first job.
    this.flags[NATIVE_CALLS] = 1;
    worker.on("message", (answer: Answer<Output>) => {
      this.waiting.shift()?.(answer);
      if (this.waiting.length === 0) worker.unref();
    });
    worker.on("error", (fault) => this.end(fault));
    worker.on("exit", () => this.end(new Error("The worker has ended")));
  }

  get hasEnded(): boolean {
    return this.ending !== undefined;
  }

  async ask(input: Input): Promise<Answer<Output>> {
    if (this.ending) return this.ending;
    this.worker.postMessage({ input, flags: this.flags } satisfies Job<Input>);
    this.worker.ref();
    return new Promise((resolve) => this.waiting.push(resolve));
  }

  async stop(): Promise<void> {
    Atomics.store(this.flags, STOPPING, 1);
    while (!this.hasEnded && Atomics.load(this.flags, NATIVE_CALLS) > 0) await pause(20);
    await this.worker.terminate();
  }

  private end(fault: Error): void {
    this.ending ??= { fault };
    for (const resolve of this.waiting.splice(0)) resolve(this.ending);
  }
}
