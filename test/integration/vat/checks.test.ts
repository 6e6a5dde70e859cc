import { beforeEach, expect, test } from "vitest";
import { importStatementCall } from "@/lib/contracts/imports";
import { reviewCall } from "@/lib/contracts/review";
import { bookkeeper } from "../../support/bookkeeper";
import { inOctober, Q1, Q2, Q3, Q4, vatBooks } from "../../support/vat";

beforeEach(inOctober);

test("each doubt about a return is named, and opens to its transactions", async () => {
  const { staff, ref, post, vatReturn } = await vatBooks();
  const statement =
    "Date,Description,Amount,Type\n2026-04-02,Tesco,-12.00,Expense\n2026-05-29,Shell,-40.00,Expense";
  await staff.call(importStatementCall, { ...ref, file: new File([statement], "bank.csv") });
  await post("2026-02-01", 1200_00, "Sales");
  await post("2026-05-01", 12_000_00, "Sales");
  await post("2026-05-02", 75_00, "Sales", { vatCode: "outside" });
  await post("2026-05-03", -120_00, "Client Entertaining", { vatCode: "standard" });
  await post("2026-05-10", -240_00, "Software", { description: "Adobe" });
  await post("2026-05-11", -240_00, "Software", { description: "Adobe" });

  expect(await vatReturn(Q2).checks("caution")).toEqual([
    "2 transactions still to review, and not in these figures",
    "June statement missing",
    "1 transaction may have been entered twice",
    "£100.00 of VAT is reclaimed on 3 transactions with no receipt",
    "£20.00 of VAT is reclaimed on entertaining, which HMRC doesn't allow",
    "£75.00 of sales, in 1 transaction, is coded No VAT and left out of the return",
    "Box 5 is £1,900.00 to pay, against an average of £200.00 to pay over the year before",
  ]);
  expect((await vatReturn(Q2).trace("entertaining"))[0]).toEqual(["2026-05-03", "Client Entertaining", 20]);
  expect((await vatReturn(Q2).trace("duplicates"))[0]).toEqual([
    "2026-05-11",
    expect.stringContaining("£240.00 on 10 May 2026"),
    -240,
  ]);
  await vatReturn(Q2).finalise();
});

test("refunds are set beside the VAT reclaimed with no receipt, and raise no doubt alone", async () => {
  const { post, vatReturn } = await vatBooks();
  await post("2026-05-10", -240_00, "Software");
  await post("2026-05-20", 60_00, "Software");
  await post("2026-07-20", 30_00, "Software");

  expect(await vatReturn(Q2).checks("caution")).toContain(
    "£40.00 of VAT is reclaimed on 1 transaction with no receipt. £10.00 goes back on 1 refund",
  );
  expect((await vatReturn(Q2).trace("no-receipt")).map((cells) => cells[2])).toEqual([40, -10, 30]);
  expect(await vatReturn(Q3).checks("passed")).toContain("No VAT is reclaimed without a receipt");
});

test("two coffees on one statement are no duplicate, even once one is matched", async () => {
  const { staff, ref, chart, vatReturn } = await vatBooks();
  const books = bookkeeper(staff, ref);
  const coffee = ["2026-05-06", "Copper Kettle Cafe", -3.2];
  await books.add(...coffee, "Travel");
  await books.importLines([coffee, coffee]);
  await books.approveAll({ category_id: chart.named("Travel").id });

  expect((await books.rows({ status: "completed" })).map((row) => row.is_matched).sort()).toEqual([
    false,
    true,
  ]);
  expect(await vatReturn(Q2).checks("passed")).toContain("No likely duplicates");
  expect((await books.call(reviewCall)).findings).toEqual([]);
});

test("a return that HMRC would reject can be saved, but goes no further", async () => {
  const { vatReturn } = await vatBooks();
  await vatReturn(Q4).save({ vat_number: "gb 12-34" });

  expect((await vatReturn(Q4).view()).entries.vat_number).toBe("GB1234");
  expect(await vatReturn(Q4).checks("blocks")).toEqual([
    "The period runs until 31 Dec 2026",
    "Invalid format. Use GB followed by 9 or 12 digits (e.g., GB123456789)",
  ]);
  await expect(vatReturn(Q4).approve()).rejects.toThrow("422");
});

test("a skipped period and a number that isn't the company's are pointed out", async () => {
  const { vatReturn } = await vatBooks();
  await vatReturn(Q1).file();
  await vatReturn(Q3).save({ vat_number: "123456782" });

  expect(await vatReturn(Q3).checks("caution")).toEqual([
    "The company's record has the VAT number GB980780684, not GB123456782",
    "The return for Apr-Jun 2026 is not filed yet",
    "No statement imported",
  ]);
});
