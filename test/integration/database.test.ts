import { execSync } from "node:child_process";
import { statSync } from "node:fs";
import { setImmediate as nextTurn, setTimeout as sleep } from "node:timers/promises";
import Database from "better-sqlite3";
import { expect, test } from "vitest";
import { selectCached } from "@/lib/platform/database/cached";
import { closeDatabase, read, write } from "@/lib/platform/database/client";
import { databaseFile } from "@/lib/platform/database/file";
import { anyOf, selectMany, sql } from "@/lib/platform/database/sql";
import { newBooks } from "../support/books";

test("writes made while another is rolled back all survive", async () => {
  const work = Array.from({ length: 40 }, async (_, turn) => {
    await sleep(turn);
    return write(async (db) => {
      await db.practice.create({ data: { name: turn % 2 ? "Kept" : "Abandoned" } });
      await sleep(2);
      if (turn % 2 === 0) throw new Error("Abandoned");
    });
  });
  await Promise.allSettled(work);

  expect(await read().practice.count({ where: { name: "Kept" } })).toBe(20);
  expect(await read().practice.count({ where: { name: "Abandoned" } })).toBe(0);
});

test("the reader can't write, and doesn't see a write until it commits", async () => {
  await expect(read().practice.create({ data: {} })).rejects.toThrow(/readonly/);
  await write(async (db) => {
    await db.practice.create({ data: { name: "Uncommitted" } });
    expect(await read().practice.count({ where: { name: "Uncommitted" } })).toBe(0);
  });
});

test("a write inside a write fails at once", async () => {
  await expect(write(() => write(async () => {}))).rejects.toThrow("would wait for itself");
});

test("a cached answer never outlives a commit, from this process or another", async () => {
  const query = sql`SELECT count(*) AS count, hex(randomblob(8)) AS run FROM Practice WHERE name = 'Counted'`;
  const ask = async () => (await selectCached(query))[0];
  const add = (db) => db.practice.create({ data: { name: "Counted" } });

  await closeDatabase();
  const first = await ask();
  expect(await ask()).toEqual({ count: 0, run: first.run });

  await write(add);
  await closeDatabase();
  expect((await ask()).count).toBe(1);

  await write(async (db) => {
    await add(db);
    expect((await ask()).count).toBe(1);
  });
  expect((await ask()).count).toBe(2);

  new Database(databaseFile()).exec("DELETE FROM Practice WHERE name = 'Counted'").close();
  await nextTurn();
  expect((await ask()).count).toBe(0);
});

test("the log is folded into the file soon after a write", async () => {
  const bytes = statSync(databaseFile()).size + 1_000_000;
  await write((db) => db.practice.create({ data: { name: "x".repeat(bytes) } }));
  await expect.poll(() => statSync(databaseFile()).size, { timeout: 30_000 }).toBeGreaterThan(bytes);
});

test("rows unpacked in batches come back whole and in order, whatever their text", async () => {
  const texts = Array.from({ length: 30_000 }, (_, place) => `"],\n["Łukasz 🧾 ${place},\n`);
  const textsOf = async (values) =>
    (await selectMany(read(), { text: sql`value` }, sql`FROM ${anyOf(values)}`)).map(({ text }) => text);

  expect(await textsOf(texts)).toEqual(texts);
  expect(await textsOf([])).toEqual([]);
});

test("the migrations match the schema", () => {
  expect(execSync("npm run --silent schema:drift", { encoding: "utf8" })).toBe("");
});

test("the database itself guards the ledger and the audit trail", async () => {
  const { ref, chart, post, balances } = await newBooks();
  const stranger = await newBooks();
  await post("2026-05-01", 12_000, "Sales");
  await write((db) =>
    db.business.update({ where: { id: ref.company_pk }, data: { lockedThrough: "2026-03-31" } }),
  );
  const { id: posted } = await read().journal.findFirstOrThrow();
  const before = await balances();

  const line = (pence: number, day = "2026-05-01", journal = 99, account = chart.named("Sales").id) =>
    `INSERT INTO JournalLine (journalId, accountId, day, amountPence) VALUES (${journal}, ${account}, '${day}', ${pence})`;
  const header = (day = "2026-05-01") =>
    `INSERT INTO Journal (id, businessId, day, source, narration, postedById, postedAt)
     VALUES (99, ${ref.company_pk}, '${day}', 'manual', '', '', 0)`;

  const attempts: [string[], RegExp][] = [
    [[line(100), line(-99), header()], /must balance/],
    [[header()], /must balance/],
    [[line(100), line(-100)], /foreign ?key/i],
    [[line(0.5), line(-0.5), header()], /whole pence/],
    [[line(100), line(-100, "2026-03-01"), header()], /on its day/],
    [[line(100), line(-100, "2026-05-01", 99, stranger.chart.named("Sales").id), header()], /in its books/],
    [[line(100, "2026-03-31"), line(-100, "2026-03-31"), header("2026-03-31")], /locked/],
    [[line(0, "2026-05-01", posted)], /cannot be changed/],
    [["UPDATE JournalLine SET amountPence = 0"], /cannot be changed/],
    [["DELETE FROM JournalLine"], /cannot be changed/],
    [["UPDATE Journal SET narration = ''"], /cannot be changed/],
    [["DELETE FROM Journal"], /cannot be changed/],
    [["UPDATE VatLine SET vatPence = 0"], /cannot be changed/],
    [["DELETE FROM VatLine"], /cannot be changed/],
    [["UPDATE AuditEvent SET summary = ''"], /cannot be changed/],
    [["DELETE FROM AuditEvent"], /cannot be changed/],
  ];
  const direct = new Database(databaseFile());
  for (const [statements, reason] of attempts) {
    const script = ["PRAGMA defer_foreign_keys = ON", ...statements].join(";");
    expect(
      direct.transaction(() => direct.exec(script)),
      script,
    ).toThrow(reason);
  }
  direct.close();
  expect(await balances()).toEqual(before);
});

test("the writer carries on after a commit fails", async () => {
  const orphan = write(async (db) => {
    await db.$executeRaw`PRAGMA defer_foreign_keys = ON`;
    await db.membership.create({ data: { practiceId: "none", userId: "none", role: "staff" } });
  });
  await expect(orphan).rejects.toThrow();

  await write((db) => db.practice.create({ data: { name: "Afterwards" } }));
  expect(await read().practice.count({ where: { name: "Afterwards" } })).toBe(1);
});

test("a statement sent ahead doesn't run once SQLite has rolled its transaction back", async () => {
  const { id } = await write((db) => db.practice.create({ data: {} }));
  const failing = write(async (db) => {
    await db.$executeRaw`INSERT OR ROLLBACK INTO Practice (id) VALUES (${id})`.catch(() => {});
    await db.practice.create({ data: { name: "Sent ahead" } });
  });

  await expect(failing).rejects.toThrow("already failed");
  expect(await read().practice.count({ where: { name: "Sent ahead" } })).toBe(0);
});

test("reads are answered while a slow statement is being written", async () => {
  let reads = 0;
  await write(async (db) => {
    const reading = setInterval(
      () =>
        void read()
          .practice.count()
          .then(() => reads++),
    );
    await db.$queryRaw`WITH RECURSIVE n(i) AS (SELECT 1 UNION ALL SELECT i + 1 FROM n LIMIT 3000000) SELECT max(i) FROM n`;
    clearInterval(reading);
    expect(reads).toBeGreaterThan(2);
  });
});

test("reads that Prisma batches into a transaction leave a write alone", async () => {
  const unengaged = (id) => read().practice.findUnique({ where: { id, engagements: { none: {} } } });
  const { id } = await write(async (db) => {
    const practice = await db.practice.create({ data: {} });
    expect(await Promise.all([practice.id, "none"].map(unengaged))).toEqual([null, null]);
    return practice;
  });
  expect(await unengaged(id)).toMatchObject({ id });
});

test("a commit can't land between the queries of one answer", async () => {
  const count = () => read().practice.count({ where: { name: "Between" } });
  await write((db) => db.practice.create({ data: { name: "Between" } }));

  expect(await count()).toBe(1);
  new Database(databaseFile()).exec("DELETE FROM Practice WHERE name = 'Between'").close();
  expect(await count()).toBe(1);
  await nextTurn();
  expect(await count()).toBe(0);
});

test("a long run of quick statements gives way to other work", async () => {
  await write(async (db) => {
    let turns = 0;
    const turning = setInterval(() => turns++);
    for (let count = 0; count < 5000 && turns < 5; count++) await db.$queryRaw`SELECT 1`;
    clearInterval(turning);
    expect(turns).toBeGreaterThanOrEqual(5);
  });
});
