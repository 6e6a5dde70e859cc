import { AsyncLocalStorage } from "node:async_hooks";
import type { SqlDriverAdapter } from "@prisma/driver-adapter-utils";
import { asyncNoop } from "es-toolkit";
import pLimit from "p-limit";
import { type Prisma, PrismaClient } from "@/generated/prisma/client";
import { logError } from "../log";
import { processWide } from "../process-wide";
import { DRIVER } from "./connection";
import { Reader } from "./reader";
import { Writer } from "./writer";

/** The reader, or the transaction that `write` hands out. */
export type Db = Prisma.TransactionClient;

const LONGEST_WRITE_MS = 300_000;
const CHECKPOINT_AFTER_MS = 1000;

function database() {
  return processWide("database", () => ({
    client: new PrismaClient({ adapter: { ...DRIVER, connect } }),
    reader: new Reader(),
    writer: new Writer(),
    queue: pLimit(1),
    writing: new AsyncLocalStorage<true>(),
    checkpoint: undefined as NodeJS.Timeout | undefined,
  }));
}

/** One Prisma client serves both connections. */
async function connect(): Promise<SqlDriverAdapter> {
  const { reader, writer } = database();
  const reads = await reader.open();
  const batchOfReads = {
    ...reads,
    options: { usePhantomQuery: true },
    commit: asyncNoop,
    rollback: asyncNoop,
  };
  return {
    ...reads,
    executeScript: () => Promise.reject(new Error("Only a migration runs a script")),
    // Prisma wraps some batches of reads in a transaction too, but only `write` names an isolation level.
    startTransaction: async (isolationLevel) => (isolationLevel ? writer.begin() : batchOfReads),
    // The writer closes last, which folds its log into the file.
    dispose: () => reader.close().then(() => writer.close()),
  };
}

/** Folds the log into the file. Left to itself, SQLite does so before it acknowledges a commit. */
function checkpointSoon(): void {
  const state = database();
  state.checkpoint ??= setTimeout(() => {
    state.checkpoint = undefined;
    state
      .queue(() => state.writer.checkpoint())
      .catch((error: unknown) => logError("Checkpointing the database", error));
  }, CHECKPOINT_AFTER_MS).unref();
}

/** Sees only what has been committed, and never waits for the writer. */
export function read(): Db {
  return database().client;
}

/** Changes with every commit, whichever process makes it. SQLite counts afresh on each connection. */
export async function dataVersion(): Promise<string> {
  const [{ data_version }] = await read().$queryRaw<[{ data_version: bigint }]>`PRAGMA data_version`;
  return `${database().reader.timesOpened}.${data_version}`;
}

/** SQLite has no deferred triggers, so this stands in for one: see `StaleDay`. */
async function withDigests<Result>(db: Db, work: (db: Db) => Promise<Result>): Promise<Result> {
  const result = await work(db);
  await db.$executeRaw`DELETE FROM StaleDay`;
  return result;
}

/**
 * The only way to change anything: all of `work` commits, or none. Everyone queues here, so parse,
 * compute and call the network outside.
 */
export async function write<Result>(work: (db: Db) => Promise<Result>): Promise<Result> {
  const { client, reader, queue, writing } = database();
  if (writing.getStore()) throw new Error("A write inside a write would wait for itself");

  return queue(async () => {
    // SQLite can start its log afresh only if no older snapshot is open.
    await reader.catchUp();
    try {
      return await client.$transaction((db) => writing.run(true, () => withDigests(db, work)), {
        isolationLevel: "Serializable",
        maxWait: LONGEST_WRITE_MS,
        timeout: LONGEST_WRITE_MS,
      });
    } finally {
      await reader.catchUp();
      checkpointSoon();
    }
  });
}

/** Waits for the writes already queued. */
export async function closeDatabase(): Promise<void> {
  const state = database();
  await state.queue(() => {
    clearTimeout(state.checkpoint);
    state.checkpoint = undefined;
    return state.client.$disconnect();
  });
}
