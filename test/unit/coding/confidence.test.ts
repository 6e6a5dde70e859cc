import { range } from "es-toolkit";
import fc from "fast-check";
import { expect, test } from "vitest";
import { confidentThreshold } from "@/lib/domain/coding/learning/threshold";
import { inventedLines } from "../../../bench/coding/invented-books";
import { choose, coded, suggestAll } from "./lines";

test("a short history makes nothing confident, however tidy", () => {
  expect(choose({ history: coded(60, "LARCH", "7410") }, "LARCH").confident).toBe(false);
  expect(choose({ history: coded(150, "LARCH", "7410") }, "LARCH").confident).toBe(true);
});

test("a stranger or a strange amount is not confident in tidy books", () => {
  const history = ["ALDER", "BIRCH", "LARCH"].flatMap((name) => coded(100, `${name} SUPPLIES`, "7410"));
  expect(choose({ history }, "LARCH SUPPLIES").confident).toBe(true);
  expect(choose({ history }, "ROWAN SUPPLIES").confident).toBe(false);
  expect(choose({ history }, "LARCH SUPPLIES", -5_000_00).confident).toBe(false);
});

test("the back-test tries each line without having seen it", () => {
  const history = [...coded(80, "LARCH", "7410"), ...coded(20, "LARCH", "7700", { day: "2026-11-01" })];
  expect(suggestAll([], { history }).backTest).toEqual({
    tried: 80,
    right: 60,
    confident: 0,
    confidentRight: 0,
  });
  expect(suggestAll([]).backTest.tried).toBe(0);
});

test("careless books make nothing confident", () => {
  fc.assert(
    fc.property(fc.nat(), fc.nat(400), (seed, size) => {
      const lines = inventedLines(seed, size + 50, 20);
      const { suggestions } = suggestAll(lines.slice(size), { history: lines.slice(0, size) });
      expect(suggestions.filter(({ choice }) => choice?.confident)).toEqual([]);
    }),
    { numRuns: 20 },
  );
});

test("in careful books most lines are confident, and 95% of those are right", () => {
  fc.assert(
    fc.property(fc.nat(), (seed) => {
      const lines = inventedLines(seed, 1_400, 1);
      const { suggestions } = suggestAll(lines.slice(1_000), { history: lines.slice(0, 1_000) });
      const confident = suggestions.filter(({ choice }) => choice?.confident);
      const right = confident.filter(({ line, choice }) => choice.accountCode === line.accountCode);
      expect(confident.length).toBeGreaterThan(200);
      expect(right.length / confident.length).toBeGreaterThan(0.95);
    }),
    { numRuns: 5 },
  );
});

function trials(count, confidence, wrong) {
  return range(count).map((at) => ({
    confidence,
    familiar: true,
    wasRight: at >= wrong,
    batch: `${confidence} ${at}`,
  }));
}

test("one payee's odd day does not end all confidence, but as many separate mistakes do", () => {
  const usual = trials(1_000, 0.9, 20);
  const mistakes = trials(36, 0.98, 36);
  expect(confidentThreshold([...usual, ...mistakes.map((trial) => ({ ...trial, batch: "odd" }))])).toBe(0.9);
  expect(confidentThreshold([...usual, ...mistakes])).toBe(Infinity);
});

test("the threshold rises by steps as the record worsens", () => {
  const thresholdWith = (wrong) =>
    confidentThreshold([0.86, 0.9, 0.94].flatMap((confidence) => trials(5_000, confidence, wrong)));
  expect([150, 175, 200, 250].map(thresholdWith)).toEqual([0.86, 0.9, 0.94, Infinity]);
});
