import { expect, test } from "vitest";
import { forgetLayoutCall, importStatementCall } from "@/lib/contracts/imports";
import { PROGRESS_TYPE } from "@/lib/contracts/progress";
import { write } from "@/lib/platform/database/client";
import { csv, importingBooks, plain } from "../../support/imports";

const HEADER = "Date,Description,Amount,Balance";

test("a dry run accounts for every row and stores nothing", async () => {
  const { upload, listed, ref } = await importingBooks();
  await upload(csv(HEADER, "01/01/2025,Float,100,100", "02/01/2025,Stamps,-10,90"));
  const data = { booksStartDay: "2025-03-02", lockedThrough: "2025-03-03" };
  await write((db) => db.business.update({ where: { id: ref.company_pk }, data }));

  const march = [
    "01/03/2025,Sale,50,200",
    "03/03/2025,Rent,-80,120",
    "04/03/2025,Fuel,lots,100",
    "05/03/2025,Tea,-2,98",
  ];
  expect(await upload(csv(HEADER, ...march), { dry_run: true })).toMatchObject({
    imported: 3,
    import_id: null,
    skipped: [{ line: 4, reason: `The amount "lots" can't be read` }],
    statements: [
      {
        money_in: 50,
        money_out: -82,
        opening_balance: 150,
        closing_balance: 98,
        balance_breaks: [{ line: 5, missing: -20 }],
        gaps: [{ after: "2025-01-02", before: "2025-03-01", missing: 60 }],
        before_books_start: 1,
        in_locked_period: 1,
      },
    ],
  });
  expect(await listed()).toHaveLength(2);
});

test("what was previewed is what is committed, or nothing is", async () => {
  const { upload, refused, listed } = await importingBooks();
  const file = plain("2026-09-01,Rent,-800", "2026-09-02,Fuel,-60");
  const stale = await upload(file, { dry_run: true });
  await upload(plain("2026-09-01,Rent,-800"));
  expect(await refused(file, { preview_token: stale.preview_token })).toMatchObject({ status: 409 });
  expect(await listed()).toHaveLength(1);

  const { preview_token, statements } = await upload(file, { dry_run: true });
  expect(statements[0].rows.map((row) => row.is_duplicate)).toEqual([true, false]);
  expect(await upload(file, { preview_token })).toMatchObject({ imported: 1, duplicates: 1 });
});

test("an answer is remembered for the layout until it is forgotten", async () => {
  const { upload, refused, staff, ref } = await importingBooks();
  const file = (day: string) =>
    csv("Date,Details,First,Second", `${day},Rent,-800,-960`, `${day},Fuel,-50,-60`);
  const { question } = await refused(file("2026-09-01"));
  await upload(file("2026-09-01"), question.options[1].choices);

  const { layout, statements } = await upload(file("2026-10-01"), { dry_run: true });
  expect([layout.is_remembered, statements[0].money_out]).toEqual([true, -1020]);
  await staff.call(forgetLayoutCall, { ...ref, key: layout.key });
  expect(await refused(file("2026-10-01"))).toMatchObject({ status: 422, message: question.prompt });
});

test("columns chosen for one sheet are not forced on a sheet in another order", async () => {
  const { upload } = await importingBooks();
  await upload(csv("Date,Memo,Amount,Notes", "2026-09-01,X,-5,Tea"), { columns: '{"description":3}' });
  const { statements } = await upload(csv("Date,Memo,Notes,Amount", "2026-09-02,Milk,X,-2"));
  expect(statements[0].rows).toMatchObject([{ description: "Milk", amount: -2 }]);
});

test("once a bare layout has been a card's, its next file is not silently read as money in", async () => {
  const { upload, refused } = await importingBooks();
  await upload(plain("2026-09-01,Timber yard,80"), { positive_is: "money-out" });
  const october = plain("2026-10-01,Timber yard,45");
  const { statements } = await upload(october, (await refused(october)).question.options[0].choices);
  expect(statements).toMatchObject([{ money_out: -45, account: { name: "Credit Card", is_new: false } }]);
});

test("what a lone plus meant in one file is asked again of the next", async () => {
  const { upload, refused } = await importingBooks();
  const file = (day: string) => plain(`${day},Harbour Lane,+80`, `${day},Timber yard,45`);
  const { question } = await refused(file("2026-09-01"));
  const { statements } = await upload(file("2026-09-01"), question.options[0].choices);
  expect(statements).toMatchObject([{ money_in: 80, money_out: -45 }]);
  expect(await refused(file("2026-10-01"))).toMatchObject({ status: 422, message: question.prompt });
});

// prettier-ignore
test.each([
  ["C and D", ["Date,Details,Amount,Code", "01/09/2026,A,9,C", "02/09/2026,B,3,D"], [9, 12]],
  ["debits that raise the balance", ["Date,Details,Debit,Credit,Balance", "01/09/2026,A,9,,109", "02/09/2026,B,,3,106"], [3, 9]],
  ["two tables", ["Date,Details,Out,In", "01/09/2026,A,,9", "Date,Details,In,Out", "02/09/2026,B,3,"], [9, 3]],
  ["a list of costs", ["Date,Supplier,Amount", "01/09/2026,Penn,9"], [0, 9]],
])("each answer to the question about %s can be sent back", async (_, rows, moneyIn) => {
  const { upload, refused } = await importingBooks();
  const { question } = await refused(csv(...rows));
  const previews = await Promise.all(question.options.map(({ choices }) => upload(csv(...rows), { ...choices, dry_run: true })));
  expect(previews.map(({ statements }) => statements[0].money_in)).toEqual(moneyIn);
});

test("bad input is refused by name", async () => {
  const { refused } = await importingBooks();
  expect(await refused(csv("x".repeat(10 * 1024 * 1024 + 1)))).toMatchObject({ status: 413 });
  expect(await refused(csv(""))).toMatchObject({ status: 422, message: "This file is empty." });
  expect(
    (await refused(csv("Date,Description,Amount,Currency", "2026-09-01,Hotel,-90,EUR"))).message,
  ).toMatch(/EUR|euro/i);
  expect(await refused(plain(), { columns: "{" })).toMatchObject({ status: 400, field: "columns" });
});

test("a caller who asks is told the progress, and then the answer", async () => {
  const { staff, ref } = await importingBooks();
  async function linesFor(file: File) {
    const response = await staff
      .withHeaders({ accept: PROGRESS_TYPE })
      .send(importStatementCall, { ...ref, file });
    return (await response.text())
      .trim()
      .split("\n")
      .map((line) => JSON.parse(line));
  }
  const rows = Array.from(
    { length: 10_000 },
    (_, row) => `2026-0${1 + (row % 9)}-15,Card payment at shop ${row},-1.50`,
  );
  const lines = await linesFor(plain(...rows));
  const saving = lines.filter(({ progress }) => progress?.label === "Saving");
  expect(saving.map(({ progress }) => progress.done)).toEqual([0.25, 0.5, 0.75, 1]);
  expect(lines.at(-1)).toMatchObject({ status: 200, body: { imported: 10_000 } });
  expect((await linesFor(plain(...rows))).at(-1).body).toMatchObject({ imported: 0, duplicates: 10_000 });
  expect((await linesFor(csv(""))).at(-1)).toEqual({ status: 422, body: { message: "This file is empty." } });
});
