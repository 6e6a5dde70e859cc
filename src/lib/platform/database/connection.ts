import { PrismaBetterSqlite3 } from "@prisma/adapter-better-sqlite3";
import type { SqlDriverAdapter } from "@prisma/driver-adapter-utils";

export const DRIVER = { provider: "sqlite", adapterName: "pencewick" } as const;

export async function openConnection(file: string, use: "read" | "write"): Promise<SqlDriverAdapter> {
  const sqlite = new PrismaBetterSqlite3({ url: file, readonly: use === "read", fileMustExist: true });
  const connection = await sqlite.connect();
  // With less than FULL, a power cut can undo a commit that we have acknowledged.
  await connection.executeScript("PRAGMA synchronous = FULL; PRAGMA cache_size = -8192");
  await connection.executeScript("PRAGMA wal_autocheckpoint = 0; PRAGMA journal_size_limit = 67108864");
  return connection;
}
