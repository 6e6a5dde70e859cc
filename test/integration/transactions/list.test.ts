import { range } from "es-toolkit";
import Papa from "papaparse";
import { readSheet } from "read-excel-file/node";
import { beforeAll, expect, test } from "vitest";
import { deleteTransactionsCall, exportSelectionCall } from "@/lib/contracts/transaction-actions";
import { exportTransactionsCall, listTransactionsCall } from "@/lib/contracts/transactions";
import { addDays } from "@/lib/domain/day";
import { today } from "@/lib/platform/clock";
import { pdfText } from "../../support/pdf-text";
import { openWorkspace } from "./support";

let books;
const descriptions = async (query, from = books) => (await from.rows(query)).map((row) => row.description);

beforeAll(async () => {
  books = await openWorkspace();
  await books.add("2026-03-01", "Kitchen fit", 1200, "Sales", {
    merchant_name: "Łukasz Nowak",
    invoiceNumber: "INV-77",
  });
  await books.add("2026-03-02", "Refund of deposit", -120, "Sales");
  await books.add("2026-03-03", "=HYPERLINK(1)", -60, "7410", {
    reference: "100% off_cuts",
    payment_method: "Cheque",
  });
  await books.add("2026-03-04", "dividend", -500, "Dividends");
  await books.act(deleteTransactionsCall, await books.add("2026-03-05", "Mistake", -999, "Rent"));
  await books.importLines([
    ["2026-03-06", "CAFÉ ROUGE", -8.5],
    ["2026-03-07", "Interest", 1.25],
  ]);
});

test("the tiles leave out transfers and cancelled rows, and a refund reduces its own side", async () => {
  const { summary, transactions, next_cursor } = await books.list();
  expect(summary).toEqual({
    total_income: 1081.25,
    total_expenses: 68.5,
    net_income: 1012.75,
    total_tax: 170,
    pending: 2,
    total_transactions: 7,
  });
  expect(next_cursor).toBeNull();
  expect(transactions.at(-1)).toMatchObject({
    user_id: books.ref.user_id,
    transaction_date: "2026-03-01",
    amount: 1200,
    taxAmount: 200,
    category: "Sales",
    merchant_category: "Turnover",
    merchant_name: "Łukasz Nowak",
    vendor_name: "Łukasz Nowak",
    invoiceNumber: "INV-77",
    status: "completed",
    currency: "GBP",
    is_paid: true,
  });
});

test.each([
  [{ search: "KITCHEN" }, ["Kitchen fit"]],
  [{ search: "łukasz" }, ["Kitchen fit"]],
  [{ search: "inv-77" }, ["Kitchen fit"]],
  [{ search: "café" }, ["CAFÉ ROUGE"]],
  [{ search: "%" }, ["=HYPERLINK(1)"]],
  [{ search: "_" }, ["=HYPERLINK(1)"]],
  [{ search: "é*" }, []],
  [{ search: "£1,200.00" }, ["Kitchen fit"]],
  [{ type: "transfer" }, ["dividend"]],
  [{ category: "sales" }, ["Kitchen fit", "Refund of deposit"]],
  [{ category: "Uncategorised", type: "income" }, ["Interest"]],
  [{ status: "cancelled" }, ["Mistake"]],
  [{ start_date: "2026-03-04", end_date: "2026-03-05" }, ["dividend", "Mistake"]],
])("the filter %j", async (filter, expected) => {
  expect(await descriptions(filter)).toEqual(expected);
  expect((await books.list(filter)).summary.total_transactions).toBe(expected.length);
});

test("amounts sort by size, and descriptions whatever their case", async () => {
  expect((await books.rows({ sort: "amount", order: "desc" })).map((row) => row.amount)).toEqual([
    1200, -999, -500, -120, -60, -8.5, 1.25,
  ]);
  expect((await descriptions({ sort: "description" })).slice(1, 4)).toEqual([
    "CAFÉ ROUGE",
    "dividend",
    "Interest",
  ]);
});

test("each time window ends today", async () => {
  const recent = await openWorkspace();
  for (const ago of [90, 89, 30, 29, 7, 6, 1, 0, -1])
    await recent.add(addDays(today(), -ago), `${ago}`, -1, "Rent");
  expect(await descriptions({ window: "today" }, recent)).toEqual(["0"]);
  expect(await descriptions({ window: "week" }, recent)).toEqual(["6", "1", "0"]);
  expect((await descriptions({ window: "month" }, recent))[0]).toBe("29");
  expect((await descriptions({ window: "quarter" }, recent))[0]).toBe("89");
});

test("pages cover every row once in every order, through ties", async () => {
  const tied = await openWorkspace();
  await tied.importLines(
    range(23).map((n) => [
      `2026-04-0${1 + (n % 3)}`,
      ["abbey", "Abbey", "Zoo"][n % 3],
      (n % 2 ? -1 : 1) * (1 + (n % 4)),
    ]),
  );
  await tied.approveAll({ filter: { type: "income" }, category_id: tied.idOf("Sales") });
  for (const sort of ["date", "amount", "description"]) {
    for (const order of ["asc", "desc"]) {
      const paged = [];
      let cursor;
      do {
        const page = await tied.list({ sort, order, limit: 5, cursor });
        paged.push(...page.transactions);
        cursor = page.next_cursor;
      } while (cursor);
      expect(paged).toHaveLength(23);
      expect(paged).toEqual(await tied.rows({ sort, order }));
    }
  }
});

test("a bad range, cursor or category is refused by name", async () => {
  const refusal = (input) => books.refusal(listTransactionsCall, input);
  expect(await refusal({ start_date: "2026-02-01", end_date: "2026-01-01" })).toEqual({
    status: 400,
    message: "The start date can't be after the end date",
  });
  expect((await refusal({ cursor: "nonsense" })).status).toBe(400);
  expect((await refusal({ category: "Sweets" })).message).toContain('no category "Sweets"');
});

test("download_url honours the filters, ignores the limit, and keeps a formula as text", async () => {
  const { download_url } = await books.list({ type: "expense", limit: 1 });
  expect(download_url).toMatch(/^\/transaction-manager\/export\?/);
  const response = await books.staff.send(
    exportTransactionsCall,
    Object.fromEntries(new URLSearchParams(download_url.split("?")[1])),
  );
  expect(response.headers.get("content-disposition")).toContain("harbour-lane-ltd-transactions.csv");
  const { data } = Papa.parse(await response.text(), { header: true, skipEmptyLines: true });
  expect(data.map((row) => [row.Date, row.Description, row.Amount, row.VAT, row.Status])).toEqual([
    ["06/03/2026", "CAFÉ ROUGE", "-8.50", "0.00", "Pending"],
    ["05/03/2026", "Mistake", "-999.00", "0.00", "Cancelled"],
    ["03/03/2026", "'=HYPERLINK(1)", "-60.00", "-10.00", "Completed"],
  ]);
});

test("a selection exports to Excel, and a filter to PDF with its totals", async () => {
  const bytes = async (call, input) =>
    Buffer.from(await (await books.staff.send(call, { ...books.ref, ...input })).arrayBuffer());
  const ids = [(await books.find("HYPERLINK")).transaction_id];
  const sheet = await readSheet(await bytes(exportSelectionCall, { ids, format: "xlsx" }));
  expect(sheet.slice(1).map((row) => row.slice(0, 3))).toEqual([
    [new Date("2026-03-03"), "=HYPERLINK(1)", -60],
  ]);

  const text = await pdfText(await bytes(exportTransactionsCall, { category: "4000", format: "pdf" }));
  expect(text).toContain("£1,080.00");
  expect(text).toContain("2 Mar 2026 Refund of deposit Sales Completed (£20.00) (£120.00)");
  expect(text).not.toContain("dividend");
});

test("the largest amounts total to the penny", async () => {
  const large = await openWorkspace();
  await large.add("2026-03-01", "First", 999_999_999.99, "Other Income");
  await large.add("2026-03-02", "Second", 999_999_999.98, "Other Income");
  expect((await large.list()).summary.net_income).toBe(1_999_999_999.97);
});

test("the tiles and the search follow a transaction to another day and other words", async () => {
  const own = await openWorkspace();
  const inMay = { start_date: "2026-05-01", end_date: "2026-05-31" };
  await own.add("2026-05-01", "Odd\u0000name", -10, "Rent");
  const ladder = await own.add("2026-04-30", "Ladder", -60, "Rent");
  await own.edit(ladder, { transaction_date: "2026-05-01", description: "Scaffold", amount: -72 });

  expect((await own.list({ end_date: "2026-04-30" })).summary.total_transactions).toBe(0);
  expect((await own.list(inMay)).summary).toMatchObject({ total_expenses: 82, total_transactions: 2 });
  expect(await descriptions({ search: "ladder" }, own)).toEqual([]);
  expect(await descriptions({ search: "scaffold", ...inMay }, own)).toEqual(["Scaffold"]);
});

test("a list too long to send at once arrives whole, as JSON and as CSV", async () => {
  const own = await openWorkspace();
  const lines = range(3000).map((place) => [addDays("2026-01-01", place >> 5), `Café ${place}`, -1.25]);
  await own.importLines(lines);

  const { transactions, summary, next_cursor } = await own.list({ order: "asc" });
  expect(transactions.map((row) => [row.transaction_date, row.description, row.amount])).toEqual(lines);
  expect([summary.total_expenses, next_cursor]).toEqual([3750, null]);

  const csv = await (await own.staff.send(exportTransactionsCall, { ...own.ref, order: "asc" })).text();
  const { data } = Papa.parse(csv, { header: true, skipEmptyLines: true });
  expect(data.map((row) => row.Description)).toEqual(lines.map(([, description]) => description));
});
