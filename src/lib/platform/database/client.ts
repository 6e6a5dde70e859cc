import { AsyncLocalStorage } from "node:async_hooks";
import { PrismaBetterSqlite3 } from "@prisma/adapter-better-sqlite3";
import pLimit from "p-limit";
import { type Prisma, PrismaClient } from "@/generated/prisma/client";
import { Refusal } from "@/lib/domain/refusal";
import { breathe } from "../breathe";
import { logError } from "../log";
import { processWide } from "../process-wide";
import { databaseFile } from "./file";

/** The reader, or the transaction that `write` hands out. */
export type Db = Prisma.TransactionClient;

const LONGEST_WRITE_MS = 300_000;
const CHECKPOINT_AFTER_MS = 1000;
const MANY_DAYS = 100;

const connections = processWide("database.connections", () => ({ opened: 0 }));

class DurableSqlite extends PrismaBetterSqlite3 {
  override async connect(): ReturnType<PrismaBetterSqlite3["connect"]> {
    const connection = await super.connect();
    connections.opened++;
    // With less than FULL, a power cut can undo a commit that we have acknowledged.
    await connection.executeScript("PRAGMA synchronous = FULL; PRAGMA cache_size = -16384");
    await connection.executeScript("PRAGMA wal_autocheckpoint = 0");
    return connection;
  }
}

function connect(readonly: boolean): PrismaClient {
  return new PrismaClient({
    adapter: new DurableSqlite({ url: databaseFile(), readonly, fileMustExist: true }),
  });
}

function reader(): PrismaClient {
  return processWide("database.reader", () => connect(true));
}

function writer() {
  return processWide("database.writer", () => ({
    client: connect(false),
    queue: pLimit(1),
    writing: new AsyncLocalStorage<true>(),
    checkpoint: undefined as NodeJS.Timeout | undefined,
  }));
}

/** Folds the log into the file. Left to itself, SQLite does so inside a commit while everyone waits. */
function checkpointSoon(): void {
  const state = writer();
  state.checkpoint ??= setTimeout(() => {
    state.checkpoint = undefined;
    state
      .queue(() => state.client.$queryRaw`PRAGMA wal_checkpoint`)
      .catch((error: unknown) => logError("Checkpointing the database", error));
  }, CHECKPOINT_AFTER_MS).unref();
}

/** Sees only what has been committed, and never waits for the writer. */
export function read(): Db {
  return reader();
}

/** Changes with every commit, whichever process makes it. SQLite counts afresh on each connection. */
export async function dataVersion(): Promise<string> {
  const [{ data_version }] = await reader().$queryRaw<[{ data_version: bigint }]>`PRAGMA data_version`;
  return `${connections.opened}.${data_version}`;
}

/** SQLite has no deferred triggers, so this stands in for one: see `StaleDay`. */
async function withDigests<Result>(db: Db, work: (db: Db) => Promise<Result>): Promise<Result> {
  const result = await work(db);
  const days = await db.$executeRaw`DELETE FROM StaleDay`;
  if (days > MANY_DAYS) await breathe();
  return result;
}

/**
 * The only way to change anything: all of `work` commits, or none. The adapter has one
 * connection, so a write made outside a transaction would join someone else's and could be rolled
 * back with it. Everyone queues here: parse, compute and call the network outside.
 */
export async function write<Result>(work: (db: Db) => Promise<Result>): Promise<Result> {
  const { client, queue, writing } = writer();
  if (writing.getStore()) throw new Error("A write inside a write would wait for itself");

  return queue(async () => {
    try {
      return await client.$transaction((db) => writing.run(true, () => withDigests(db, work)), {
        maxWait: LONGEST_WRITE_MS,
        timeout: LONGEST_WRITE_MS,
      });
    } catch (error) {
      // A failed COMMIT leaves the adapter's transaction open. Reconnecting rolls it back.
      if (!(error instanceof Refusal)) await client.$disconnect();
      throw error;
    } finally {
      checkpointSoon();
    }
  });
}

/** Waits for the writes already queued. The writer closes last, which folds its log into the file. */
export async function closeDatabase(): Promise<void> {
  const { client, queue } = writer();
  await queue(async () => {
    clearTimeout(writer().checkpoint);
    writer().checkpoint = undefined;
    await reader().$disconnect();
    await client.$disconnect();
  });
}
