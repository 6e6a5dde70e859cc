import { expect, test } from "vitest";
import { read, write } from "@/lib/platform/database/client";
import { select, sql } from "@/lib/platform/database/sql";
import { eraseBooks } from "@/lib/services/books/erase";
import { newAppUser } from "../../support/app-users";
import { visitor } from "../../support/in-process";

/** A practice's own records, and the link that closing removes before it erases anything. */
const NOT_ERASED = [
  "Business",
  "CustomerBusiness",
  "Engagement",
  "Message",
  "MessageAttachment",
  "Task",
  "Thread",
];

/** Triggers empty these as the transactions go. */
const DIGESTS = ["DayDigest", "StaleDay"];

function links() {
  return select(
    read(),
    sql`SELECT own.name AS child, link."table" AS parent, on_delete = 'CASCADE' AND "notnull" AS cascades
        FROM sqlite_schema own, pragma_foreign_key_list(own.name) link, pragma_table_info(own.name) field
        WHERE own.type = 'table' AND field.name = link."from"
        UNION
        SELECT own.name, 'Business', 0 FROM sqlite_schema own, pragma_table_info(own.name) field
        WHERE own.type = 'table' AND field.name IN ('businessId', 'engagementId', 'transactionId')`,
  );
}

function withDescendants(tables: string[], through) {
  const found = new Set(tables);
  for (const table of found) for (const { parent, child } of through) if (parent === table) found.add(child);
  return [...found];
}

async function tablesDeletedFrom(business) {
  const tables: string[] = [];
  const watched = (model, name: string) => ({
    findMany: model.findMany,
    update: model.update,
    deleteMany(which) {
      tables.push(name[0].toUpperCase() + name.slice(1));
      return model.deleteMany(which);
    },
  });
  const get = (db, name: string) => (name.startsWith("$") ? db[name].bind(db) : watched(db[name], name));
  await write((db) => eraseBooks(new Proxy({}, { get: (_, name) => get(db, name) }), business));
  return tables;
}

test("every table that hangs on a business is erased with it, or is listed here as kept", async () => {
  await newAppUser(visitor, "Ida", "Marsh");
  const business = await read().business.findFirstOrThrow({ orderBy: { id: "desc" } });
  const all = await links();
  const erased = withDescendants(
    [...(await tablesDeletedFrom(business)), ...DIGESTS],
    all.filter(({ cascades }) => cascades),
  );
  const left = withDescendants(["Business"], all).filter((table) => !erased.includes(table));
  expect(left.toSorted()).toEqual(NOT_ERASED);
});
