import { expect, test } from "vitest";
import { keepSeparateCall, matchCall, settleCall } from "@/lib/contracts/matches";
import { openWorkspace } from "./support";

async function invoicedThenPaid(description: string, pounds: number, day = "2026-05-20") {
  const books = await openWorkspace();
  const invoice = (date: string, amount: number) =>
    books.add(date, "Oak staircase", amount, "Sales", { kind: "invoice", merchant_name: "Birch & Co" });
  const first = await invoice("2026-05-01", 1200);
  await invoice("2026-05-02", 600);
  await books.importLines([[day, description, pounds]], books.idOf("Current Account"));
  const approve = () => books.approveAll({ category_id: books.idOf("Sales") });
  return { ...books, first, approve, line: await books.find(description) };
}

test("a part payment is held back until it is settled, so the sale counts once", async () => {
  const books = await invoicedThenPaid("BIRCH AND CO FPS", 480);
  const { transaction_id: id } = books.line;
  expect((await books.approve()).held).toEqual([id]);
  expect(await books.candidates(books.line)).toMatchObject([
    { relation: "part_payment", amount: 1200 },
    { relation: "part_payment", amount: 600 },
  ]);
  expect((await books.balances()).Sales).toBe(-1500_00);

  const { version } = await books.get(books.line);
  await books.call(settleCall, {
    id,
    version,
    allocations: [{ settles: books.first.transaction_id, amount: 480 }],
  });
  expect(await books.balances()).toEqual({
    Sales: -1500_00,
    "VAT on Sales": -300_00,
    "Trade Debtors": 1320_00,
    "Current Account": 480_00,
  });
  expect(await books.candidates(books.line)).toEqual([]);
});

test("matching a part payment settles that much, even after it was coded as a sale", async () => {
  const books = await invoicedThenPaid("BIRCH AND CO FPS", 480);
  await books.approve();
  await books.call(matchCall, { id: books.line.transaction_id, other_id: books.first.transaction_id });
  expect(await books.balances()).toMatchObject({ Sales: -1500_00, "Trade Debtors": 1320_00 });
});

test("one payment for several invoices is held back until someone says it is a new sale", async () => {
  const books = await invoicedThenPaid("BIRCH AND CO FPS", 1800);
  expect((await books.approve()).held).toHaveLength(1);
  const pair = { id: books.line.transaction_id, other_id: books.first.transaction_id };
  expect((await books.refusal(matchCall, pair)).message).toContain("share it out");
  await books.call(keepSeparateCall, { id: books.line.transaction_id });
  await books.approve();
  expect((await books.balances()).Sales).toBe(-3000_00);
});

test.each([
  ["from someone else", "ALDER HOMES FPS", 480, "2026-05-20"],
  ["from before the invoices", "BIRCH AND CO FPS", 480, "2026-04-20"],
  ["going the other way", "BIRCH AND CO FPS", -480, "2026-05-20"],
])("a payment %s is posted without asking", async (_, description, pounds, day) => {
  const books = await invoicedThenPaid(description, pounds, day);
  await books.approve();
  expect((await books.balances())["Current Account"]).toBe(pounds * 100);
});

test.each([
  [{ invoiceNumber: "INV-0042" }, "J OKAFOR INV 42", true],
  [{ invoiceNumber: "7" }, "J OKAFOR INVOICE NO. 007", true],
  [{ invoiceNumber: "BC/2026/31" }, "J OKAFOR INV31", true],
  [{ reference: "Job 5108" }, "J OKAFOR 5108", true],
  [{ description: "Staircase, invoice #1042" }, "J OKAFOR INV-1042", true],
  [{ invoiceNumber: "INV-0042" }, "J OKAFOR INV 420", false],
  [{ invoiceNumber: "INV-0042" }, "J OKAFOR 42 MILL LANE", false],
  [{ invoiceNumber: "INV-2026-31" }, "J OKAFOR INV-2026-32", false],
  [{ invoiceNumber: "INV-26-31" }, "J OKAFOR INV-26-32", false],
  [{ invoiceNumber: "INV-26-31" }, "J OKAFOR INV 26/031", true],
  [{ invoiceNumber: "31/26" }, "J OKAFOR INV 26", false],
  [{ invoiceNumber: "31/2026" }, "J OKAFOR INV 31", true],
  [{ description: "Final invoice", reference: "12 Mill Lane" }, "J OKAFOR INV 12", false],
])("under another name, an invoice with %o is noticed in %s: %s", async (details, wording, isNoticed) => {
  const books = await openWorkspace();
  const invoice = { kind: "invoice", merchant_name: "Birch & Co", ...details };
  await books.add("2026-05-01", "Oak staircase", 1200, "Sales", invoice);
  await books.importLines([["2026-05-20", wording, 480]], books.idOf("Current Account"));
  await books.approveAll({ category_id: books.idOf("Sales") });
  expect((await books.balances()).Sales).toBe(isNoticed ? -1000_00 : -1400_00);
});

test("one supplier's invoice 3 doesn't hold back the payment of another's", async () => {
  const books = await openWorkspace();
  const bill = { kind: "bill", merchant_name: "Birch & Co", invoiceNumber: "3" };
  await books.add("2026-05-01", "Licences", -1200, "Software", bill);
  await books.importLines([["2026-05-20", "J OKAFOR INV 3", -480]], books.idOf("Current Account"));
  await books.approveAll({ category_id: books.idOf("Software") });
  expect((await books.balances())["Current Account"]).toBe(-480_00);
});
