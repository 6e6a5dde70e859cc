import { chunk } from "es-toolkit";
import pLimit from "p-limit";
import { Prisma } from "@/generated/prisma/client";
import { breathe } from "../breathe";
import type { Db } from "./client";

export const { sql, empty: noSql, join: joinSql } = Prisma;
export type Sql = Prisma.Sql;

type Table = Prisma.ModelName;
export type NewRow<Name extends Table> = Exclude<
  Prisma.TypeMap["model"][Name]["operations"]["createMany"]["args"]["data"],
  unknown[]
>;

/** Prisma refuses a longer `in` list than this beside other conditions. */
export const MOST_PARAMETERS = 900;
const BATCH_ROWS = 2500;
const BATCH_CHARACTERS = 200_000;
/** JSON holds no bare line break, so this can only come between rows. */
const ROW_BREAK = ",\n";

/** A raw query, with SQLite's counts and sums as ordinary numbers. */
export async function select<Row>(db: Db, query: Sql): Promise<Row[]> {
  const rows = await db.$queryRaw<Record<string, unknown>[]>(query);
  for (const row of rows) {
    for (const column in row) if (typeof row[column] === "bigint") row[column] = Number(row[column]);
  }
  return rows as Row[];
}

async function* unpackRows<Row>(text: string, names: string[]): AsyncGenerator<Row[]> {
  const blank: Record<string, unknown> = Object.fromEntries(names.map((name) => [name, null]));
  const rowOf = (cells: unknown[]) => {
    const row = { ...blank };
    for (let at = 0; at < names.length; at++) row[names[at] as string] = cells[at];
    return row as Row;
  };
  for (let start = 0; start < text.length;) {
    if (start > 0) await breathe();
    const nextBreak = text.indexOf(ROW_BREAK, start + BATCH_CHARACTERS);
    const end = nextBreak < 0 ? text.length : nextBreak;
    yield (JSON.parse(`[${text.slice(start, end)}]`) as unknown[][]).map(rowOf);
    start = end + ROW_BREAK.length;
  }
}

/**
 * As `select`, for many wide rows. They cross Prisma as one piece of text, so they are all of one
 * moment, and are unpacked a batch at a time while other requests run in between.
 */
export async function selectBatches<Row>(
  db: Db,
  columns: Record<keyof Row, Sql>,
  from: Sql,
): Promise<AsyncIterable<Row[]>> {
  const [{ text }] = await db.$queryRaw<[{ text: string }]>`
    SELECT coalesce(group_concat(cells, ${ROW_BREAK}), '') AS text
    FROM (SELECT json_array(${joinSql(Object.values<Sql>(columns))}) AS cells ${from})`;
  return unpackRows(text, Object.keys(columns));
}

export async function selectMany<Row>(db: Db, columns: Record<keyof Row, Sql>, from: Sql): Promise<Row[]> {
  const rows: Row[] = [];
  for await (const batch of await selectBatches(db, columns, from)) rows.push(...batch);
  return rows;
}

/** The right-hand side of an `IN`, as one parameter however long the list. */
export function anyOf(values: readonly (string | number)[]): Sql {
  return sql`(SELECT value FROM json_each(${JSON.stringify(values)}))`;
}

function quoted(names: string[], table = ""): Sql {
  return Prisma.raw(names.map((name) => `${table}"${name}"`).join(", "));
}

/** A value that all the rows share is sent once, because SQLite's cost is in picking cells out of the JSON. */
function queryGiving(rows: Record<string, unknown>[], columns: string[]): Sql {
  const [first = {}] = rows;
  const varying = columns.filter((column) => rows.some((row) => row[column] !== first[column]));
  const cellOf = (column: string) =>
    varying.includes(column)
      ? Prisma.raw(`value ->> '$[${varying.indexOf(column)}]'`)
      : sql`${JSON.stringify([first[column]])} ->> 0`;
  const json = JSON.stringify(rows.map((row) => varying.map((column) => row[column])));
  return sql`SELECT ${joinSql(columns.map((column) => sql`${cellOf(column)} AS ${quoted([column])}`))}
    FROM jsonb_each(${json})`;
}

/** Sends each batch as one JSON parameter, and packs the next while the writer saves it. */
async function inBatches(
  db: Db,
  rows: readonly object[],
  statement: (batch: Sql) => Sql,
  onSaved?: (rows: number) => void,
): Promise<void> {
  const columns = Object.keys(rows[0] ?? {});
  const inTurn = pLimit(1);
  await Promise.all(
    chunk(rows as Record<string, unknown>[], BATCH_ROWS).map(async (batch, place) => {
      if (place > 0) await inTurn(breathe);
      await db.$executeRaw(statement(queryGiving(batch, columns)));
      onSaved?.(batch.length);
    }),
  );
}

/**
 * For bulk work, where `createMany` is far too slow. Every row must have the first row's columns.
 * `derived` gives further columns as SQL, which may name those.
 */
export async function insertRows<Name extends Table, Derived extends keyof NewRow<Name> = never>(
  db: Db,
  table: Name,
  rows: readonly Omit<NewRow<Name>, NoInfer<Derived>>[],
  { derived, onSaved }: { derived?: Record<Derived, Sql>; onSaved?: (rows: number) => void } = {},
): Promise<void> {
  const columns = quoted(Object.keys({ ...rows[0], ...derived }));
  const cells = joinSql([sql`*`, ...Object.values<Sql>(derived ?? {})]);
  // The OFFSET stops SQLite from picking a cell out again wherever it is named.
  const insert = (batch: Sql) =>
    sql`INSERT INTO ${quoted([table])} (${columns}) SELECT ${cells} FROM (${batch} LIMIT -1 OFFSET 0)`;
  await inBatches(db, rows, insert, onSaved);
}

/** Gives each row, found by its id, its own new values. */
export async function updateRows<Name extends Table>(
  db: Db,
  table: Name,
  rows: readonly (Partial<NewRow<Name>> & { id: string | number })[],
): Promise<void> {
  const columns = Object.keys(rows[0] ?? {}).filter((column) => column !== "id");
  await inBatches(
    db,
    rows,
    (batch) =>
      sql`UPDATE ${quoted([table])} AS stored SET (${quoted(columns)}) = (${quoted(columns, "batch.")})
        FROM (${batch}) AS batch WHERE stored.id = batch.id`,
  );
}
