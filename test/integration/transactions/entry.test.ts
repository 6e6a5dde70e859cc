import { expect, test } from "vitest";
import { addTransactionCall, editTransactionCall } from "@/lib/contracts/transactions";
import { openWorkspace } from "./support";

const chair = {
  transaction_date: "2026-05-01",
  description: "Office chair",
  amount: -120,
  category: "Equipment",
};

test("an entry posts at once, with its VAT", async () => {
  const { staff, ref, balances } = await openWorkspace();
  const response = await staff.send(addTransactionCall, { user_id: ref.user_id, ...chair });
  expect(response.status).toBe(201);
  const { transaction } = await response.json();
  expect(transaction).toMatchObject({ status: "completed", vat_code: "standard", taxAmount: -20 });
  expect(transaction.history.map((event) => event.summary)).toEqual([
    "Entered",
    "Posted as at 1 May 2026: Cr Current Account £120.00, Dr Equipment £100.00, Dr VAT on Purchases £20.00",
  ]);
  expect(await balances()).toEqual({
    "Current Account": -12_000,
    Equipment: 10_000,
    "VAT on Purchases": 2000,
  });
});

test("a double click posts once, but the same purchase made twice posts twice", async () => {
  const { call, refusal, rows } = await openWorkspace();
  const click = () => call(addTransactionCall, { ...chair, idempotency_key: "one" });
  const [first, second] = await Promise.all([click(), click()]);
  expect(second.transaction.transaction_id).toBe(first.transaction.transaction_id);
  expect((await refusal(addTransactionCall, { ...chair, amount: -12, idempotency_key: "one" })).status).toBe(
    409,
  );

  await call(addTransactionCall, { ...chair, idempotency_key: "two" });
  expect((await rows()).map((row) => row.status)).toEqual(["completed", "completed"]);
});

test.each([
  [{ amount: 0 }, "Amount can't be zero"],
  [{ amount: 1.005 }, "Use at most two decimal places"],
  [{ category: undefined }, "Category is required"],
  [{ category: "Current Account" }, "is already in Current Account"],
  [{ transaction_date: "2026-02-30" }, "must be a real date"],
  [{ taxAmount: 60 }, "£60.00 can't be the VAT on £120.00"],
  [{ splits: [{ category: "Rent", amount: -100 }] }, "add up to -£100.00, not -£120.00"],
  [{ kind: "bill", due_date: "2026-04-01" }, "The due date can't be before"],
  [{ kind: "bill", category: "Cash" }, "can't be coded to Cash"],
])("%j is refused, and nothing is kept", async (change, message) => {
  const { refusal, rows } = await openWorkspace();
  expect((await refusal(addTransactionCall, { ...chair, ...change })).message).toContain(message);
  expect(await rows()).toEqual([]);
});

test("a cash purchase splits across categories, with the VAT on the receipt", async () => {
  const { add, balances } = await openWorkspace();
  const splits = [
    { category: "Fuel", amount: -60, taxAmount: 9.99 },
    { category: 7430, amount: -5 },
  ];
  expect(await add("2026-05-01", "Garage", -65, undefined, { splits, payment_method: "Cash" })).toMatchObject(
    { category: "Fuel", is_itemised: true },
  );
  expect(await balances()).toEqual({ Cash: -6500, Fuel: 5001, Postage: 500, "VAT on Purchases": 999 });
});

test("an edit reposts only if it changes the figures, and a stale one is refused", async () => {
  const { add, edit, refusal, balances } = await openWorkspace();
  const added = await add("2026-05-01", "Chair", -120, "Equipment", { taxAmount: 19.99, reference: "A1" });
  const renamed = await edit(added, { description: "Desk chair" });
  expect(renamed).toMatchObject({ description: "Desk chair", reference: "A1", taxAmount: -19.99 });
  expect(renamed.history).toHaveLength(2);

  expect(
    (await refusal(editTransactionCall, { id: added.transaction_id, version: added.version, amount: -1 }))
      .status,
  ).toBe(409);
  expect((await edit(renamed, { amount: -240 })).history).toHaveLength(4);
  expect(await balances()).toEqual({
    "Current Account": -24_000,
    Equipment: 20_000,
    "VAT on Purchases": 4000,
  });
});

test("a bank line's wording can be edited and survives a re-import, but its amount is the bank's", async () => {
  const { importLines, find, edit, refusal, rows } = await openWorkspace();
  await importLines([["2026-05-01", "SQ *BEAN THERE", -3.2]]);
  const line = await edit(await find("bean"), { description: "Coffee with Sam" });
  expect(line.history[0].summary).toMatch(/^Imported from \S+ as "SQ \*BEAN THERE"$/);
  expect(
    (await refusal(editTransactionCall, { id: line.transaction_id, version: line.version, amount: -4 }))
      .message,
  ).toContain("come from the bank statement");
  await importLines([["2026-05-01", "SQ *BEAN THERE", -3.2]]);
  expect(await rows()).toMatchObject([{ description: "Coffee with Sam", status: "pending" }]);
});

test("VAT paid over can't be coded to an account that only a return clears", async () => {
  const { add, refusal, balances } = await openWorkspace();
  const payment = { transaction_date: "2026-05-07", description: "HMRC VAT", amount: -500 };
  for (const category of ["VAT on Sales", "VAT on Purchases"]) {
    expect((await refusal(addTransactionCall, { ...payment, category })).message).toContain(
      "choose VAT Owed to HMRC",
    );
  }
  await add("2026-05-07", "HMRC VAT", -500, "VAT Owed to HMRC");
  expect(await balances()).toEqual({ "Current Account": -50_000, "VAT Owed to HMRC": 50_000 });
});
