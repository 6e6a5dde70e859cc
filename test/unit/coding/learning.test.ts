import { range } from "es-toolkit";
import fc from "fast-check";
import { expect, test } from "vitest";
import { addDays } from "@/lib/domain/day";
import { choose, coded, line, suggestAll } from "./lines";

const codesFor = (lines, history) =>
  suggestAll(lines, { history }).suggestions.map(({ choice }) => choice.accountCode);

test("one payee is coded by the account that paid it", () => {
  const history = [
    ...coded(12, "LARCH", "5000", { bankAccountId: "current" }),
    ...coded(6, "LARCH", "7230", { bankAccountId: "card" }),
  ];
  const lines = ["current", "card"].map((bankAccountId) => ({ ...line("LARCH"), bankAccountId }));
  expect(codesFor(lines, history)).toEqual(["5000", "7230"]);
});

test("a statement that lists its cardholders in turn tells their purchases apart, however much is approved", () => {
  const purchases = [
    ["LARCH", "5000"],
    ...["ALDER", "BIRCH", "CEDAR", "HAZEL", "MAPLE", "ROWAN"].map((payee) => [payee, "7700"]),
    ["LARCH", "7420"],
  ];
  const statement = (at) =>
    purchases.flatMap(([payee, code], place) =>
      coded(1, payee, code, { id: `${at}.${place}`, day: addDays("2026-01-01", at) }),
    );
  const history = range(10).flatMap(statement);
  const today = statement(10);
  expect(codesFor(today, history)).toEqual(purchases.map(([, code]) => code));
  expect(codesFor(today.slice(0, 1), [...history, ...today.slice(1)])).toEqual(["5000"]);
});

test("a new payee is guessed from part of a word", () => {
  const history = ["ALDER", "BIRCH", "CEDAR", "HAZEL"].flatMap((name) => [
    ...coded(1, `${name} AGGREGATES`, "5000"),
    ...coded(1, `${name} LITHOGRAPHY`, "7420"),
  ]);
  expect(codesFor([line("ROWANAGGREG"), line("MAPLELITHOG")], history)).toEqual(["5000", "7420"]);
});

test("a line padded with one letter does not spoil later guesses", () => {
  const history = [
    ...coded(3, "X".repeat(200), "7700"),
    ...["ALDER", "BIRCH", "LARCH"].flatMap((name) => coded(5, `${name} SUPPLIES`, "7410")),
  ];
  expect(choose({ history }, "ELM SUPPLIES")).toMatchObject({ source: "guess", accountCode: "7410" });
});

test("a line's neighbours are those on the statement, in whatever order the lines are asked about", () => {
  const history = ["ALDER", "BIRCH", "CEDAR"].flatMap((name) => [
    ...coded(1, `${name} AGGREGATES`, "5000"),
    ...coded(1, `${name} LITHOGRAPHY`, "7420"),
  ]);
  const [stranger, ...rest] = [
    "ROWAN",
    "ELM AGGREGATES",
    "OAK AGGREGATES",
    "ASH LITHOGRAPHY",
    "YEW LITHOGRAPHY",
  ].map((description, at) => ({ ...line(description), id: String(at) }));
  const confidenceAmong = (others) =>
    suggestAll([stranger, ...others], { history }).suggestions[0].choice.confidence;
  expect(confidenceAmong(rest.toReversed())).toBeCloseTo(confidenceAmong(rest), 9);
});

test("a refund follows the payment of the same amount, not the last refund", () => {
  const history = [
    ...coded(4, "LARCH", "5000"),
    ...coded(1, "LARCH", "5000", { amountPence: 50_00 }),
    ...coded(1, "LARCH", "7440", { amountPence: -81_37 }),
  ];
  expect(choose({ history }, "LARCH", 81_37)).toMatchObject({
    accountCode: "7440",
    reason: expect.stringContaining("Looks like a refund"),
  });
});

test("any amounts give a confidence between none and certainty", () => {
  const pence = fc.oneof(fc.constant(0), fc.integer({ min: -1e12, max: 1e12 }));
  fc.assert(
    fc.property(fc.array(pence, { minLength: 1, maxLength: 40 }), (amounts) => {
      const history = amounts.flatMap((amountPence, at) =>
        coded(1, "LARCH", at % 3 ? "5000" : "7420", { amountPence }),
      );
      const { confidence } = choose({ history }, "LARCH", amounts[0]);
      expect(confidence).toBeGreaterThan(0);
      expect(confidence).toBeLessThan(1);
    }),
  );
});
