import { expect, test } from "vitest";
import { keepClockAfterYearEnds, registeredCompany } from "../../support/year-end";

keepClockAfterYearEnds();

test.each([
  { sales: 10_000.6, costs: 2_000, printed: 10_001 },
  { sales: 10_000.4, costs: 2_000, printed: 10_000 },
  // The profit is £8,000.70, and costs are nearer the pound above than sales are to the pound below.
  { sales: 10_000.45, costs: 1_999.75, printed: 10_001 },
])("box 145 is the accounts' turnover when sales are $sales", async ({ sales, costs, printed }) => {
  const books = await registeredCompany({ incorporation_date: "2025-04-01" });
  await books.record(["2025-06-01", sales, "Sales"], ["2025-06-02", -costs, "Rent"]);
  expect((await books.report("annual_accounts", "2026-03-31").table(0)).Turnover).toBe(printed);
  expect((await books.report("corporation_tax", "2026-03-31").boxes())[145]).toBe(
    `£${printed.toLocaleString("en-GB")}`,
  );
});
