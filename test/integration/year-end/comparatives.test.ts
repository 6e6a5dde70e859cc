import { expect, test } from "vitest";
import { recordApprovalCall, saveDraftCall } from "@/lib/contracts/filing-steps";
import { saveOpeningBalancesCall } from "@/lib/contracts/journals";
import { figureInColumn } from "@/lib/domain/accounts/report-blocks";
import { linesOf } from "../../support/journals";
import { taggedFacts } from "../../support/tagged-facts";
import { keepClockAfterYearEnds, registeredCompany, yearEndBooks } from "../../support/year-end";

keepClockAfterYearEnds();

const YEAR_END = "2026-03-31";
const LAST_YEAR = {
  turnover: 50_000,
  other_income: 100,
  materials: 8_000,
  staff_costs: 12_000,
  depreciation: 0,
  other_charges: 5_100,
  tax: 4_750,
};

async function takenOn(books, start_day: string, credited = "Retained Profit") {
  const lines = linesOf(books.chart, { "Current Account": 4_000, [credited]: -4_000 });
  await books.call(saveOpeningBalancesCall, { start_day, lines });
  await books.record(["2025-06-01", 10_000, "Sales"]);
  return books.report("annual_accounts", YEAR_END);
}

test("a company's accounts wait for every line of last year's profit and loss, then print and tag it", async () => {
  const books = await registeredCompany();
  const accounts = await takenOn(books, "2025-04-01");
  await accounts.enter({
    principal_activity: "Joinery",
    employees: 1,
    prior_employees: 1,
    tax_prepared_elsewhere: true,
    prior_profit_and_loss: { ...LAST_YEAR, tax: null },
  });
  expect(await accounts.table(0)).toMatchObject({
    Turnover: [10_000, null],
    "Profit (loss)": [10_000, null],
  });
  const approval = { ...(await accounts.seen()), approved_by: "Maya Holt" };
  expect((await books.refusal(recordApprovalCall, approval)).message).toContain(
    "last year's profit and loss",
  );

  await accounts.enter({ prior_profit_and_loss: LAST_YEAR });
  await accounts.finalise();
  expect(await accounts.table(0)).toMatchObject({
    Turnover: [10_000, 50_000],
    "Staff costs": [0, -12_000],
    "Profit (loss)": [10_000, 20_250],
  });
  const { source } = (await accounts.tables())[0].rows[0];
  expect([1, 2].map((column) => Boolean(figureInColumn(source, column)))).toEqual([true, false]);
  const facts = taggedFacts(await (await accounts.download("ixbrl")).text());
  expect(facts["core:TurnoverRevenue"]).toContain("50,000 @ 2024-04-01 2025-03-31");
  expect(facts["core:ProfitLoss"]).toContain("20,250 @ 2024-04-01 2025-03-31");
});

test("a cost typed with a minus sign is refused", async () => {
  const books = await registeredCompany();
  const accounts = await takenOn(books, "2025-04-01");
  const entries = {
    ...(await accounts.view()).entries,
    prior_profit_and_loss: { ...LAST_YEAR, materials: -8_000 },
  };
  expect((await books.refusal(saveDraftCall, { ...accounts.ref, entries })).message).toContain("minus sign");
});

test("part of last year doesn't pass for all of it", async () => {
  const books = await registeredCompany();
  const accounts = await takenOn(books, "2025-01-01");
  await books.record(["2025-02-01", 700, "Sales"]);
  expect((await accounts.view()).details.lacks_prior_profit_and_loss).toBe(true);
  expect((await accounts.table(0)).Turnover).toEqual([10_000, null]);
  const pack = books.report("management_accounts", YEAR_END);
  await pack.enter({ span: "year_to_date" });
  expect((await pack.table(1)).Sales).toBe(10_000);
});

test("nothing is asked when the opening balances hold last year's income", async () => {
  const accounts = await takenOn(await registeredCompany(), "2025-04-01", "Sales");
  await accounts.enter({ prior_profit_and_loss: LAST_YEAR });
  expect((await accounts.view()).details.lacks_prior_profit_and_loss).toBe(false);
  expect((await accounts.table(0)).Turnover).toEqual([10_000, 4_000]);
});

test("a sole trader's unknown comparatives are blank", async () => {
  const books = await yearEndBooks({
    kind: "sole_trader",
    incorporation_date: "2020-04-01",
    year_end: "03-31",
  });
  const accounts = await takenOn(books, "2025-04-01", "Trade Creditors");
  expect(await accounts.table(0)).toMatchObject({
    Sales: [10_000, null],
    "Profit (loss) for the period": [10_000, null],
  });
});
