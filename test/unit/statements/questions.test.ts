import { expect, test } from "vitest";
import writeExcelFile from "write-excel-file/node";
import { amountsOf, plain, read, statementOf } from "./support";

const card = plain("01/09/2026,TESCO STORES,20.00", "02/09/2026,COSTA,3.20");
const strayPlus = plain("01/09/2026,Invoice 1,+9", "02/09/2026,Invoice 2,3");

// prettier-ignore
test.each([
  ["positiveIs", card, [-2000, -320], [2000, 320]],
  ["columns", "01/09/2026,A,20.00,\n02/09/2026,B,,3.20", [-2000, 320], [2000, -320]],
  ["columns", "Date,Description,Amount,Amount\n01/09/2026,A,-5,-6", [-500], [-600]],
  ["positiveIs", "Date,Type,Amount,Running total\n01/09/2026,Payment,9,9\n02/09/2026,Payment,3,12", [-900, -300], [900, 300]],
  ["positiveIs", "Date,Type,Amount\n01/09/2026,Standing order,9", [-900], [900]],
  ["positiveIs", "Date,Supplier,Cost\n01/09/2026,Penn,9", [-900], [900]],
  ["unmarked", strayPlus, [900, -300], [900, 300]],
  ["unmarked", `${strayPlus}\n03/09/2026,Invoice 3,+4`, [900, -300, 400], [900, 300, 400]],
  ["columns", "Date,Description,Amount,Band\n01/09/2026,A,9,C\n02/09/2026,B,3,D", [900, -300], [900, 300]],
  ["positiveIs", "Date,Details,Debit,Credit,Balance\n01/09/2026,A,9,,109\n02/09/2026,B,,3,106", [-900, 300], [900, -300]],
  ["sheet", "Date,Details,Out,In\n01/09/2026,A,9,\nDate,Details,In,Out\n02/09/2026,B,3,", [-900], [300]],
  ["sheet", `Account number,11112222\n${plain("01/09/2026,A,-9")}\nAccount number,33334444\n${plain("02/09/2026,B,-3")}`, [-900], [-300]],
  ["decimalMark", plain("01/09/2026,A,-3.000"), [-300], [-300000]],
  ["fees", "Date,Description,Amount,Fee\n01/09/2026,A,-10,1", [-1100], [-1000]],
])("asks about %s, and follows either answer", async (topic, file, ...outcomes) => {
  const { question } = await read(file);
  expect(question.topic).toBe(topic);
  expect(await Promise.all(question.options.map(({ choices }) => amountsOf(file, choices)))).toEqual(
    outcomes,
  );
});

test("asks about dates that are in order only when read month first", async () => {
  const file = plain(...["08/03", "08/11", "09/01", "09/04", "10/02"].map((date) => `${date}/2026,A,-1`));
  expect((await read(file)).question.topic).toBe("dateOrder");
  const { period } = await statementOf(file, { dateOrder: "month-first" });
  expect(period).toEqual({ start: "2026-08-03", end: "2026-10-02" });
});

test("an answer about a cash book doesn't turn round a bank statement with the same headings", async () => {
  const file = (last) => `Date,Details,Debit,Credit,Balance\n01/09/2026,A,9,,109\n02/09/2026,B,,3,${last}`;
  const { question, layoutKey } = await read(file(106));
  const remembered = { [layoutKey]: question.options[1].choices };
  const firstAmount = async (last) =>
    (await read(file(last), {}, remembered)).statements[0].lines[0].amountPence;
  expect([await firstAmount(106), await firstAmount(112)]).toEqual([900, -900]);
});

test("asks which sheet to read, so that none is passed over unseen", async () => {
  const sheet = (name, amount) => ({
    sheet: name,
    data: [
      ["Date", "Amount"],
      ["01/09/2026", amount],
    ],
  });
  const workbook = await writeExcelFile([sheet("Current", -1), sheet("Savings", -2)]).toBuffer();
  expect((await read(workbook)).question.options).toMatchObject([{ label: "Current" }, { label: "Savings" }]);
  expect(await amountsOf(workbook, { sheet: "Savings" })).toEqual([-200]);
});

test("a remembered answer settles the same doubt, and leaves a clear file alone", async () => {
  const remembered = { [(await read(card)).layoutKey]: { positiveIs: "money-out" } };
  const firstAmount = async (file) => (await read(file, {}, remembered)).statements[0].lines[0].amountPence;
  expect(await firstAmount(card)).toBe(-2000);
  const sale = "01/09/2026,Invoice 12,500.00";
  expect((await read(plain(sale), {}, remembered)).question.topic).toBe("positiveIs");
  expect(await firstAmount(plain(sale, "02/09/2026,Rent,-800.00"))).toBe(50000);
});

// prettier-ignore
test.each([
  [plain("01/09/2026,A,-9"), {}, ["positive"]],
  [plain("01/09/2026,A,9 CR", "02/09/2026,B,3"), {}, ["unmarked"]],
  [plain("01/09/2026,A,+9", "02/09/2026,B,+3"), {}, ["positive"]],
  [strayPlus, { unmarked: "money-in" }, ["unmarked", "positive"]],
  ["Date,Details,Amount,Dr/Cr\n01/09/2026,A,9,DR\n02/09/2026,B,3,CR", {}, []],
  ["Date,Details,Debit,Credit,Balance\n01/09/2026,A,9,,91\n02/09/2026,B,,3,94", {}, []],
  ["Date,Details,Debit,Credit,Balance\n01/09/2026,A,9,,109\n02/09/2026,B,,3,106", { positiveIs: "money-in" }, ["debit"]],
])("says which signs a choice could turn round in %j", async (file, choices, doubts) => {
  expect((await read(file, choices)).signDoubts).toEqual(doubts);
});
