import type { Worker } from "node:worker_threads";
import pLimit from "p-limit";
import { Refusal } from "@/lib/domain/refusal";
import { processWide } from "../process-wide";
import type { Answer } from "./protocol";
import { Thread } from "./thread";

/** A browser sends two files at a time. */
const USUAL_MAX_PER_USER = 4;

interface QueueRules {
  /** How many jobs may wait behind the one in hand. */
  maxWaiting: number;
  /** So that one person can't take every place. */
  maxPerUser?: number;
  timeLimitMs: number;
  idleMs: number;
  busyMessage: string;
  tooSlowMessage: string;
}

/** Runs jobs in turn on a thread that starts with the first job and ends when idle or too slow. */
export function workerQueue<Input, Output>(
  name: string,
  startWorker: () => Worker,
  rules: QueueRules,
): (input: Input, userId?: string) => Promise<Output> {
  return async (input, userId) => {
    const queue = processWide(`queue.${name}`, () => new Queue<Input, Output>(startWorker, rules));
    const answer = await queue.add(input, userId);
    if ("output" in answer) return answer.output;
    // Made here, since the queue may belong to another bundle with its own Refusal class.
    throw "refusal" in answer ? new Refusal(answer.refusal.message, answer.refusal.kind) : answer.fault;
  };
}

class Queue<Input, Output> {
  private readonly inTurn = pLimit(1);
  private readonly places = new Set<{ userId?: string }>();
  private thread?: Thread<Input, Output>;
  private idleTimer?: NodeJS.Timeout;

  constructor(
    private readonly startWorker: () => Worker,
    private readonly rules: QueueRules,
  ) {}

  async add(input: Input, userId?: string): Promise<Answer<Output>> {
    if (!this.hasRoomFor(userId)) return { refusal: { message: this.rules.busyMessage, kind: "throttled" } };
    const place = { userId };
    this.places.add(place);
    return this.inTurn(() => this.answer(input)).finally(() => this.places.delete(place));
  }

  private hasRoomFor(userId?: string): boolean {
    const { maxWaiting, maxPerUser = USUAL_MAX_PER_USER } = this.rules;
    const theirs = [...this.places].filter((place) => userId && place.userId === userId);
    return this.places.size <= maxWaiting && theirs.length < maxPerUser;
  }

  private async answer(input: Input): Promise<Answer<Output>> {
    clearTimeout(this.idleTimer);
    const answer = await this.askInTime(input);
    // A fault may have left the thread in any state, so the next job gets a new one.
    if (!answer || "fault" in answer) await this.release();
    else this.idleTimer = setTimeout(() => void this.inTurn(() => this.release()), this.rules.idleMs).unref();
    return answer ?? { refusal: { message: this.rules.tooSlowMessage, kind: "unavailable" } };
  }

  private askInTime(input: Input): Promise<Answer<Output> | null> {
    if (this.thread?.hasEnded) this.thread = undefined;
    const thread = (this.thread ??= new Thread(this.startWorker()));
    return new Promise((resolve) => {
      const timer = setTimeout(() => resolve(null), this.rules.timeLimitMs);
      void thread
        .ask(input)
        .then(resolve, (fault: unknown) => resolve({ fault }))
        .finally(() => clearTimeout(timer));
    });
  }

  private async release(): Promise<void> {
    await this.thread?.stop();
    this.thread = undefined;
  }
}
