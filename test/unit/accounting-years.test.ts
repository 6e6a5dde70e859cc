import fc from "fast-check";
import { expect, test } from "vitest";
import {
  accountingYearBefore,
  accountingYearHolding,
  accountingYearsWithin,
  type YearFacts,
} from "@/lib/domain/accounting-years";
import { addDays, addMonths } from "@/lib/domain/day";
import { periodsOfAccount } from "@/lib/domain/tax/income/periods-of-account";
import { afterChangeover, changeoversTo } from "@/lib/domain/year-end-change";
import { anyDay } from "../support/any-day";

const COMPANY: YearFacts = {
  kind: "limited_company",
  yearEnd: null,
  incorporationDay: "2025-06-05",
  firstYearEnd: null,
  changeovers: null,
};

test.each<[Partial<YearFacts>, string[]]>([
  [{}, ["2026-06-30", "2027-06-30"]],
  [{ yearEnd: "12-31" }, ["2025-12-31", "2026-12-31"]],
  [{ yearEnd: "09-30" }, ["2026-09-30", "2027-09-30"]],
  [{ firstYearEnd: "2025-09-30" }, ["2025-09-30", "2026-09-30", "2027-09-30"]],
  [{ kind: "sole_trader" }, ["2026-04-05", "2027-04-05"]],
  [{ incorporationDay: "2027-01-01" }, []],
])("year ends with %j", (facts, ends) => {
  const years = accountingYearsWithin({ ...COMPANY, ...facts }, { start: "2020-01-01", end: "2026-12-31" });
  expect(years.map(({ end }) => end)).toEqual(ends);
});

test("a February year end takes the leap day", () => {
  expect(accountingYearHolding({ ...COMPANY, yearEnd: "02-28" }, "2028-02-29")).toEqual({
    start: "2027-03-01",
    end: "2028-02-29",
  });
});

test("years run back to back from a first period of six to eighteen months", () => {
  fc.assert(
    fc.property(
      anyDay("2019-01-01", "2025-01-01"),
      anyDay("2024-01-01", "2024-12-31"),
      (incorporationDay, end) => {
        const facts = { ...COMPANY, incorporationDay, yearEnd: end.slice(5) };
        const years = accountingYearsWithin(facts, { start: "2018-01-01", end: "2029-01-01" });
        const first = years[0]!;
        expect(first.start).toBe(incorporationDay);
        expect(first.end >= addMonths(first.start, 6) && first.end <= addMonths(first.start, 18)).toBe(true);
        expect(years.map((year) => accountingYearBefore(facts, year))).toEqual([null, ...years.slice(0, -1)]);
      },
    ),
  );
});

test("however often the year end changes, earlier years stay and no day is lost or repeated", () => {
  const range = { start: "2025-01-01", end: "2032-01-01" };
  fc.assert(
    fc.property(
      fc.array(fc.tuple(anyDay("2024-01-01", "2024-12-31"), fc.nat()), { maxLength: 4 }),
      (changes) => {
        let facts = COMPANY;
        for (const [day, pick] of changes) {
          const offered = changeoversTo(day.slice(5), facts, range);
          const changeover = offered[pick % offered.length]!;
          const earlier = accountingYearsWithin(facts, range).filter(({ end }) => end < changeover.start);
          facts = { ...facts, ...afterChangeover(facts, changeover) };

          const years = accountingYearsWithin(facts, range);
          expect(years.slice(0, earlier.length + 1)).toEqual([...earlier, changeover]);
          expect(years.slice(1).map(({ start }) => addDays(start, -1))).toEqual(
            years.slice(0, -1).map(({ end }) => end),
          );
        }
      },
    ),
  );
});

test("a landlord who leaves 31 March is still taxed on the first five days of April", () => {
  const landlord = { ...COMPANY, kind: "landlord", incorporationDay: null, yearEnd: "03-31" } as const;
  const facts = { ...landlord, ...afterChangeover(landlord, { start: "2026-04-01", end: "2026-12-31" }) };
  expect([2025, 2026, 2027].flatMap((year) => periodsOfAccount(facts, year))).toEqual([
    { start: "2025-04-01", end: "2026-03-31" },
    { start: "2026-04-01", end: "2027-04-05" },
    { start: "2027-04-06", end: "2028-04-05" },
  ]);
});
