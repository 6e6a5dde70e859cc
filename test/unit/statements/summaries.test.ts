import { expect, test } from "vitest";
import { plain, read, withBalance } from "./support";

const dated = (rows) => rows.split(" | ").map((row) => `14/09/2026,${row}`);

// prettier-ignore
test.each([
  ["a total of the rows above", plain, "A,100 | TOTAL,-45 | B,-5 | Total,50", [5]],
  ["a total in capitals", plain, "A,-10 | B,-5 | TOTAL,-15", [4]],
  ["a total of the rows below", plain, "Total,-15 | A,-10 | B,-5", [2]],
  ["a total of money out", plain, "A,100 | B,-10 | C,-5 | TOTAL,-15", [5]],
  ["each month's total, and the whole", plain, "A,-1 | B,-2 | Total,-3 | C,-4 | D,-5 | Sept total,-9 | Total,-12", [4, 7, 8]],
  ["a month of one row", plain, "A,-1 | B,-2 | Aug total,-3 | C,-4 | Sept total,-4", [4, 6]],
  ["a month with no total yet", plain, "A,-1 | B,-2 | Aug total,-3 | C,-4", [4]],
  ["a total that counts a skipped row", plain, "A,100 | B,-5 | C,five | Total,90", [4, 5]],
  ["fuel bought last", plain, "A,100 | B,-50 | Total,-50.01", []],
  ["fuel that costs the same as one other row", plain, "A,500 | B,-50 | TOTAL,-50", []],
  ["fuel that costs the same as two other rows", plain, "A,-20 | B,-30 | TOTAL,-50 | C,-5", []],
  ["fuel that empties the account", plain, "A,100 | B,-55 | TOTAL,-45", []],
  ["balances at both ends, and shoes between", plain, "Balance,100 | NEW BALANCE,-45 | A,-5 | Balance,50", [2, 5]],
  ["balances that follow from each other", plain, "A,120 | Balance,1120 | B,-12 | Balance,1108 | C,-8", [3, 5]],
  ["a total that counts the opening balance", plain, "Opening balance,100 | A,120 | B,-12 | TOTAL,208", [2, 5]],
  ["takings entered by the month", plain, "Aug total,100 | Rent,-30 | Sept total,150", []],
  ["a closing balance with no opening one", plain, "A,-45 | B,-5 | Balance,950", [4]],
  ["the balance of a job", plain, "A,-5 | Balance on 12 High Street,500", []],
  ["a customer paying the balance", plain, "Deposit,500 | Balance,500 | A,-5", []],
  ["rows that move the running balance", withBalance, "TOTAL,-45,55 | Balance,45,100 | A,-5,95 | Balance,95,95", [5]],
  ["a row that the running balance ignores", withBalance, "A,-45,55 | Total,-70, | B,-5,50", [3]],
])("tells summaries from payments, given %s", async (_, file, rows, skippedLines) => {
  const { statements, skipped } = await read(file(...dated(rows)));
  expect(skipped.map(({ line }) => line)).toEqual(skippedLines);
  expect(statements[0].lines).toHaveLength(dated(rows).length - skippedLines.length);
});
