import { expect, test } from "vitest";
import { postJournalCall, saveOpeningBalancesCall } from "@/lib/contracts/journals";
import { agedBalancesCall, downloadAgedBalancesCall } from "@/lib/contracts/ledger";
import { lockBooksCall } from "@/lib/contracts/locks";
import { addDays } from "@/lib/domain/day";
import { unpaidOf } from "@/lib/domain/ledger/aged";
import { readSource } from "@/lib/domain/ledger/figure";
import { read } from "@/lib/platform/database/client";
import { changeBooks } from "@/lib/services/books/change";
import { withdrawTransactions } from "@/lib/services/books/posting";
import { agedReportOf } from "@/lib/services/ledger/aged";
import { newBooks } from "../../support/books";
import { linesOf } from "../../support/journals";

const OTHER = "Opening balances, journals and unallocated payments";

async function summary({ staff, ref }, day: string, side = "debtors") {
  const { blocks } = await staff.call(agedBalancesCall, { ...ref, side, day });
  return blocks[0]?.rows.map(({ cells }) => cells) ?? [];
}

async function totals(client, day: string, side?: string) {
  return Object.fromEntries((await summary(client, day, side)).map((cells) => [cells[0], cells.at(-1)]));
}

function invoice({ post }, day: string, amountPence: number, fields = {}) {
  return post(day, amountPence, "Sales", { kind: "invoice", payee: "Birch & Co", ...fields });
}

test("each invoice falls in the band of its days overdue", async () => {
  const client = await newBooks();
  for (const [index, daysLate] of [0, 1, 30, 31, 60, 61, 90, 91].entries()) {
    const payee = index === 0 ? "Birch & Co" : "BIRCH & CO";
    await invoice(client, "2025-01-01", 100 * 2 ** index, {
      dueDay: addDays("2025-06-30", -daysLate),
      payee,
    });
  }
  expect(await summary(client, "2025-06-30")).toEqual([
    ["Birch & Co", 1, 6, 24, 96, 128, 255],
    ["Unpaid invoices", 1, 6, 24, 96, 128, 255],
    ["Trade debtors in the ledger", null, null, null, null, null, 255],
  ]);
});

test("a contact opens to their own invoices, however their name was typed", async () => {
  const client = await newBooks();
  await invoice(client, "2025-01-01", 100_00, { invoiceNumber: "7" });
  await invoice(client, "2025-01-02", 250_00, { invoiceNumber: "8", payee: "BIRCH & CO" });
  await invoice(client, "2025-01-03", 900_00, { payee: "Cedar Homes" });
  const report = await agedReportOf(read(), client.books.business, "debtors", "2025-06-30");
  const [table] = unpaidOf(readSource(report.blocks[0].rows[0].source).contact, report);
  expect(table.rows.map(({ cells }) => [cells[0], cells.at(-1)])).toEqual([
    ["7", 100_00],
    ["8", 250_00],
    ["Total", 350_00],
  ]);
});

test("a bill is owed from its day until it is paid", async () => {
  const client = await newBooks();
  const allocatedToId = await client.post("2025-02-01", -60_000, "Rent", {
    kind: "bill",
    payee: "Quay Estates",
    invoiceNumber: "Q-7",
  });
  await client.post("2025-03-01", -20_000, "Trade Creditors", { allocatedToId });
  await client.post("2025-04-01", -40_000, "Trade Creditors", { allocatedToId });

  const owed = async (day: string) => (await totals(client, day, "creditors"))["Quay Estates"];
  expect(await Promise.all(["2025-01-31", "2025-02-28", "2025-03-01", "2025-04-01"].map(owed))).toEqual([
    undefined,
    600,
    400,
    undefined,
  ]);
  const csv = await client.staff.send(downloadAgedBalancesCall, {
    ...client.ref,
    side: "creditors",
    day: "2025-03-01",
    format: "csv",
  });
  expect(await csv.text()).toContain("Quay Estates,Q-7,01/02/2025,01/02/2025,400.00");
});

test("a credit note set against an invoice leaves only the rest", async () => {
  const client = await newBooks();
  const [sold, credited] = [
    await invoice(client, "2025-02-01", 60_000),
    await invoice(client, "2025-02-02", -12_000),
  ];
  const accountId = client.chart.named("Trade Debtors").id;
  const codings = [
    { accountId, amountPence: 12_000, allocatedToId: sold },
    { accountId, amountPence: -12_000, allocatedToId: credited },
  ];
  await client.post("2025-02-03", 0, "Trade Debtors", { codings });

  const { blocks } = await client.staff.call(agedBalancesCall, {
    ...client.ref,
    side: "debtors",
    day: "2025-02-28",
  });
  expect(blocks.at(-1).rows.map(({ cells }) => cells.at(-1))).toEqual([480]);
});

test("what is on no invoice is shown, so that the total is the ledger's", async () => {
  const client = await newBooks();
  const { staff, ref, chart, post } = client;
  await staff.call(saveOpeningBalancesCall, {
    ...ref,
    start_day: "2025-04-01",
    lines: linesOf(chart, { "Trade Debtors": 1000, "Retained Profit": -1000 }),
  });
  const allocatedToId = await invoice(client, "2025-02-01", 90_000);
  await post("2025-03-01", 20_000, "Trade Debtors", { allocatedToId });
  await post("2025-04-10", 10_000, "Trade Debtors", { allocatedToId });
  await post("2025-04-11", 25_000, "Trade Debtors");
  await staff.call(postJournalCall, {
    ...ref,
    day: "2025-04-12",
    narration: "Written off",
    lines: linesOf(chart, { "Bad Debts": 30, "Trade Debtors": -30 }),
  });

  expect(await totals(client, "2025-03-30")).toEqual({});
  expect(await totals(client, "2025-03-31")).toMatchObject({ "Birch & Co": 700, [OTHER]: 300 });
  expect(await totals(client, "2025-04-30")).toMatchObject({
    "Birch & Co": 600,
    [OTHER]: 20,
    "Trade debtors in the ledger": 620,
  });
  expect((await client.balances())["Trade Debtors"]).toBe(62_000);
});

test("corrections after a lock leave the locked day's report alone", async () => {
  const client = await newBooks();
  const allocatedToId = await invoice(client, "2025-02-01", 60_000);
  const payment = await client.post("2025-03-01", 20_000, "Trade Debtors", { allocatedToId });
  await client.staff.call(lockBooksCall, { ...client.ref, day: "2025-03-31" });
  const locked = await summary(client, "2025-03-31");

  await invoice(client, "2025-03-15", 5000);
  await changeBooks(client.books, (ledger) => withdrawTransactions(ledger, [payment], "cancelled"));
  expect(await summary(client, "2025-03-31")).toEqual(locked);
  expect(await totals(client, "2025-04-01")).toMatchObject({
    "Birch & Co": 650,
    "Trade debtors in the ledger": 650,
  });
});
