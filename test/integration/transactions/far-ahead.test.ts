import { beforeEach, expect, test } from "vitest";
import { addTransactionCall, editTransactionCall } from "@/lib/contracts/transactions";
import { inOctober } from "../../support/vat";
import { openWorkspace } from "./support";

beforeEach(inOctober);

test("a typed date more than a year ahead is refused as a slip", async () => {
  const books = await openWorkspace();
  const refused = { message: "3 May 2062 is more than a year ahead. Check the date." };
  const entry = { transaction_date: "2062-05-03", description: "Rent", amount: -600, category: "Rent" };
  expect(await books.refusal(addTransactionCall, entry)).toMatchObject(refused);

  const { transaction_id: id, version } = await books.add("2027-03-25", "Rent", -600, "Rent");
  for (const field of ["transaction_date", "tax_point"])
    expect(await books.refusal(editTransactionCall, { id, version, [field]: "2062-05-03" })).toMatchObject(
      refused,
    );
  expect(await books.rows()).toMatchObject([{ transaction_date: "2027-03-25", amount: -600 }]);
});
