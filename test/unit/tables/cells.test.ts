import fc from "fast-check";
import { expect, test } from "vitest";
import { addDays, formatDay } from "@/lib/domain/day";
import { formatMoney, MAX_AMOUNT_PENCE } from "@/lib/domain/money";
import { amountReader, readAmount } from "@/lib/domain/tables/amounts";
import { dateOrderOf, readDay } from "@/lib/domain/tables/days";

// prettier-ignore
test.each([
  "02/09/2026", "2/9/26", "02-09-2026", "02.09.2026", "2026-09-02", "2026/9/2", "20260902", "02 Sep 2026",
  "2 Sept 2026", "02-Sep-26", "02SEP26", "Wednesday, 2nd September 2026", "Sep 2, 2026", "46267",
  "2026-09-02T23:30:00-05:00", "02/09/2026 8:15 AM", "02092026", "20260902081500", "02/09/2026 08.15",
  "08:15 02/09/2026", '="02/09/2026"', "\u200e02/\u200e09/\u200e2026", "02–09–2026",
])("%s is 2 September 2026", (cell) => {
  expect(readDay(cell)).toBe("2026-09-02");
});

test.each(["", "31/09/2026", "29/02/2026", "00/01/2026", "2 Smarch 2026", "12.50"])(
  "%j is no day",
  (cell) => {
    expect(readDay(cell)).toBeNull();
  },
);

test("a column decides the order of its dates", () => {
  expect(dateOrderOf(["01/02/2026", "03/02/2026"])).toBe("day-first");
  expect(dateOrderOf(["02/01/2026", "02/13/2026", "02/14/2026"])).toBe("month-first");
  expect(dateOrderOf(["02/01/2026", "02/13/2026"])).toBeNull();
  expect(dateOrderOf(["13/02/2026", "02/13/2026"])).toBeNull();
});

// prettier-ignore
test.each([
  ["-110.7", -11070], ["25,000", 2500000], ["(£1,234.56)", -123456], ["£-3.20", -320], ["+£5.00", 500],
  ["3.20 DR", -320], ["3.20CR", 320], ["3.20-", -320], ["−3.20", -320], ["12.75 GBP", 1275], [".5", 50],
  ["3.1999999999", 320], ["-0.00", 0], ["-1.275E+01", -1275], ["3.20 Dr.", -320], ["3.20 (DR)", -320],
  ["-3.20 DR", -320], ["3.20 Credit", 320], ['="-3.20"', -320], ["-Â£3.20", -320], ["—3.20", -320],
  ["-£1,234,567.89", -123456789], ["£5", 500], ["-£-5", null], ["-3.20 CR", null], ["3.20 EUR", null],
  ["", null], ["--21.78", null], ["€5.00", null], ["1,23.00", null], ["1.2345", null], ["(5", null],
  ["n/a", null], ["1000000000.00", null],
])("%j in pence is %s", (cell, pence) => {
  expect(readAmount(cell)).toBe(pence);
});

test("a column decides its decimal mark", () => {
  const read = (column) => column.map(amountReader(column));
  expect(read(["-3.000", "-500,00"])).toEqual([-300000, -50000]);
  expect(read(["-3.000", "1250.000"])).toEqual([-300, 125000]);
  expect(read(["-3.000", "12"])).toEqual([null, 1200]);
});

test("whatever is shown on screen reads back", () => {
  const amounts = fc.integer({ min: -MAX_AMOUNT_PENCE, max: MAX_AMOUNT_PENCE });
  fc.assert(
    fc.property(amounts, fc.nat(40_000), (pence, days) => {
      const day = addDays("1950-01-01", days);
      expect([readAmount(formatMoney(pence)), readDay(formatDay(day))]).toEqual([pence, day]);
    }),
  );
});
