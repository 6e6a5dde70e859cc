import { describe, expect, test } from "vitest";
import { changeVatRegistrationCall } from "@/lib/contracts/companies";
import { listReceiptsCall, sendReceiptCall } from "@/lib/contracts/receipts";
import { addRuleCall } from "@/lib/contracts/rules";
import { recodeTransactionsCall } from "@/lib/contracts/transaction-actions";
import { SAMPLE_RECEIPT } from "../../support/drawn-receipt";
import { pdfReceipt } from "../../support/receipt-files";
import { reviewedBooks } from "./support";

async function withInvoice() {
  const books = await reviewedBooks();
  await books.post("2025-03-03", 1200_00, "Sales", {
    kind: "invoice",
    payee: "Larch Ltd",
    invoiceNumber: "INV-204",
  });
  return books;
}

describe("an open invoice", () => {
  test("comes before a rule, and its payment is not counted as a second sale", async () => {
    const books = await withInvoice();
    await books.call(addRuleCall, { payee: "Larch", category_id: books.idOf("Sales") });
    await books.importLines([["2025-03-20", "LARCH LTD", 1200]]);
    expect(await books.suggested("LARCH")).toMatchObject({
      reason: "Pays invoice INV-204 of 3 Mar 2025",
      confident: true,
      runners_up: [{ category_id: books.idOf("Sales") }],
    });

    const approval = await books.approve(await books.queued());
    expect(await books.balances()).toEqual({
      Sales: -1000_00,
      "VAT on Sales": -200_00,
      "Current Account": 1200_00,
    });
    await books.undo(approval);
    expect((await books.balances())["Trade Debtors"]).toBe(1200_00);
  });

  test("takes part payments, but never more than is owed", async () => {
    const books = await withInvoice();
    await books.importLines([
      ["2025-03-10", "LARCH LTD", 500],
      ["2025-03-17", "LARCH LTD", 600],
      ["2025-03-24", "LARCH LTD", 300],
    ]);
    const lines = await books.queued();
    const parts = lines.filter((line) => line.suggestion.match);
    expect(parts.map(({ suggestion }) => [suggestion.reason, suggestion.confident])).toEqual([
      ["May be part of invoice INV-204 of 3 Mar 2025, leaving £700.00", false],
      ["May be part of invoice INV-204 of 3 Mar 2025, leaving £100.00", false],
    ]);
    expect((await books.approve(lines)).held).toHaveLength(1);
    expect(await books.balances()).toMatchObject({ "Trade Debtors": 100_00, Sales: -1000_00 });
  });

  test("is only a lookalike when nothing but the amount agrees, and choosing a category rejects it", async () => {
    const books = await withInvoice();
    await books.importLines([["2025-03-20", "OAKFIELD", 1200]]);
    const lines = await books.queued();
    expect(lines[0].suggestion).toMatchObject({
      match: { kind: "lookalike" },
      coding: null,
      confident: false,
    });
    expect(await books.approve(lines)).toMatchObject({ changed: 0, uncoded: 1 });
    expect(await books.approve(lines, "Sales")).toMatchObject({ changed: 1, held: [] });
  });
});

test("of two equal bills, the one whose number is quoted is paid", async () => {
  const books = await reviewedBooks();
  for (const invoiceNumber of ["881", "882"])
    await books.post("2025-03-03", -600_00, "Software", { kind: "bill", payee: "Larch", invoiceNumber });
  await books.importLines([["2025-03-20", "LARCH REF 882", -600]]);
  expect(await books.suggested("LARCH")).toMatchObject({
    reason: "Pays bill 882 of 3 Mar 2025",
    confident: true,
  });
});

test("a suggestion shown before the same payment was typed in is held back", async () => {
  const books = await reviewedBooks();
  await books.importLines([["2025-03-20", "TRAINLINE", -70]]);
  const shown = await books.queued();
  await books.post("2025-03-19", -70_00, "Travel");
  expect(await books.approve(shown)).toMatchObject({ changed: 0, held: [shown[0].transaction_id] });
  expect((await books.balances()).Travel).toBe(70_00);
});

test.each([1, 2])(
  "a transfer posts once when %i of its ends are approved, and undoes to two uncoded lines",
  async (ends) => {
    const books = await reviewedBooks();
    await books.importLines([["2025-03-20", "TO RESERVE", -500]], books.idOf("Current Account"));
    await books.importLines([["2025-03-21", "FROM MAIN", 500]], await books.openSavings());
    expect((await books.suggested("RESERVE")).reason).toBe("The same amount reached Savings on 21 Mar 2025");

    const approval = await books.approve((await books.queued()).slice(0, ends));
    expect([await books.queued(), await books.balances()]).toEqual([
      [],
      { "Current Account": -500_00, Savings: 500_00 },
    ]);
    await books.undo(approval);
    expect(await books.balances()).toEqual({});
    expect(await books.rows({ category: "Uncategorised", status: "pending" })).toHaveLength(2);
  },
);

test("a receipt in the inbox is attached with its printed VAT, and goes back on an undo", async () => {
  const books = await reviewedBooks();
  await books.call(sendReceiptCall, { file: await pdfReceipt() });
  await books.importLines([["2025-03-15", "HARBOUR LANE HARDWARE", -24]]);
  const [line] = await books.queued();
  expect(line.suggestion.reason).toBe(
    "Matches the Harbour Lane Hardware receipt of 14 Mar 2025 in the inbox, which shows £4.00 of VAT",
  );

  const approval = await books.approve([line], "Postage");
  expect(await books.get(line)).toMatchObject({ attachments: 1, taxAmount: -4, status: "completed" });
  await books.undo(approval);
  expect((await books.call(listReceiptsCall)).waiting).toBe(1);
});

test("a line keeps its inbox receipt's VAT when it changes category", async () => {
  const books = await reviewedBooks();
  await books.call(sendReceiptCall, { file: await pdfReceipt() });
  await books.importLines([["2025-03-15", "HARBOUR LANE HARDWARE", -24]]);
  const [line] = await books.queued();
  await books.approve([line], "Fuel");
  await books.call(recodeTransactionsCall, {
    ids: [line.transaction_id],
    category_id: books.chart.named("Postage").id,
  });
  expect(await books.balances()).toEqual({
    "Current Account": -2400,
    Postage: 2000,
    "VAT on Purchases": 400,
  });
});

test("a backdated registration reclaims nothing on a line whose inbox receipt printed no VAT", async () => {
  const books = await reviewedBooks({ vat_registration_number: undefined });
  await books.call(sendReceiptCall, {
    file: await pdfReceipt(SAMPLE_RECEIPT.filter((row) => !row.startsWith("VAT"))),
  });
  await books.importLines([
    ["2025-03-15", "HARBOUR LANE HARDWARE", -24],
    ["2025-03-16", "SHELL", -60],
  ]);
  await books.approve(await books.queued(), "Fuel");
  await books.call(changeVatRegistrationCall, {
    pk: books.ref.company_pk,
    action: "change",
    date: "2025-03-01",
    vat_registration_number: "GB980780684",
    rework: true,
  });
  expect(await books.balances()).toEqual({ "Current Account": -8400, Fuel: 7400, "VAT on Purchases": 1000 });
});

test("a payout approved as a transfer is not counted as a sale when it reaches the bank", async () => {
  const books = await reviewedBooks();
  await books.importLines([["2025-03-03", "STRIPE PAYOUT", -1254.42]], await books.openSavings());
  const [payout] = await books.queued("STRIPE PAYOUT");
  await books.approve([payout]);
  const bank = payout.suggestion.coding.category_id;
  const arrival = await books.importLines([["2025-03-05", "STRIPE PAYMENTS UK", 1254.42]], bank);
  expect(arrival).toMatchObject({ imported: 1, matched: 1 });
  expect((await books.list()).summary).toMatchObject({ pending: 0, total_income: 0, total_expenses: 0 });
});
