import iconv from "iconv-lite";
import { expect, test } from "vitest";
import { amountsOf, ofx, plain, read, statementOf } from "./support";

const withFee = (amount, fee) =>
  `Date,Description,Amount,Fee,Balance\n01/09/2026,A,-1,0,99\n02/09/2026,B,${amount},${fee},88`;

// prettier-ignore
test.each([
  ["none, one or two decimals", plain("01/09/2026,A,-84", "01/09/2026,B,-110.7"), [-8400, -11070]],
  ["points for thousands", "Date;Description;Amount\n01/09/2026;A;-3.000\n01/09/2026;B;-500,00", [-300000, -50000]],
  ["commas for thousands", plain('01/09/2026,A,"25,000"', "01/09/2026,B,-£5"), [2500000, -500]],
  ["brackets round a pound sign", plain("01/09/2026,A,(£21.78)"), [-2178]],
  ["lines above the header", `Fernlea Ltd\nFrom 01/09/2026,Total,5\n\n${plain("01/09/2026,A,-5")}`, [-500]],
  ["a header repeated on each page", `${plain("01/09/2026,A,-5")}\n${plain("02/09/2026,B,-6")}`, [-500, -600]],
  ["Windows text", iconv.encode(plain("01/09/2026,The corner shop,-£3.20"), "windows-1252"), [-320]],
  ["UTF-16 with tabs", iconv.encode("Date\tDescription\tAmount\r\n01/09/2026\tA\t-£3.20", "utf-16"), [-320]],
  ["money out written negative", "Date,Details,Money out,Money in\n01/09/2026,A,-5,\n02/09/2026,B,,7", [-500, 700]],
  ["a fee beside the amount", withFee(-10, 1), [-100, -1100]],
  ["a negative fee beside the amount", withFee(-10, -1), [-100, -1100]],
  ["a fee within the amount", withFee(-11, 1), [-100, -1100]],
  ["a reverted row", "Date,Description,Amount,State\n01/09/2026,A,-5,REVERTED\n01/09/2026,B,-6,COMPLETED", [-600]],
  ["columns added and moved", "Spend program,AMOUNT,MCC,description,Date completed (UTC)\nx,-5,5814,A,2026-09-01", [-500]],
  ["a dated opening balance", plain("01/09/2026,Balance brought forward,2500", "01/09/2026,A,-5"), [-500]],
])("is not misled by %s", async (_, file, amounts) => {
  expect(await amountsOf(file)).toEqual(amounts);
});

test("an OFX date stays as written, whatever its zone", async () => {
  const { period } = await statementOf(ofx([["20260901000000.000[+10:AEST]", "-1", "A"]]));
  expect(period.start).toBe("2026-09-01");
});

test("what can't be read is skipped with its line and reason, never taken as zero", async () => {
  const file = plain("01/09/2026,A,--21.78", "31/09/2026,B,-1", "", "01/09/2026,C,", "01/09/2026,D,-1");
  expect(await amountsOf(file)).toEqual([-100]);
  expect((await read(file)).skipped).toEqual([
    { line: 2, reason: 'The amount "--21.78" can\'t be read' },
    { line: 3, reason: 'The date "31/09/2026" can\'t be read' },
    { line: 5, reason: "It has no amount" },
  ]);
});

test("the mapping in use is shown and can be overruled", async () => {
  const file = "Date,Description,Amount,Settled\n01/09/2026,A,-5,-6";
  expect((await read(file)).mapping.columns).toEqual({ date: 0, description: 1, amount: 2 });
  expect(await amountsOf(file, { columns: { amount: 3 } })).toEqual([-600]);
});

test("a line dated far from today is skipped, but not one that could be typed in", async () => {
  const file = plain("14/09/2062,A,-1", "14/09/62,B,-2", "08/01/2028,C,-3");
  expect(await amountsOf(file)).toEqual([-300]);
  expect((await read(file)).skipped).toEqual([
    { line: 2, reason: "Its date, 14 Sep 2062, is more than a year ahead" },
    { line: 3, reason: "Its date, 14 Sep 1962, is too long ago" },
  ]);
});
