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

async function* unpackRows(text: string): AsyncGenerator<unknown[][]> {
  for (let start = 0; start < text.length;) {
    if (start > 0) await breathe();
    const nextBreak = text.indexOf(ROW_BREAK, start + BATCH_CHARACTERS);
    const end = nextBreak < 0 ? text.length : nextBreak;
    yield JSON.parse(`[${text.slice(start, end)}]`) as unknown[][];
    start = end + ROW_BREAK.length;
  }
}

/**
 * Many wide rows, each as a list of its cells. They cross Prisma as one piece of text, so they are all
 * of one moment, and are unpacked a batch at a time while other requests run in between.
 */
export async function selectBatches(db: Db, cells: Sql[], from: Sql): Promise<AsyncIterable<unknown[][]>> {
  const [{ text }] = await db.$queryRaw<[{ text: string }]>`
    SELECT coalesce(group_concat(cells, ${ROW_BREAK}), '') AS text
    FROM (SELECT json_array(${joinSql(cells)}) AS cells ${from})`;
  return unpackRows(text);
}

/** As `select`, and quicker for many rows. Dates come as they are stored. */
export async function selectMany<Row>(db: Db, columns: Record<keyof Row, Sql>, from: Sql): Promise<Row[]> {
  const names = Object.keys(columns);
  const blank: Record<string, unknown> = Object.fromEntries(names.map((name) => [name, null]));
  const rowOf = (cells: unknown[]) => {
    const row = { ...blank };
    for (let at = 0; at < names.length; at++) row[names[at] as string] = cells[at];
    return row as Row;
  };
  const rows: Row[] = [];
  for await (const batch of await selectBatches(db, Object.values(columns), from))
    rows.push(...batch.map(rowOf));
  return rows;
}

/** The right-hand side of an `IN`, as one parameter however long the list. */
export function anyOf(values: readonly (string | number)[]): Sql {
  return sql`(SELECT value FROM json_each(${JSON.stringify(values)}))`;
}

function quoted(names: string[], table = ""): Sql {
  return Prisma.raw(names.map((name) => `${table}"${name}"`).join(", "));
}

/** The rows go as one JSON parameter. SQLite's cost is in picking out cells, so a shared value is sent once. */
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

/** Starts each batch without waiting for the last, so that one is packed while the writer saves another. */
export async function inBatches<Row>(
  rows: readonly Row[],
  save: (batch: Row[]) => Promise<unknown>,
): Promise<void> {
  const inTurn = pLimit(1);
  await Promise.all(
    chunk(rows, BATCH_ROWS).map(async (batch, place) => {
      if (place > 0) await inTurn(breathe);
      await save(batch);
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
  derived = {} as Record<Derived, Sql>,
): Promise<void> {
  const given = Object.keys(rows[0] ?? {});
  const columns = quoted([...given, ...Object.keys(derived)]);
  const cells = joinSql([sql`*`, ...Object.values<Sql>(derived)]);
  // The OFFSET stops SQLite from picking a cell out again wherever it is named.
  await inBatches(
    rows,
    (batch) => db.$executeRaw`INSERT INTO ${quoted([table])} (${columns})
      SELECT ${cells} FROM (${queryGiving(batch, given)} LIMIT -1 OFFSET 0)`,
  );
}

/** Gives each row, found by its id, its own new values. */
export async function updateRows<Name extends Table>(
  db: Db,
  table: Name,
  rows: readonly (Partial<NewRow<Name>> & { id: string | number })[],
): Promise<void> {
  const given = Object.keys(rows[0] ?? {});
  const columns = given.filter((column) => column !== "id");
  await inBatches(
    rows,
    (batch) => db.$executeRaw`UPDATE ${quoted([table])} AS stored
      SET (${quoted(columns)}) = (${quoted(columns, "batch.")})
      FROM (${queryGiving(batch, given)}) AS batch WHERE stored.id = batch.id`,
  );
}
