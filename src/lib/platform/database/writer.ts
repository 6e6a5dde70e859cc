import { Worker } from "node:worker_threads";
import {
  DriverAdapterError,
  type SqlQuery,
  type SqlResultSet,
  type Transaction,
} from "@prisma/driver-adapter-utils";
import { asyncNoop } from "es-toolkit";
import { IDLE_HEAP } from "../workers/heap";
import { Thread } from "../workers/thread";
import { DRIVER } from "./connection";
import { databaseFile } from "./file";

export type Step =
  | { action: "script"; file: string; script: string }
  | { action: "queryRaw" | "executeRaw"; query: SqlQuery }
  | { action: "close" };

/** On a busy server, a write that gave way after every statement would keep its queue waiting for seconds. */
const QUICK_STATEMENT_MS = 5;
const LONGEST_TURN_MS = 30;

function startWorker(): Worker {
  return new Worker(new URL("./writer-worker.ts", import.meta.url), { resourceLimits: IDLE_HEAP });
}

/** The one connection that writes. It has its own thread, so that reads carry on during a slow statement. */
export class Writer {
  private thread?: Thread<Step, unknown>;
  private turnEndsAt?: number;

  async begin(): Promise<Transaction> {
    await this.runScript("BEGIN IMMEDIATE");
    return {
      ...DRIVER,
      queryRaw: (query) => this.send<SqlResultSet>({ action: "queryRaw", query }),
      executeRaw: (query) => this.send<number>({ action: "executeRaw", query }),
      // Prisma then sends COMMIT or ROLLBACK as it does any other statement.
      options: { usePhantomQuery: false },
      commit: asyncNoop,
      rollback: asyncNoop,
    };
  }

  checkpoint(): Promise<void> {
    return this.runScript("PRAGMA wal_checkpoint");
  }

  async close(): Promise<void> {
    await this.thread?.ask({ action: "close" });
    await this.thread?.stop();
  }

  private runScript(script: string): Promise<void> {
    return this.send({ action: "script", file: databaseFile(), script });
  }

  /** A long run of quick statements must still give way now and then. */
  private patienceMs(): number {
    if (this.turnEndsAt === undefined) {
      this.turnEndsAt = performance.now() + LONGEST_TURN_MS;
      setImmediate(() => (this.turnEndsAt = undefined));
    }
    return Math.min(QUICK_STATEMENT_MS, this.turnEndsAt - performance.now());
  }

  private async send<Result>(step: Step): Promise<Result> {
    if (!this.thread || this.thread.hasEnded) this.thread = new Thread(startWorker());
    const answer = await this.thread.ask(step, this.patienceMs());
    if ("output" in answer) return answer.output as Result;
    // Prisma knows SQLite's errors by their class, which they lose between threads.
    const { fault } = answer as { fault: DriverAdapterError };
    throw fault.cause?.kind ? new DriverAdapterError(fault.cause) : fault;
  }
}
