import fc from "fast-check";
import { describe, expect, test } from "vitest";
import { standardChart } from "@/lib/domain/ledger/chart";
import { choose, coded, line, suggestAll } from "./lines";

const rule = {
  payee: "Trainline",
  direction: "out",
  leastPence: null,
  mostPence: null,
  accountCode: "7300",
  vatCode: "standard",
  savedAt: "2026-10-01",
};

test("a rule comes before history, the practice and built-in knowledge, in that order", () => {
  const otherClients = [coded(1, "TRAINLINE", "7240")];
  const history = coded(1, "TRAINLINE", "7700");
  const books = { otherClients, history, rules: [rule] };

  const { choice, runnersUp } = suggestAll([line("TRAINLINE")], books).suggestions[0];
  expect([choice, ...runnersUp].map((coding) => coding.accountCode)).toEqual([
    "7300",
    "7700",
    "7240",
    "7220",
  ]);
});

describe("history", () => {
  test("explains itself", () => {
    const history = [...coded(1, "LARCH", "7700"), ...coded(14, "LARCH", "7220", { vatCode: "zero" })];
    expect(choose({ history }, "LARCH 0042")).toMatchObject({
      vatCode: "zero",
      reason: "Coded to Travel 14 of the last 15 times",
    });
  });

  test("tells one payee's charges apart by amount", () => {
    const history = [
      ...coded(9, "OAKFIELD", "7000", { amountPence: -900_00 }),
      ...coded(3, "OAKFIELD", "7040"),
    ];
    expect(choose({ history }, "OAKFIELD").reason).toBe(
      "Coded to Cleaning and Waste the last 3 times it was £50.00",
    );
  });

  test("does not take a first dividend for salary", () => {
    expect(choose({ history: coded(20, "A SAMPLE SALARY", "6010") }, "A SAMPLE DIVIDEND").accountCode).toBe(
      "3100",
    );
  });

  test("sends a refund back to the cost", () => {
    expect(choose({ history: coded(2, "LARCH", "5000") }, "LARCH", 12_00).accountCode).toBe("5000");
  });

  test("never suggests an account that has gone", () => {
    const accounts = standardChart("limited_company").filter(({ code }) => code !== "7300");
    expect(
      choose({ accounts, rules: [rule], history: coded(5, "TRAINLINE", "7300") }, "TRAINLINE").accountCode,
    ).toBe("7220");
  });

  test("one correction outweighs a habit of any length, and goes on doing so", () => {
    fc.assert(
      fc.property(fc.integer({ min: 1, max: 200 }), fc.nat(3), (habit, acceptedSince) => {
        const history = [
          ...coded(habit, "LARCH", "7700"),
          ...coded(1, "LARCH", "7410", { day: "2026-11-01", correctedAt: "2026-11-01" }),
          ...coded(acceptedSince, "LARCH", "7410", { day: "2026-11-02" }),
        ];
        expect(choose({ history }, "LARCH")).toMatchObject({ accountCode: "7410", confident: false });
      }),
    );
  });

  test("correcting an old line teaches too", () => {
    const history = [
      ...coded(20, "LARCH", "7700"),
      ...coded(1, "LARCH", "7410", { correctedAt: "2026-11-01" }),
    ];
    expect(choose({ history }, "LARCH").reason).toBe("Corrected to Software last time");
  });

  test("a payee whose VAT code varies is not confident", () => {
    const mixed = coded(100, "LARCH", "5000").map((past, at) =>
      at % 2 ? { ...past, vatCode: "zero" } : past,
    );
    const history = [
      ...coded(300, "ROWAN", "7410"),
      ...mixed.map((past) => ({ ...past, day: "2026-11-01" })),
    ];
    expect(choose({ history }, "LARCH").confidence).toBeLessThan(0.8);
  });
});

describe("a guess", () => {
  test("never follows a single payee", () => {
    const history = [...coded(9, "PAYPAL", "1200", { amountPence: 500_00 }), ...coded(9, "OAKFIELD", "7000")];
    expect(choose({ history }, "LARCH", 500_00).accountCode).toBe("4000");
    expect(choose({ history }, "LARCH")).toBeNull();
  });

  test("follows several", () => {
    const history = ["ALDER", "BIRCH", "ROWAN"].flatMap((payee) => coded(1, payee, "5000"));
    expect(choose({ history }, "LARCH")).toMatchObject({ source: "guess", accountCode: "5000" });
    expect(choose({ history }, "LARCH", 500_00).accountCode).toBe("4000");
  });

  test("does not call a refund a sale while the purchase waits", () => {
    expect(suggestAll([line("LARCH"), line("LARCH", 12_00)]).suggestions[1].choice).toBeNull();
  });
});

describe("rules", () => {
  test("the narrowest wins, within its limits and direction", () => {
    const rules = [rule, { ...rule, leastPence: 100_00, accountCode: "7240" }];
    expect(choose({ rules }, "TRAINLINE", -99_99).accountCode).toBe("7300");
    expect(choose({ rules }, "TRAINLINE", -100_00).accountCode).toBe("7240");
    expect(choose({ rules }, "TRAINLINE", 100_00).source).toBe("knowledge");
  });

  test("made from a salary are not confident of the same person's dividend", () => {
    const rules = [{ ...rule, payee: "A Sample", accountCode: "6010", vatCode: "outside" }];
    const history = coded(3, "A SAMPLE SALARY", "6010", { vatCode: "outside" });
    expect(choose({ rules, history }, "A SAMPLE SALARY").confident).toBe(true);
    expect(choose({ rules, history }, "A SAMPLE DIVIDEND")).toMatchObject({
      confident: false,
      reason: "Follows the rule for A Sample, but may be Dividends",
    });
  });

  test("match whole words only", () => {
    expect(choose({ rules: [{ ...rule, payee: "EE" }] }, "LEEDS MARKET")).toBeNull();
  });

  test("stop being confident once overridden", () => {
    expect(choose({ rules: [rule] }, "TRAINLINE").confident).toBe(true);
    const history = coded(1, "TRAINLINE", "7220", { correctedAt: "2026-11-01" });
    expect(choose({ rules: [rule], history }, "TRAINLINE")).toMatchObject({
      source: "rule",
      confident: false,
    });
  });
});

describe("other clients", () => {
  test("each has one vote, however many lines", () => {
    const otherClients = [coded(50, "LARCH", "7700"), coded(1, "LARCH", "7410"), coded(1, "LARCH", "7410")];
    expect(choose({ otherClients }, "LARCH").reason).toBe("The practice usually codes this to Software");
  });

  test.each(["2300", "3100", "6000", "2220", "7777"])("teach nothing about account %s", (accountCode) => {
    expect(choose({ otherClients: [coded(5, "A SAMPLE", accountCode)] }, "A SAMPLE")).toBeNull();
  });
});

test.each([
  ["Oakfield Estates", "RENT SEP", -750_00, "Oakfield Estates", "Looks like rent"],
  ["Aviva", "Pension", -90_00, "Aviva", "Looks like a workplace pension"],
  ["HMRC", "123PA00012345", -90_00, "HMRC PAYE", expect.stringContaining("PAYE")],
  ["Charges", "Quarterly", -9_00, "Charges", "Looks like a bank fee"],
  ["J Okafor", "Monthly fee", -90_00, "J Okafor", undefined],
  ["J Okafor", "HMRC enquiry", -90_00, "J Okafor", undefined],
  ["J Okafor", "Copper Kettle Cafe", -90_00, "J Okafor", undefined],
  ["J Okafor", "Thank you", 90_00, "J Okafor", "Looks like money from a customer"],
])("%s is read with its reference, %s", (description, reference, amountPence, name, reason) => {
  const [{ payee, choice }] = suggestAll([{ ...line(description, amountPence), reference }]).suggestions;
  expect([payee.name, choice?.reason]).toEqual([name, reason]);
});
