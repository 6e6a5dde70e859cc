import { range } from "es-toolkit";
import { expect, test } from "vitest";
import { importStatementCall } from "@/lib/contracts/imports";
import { approveTransactionsCall } from "@/lib/contracts/transaction-actions";
import { exportTransactionsCall } from "@/lib/contracts/transactions";
import { addDays } from "@/lib/domain/day";
import { MOST_AT_ONCE } from "@/lib/services/transactions/too-many";
import { visitor } from "../../support/in-process";

test("Select all and an Excel export stop at 200,000 rows, and a narrower choice still works", async () => {
  const staff = await visitor.signIn();
  const books = await staff.addClient();
  const lines = range(MOST_AT_ONCE).map((turn) => `${addDays("2025-01-01", turn % 365)},Shop,-${turn + 1}`);
  const file = new File([["Date,Description,Amount", "2025-01-01,Taxi,-9", ...lines].join("\n")], "bank.csv");
  await staff.call(importStatementCall, { ...books, file });

  const refused = { status: 413, message: expect.stringContaining("more than 200,000 transactions") };
  expect(await staff.refusal(approveTransactionsCall, { ...books, filter: {} })).toEqual(refused);
  expect(await staff.refusal(exportTransactionsCall, { ...books, format: "xlsx" })).toEqual(refused);
  expect(await staff.call(approveTransactionsCall, { ...books, filter: { search: "Taxi" } })).toMatchObject({
    uncoded: 1,
  });
});
