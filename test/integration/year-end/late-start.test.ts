import { expect, test } from "vitest";
import { recordApprovalCall } from "@/lib/contracts/filing-steps";
import { saveOpeningBalancesCall } from "@/lib/contracts/journals";
import { linesOf } from "../../support/journals";
import { keepClockAfterYearEnds, registeredCompany, yearEndBooks } from "../../support/year-end";

keepClockAfterYearEnds();

async function startInOctober(books, credited: string) {
  const lines = linesOf(books.chart, { "Current Account": 4_000, [credited]: -4_000 });
  await books.call(saveOpeningBalancesCall, { start_day: "2025-10-15", lines });
}

async function obstacleTo(books, kind: string, period: string) {
  const approval = { ...(await books.report(kind, period).seen()), approved_by: "Maya Holt" };
  return (await books.refusal(recordApprovalCall, approval)).message;
}

test("a company's accounts and tax wait until the books hold the whole year's profit", async () => {
  const books = await registeredCompany({ incorporation_date: "2025-04-01" });
  await startInOctober(books, "Retained Profit");
  await books.record(["2025-11-01", 10_000, "Sales"]);
  const accounts = books.report("annual_accounts", "2026-03-31");
  await accounts.enter({ principal_activity: "Joinery", employees: 1, tax_prepared_elsewhere: true });
  for (const kind of ["annual_accounts", "corporation_tax"])
    expect(await obstacleTo(books, kind, "2026-03-31")).toContain("from before 15 Oct 2025 are missing");

  await startInOctober(books, "Sales");
  await accounts.finalise();
  expect(await accounts.table(0)).toMatchObject({ Turnover: 14_000, "Profit (loss)": 14_000 });
});

test("a loss in the part of last year that the books hold is not carried into this one", async () => {
  const books = await registeredCompany({ year_end: "10-31" });
  await startInOctober(books, "Retained Profit");
  await books.record(["2025-10-20", -3_000, "Rent"], ["2026-02-01", 10_000, "Sales"]);
  const tax = books.report("corporation_tax", "2026-10-31");
  expect((await tax.boxes())[440]).toBe("£1,900.00");
  expect(await tax.checks("blocks")).toContainEqual(expect.stringContaining("brought forward"));
});

test.each([
  ["annual_accounts", "2026-04-05"],
  ["self_assessment", "2026-04-05"],
  ["income_tax_updates", "2026-01-05"],
])("so does a sole trader's %s", async (kind, period) => {
  const books = await yearEndBooks({ kind: "sole_trader", incorporation_date: "2020-04-06" });
  await startInOctober(books, "Trade Creditors");
  expect(await obstacleTo(books, kind, period)).toContain("Start the books on 6 Apr 2025");
});

test("a VAT return waits for the sales and purchases from before the books start", async () => {
  const books = await registeredCompany({ vat_registration_number: "GB980780684" });
  await startInOctober(books, "Retained Profit");
  await books.record(["2025-11-01", 1_200, "Sales"]);
  expect(await obstacleTo(books, "vat", "2025-12-31")).toContain("The books only start on 15 Oct 2025");

  const vatReturn = books.report("vat", "2025-12-31");
  await vatReturn.enter({ adjustments: [{ box: 1, amount: 50, reason: "Sales to 14 October" }] });
  await vatReturn.finalise();
  expect((await vatReturn.view()).comparison[0].frozen).toBe(250);
});
