import { expect, test } from "vitest";
import { totalOf } from "@/lib/domain/tax/arithmetic";
import type { CompanyYear } from "@/lib/domain/tax/corporation/company-year";
import { computeCorporationTax } from "@/lib/domain/tax/corporation/computation";
import { taxAsset } from "../../support/tax-asset";

function compute(year: Partial<CompanyYear>) {
  return computeCorporationTax({
    period: { start: "2026-01-01", end: "2026-12-31" },
    totals: { turnover: 30_000_00 },
    assets: [],
    broughtForward: { pools: {}, tradingLossesPence: 0 },
    associatedCompanies: 0,
    directorsLoan: [],
    ...year,
  });
}

test("a trading company whose year crosses 1 April 2026", () => {
  const computed = compute({
    totals: {
      turnover: 200_000_00,
      interest_income: 1_200_40,
      disposals: 500_00,
      staff_costs: 60_000_00,
      admin: 15_000_55,
      entertaining: 800_00,
      depreciation: 5_000_00,
      disallowed: 100_00,
      tax: 9_999_00,
      bank: 70_000_00,
    },
    assets: [
      taxAsset({ boughtDay: "2026-02-01", costPence: 12_000_00 }),
      taxAsset({ boughtDay: "2026-05-01", costPence: 30_000_00, allowanceClass: "other_car" }),
      taxAsset({ disposal: { day: "2026-09-01", proceedsPence: 2_000_00 } }),
    ],
    broughtForward: { pools: { main: 20_000_00 }, tradingLossesPence: 0 },
  });
  expect(computed).toMatchObject({
    accountsProfitPence: 120_799_85,
    taxPence: 25_320_50,
    carriedForward: { pools: { main: 15_301_00, special: 28_200_00 } },
    taxPeriods: [
      {
        allowances: { allowancesPence: 12_000_00 + 2_699_00 + 1_800_00 },
        profit: { tradingProfitPence: 108_500_00, chargeablePence: 109_700_00 },
        charge: {
          marginalReliefPence: 2_104_50,
          years: [{ profitPence: 27_049_00 }, { profitPence: 82_651_00 }],
        },
        paymentDueDay: "2027-10-01",
      },
    ],
  });
  for (const { lines } of [computed.adjustment, ...computed.taxPeriods[0]!.working]) {
    expect(totalOf(lines.slice(0, -1))).toBe(lines.at(-1)!.amountPence);
  }
});

test("a long first period carries its first return's loss into its second", () => {
  const { taxPeriods } = compute({
    period: { start: "2025-01-01", end: "2026-03-31" },
    totals: { turnover: 45_500_00, interest_income: 455_00 },
    assets: [taxAsset({ costPence: 40_000_00 })],
  });
  expect(taxPeriods).toMatchObject([
    {
      profit: {
        tradingLossPence: 3_500_00,
        currentLossUsedPence: 365_00,
        lossesCarriedForwardPence: 3_135_00,
      },
      charge: { taxPence: 0 },
      paymentDueDay: "2026-10-01",
    },
    {
      profit: { earlierLossesUsedPence: 3_135_00, chargeablePence: 5_955_00 },
      charge: { taxPence: 1_131_45 },
      paymentDueDay: "2027-01-01",
    },
  ]);
});

test("dividends received are not taxed, and losses are not spent where donations would do", () => {
  const computed = compute({
    totals: { turnover: 30_000_00, other_income: 4_000_00, other_expenses: 500_00 },
    dividendsReceived: [{ day: "2026-03-01", amountPence: 4_000_00 }],
    donations: [{ day: "2026-03-01", amountPence: 500_00 }],
    adjustments: [{ label: "Legal fees on a new lease", amountPence: 1_000_00 }],
    broughtForward: { pools: {}, tradingLossesPence: 50_000_00 },
  });
  expect(computed).toMatchObject({ taxPence: 0, carriedForward: { tradingLossesPence: 19_500_00 } });
});

test("an overdrawn director's loan is taxed at the rate of each advance, the oldest repaid first", () => {
  const directorsLoan = [
    { day: "2025-06-01", amountPence: 3_000_00 },
    { day: "2026-02-01", amountPence: 10_000_00 },
    { day: "2026-05-01", amountPence: 4_000_00 },
    { day: "2026-08-01", amountPence: -5_000_00 },
    { day: "2027-09-30", amountPence: -9_000_00 },
    { day: "2027-10-01", amountPence: -3_000_00 },
  ];
  expect(compute({ directorsLoan })).toMatchObject({
    taxPence: 5_700_00,
    taxPeriods: [
      {
        directorsLoan: {
          outstandingPence: 12_000_00,
          chargePence: 4_130_00,
          repaidPence: 9_000_00,
          taxPence: 1_072_50,
        },
      },
    ],
  });
});

test("a director who takes back their own money has borrowed nothing", () => {
  const directorsLoan = [
    { day: "2025-06-01", amountPence: -5_000_00 },
    { day: "2026-02-01", amountPence: 5_000_00 },
  ];
  expect(compute({ directorsLoan }).taxPeriods[0]!.directorsLoan).toBeNull();
});

test.each<[string, Partial<CompanyYear>]>([
  ["in a group", { declared: ["group"] }],
  ["research and development", { declared: ["research_and_development"] }],
  [
    "chargeable gains: Lathe",
    { assets: [taxAsset({ disposal: { day: "2026-06-01", proceedsPence: 11_000_00 } })] },
  ],
  ["quarterly instalments", { totals: { turnover: 750_001_00 }, associatedCompanies: 1 }],
  ["property-letting", { totals: { rental_income: 9_000_00 } }],
  ["18 months", { period: { start: "2025-01-01", end: "2026-07-01" } }],
  ["can't be negative", { broughtForward: { pools: { main: -1 }, tradingLossesPence: 0 } }],
])("a refusal names its cause: %s", (message, year) => {
  expect(() => compute(year)).toThrow(message);
});
