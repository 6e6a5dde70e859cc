import { expect, test } from "vitest";
import { amountsOf, plain, read, statementOf, withBalance } from "./support";

// Each holds £1,250.00 in on 1 September and £3.20 out on the 14th.
// prettier-ignore
const layouts = {
  "HSBC business": "Date,Type,Description,Paid out,Paid in,Balance\n14 Sep 2026,VIS,KETTLE,3.20,,1246.80\n01 Sep 2026,CR,HARBOUR,,1250.00,1250.00",
  "NatWest, newer": "Date,Type,Description,Value,Balance,Account Name,Account Number\n14 Sep 2026,POS,KETTLE,-3.20,1246.80,F,600000-00112233\n01 Sep 2026,BAC,HARBOUR,1250,1250,F,600000-00112233",
  Metro: "Date,Details,Transaction Type,In,Out,Balance\n14/09/2026,KETTLE,Card,0.00,3.20,1246.80\n01/09/2026,HARBOUR,Inward,1250.00,0.00,1250.00",
  Mettle: "Date,Amount in GBP,Balance,Reference,Description,Transaction Type,Invoices,Receipts,Note,Category\n14/09/2026,-3.20,1246.80,,KETTLE,Card,,a.jpg,,\n01/09/2026,1250.00,,,HARBOUR,Transfer,,,,",
  Chase: 'Transactions\nDate,Time,Transaction Type,Transaction Description,Amount,Currency,Balance\n1 September 2026,09:02,Payment,HARBOUR,"1,250.00",GBP,"1,250.00"\n14 September 2026,08:15,Purchase,KETTLE,-3.20,GBP,"1,246.80"',
  Barclaycard: "14 Sep 26,KETTLE,Visa,MR A,Food,,3.20\n01 Sep 26,HARBOUR,,MR A,,-1250.00,",
  "first direct": "Date,Description,Amount,Balance\n14/09/2026,KETTLE,-3.20,1246.80\n01/09/2026,HARBOUR,1250.00,1250.00",
  "first direct with no header": "14/09/2026,KETTLE,-3.20,1346.80\n01/09/2026,HARBOUR,1250.00,1350.00",
  "Lloyds Commercial": "Account,Date,Type,Narrative,Value Date,Payments,Receipts,Balance\n00112233,01SEP26,FPI,HARBOUR,02SEP26,,1250.00,1250.00\n00112233,14SEP26,DEB,KETTLE,15SEP26,3.20,,1246.80",
  "Wise history": "ID,Status,Direction,Finished on,Source fee amount,Source name,Source amount (after fees),Source currency,Target name\nT2,COMPLETED,OUT,2026-09-14 08:15:00,0.20,F,3.00,GBP,KETTLE\nT1,COMPLETED,IN,2026-09-01 09:02:00,1.50,HARBOUR,1250,GBP,F",
  "four signed columns": "Date,Description,Amount,Type\n2026/09/01,HARBOUR,1250,Income\n2026-09-14,KETTLE,-3.2,Expense",
  "four unsigned columns": "Date,Description,Amount,Type\n2026-09-01,HARBOUR,1250,Income\n2026-09-14,KETTLE,3.2,Expense",
  "a column of DR and CR": "Posting Date,Narrative,Debit/Credit,Value\n01/09/26,HARBOUR,CR,1250\n14/09/26,KETTLE,DR,3.20",
  "headings never seen": "Pryd;Beth;Allan;Mewn;Gweddill\n01.09.2026;HARBOUR;;1.250,00;1.350,00\n14.09.2026;KETTLE;3,20;;1.346,80",
  "one heading never seen": "Date,Description,Paid out,Banked\n01/09/2026,HARBOUR,,1250\n14/09/2026,KETTLE,3.20,",
  QIF: "!Type:Bank\nD01/09/2026\nT1,250.00\nPHARBOUR\n^\nD14/09'26\nT-3.20\nPKETTLE\n^",
};

test.each(Object.entries(layouts))("reads %s", async (_, file) => {
  expect((await statementOf(file)).lines).toMatchObject([
    { day: "2026-09-01", description: "HARBOUR", amountPence: 125000 },
    { day: "2026-09-14", description: "KETTLE", amountPence: -320 },
  ]);
});

test("a file with a bank account and a card gives a statement for each", async () => {
  const { statements } = await read(`Date, Type, Description, Value, Balance, Account Name, Account Number
    01/09/2026,D/D,NATWEST CARD,-50.00,950.00,'FERNLEA,'600000-00112233,
    01/09/2026,,DIRECT DEBIT PAYMENT - THANK YOU,-50.00,,'CARD,'543484******4417,
    02/09/2026,,BROOKVALE,20.00,,'CARD,'543484******4417,`);
  expect(statements).toMatchObject([
    { kind: "bank", accountNumber: "00112233", lines: [{ amountPence: -5000 }] },
    { kind: "card", accountNumber: "4417", lines: [{ amountPence: 5000 }, { amountPence: -2000 }] },
  ]);
});

test("a column of categories headed Account makes no accounts", async () => {
  const file = "Date,Description,Amount,Account\n01/09/2026,A,5,Sales\n02/09/2026,B,-3,Rent";
  expect(await amountsOf(file)).toEqual([500, -300]);
});

test("a refund among signed expenses stays money in", async () => {
  const file = "Date,Description,Amount,Type\n01/09/2026,Penn,-50,Expense\n02/09/2026,Penn,20,Expense";
  expect(await amountsOf(file)).toEqual([-5000, 2000]);
});

test("the balance turns round amounts that run against it", async () => {
  const file = withBalance("01/09/2026,A,10,90", "02/09/2026,B,-25,115", "03/09/2026,C,5,110");
  expect(await amountsOf(file)).toEqual([-1000, 2500, -500]);
});

test("the balance signs unsigned amounts, and the first row is not guessed", async () => {
  const file = withBalance("01/09/2026,A,10,90", "02/09/2026,B,25,115", "03/09/2026,C,5,110");
  expect(await amountsOf(file)).toEqual([2500, -500]);
  expect((await read(file)).skipped).toMatchObject([{ line: 2 }]);
});

test("what is owed on a card is a negative balance", async () => {
  const file = withBalance(
    "01/09/2026,A,10,110",
    "02/09/2026,PAYMENT - THANK YOU,-100,10",
    "03/09/2026,C,5,15",
  );
  expect(await statementOf(file)).toMatchObject({
    kind: "card",
    openingBalancePence: -10000,
    closingBalancePence: -1500,
  });
});

test("the balance shows a missing row, but not one that is only out of order", async () => {
  const missing = withBalance("01/09/2026,A,-10,90", "02/09/2026,B,-5,85", "04/09/2026,D,-1,77");
  expect((await statementOf(missing)).balanceBreaks).toEqual([
    { line: 4, day: "2026-09-04", missingPence: -700 },
  ]);
  const shuffled = withBalance("01/09/2026,A,-10,90", "02/09/2026,Interest,1,86", "03/09/2026,B,-5,85");
  expect(await statementOf(shuffled)).toMatchObject({ balanceBreaks: [], closingBalancePence: 8600 });
});

test.each(["01/09/2026,Rent,-3,750.00", "01/09/2026,Coffee,-3,20"])("%s is not guessed at", async (row) => {
  expect(await read(plain(row))).toMatchObject({ statements: [], skipped: [{ line: 2 }] });
});

test.each([
  ["Date,Description,Amount (EUR)\n01/09/2026,A,5", "Euro (EUR)"],
  ["Date,Description,Amount EUR\n01/09/2026,A,5", "Euro (EUR)"],
  ["Date,Description,Amount,Currency\n01/09/2026,A,5,usd", "US Dollar (USD)"],
  [`Currency:,CHF\n${plain("01/09/2026,A,5")}`, "Swiss Franc (CHF)"],
  [plain("01/09/2026,A,-110.7 €"), "Euro (EUR)"],
])("refuses %j by its currency", async (file, currency) => {
  await expect(read(file)).rejects.toThrow(`This statement is in ${currency}.`);
});

test("skips the foreign rows of a mixed file by name", async () => {
  const file = "Date,Description,Amount,Currency\n01/09/2026,A,5,GBP\n01/09/2026,B,7,EUR";
  expect(await amountsOf(file)).toEqual([500]);
  expect((await read(file)).skipped).toEqual([{ line: 3, reason: "It is in Euro (EUR), not pounds" }]);
});
