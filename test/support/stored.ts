import Database from "better-sqlite3";
import { databaseFile } from "@/lib/platform/database/file";

/** Every row of every table, as text. */
export function everyTable() {
  const database = new Database(databaseFile(), { readonly: true });
  const names = database
    .prepare("SELECT name FROM sqlite_schema WHERE type = 'table' ORDER BY 1")
    .pluck()
    .all();
  const tables = names.map((name) => [
    name,
    JSON.stringify(database.prepare(`SELECT * FROM "${name}"`).all()),
  ]);
  database.close();
  return tables;
}

export function tablesHolding(text: string) {
  return everyTable().flatMap(([name, rows]) => (rows.includes(text) ? [name] : []));
}
