import { AsyncLocalStorage } from "node:async_hooks";
import type { SqlDriverAdapter } from "@prisma/driver-adapter-utils";
import pLimit from "p-limit";
import { type Prisma, PrismaClient } from "@/generated/prisma/client";
import { logError } from "../log";
import { processWide } from "../process-wide";
import { openConnection } from "./connection";
import { databaseFile } from "./file";
import { DRIVER, Writer } from "./writer";

/** The reader, or the transaction that `write` hands out. */
export type Db = Prisma.TransactionClient;

const LONGEST_WRITE_MS = 300_000;
const CHECKPOINT_AFTER_MS = 1000;

function database() {
  return processWide("database", () => ({
    client: new PrismaClient({ adapter: { ...DRIVER, connect } }),
    writer: new Writer(),
    queue: pLimit(1),
    writing: new AsyncLocalStorage<true>(),
    checkpoint: undefined as NodeJS.Timeout | undefined,
    timesOpened: 0,
  }));
}

/** `write` goes to the writer, and anything else to a connection that can only read. */
async function connect(): Promise<SqlDriverAdapter> {
  const reader = await openConnection(databaseFile(), "read");
  database().timesOpened++;
  return {
    ...DRIVER,
    queryRaw: (query) => reader.queryRaw(query),
    executeRaw: (query) => reader.executeRaw(query),
    executeScript: (script) => reader.executeScript(script),
    // Prisma also wraps some batches of reads in a transaction, but names no isolation level for those.
    startTransaction: (isolationLevel) =>
      isolationLevel ? database().writer.begin() : reader.startTransaction(),
    // The writer closes last, which folds its log into the file.
    dispose: () => reader.dispose().then(() => database().writer.close()),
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
  return `${database().timesOpened}.${data_version}`;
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
  const { client, queue, writing } = database();
  if (writing.getStore()) throw new Error("A write inside a write would wait for itself");

  return queue(() =>
    client
      .$transaction((db) => writing.run(true, () => withDigests(db, work)), {
        isolationLevel: "Serializable",
        maxWait: LONGEST_WRITE_MS,
        timeout: LONGEST_WRITE_MS,
      })
      .finally(checkpointSoon),
  );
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
