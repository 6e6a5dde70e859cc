import { LRUCache } from "lru-cache";
import { dataVersion, type Db, read } from "./client";
import { select, type Sql } from "./sql";

const answers = new LRUCache<string, object>({ max: 200 });

/** Reuses what `load` read for as long as nothing at all has been written. A write always reads afresh. */
export async function untilNextCommit<Answer extends object>(
  db: Db,
  question: unknown[],
  load: () => Promise<Answer>,
): Promise<Answer> {
  if (db !== read()) return load();
  // The version is read first, so an answer may be newer than its key but never older.
  const key = JSON.stringify([await dataVersion(), question]);
  const answer = answers.get(key) ?? (await load());
  answers.set(key, answer);
  return answer as Answer;
}

export function selectCached<Row>(query: Sql): Promise<readonly Readonly<Row>[]> {
  return untilNextCommit(read(), [query.sql, query.values], () => select<Row>(read(), query));
}
