import AdmZip from "adm-zip";
import { links } from "@/lib/contracts/links";
import { expect, expectFinishedScreen, test } from "../support/browser";
import { filingOf } from "../support/filings";
import { pdfText } from "../support/pdf-text";
import { button, downloadedBy, enter, LAST_QUARTER } from "../support/vat-screen";

const NAMES = [
  "Ashby Joinery Ltd",
  "Calder Cycles Ltd",
  "Fenwick Florists Ltd",
  "Northumberland Heritage Stonemasonry and Restoration Ltd",
  "Okafor Design Ltd",
  "Pennine Print Ltd",
];

test("the Reports page shows where each client stands, and exports their year", async ({ page, staff }) => {
  await page.goto("/dashboard/reports");
  await expect(page.getByText("No clients yet")).toBeVisible();

  for (const [index, company_name] of NAMES.entries()) {
    const ref = await staff.addClient({ company_name, company_registration_number: `0987654${index}` });
    await enter(staff, ref, index * 15, "Takings", 1200 * (index + 1), "Sales");
    const quarter = filingOf(staff, ref.company_pk, "vat", LAST_QUARTER.end);
    await (index % 2 ? quarter.approve() : quarter.file());
  }
  await enter(
    staff,
    await staff.addClient({ company_name: "Zest Catering Ltd", vat_registration_number: null }),
    3,
    "Weddings",
    81_000,
    "Sales",
  );
  await page.reload();
  const board = page.getByRole("table", { name: "VAT Returns for all clients" });
  await expect(board.getByRole("row", { name: /Calder/ })).toContainText("Approved");
  await expect(page.getByText("nearing the £90,000 VAT registration threshold")).toBeVisible();
  await expect(page.getByRole("group", { name: "Active Clients" })).toContainText("7");
  await expect(
    page.getByRole("application", { name: "Returns by month due" }).or(page.getByText("No returns fall due")),
  ).toBeVisible();
  await expectFinishedScreen(page, "reports");

  await page.getByLabel("Search clients").fill("09876541");
  await page.getByRole("radio").check();
  await expect(page.getByRole("heading", { name: "Reports for Calder Cycles Ltd" })).toBeVisible();
  expect(await pdfText(await downloadedBy(button(page, "Generate Report")))).toMatch(
    /Calder Cycles Ltd.*£400\.00/s,
  );
  await expect(page.getByText(/VAT Return for .* generated/).first()).toBeVisible();
  expect(new AdmZip(await downloadedBy(button(page, "Export All"))).readAsText("contents.csv")).toContain(
    "VAT Return for",
  );

  await page.getByLabel("Search the board").fill("filed");
  await expect(board.getByRole("row")).toHaveCount(4);
  await button(board, "Okafor Design Ltd").click();
  await expect(page.getByRole("dialog")).toContainText("£1,000.00");
  await page.goBack();
  await expect(page.getByRole("dialog")).toBeHidden();
});

test("a return from before the client was taken on is not called Not Due", async ({ page, staff }) => {
  const { company_pk } = await staff.addClient();
  await page.goto(links.reports({ company: company_pk, report: "vat", period: "2025-03-31" }));
  const dialog = page.getByRole("dialog");
  await expect(dialog.getByText("Unknown", { exact: true })).toBeVisible();
  await expect(dialog).toContainText("This fell due on 7 May 2025, before you took the client on.");
  await expectFinishedScreen(page, "vat-before-take-on");
});
