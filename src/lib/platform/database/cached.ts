import { LRUCache } from "lru-cache";
import { dataVersion, read } from "./client";
import { select, type Sql } from "./sql";

const answers = new LRUCache<string, unknown[]>({ max: 200 });

/** Reuses a query's answer for as long as nothing at all has been written. */
export async function selectCached<Row>(query: Sql): Promise<readonly Readonly<Row>[]> {
  // The version is read first, so an answer may be newer than its key but never older.
  const key = JSON.stringify([await dataVersion(), query.sql, query.values]);
  const rows = answers.get(key) ?? (await select(read(), query));
  answers.set(key, rows);
  return rows as Row[];
}
