import AdmZip from "adm-zip";
import { expect, test } from "vitest";
import writeExcelFile from "write-excel-file/node";
import { amountsOf, camt, plain, read, statementOf, withBalance } from "./support";

/** Each file holds £1,250.00 in on 1 September, then £3.20 and £40.00 out on the 14th. */
const sheet = (headings, first, second, third) =>
  `Date,Description,${headings}\n01/09/2026,HARBOUR,${first}\n14/09/2026,KETTLE,${second}\n14/09/2026,PENN,${third}`;

const signed = sheet("Amount", "1250", "-3.20", "-40");

const typedOfx = (credit, ...debits) => `<OFX xmlns="ofx"><STMTRS>
  <STMTTRN><TRNTYPE>CREDIT<DTUSER>20260901<TRNAMT>${credit}<NAME>HARBOUR
  <STMTTRN><TRNTYPE>DEBIT<DTPOSTED>20260914<TRNAMT>${debits[0]}<NAME>KETTLE
  <STMTTRN><TRNTYPE>DEBIT<DTPOSTED>20260914<TRNAMT>${debits[1]}<NAME>PENN</OFX>`;

const QIF = "D01/09/2026\nT1250\nPHARBOUR\n^\nD14/09/2026\nT-3.20\nPKETTLE\n^\nD14/09/2026\nT-40\nPPENN\n^";

// prettier-ignore
test.each([
  ["CR on credits and nothing on debits", sheet("Amount", "1250 CR", "3.20", "40")],
  ["a plus on credits and nothing on debits", sheet("Amount,Balance", "+1250,1350", "3.20,1346.80", "40,1306.80")],
  ["flags under any heading", sheet("Amount,Ind", "1250,C", "3.20,D", "40,D")],
  ["flags that the balance bears out", sheet("Amount,Code,Balance", "1250,C,1350", "3.20,D,1346.80", "40,D,1306.80")],
  ["letters that the signs contradict", sheet("Amount,Band", "1250,D", "-3.20,C", "-40,D")],
  ["income and expense under any heading", sheet("Amount,Kind", "1250,Income", "3.20,Expense", "40,Expense")],
  ["a bank's codes for types", sheet("Amount,Type", "1250,BGC", "3.20,POS", "40,D/D")],
  ["types with underscores", sheet("Amount,Type", "1250,FASTER_PAYMENT_IN", "3.20,CARD_PAYMENT", "40,DIRECT_DEBIT")],
  ["CR on a card whose charges are positive", sheet("Card member,Account #,Amount", "A,1,1250 CR", "A,1,3.20", "A,1,40")],
  ["a card's repayment with no sign", sheet("Type,Amount,Card ending", "Payment,1250,4417", "Purchase,3.20,4417", "Purchase,40,4417")],
  ["a summary above the table", `Date,Opening balance,Money in,Money out,Balance\n30/09/2026,0,1250,43.20,1206.80\n\n${signed}`],
  ["a summary with wording", `Date,Description,Total,Notes\n01/09/2026,Opening balance,5,\n${signed.replace(/^/gm, ",")}`],
  ["a summary below the table", `${signed}\n\nDate,Money out,Money in\n30/09/2026,43.20,1250`],
  ["a summary above unknown headings", `Account,As at,Balance\nCurrent,30/09/2026,1206.80\n${signed.replace(/.*/, "When,What,How much")}`],
  ["pending rows in a table of their own", `Pending transactions\n${plain("15/09/2026,A,-1")}\nCleared\n${signed}`],
  ["a flag on credits alone", sheet("Amount,", "1250,CR", "3.20,", "40,")],
  ["signs in a column of their own", sheet("Sign,Amount", "+,1250", "-,3.20", "-,40")],
  ["flags beside a card's signs", sheet("Amount,Dr/Cr", "-1250,CR", "3.20,DR", "40,DR")],
  ["a flag that belongs to the balance", sheet("Amount,Balance,", "1250,50.00,DR", "-3.20,,", "-40,,")],
  ["two columns headed Amount", sheet("Amount (Debit),Amount (Credit)", ",1250", "3.20,", "40,")],
  ["an amount in £", sheet("Amount in £,Expense", "1250,", "-3.20,", "-40,")],
  ["a balance headed Total", sheet("Out,In,Total", ",1250,1350", "3.20,,1346.80", "40,,1306.80")],
  ["an unsigned amount beside its sides", sheet("Amount,Debit,Credit", "1250,,1250", "3.20,3.20,", "40,40,")],
  ["a header of two rows", sheet("Amount,\n,,Debit,Credit", ",1250", "3.20,", "40,")],
  ["words for an empty side", sheet("Debit,Credit", "N/A,1250", "3.20,--", "40,null")],
  ["a purchase abroad", sheet("Amount,Currency,Amount (GBP)", "1250,GBP,1250", "-3.75,EUR,-3.20", "-40,GBP,-40")],
  ["a space before each quotation mark", sheet("Amount", ' "1,250.00"', ' "-3.20"', ' "-40"')],
  ["whole lines in one column", signed.replace(/.+/g, '"$&"')],
  ["a date only on each day's first row", "Date,Details,Out,In,Balance\n01/09/2026,HARBOUR,,1250,1250\n14/09/2026,KETTLE,3.20,,\n,PENN,40,,1206.80\n,Overdraft limit,,500,"],
  ["days of the week and row numbers", "Day,When,Transaction,Notes,Amount\nTue,01/09/2026,1,HARBOUR,1250\nMon,14/09/2026,2,KETTLE,-3.20\nMon,14/09/2026,3,PENN,-40"],
  ["a long name on every row", signed.replace("Description", "Who").replace(/^(?=.)/gm, "Fernlea Joinery,")],
  ["dated totals", `${signed}\n14/09/2026,Total debits,43.20\n14/09/2026,Balance as at 14/09/2026,1206.80`],
  ["ALL in a title", `Balance and ALL transactions\n${signed}`],
  ["OFX with no signs", typedOfx(1250, 3.2, 40)],
  ["OFX with a card's signs", typedOfx(-1250, 3.2, 40)],
  ["QIF with no header", QIF],
  ["QIF with an option after its type", `!Type:Credit Card\n!Option:DMY\n${QIF}`],
])("reads %s", async (_, file) => {
  expect((await statementOf(file)).lines).toMatchObject([
    { day: "2026-09-01", description: "HARBOUR", amountPence: 125000 },
    { day: "2026-09-14", description: "KETTLE", amountPence: -320 },
    { day: "2026-09-14", description: "PENN", amountPence: -4000 },
  ]);
});

// prettier-ignore
test.each([
  ["rents paid by standing order", sheet("Type,Amount", "Standing order,900", "Standing order,800", "Direct debit,-40"), [90000, 80000, -4000]],
  ["a card's repayment typed as a payment", sheet("Type,Amount", "Payment,50", "Purchase,3", "Purchase,4").replace("HARBOUR", "PAYMENT RECEIVED"), [5000, -300, -400]],
  ["a card's refund and repayment that outnumber its charges", plain("01/09/2026,PAYMENT - THANK YOU,-50", "02/09/2026,A REFUND,-3", "14/09/2026,B,4"), [5000, 300, -400]],
  ["a card's direct debit", sheet("Amount,Card ending", "-50,1", "3,1", "4,1").replace("HARBOUR", "Payment made"), [5000, -300, -400]],
  ["a fall in what is owed", `${sheet("Amount,Dr/Cr,Balance", "45,DR,145", "10,DR,155", "100,CR,55")}`, [-4500, -1000, 10000]],
  ["payments that raise a bank balance", sheet("Type,Amount,Balance", "Payment,9,109", "Payment,3,112", "Payment,4,116"), [900, 300, 400]],
  ["a card reader's takings", sheet("Type,Total,Fee,Net", "Card payment,9,-1,8", "Card payment,3,-1,2", "Payment,4,-1,3"), [800, 200, 300]],
  ["takings by debit card", sheet("Process as,Total,Fee,Net", "DEBIT,9,1,8", "CREDIT,3,1,2", "DEBIT,4,1,3"), [800, 200, 300]],
  ["a lone plus among shopping", plain("01/09/2026,A,+9", "02/09/2026,TESCO,3", "03/09/2026,ESSO,4"), [900, -300, -400]],
  ["each of several amounts with a plus", sheet("Amount", "+9", "+3", "4"), [900, 300, -400]],
  ["a card's repayment with no thanks", plain("01/09/2026,PAYMENT RECEIVED,-50", "02/09/2026,A,3", "03/09/2026,B,4"), [5000, -300, -400]],
])("takes %s as money in", async (_, file, amounts) => {
  expect(await amountsOf(file)).toEqual(amounts);
});

test("a missing date is not filled in where other rows repeat theirs", async () => {
  const file = withBalance("01/09/2026,A,-1,9", "01/09/2026,B,-1,8", ",C,-1,7", "05/09/2026,D,-1,6");
  expect((await read(file)).skipped).toEqual([{ line: 4, reason: "It has no date" }]);
});

test("a CAMT entry that is neither a debit nor a credit is not taken as money in", async () => {
  const { skipped } = await read(camt("96.80").replace("DBIT", "OTHR"));
  expect(skipped[0].reason).toBe(`The amount "OTHR3.20" can't be read`);
});

const ofxOf = (...entries) =>
  `<OFX><STMTRS>${entries.map((entry) => `<STMTTRN><DTPOSTED>20260914<TRNTYPE>${entry.replace(" ", "<TRNAMT>")}`).join("\n")}</OFX>`;

// prettier-ignore
test.each([
  ["a refund among payments", sheet("Type,Amount", "Payment,9", "Payment,3", "Payment,-4").replace("PENN", "PENN REFUND"), [-900, -300, 400]],
  ["a bounced receipt in a cash book", sheet("Type,Amount", "Receipt,9", "Payment,3", "Receipt,-4"), [900, -300, -400]],
  ["a dash for a missing type", sheet("Type,Amount", "-,9", "-,3", "DD,-4"), [900, 300, -400]],
  ["a stray plus", sheet("Type,Amount", "Income,+9", "Income,3", "Expense,4"), [900, 300, -400]],
  ["a stray plus beside a balance", sheet("Amount,Balance", "9,109", "+3,112", "4,116"), [900, 300, 400]],
  ["a band beside a balance", sheet("Band,Amount,Balance", "C,9,109", "D,3,112", "D,4,116"), [900, 300, 400]],
  ["a stray plus on an expense", sheet("Type,Amount", "Income,9", "Expense,+3", "Expense,4"), [900, -300, -400]],
  ["a column of VAT beside income", sheet("Type,Amount,VAT", "Income,9,1", "Income,3,0", "Income,4,0"), [900, 300, 400]],
  ["a run of equal payments", sheet("Type,Amount,Balance", "Payment,5,95", "Payment,5,90", "Payment,5,85"), [-500, -500, -500]],
  ["cash paid in, in OFX", ofxOf("INT -5", "CASH 300"), [-500, 30000]],
  ["cash paid in beside a bounced cheque, in OFX", ofxOf("CREDIT -9", "CASH 3"), [-900, 300]],
  ["rents alone, in OFX", ofxOf("REPEATPMT 9", "PAYMENT 3"), [900, 300]],
  ["a card's lone refund, in OFX", ofxOf("POS 3").replace("STMTRS", "CCSTMTRS"), [300]],
  ["a plus on nothing", sheet("Amount", "9", "3", "+0.00"), [900, 300]],
  ["the kind of card", sheet("Amount,Card type", "9,Debit", "3,Credit", "4,Debit"), [900, 300, 400]],
  ["a pair of card checks in OFX", ofxOf("OTHER 9", "OTHER -3", "DEBIT 0.00", "DEBIT 0.00"), [900, -300]],
  ["a pair of refunded debits in OFX", ofxOf("POS -9", "DEBIT 3", "DEBIT 4"), [-900, 300, 400]],
])("%s turns no other row round", async (_, file, amounts) => {
  expect(await amountsOf(file)).toEqual(amounts);
});

test("in OFX with no signs, a payment leaves a bank account and repays a card", async () => {
  const file = ofxOf("DEBIT 9", "PAYMENT 3", "CREDIT 4", "XFER 5");
  expect(await amountsOf(file)).toEqual([-900, -300, 400]);
  expect(await amountsOf(file.replace("STMTRS", "CCSTMTRS"))).toEqual([-900, 300, 400]);
  expect((await read(file)).skipped).toEqual([
    { line: 4, reason: "Nothing shows whether it is money in or money out" },
  ]);
  expect((await read(ofxOf("PAYMENT 9", "PAYMENT 3"))).question.topic).toBe("positiveIs");
});

test("a marketplace's fee with no sale beside it is money out", async () => {
  const file = sheet("Amount,Fees & Taxes,Net", "£20.00,-£0.70,£19.30", "--,-£1.30,-£1.30", "--,--,--");
  expect(await amountsOf(file)).toEqual([1930, -130]);
});

test("payments that a processor has not collected are skipped", async () => {
  const file = sheet("Amount,Status", "9,paid_out", "3,pending_submission", "4,customer_approval_denied");
  expect(await amountsOf(file)).toEqual([900]);
});

test("joins numbered narratives", async () => {
  const file =
    "Bank,Date,Narrative #1,Narrative #2,Narrative #3,Amount\nWESTMINSTER,01/09/2026,PENN,,INV 4,-5";
  expect((await statementOf(file)).lines[0].description).toBe("PENN INV 4");
});

test.each([
  ["columns", sheet("Amount,VAT,Total", "100,20,120", "-10,-2,-12", "-5,0,-5")],
  ["positiveIs", sheet("Amount,Card ending", "12,4417", "3.20,4417", "40,4417")],
])("asks about %s where the headings raise a doubt", async (topic, file) => {
  expect((await read(file)).question.topic).toBe(topic);
});

test.each([
  [signed.replace("Amount", "Amount (pence)"), "in pence"],
  ["Date        Details    Amount\n01/09/2026  HARBOUR  1,250.00", "lines up its columns with spaces"],
  [":20:STATEMENT\n:60F:C260901GBP500,00\n", "MT940"],
  ['<?xml version="1.0"?><Workbook/>', "XML"],
  ['[{"date": "2026-09-01", "amount": 5}]', "JSON"],
])("refuses %j by what it is", async (file, cause) => {
  await expect(read(file)).rejects.toThrow(cause);
});

test("refuses a workbook in which Excel has swapped some days and months", async () => {
  const workbook = (day) =>
    writeExcelFile([
      ["Date", "Amount"],
      [{ value: new Date(day), format: "dd/mm/yyyy" }, -5],
      ["14/09/2026", -6],
    ]).toBuffer();
  await expect(read(await workbook("2026-01-09"))).rejects.toThrow("swapped the day and month");
  expect(await amountsOf(await workbook("2026-09-01"))).toEqual([-500, -600]);
});

test("refuses more tables than can be chosen between", async () => {
  const tables = Array.from({ length: 21 }, (_, at) => `Account number,${11112200 + at}\n${signed}`);
  await expect(read(tables.join("\n"))).rejects.toThrow("more than 20 tables");
});

test.each(["1", "true"])("a workbook's dates count from 1904 where date1904 is %s", async (value) => {
  const day = { value: new Date("2022-08-31"), format: "dd/mm/yyyy" };
  const archive = new AdmZip(
    await writeExcelFile([
      ["Date", "Amount"],
      [day, -5],
    ]).toBuffer(),
  );
  const workbook = archive.readAsText("xl/workbook.xml").replace("<workbookPr", `$& date1904="${value}"`);
  archive.updateFile("xl/workbook.xml", Buffer.from(workbook));
  expect((await statementOf(archive.toBuffer())).period.start).toBe("2026-09-01");
});
