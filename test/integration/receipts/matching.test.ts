import fc from "fast-check";
import { expect, test } from "vitest";
import { matchCall } from "@/lib/contracts/matches";
import { receiptLeadsCall } from "@/lib/contracts/receipt-checks";
import { approveTransactionsCall } from "@/lib/contracts/transaction-actions";
import { write } from "@/lib/platform/database/client";
import { clientAndPractice, newInbox, REPAIRS } from "./support";

const BANK_LINE = ["2025-03-17", "CARD PAYMENT TO HARBOUR LANE HARDW", -24];
const UNNAMED_LINE = ["2025-03-17", "SUMUP *J PRITCHARD", -24];

test("a receipt, a typed entry and their bank line are one transaction with the printed VAT, in any order", async () => {
  const orders = fc.shuffledSubarray(["receipt", "bank", "typed", "approval"], { minLength: 4 });
  const printed = fc.option(fc.integer({ min: 0, max: 400 }), { freq: 3 });
  await fc.assert(
    fc.asyncProperty(orders, printed, fc.boolean(), async (order, vatPence, isTyped) => {
      const { confirm, importLines, add, approveAll, idOf, rows, balances } = await newInbox();
      const steps = {
        receipt: () => confirm({ vat: vatPence && vatPence / 100 }),
        bank: () => importLines([BANK_LINE]),
        typed: () => isTyped && add("2025-03-14", "Harbour Lane Hardware", -24, REPAIRS),
        approval: () => approveAll({ category_id: idOf(REPAIRS) }),
      };
      for (const step of order) await steps[step]();

      expect(await rows()).toMatchObject([
        { status: "completed", attachments: 1, transaction_date: "2025-03-17" },
      ]);
      expect(await balances()).toEqual({
        "Current Account": -2400,
        [REPAIRS]: 2400 - vatPence,
        "VAT on Purchases": vatPence || undefined,
      });
    }),
    { numRuns: 15 },
  );
});

test("a line with another name is offered, and matched only when chosen", async () => {
  const { call, confirm, importLines, rows } = await newInbox();
  await importLines([UNNAMED_LINE, ["2025-05-30", "PARKING", -24], ["2025-03-14", "REFUND", 24]]);
  const { candidates } = await call(receiptLeadsCall, {
    merchant: "Harbour Lane Hardware",
    date: "2025-03-14",
    amount: -24,
  });
  expect(candidates).toMatchObject([
    { description: UNNAMED_LINE[1], likeness: "possible" },
    { likeness: "distant" },
  ]);

  expect(await confirm({ match_id: candidates[0].transaction_id })).toMatchObject({
    status: "completed",
    transaction_date: "2025-03-17",
    tax_point: "2025-03-14",
    taxAmount: -3,
  });
  expect(await rows()).toHaveLength(3);
});

test("a receipt paid in cash, or called separate, stays apart from a line that looks like it", async () => {
  const { confirm, importLines, rows, idOf, approveAll, balances } = await newInbox();
  await importLines([BANK_LINE]);
  const [line] = await rows();
  await confirm({ account_id: idOf("Cash") });
  await confirm({ separate_from: [line.transaction_id], not_a_duplicate: true });
  await approveAll({ category_id: idOf(REPAIRS) });
  expect(await balances()).toMatchObject({ "Current Account": -4800, Cash: -2400 });
});

test("a payment split by hand, and an unpaid bill, gain the receipt and nothing else", async () => {
  const { add, confirm, balances } = await newInbox();
  const splits = [
    { category: REPAIRS, amount: -18 },
    { category: "Fuel", amount: -6 },
  ];
  await add("2025-03-14", "Harbour Lane Hardware", -24, undefined, { splits });
  const bill = await add("2025-03-14", "Timber", -90, REPAIRS, { kind: "bill" });
  const before = await balances();

  expect(await confirm({ category_id: null })).toMatchObject({ attachments: 1, is_itemised: true });
  expect(await confirm({ total: 90, match_id: bill.transaction_id })).toMatchObject({
    attachments: 1,
    is_paid: false,
  });
  expect(await balances()).toEqual(before);
});

test("a client's receipt waits for review, and keeps its VAT through matching and approval", async () => {
  const { client, practice } = await clientAndPractice();
  await client.confirm();
  await practice.importLines([BANK_LINE]);
  expect(await practice.rows()).toMatchObject([{ status: "pending", is_matched: true, attachments: 1 }]);
  await practice.approveAll({ category_id: practice.idOf("Fuel") });
  expect(await practice.rows()).toMatchObject([{ status: "completed", category: "Fuel", taxAmount: -3 }]);
});

test.each([
  ["Software", "reverse_charge"],
  ["Director's Loan Account", "outside"],
])(
  "a client's receipt needs no category for a line coded to %s, and keeps its VAT code",
  async (category, vat_code) => {
    const { client, practice } = await clientAndPractice();
    await practice.importLines([BANK_LINE]);
    await practice.edit(await practice.find("harbour"), { category, vat_code });
    await client.confirm({ category_id: null, vat: null });
    expect(await practice.rows()).toMatchObject([{ status: "pending", category, vat_code, attachments: 1 }]);
  },
);

test("a client's receipt changes nothing approved, and the practice hears that the VAT differs", async () => {
  const { client, practice, notices } = await clientAndPractice();
  await practice.importLines([BANK_LINE]);
  await practice.approveAll({ category_id: practice.idOf("Fuel") });
  await client.confirm({ vat: null });
  expect(await practice.rows()).toMatchObject([{ category: "Fuel", taxAmount: -4, attachments: 1 }]);
  expect(await notices()).toContainEqual(
    expect.stringMatching(/sent a receipt with no VAT for .* differs from the books/),
  );
});

test("a client's receipt, matched by hand to an approved line, gives it the printed VAT", async () => {
  const { client, practice } = await clientAndPractice();
  const receipt = await client.confirm();
  await practice.importLines([UNNAMED_LINE]);
  const line = await practice.find("sumup");
  await practice.act(approveTransactionsCall, line, { category_id: practice.idOf("Fuel") });
  await practice.call(matchCall, { id: receipt.transaction_id, other_id: line.transaction_id });
  expect(await practice.rows()).toMatchObject([
    { status: "completed", category: "Fuel", taxAmount: -3, attachments: 1 },
  ]);
});

test("a bill that was paid in parts is still offered for its own paper", async () => {
  const { add, call } = await newInbox();
  const { transaction_id } = await add("2025-03-14", "Esk Timber", -90, REPAIRS, { kind: "bill" });
  for (const amount of [-40, -50])
    await add("2025-04-30", "Esk Timber", amount, undefined, {
      splits: [{ settles: transaction_id, amount }],
    });
  const { candidates } = await call(receiptLeadsCall, {
    merchant: "Esk Timber",
    date: "2025-03-14",
    amount: -90,
  });
  expect(candidates).toMatchObject([{ transaction_id, likeness: "possible" }]);
});

test("a receipt for a locked period corrects the VAT after the lock", async () => {
  const { add, confirm, ref, balances } = await newInbox();
  await add("2025-03-14", "Harbour Lane Hardware", -24, REPAIRS);
  await write((db) =>
    db.business.update({ where: { id: ref.company_pk }, data: { lockedThrough: "2025-03-31" } }),
  );
  await confirm();
  expect(await balances({ start: "2025-03-01", end: "2025-03-31" })).toMatchObject({
    "VAT on Purchases": 400,
  });
  expect(await balances()).toEqual({ "Current Account": -2400, [REPAIRS]: 2100, "VAT on Purchases": 300 });
});
