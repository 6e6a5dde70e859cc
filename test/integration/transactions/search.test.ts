import { range, sumBy } from "es-toolkit";
import fc from "fast-check";
import { expect, test } from "vitest";
import { deleteTransactionsCall } from "@/lib/contracts/transaction-actions";
import { addDays } from "@/lib/domain/day";
import { plainly } from "@/lib/domain/search";
import { openWorkspace } from "./support";

const found = async (books, search, more = {}) =>
  (await books.list({ search, ...more })).transactions.map((row) => row.description);

test("a search finds and totals just what reading every row would, whatever the text", async () => {
  const books = await openWorkspace();
  const text = (maxLength) =>
    fc.string({ unit: fc.constantFrom(..."eÉé01 -\n%_!*[]^.\\'’£"), minLength: 1, maxLength });
  for (const [place, words] of fc.sample(text(12), 40).entries())
    await books.add(addDays("2026-03-01", place % 5), `x${words}x`, -(place + 1), "Rent");
  const { transactions: all } = await books.list();

  await fc.assert(
    fc.asyncProperty(text(3), async (search) => {
      const inOneLine = (words) => plainly(words).replaceAll("\n", " ").trim();
      const expected = all.filter((row) => inOneLine(row.description).includes(inOneLine(search)));
      const { transactions, summary } = await books.list({ search });
      expect(transactions).toEqual(expected);
      expect(summary).toMatchObject({
        total_transactions: expected.length,
        total_expenses: sumBy(expected, (row) => -row.amount),
      });
    }),
  );
});

test("a search's tiles count VAT and pending rows, and leave out what is cancelled", async () => {
  const books = await openWorkspace();
  await books.add("2026-03-01", "Oak table", 1200, "Sales");
  await books.add("2026-03-01", "Ștefan’s shelf", 60, "Sales");
  await books.act(deleteTransactionsCall, await books.add("2026-03-01", "Oak door", 600, "Sales"));
  await books.importLines([["2026-03-01", "OAK CAFÉ", -8.5]]);

  expect((await books.list({ search: "oak" })).summary).toEqual({
    total_income: 1200,
    total_expenses: 8.5,
    net_income: 1191.5,
    total_tax: 200,
    pending: 1,
    total_transactions: 3,
  });
  expect(await found(books, "stefan's")).toEqual(["Ștefan’s shelf"]);
  expect(await found(books, "cafe")).toEqual(["OAK CAFÉ"]);
  expect(await found(books, "oak", { type: "expense" })).toEqual(["OAK CAFÉ"]);
});

test("the bank's own words still find a line that has been reworded or matched", async () => {
  const books = await openWorkspace();
  await books.add("2026-03-01", "Drill bits", -24, "Rent", { merchant_name: "Screwfix" });
  await books.importLines([
    ["2026-03-02", "SCREWFIX YEOVIL", -24],
    ["2026-03-03", "SQ *KIOSK 7", -3],
  ]);
  await books.edit((await books.rows()).at(-1), { description: "Tea" });

  expect(await found(books, "yeovil")).toEqual(["Drill bits"]);
  expect(await found(books, "kiosk")).toEqual(["Tea"]);
});

test("a word that thousands of rows hold is totalled and paged in any order", async () => {
  const books = await openWorkspace();
  const name = (place) => `${place % 4 ? "Shell" : "Esso"} ${place}`;
  await books.importLines(
    range(1, 3001).map((place) => [addDays("2026-01-01", place >> 5), name(place), -place]),
  );

  const { summary, next_cursor: cursor } = await books.list({ search: "shell", limit: 2 });
  expect(summary).toMatchObject({ total_transactions: 2250, total_expenses: 3_375_000 });
  expect(await found(books, "shell", { limit: 2, cursor })).toEqual(["Shell 2997", "Shell 2995"]);
  expect(await found(books, "shell", { limit: 1, sort: "amount", order: "asc" })).toEqual(["Shell 1"]);
});
