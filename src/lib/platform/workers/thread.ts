import { setTimeout as pause } from "node:timers/promises";
import { MessageChannel, type MessagePort, receiveMessageOnPort, type Worker } from "node:worker_threads";
import { type Answer, ANSWERED, FLAGS, type Greeting, NATIVE_CALLS, STOPPING } from "./protocol";

/** One worker thread, which answers in the order it is asked. It keeps the process alive only during a job. */
export class Thread<Input, Output> {
  private readonly flags = new Int32Array(new SharedArrayBuffer(FLAGS * Int32Array.BYTES_PER_ELEMENT));
  private readonly answers: MessagePort;
  private readonly waiting: ((answer: Answer<Output>) => void)[] = [];
  private ending?: Answer<never>;

  constructor(private readonly worker: Worker) {
    // Loading its addons counts as a native call, which the worker ends when it reads its greeting.
    this.flags[NATIVE_CALLS] = 1;
    const { port1: ours, port2: theirs } = new MessageChannel();
    worker.postMessage({ flags: this.flags, answers: theirs } satisfies Greeting, [theirs]);
    worker.on("error", (fault) => this.end(fault));
    worker.on("exit", () => this.end(new Error("The worker has ended")));
    this.answers = ours.on("message", (answer: Answer<Output>) => this.hear(answer));
    ours.unref();
  }

  get hasEnded(): boolean {
    return this.ending !== undefined;
  }

  /** An idle worker's answer is awaited for up to `blockForMs` before anything else on this thread may run. */
  async ask(input: Input, blockForMs = 0): Promise<Answer<Output>> {
    if (this.ending) return this.ending;
    const answered = Atomics.load(this.flags, ANSWERED);
    this.worker.postMessage(input);
    this.worker.ref();
    const answer = new Promise<Answer<Output>>((resolve) => this.waiting.push(resolve));
    if (blockForMs <= 0 || this.waiting.length > 1) return answer;

    Atomics.wait(this.flags, ANSWERED, answered, blockForMs);
    const ready = receiveMessageOnPort(this.answers);
    if (ready) this.hear(ready.message as Answer<Output>);
    return answer;
  }

  async stop(): Promise<void> {
    Atomics.store(this.flags, STOPPING, 1);
    while (!this.hasEnded && Atomics.load(this.flags, NATIVE_CALLS) > 0) await pause(20);
    await this.worker.terminate();
  }

  private hear(answer: Answer<Output>): void {
    this.waiting.shift()?.(answer);
    if (this.waiting.length === 0) this.worker.unref();
  }

  private end(fault: Error): void {
    this.ending ??= { fault };
    for (const resolve of this.waiting.splice(0)) resolve(this.ending);
  }
}
