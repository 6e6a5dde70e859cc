import { expect, test } from "vitest";
import { plain, read, withBalance } from "./support";

const sheet = (headings, rows) =>
  [`Date,Description,${headings}`, ...rows.split(" | ").map((row, at) => `2026-09-1${at},${row}`)].join("\n");
const untyped = (rows) => sheet("Amount", rows);
const typed = (rows) => sheet("Amount,Type", rows);

// prettier-ignore
test.each([
  ["an expense that equals the rows above", typed("A,-20,Expense | B,-30,Expense | TOTAL,-50,Expense")],
  ["a deposit and an equal balance", typed("Deposit,500,Income | Balance,500,Income")],
  ["two customers' balances", typed("Balance,500,Sale | Deposit,250,Sale | Balance,750,Sale")],
  ["a deposit and its balance, with no types", untyped("Deposit,500 | Balance,1500")],
  ["a balance that equals the stage payments", untyped("Deposit,250 | Stage,250 | Balance,500 | Van,-40")],
  ["two equal fills of fuel", untyped("SHELL,-50 | TOTAL,-50")],
  ["fuel that equals the rows below", untyped("TOTAL,-50 | A,-20 | B,-30")],
  ["shoes that equal the rows above", untyped("A,-20 | B,-30 | NEW BALANCE,-50")],
  ["shoes taken back", untyped("NEW BALANCE,-80 | B,-30 | NEW BALANCE,80")],
  ["a month's takings that equal the two before", untyped("Jul total,100 | Aug total,200 | Sept total,300 | Rent,-40")],
  ["till takings beside other income", typed("Invoice,100,Income | Till,50,POS")],
  ["rent by standing order beside other income", typed("Flat 1,900,SO | Flat 2,800,BGC")],
  ["sales with their VAT", sheet("Amount,VAT", "A,120,20 | B,60,10")],
  ["sales by cost centre", sheet("Amount,Cost centre", "A,100,North | B,50,South")],
  ["sales under a title for both sides", `Income and expenses\n${untyped("A,100 | B,50")}`],
  ["a bookkeeper's own statuses", sheet("Amount,Status", "A,-5,Awaiting receipt | B,-6,Pending review")],
  ["rent for the months ahead", plain("01/01/2027,Rent,-9", "01/02/2027,Rent,-9", "01/03/2027,Rent,-9")],
  ["dates with dashes and with slashes", plain("2026-01-02,A,-1", "2026/02/15,B,-2")],
  ["dates with the year first and last", plain("2026-03-04,A,-1", "15/04/2026,B,-2")],
  ["equal amounts, each day's listed backwards", withBalance("01/09/2026,A,5,115", "01/09/2026,B,5,110", "01/09/2026,C,5,105", "02/09/2026,D,5,120")],
])("reads every row as written, with no question, given %s", async (_, file) => {
  const rows = file.split("\n").filter((row) => /^\d/.test(row));
  const { statements, skipped } = await read(file);
  expect(skipped).toEqual([]);
  const lines = statements[0].lines.toSorted((one, other) => one.line - other.line);
  expect(lines.map((line) => line.amountPence)).toEqual(rows.map((row) => 100 * row.split(",")[2]));
});
