import { listAccountsCall } from "@/lib/contracts/accounts";
import { saveOpeningBalancesCall } from "@/lib/contracts/journals";
import { links } from "@/lib/contracts/links";
import { bookkeeper } from "../support/bookkeeper";
import { expect, expectFinishedScreen, test } from "../support/browser";

const YEAR_END = "2025-03-31";

async function client(staff, company = {}) {
  const ref = await staff.addClient({
    vat_registration_number: null,
    company_registration_number: "12345678",
    utr: "8596148860",
    incorporation_date: "2024-04-01",
    year_end: "03-31",
    address_line1: "4 Harbour Lane",
    city: "Whitby",
    postcode: "YO21 3PU",
    ...company,
  });
  const books = bookkeeper(staff, ref);
  await books.add("2024-04-15", "Transit Custom panel van from Scarborough Commercials", -12_000, "Vans");
  await books.add("2024-06-03", "Esk Valley Hotels", 48_000, "Sales");
  await books.add("2024-09-12", "Moorland Timber", -21_000, "Goods and Materials");
  await books.add("2024-12-02", "Quay Estates", -9_000, "Rent");
  await books.add("2025-02-14", "Abbey Homes", 36_000, "Sales");
  await books.approveAll();
  return { company: ref.company_pk, books };
}

async function fill(page, fields: Record<string, string>) {
  for (const [label, value] of Object.entries(fields))
    await page.getByRole("dialog").getByLabel(label, { exact: true }).fill(value);
}

const press = (page, name: string) => page.getByRole("button", { name, exact: true }).last().click();

test("a purchase joins the register, is depreciated and is sold", async ({ page, staff }) => {
  const { company } = await client(staff);
  await page.goto(links.books({ company, tab: "year-end", year: YEAR_END }));
  await expect(page.getByText("No fixed assets yet")).toBeVisible();
  await expectFinishedScreen(page, "assets-offered");
  await press(page, "Add to Register");
  await expect(page.getByRole("combobox", { name: "Account" })).toHaveValue("Vans");
  await expectFinishedScreen(page, "asset-dialog");
  await press(page, "Add Asset");
  await press(page, "Post Depreciation");
  await press(page, "Post");
  await expect(page.getByRole("row", { name: "Assets held" })).toContainText("£12,000.00£3,000.00£9,000.00");
  await expect(page.getByText("Agrees with the ledger")).toBeVisible();
  await expectFinishedScreen(page, "assets");

  await page.getByRole("button", { name: "Sell or scrap" }).click();
  await fill(page, { Date: "2025-06-10", Proceeds: "8,000" });
  await expectFinishedScreen(page, "sale-dialog");
  await press(page, "Post Disposal");
  await expect(page.getByText("for £8,000.00, a loss of £500.00")).toBeVisible();
});

test("a prepayment is shared by days", async ({ page, staff }) => {
  const { company } = await client(staff);
  await page.goto(links.books({ company, tab: "year-end", view: "accruals", year: YEAR_END }));
  await press(page, "Add Adjustment");
  await page.getByLabel("Kind").selectOption("Prepayment");
  await page.getByRole("combobox", { name: "Category" }).fill("Rent");
  await page.getByRole("option", { name: /^Rent/ }).click();
  await fill(page, {
    Description: "Workshop rent",
    Amount: "9,000",
    "Covers from": "2024-12-01",
    "Covers to": "2025-11-30",
  });
  await expectFinishedScreen(page, "accrual-dialog");
  await press(page, "Post");
  await expect(page.getByRole("row", { name: "Workshop rent" })).toContainText("1 Apr 2025£6,016.44");
  await expectFinishedScreen(page, "accruals");
});

test("the register is filled in, then gives a dividend and a confirmation statement", async ({
  page,
  staff,
}) => {
  const { company, books } = await client(staff);
  await books.add("2025-03-03", "M Holt dividend", -10_000, "Dividends");
  await books.approveAll();
  await page.goto(links.books({ company, tab: "year-end", view: "register", year: YEAR_END }));
  await press(page, "Edit Details");
  await fill(page, { "Registered email": "office@harbourlane.example", "SIC codes": "43320, 31090" });
  await press(page, "Save");
  for (const noun of ["Officer", "Person"]) {
    await press(page, `Add ${noun}`);
    await fill(page, { "Full name": "Maya Holt", "Started on": "2024-04-01" });
    await page.getByLabel("Identity check").selectOption("code_received");
    if (noun === "Person") await page.getByLabel("Shares held").selectOption("75% or more");
    await expectFinishedScreen(page, `${noun}-dialog`);
    await press(page, "Save");
  }
  await press(page, "Add Shareholding");
  await fill(page, { Shareholder: "Maya Holt", "Number of shares": "100", "Nominal value": "100" });
  await press(page, "Save");
  await expect(page.getByRole("table", { name: "Shareholdings" })).toContainText("£100.00");
  await expectFinishedScreen(page, "company-register");

  await press(page, "Dividends");
  await press(page, "Declare");
  await expectFinishedScreen(page, "dividend-dialog");
  await press(page, "Declare");
  await expect(page.getByRole("row", { name: "Maya Holt" })).toContainText("Paid from the bank£10,000.00");
  await expectFinishedScreen(page, "dividends");

  await page.goto(links.reports({ company, report: "confirmation_statement", period: YEAR_END }));
  await expect(page.getByText("The register holds all that the statement needs")).toBeVisible();
  await expectFinishedScreen(page, "confirmation-statement");
});

test("the accounts lead to the tax, and show it once it is posted", async ({ page, staff }) => {
  const { company } = await client(staff);
  await page.goto(links.reports({ company, report: "annual_accounts", period: YEAR_END }));
  await expect(page.getByText("Corporation tax comes to £10,560.00, and the books hold none.")).toBeVisible();
  await expectFinishedScreen(page, "annual-accounts");
  await page.getByRole("link", { name: "Open the Computation" }).click();
  await press(page, "Add Adjustment");
  await fill(page, { Description: "Pension paid, accrued last year", Amount: "-4,000" });
  await expect(page.getByRole("button", { name: "Post Tax Journal" })).toBeDisabled();
  await press(page, "Save Draft");
  await expect(page.getByText("Corporation tax comes to £9,500.00")).toBeVisible();
  await press(page, "Post Tax Journal");
  await expect(page.getByText("Corporation tax of £9,500.00 is in the books")).toBeVisible();
  await expectFinishedScreen(page, "corporation-tax");

  await page.getByRole("link", { name: "Open the Accounts" }).click();
  await page.getByRole("row", { name: /^Tax/ }).getByRole("button", { name: "(£9,500)" }).click();
  await expect(page.getByRole("dialog", { name: "Tax", exact: true })).toContainText(
    "Corporation tax for the year ended 31 Mar 2025",
  );
});

test("a company too large for FRS 105 gets its trial balance", async ({ page, staff }) => {
  const { company, books } = await client(staff);
  await books.add("2025-03-03", "Harbour scheme", 1_100_000, "Sales");
  await books.approveAll();
  await page.goto(links.reports({ company, report: "annual_accounts", period: YEAR_END }));
  const [download] = await Promise.all([page.waitForEvent("download"), press(page, "Trial Balance (Excel)")]);
  expect(download.suggestedFilename()).toBe("harbour-lane-ltd-trial-balance-1-apr-2024-to-31-mar-2025.xlsx");
  await expectFinishedScreen(page, "too-large");
});

test("a sole trader has management accounts, quarterly updates and an estimate", async ({ page, staff }) => {
  const { company } = await client(staff, {
    company_name: "Holt Joinery",
    kind: "sole_trader",
    company_registration_number: null,
  });
  await page.goto(links.reports({ company, report: "management_accounts", period: YEAR_END }));
  await page.getByLabel("Covering").selectOption("year_to_date");
  await expect(page.getByRole("row", { name: "Total turnover" })).toContainText("£84,000.00");
  await expectFinishedScreen(page, "management-accounts");

  await page.goto(links.reports({ company, report: "income_tax_updates", period: "2024-09-30" }));
  await expect(page.getByRole("row", { name: "before capital allowances" })).toContainText("£27,000.00");
  await expectFinishedScreen(page, "income-tax-update");

  await page.goto(links.reports({ company, report: "self_assessment", period: "2025-04-05" }));
  await fill(page, { "Paid on account": "1,000" });
  await press(page, "Save Draft");
  await expect(page.getByRole("row", { name: "Balancing payment" })).toContainText("£10,368.60");
  await expectFinishedScreen(page, "self-assessment");
});

test("last year's profit and loss is typed in, and opens to nothing", async ({ page, staff }) => {
  const { company, books } = await client(staff, { incorporation_date: "2022-04-01" });
  const { accounts } = await books.call(listAccountsCall);
  const idOf = (code: string) => accounts.find((account) => account.code === code).id;
  const lines = [
    { account_id: idOf("1200"), debit: 20_250, credit: null },
    { account_id: idOf("3200"), debit: null, credit: 20_250 },
  ];
  await books.call(saveOpeningBalancesCall, { start_day: "2024-04-01", lines });
  await page.goto(links.reports({ company, report: "annual_accounts", period: YEAR_END }));
  await fill(page, {
    Turnover: "50000",
    "Other income": "100",
    "Cost of raw materials and consumables": "8000",
    "Staff costs": "12000",
    "Depreciation and other amounts written off assets": "0",
    "Other charges": "5100",
    Tax: "4750",
  });
  await press(page, "Save Draft");
  const profit = page.getByRole("row", { name: "Profit (loss)" });
  await expect(profit).toContainText("£54,000£20,250");
  await expect(profit.getByRole("button")).toHaveText(["£54,000"]);
  await expectFinishedScreen(page, "typed-comparatives");
});
