import { readFile } from "node:fs/promises";
import type { Page } from "@playwright/test";
import { links } from "@/lib/contracts/links";
import { formatMoney, sumPence, toPence } from "@/lib/domain/money";
import { button, expect, expectFinishedScreen, test } from "../support/browser";
import { payrollOf } from "../support/payroll";
import { pdfPages } from "../support/pdf-text";

const STAFF_LIST = `Name,NI number,Date of birth,Gender,Tax code,Salary,Hourly rate,Weekly hours,Director,Student loan,Pension
Maya Holt,JK481516A,12/03/1981,F,1257L,12570,,40,Yes,,No
Thomas Featherstonehaugh-Price,NP234290B,30/07/1999,M,S1257L,,19.50,30,No,Plan 1,Yes`;

const row = (page: Page, name: string) => page.getByRole("row", { name });

async function startRun(page: Page, payDate?: string) {
  await button(page, "Start Pay Run").click();
  if (payDate) await page.getByLabel("Pay date").fill(payDate);
  await button(page, "Continue").click();
}

async function finaliseAndPrint(page: Page) {
  await button(page, "Finalise Pay Run").dblclick();
  const [download] = await Promise.all([page.waitForEvent("download"), button(page, "All Payslips").click()]);
  return pdfPages(await readFile(await download.path()));
}

function totalOn(payslips: string[], ...labels: string[]) {
  const printed = [
    ...payslips.join().matchAll(new RegExp(`(?:${labels.join("|")}) £([\\d,]+\\.\\d\\d)`, "g")),
  ];
  return formatMoney(sumPence(printed, ([, pounds]) => toPence(Number(pounds.replaceAll(",", "")))));
}

test("over two months, the payslips, the amount owed and the ledger agree", async ({ page, staff }) => {
  const { company_pk: company } = await staff.addClient({ paye_reference: "123/AB45678" });
  const payroll = payrollOf(staff, { company_pk: company });
  await payroll.importList(STAFF_LIST);
  await payroll.employ({ ni_number: "AB123456C" });

  await page.goto(links.reports({ company }));
  await page.getByRole("heading", { name: "Payroll" }).getByRole("button").click();
  await page.getByRole("link", { name: "Open Payroll" }).click();
  await startRun(page, "2025-04-30");
  await page.getByRole("button", { name: "Edit pay for Thomas" }).click();
  await page.getByLabel("Hours").fill("120");
  await expectFinishedScreen(page, "pay-dialog");
  await button(page, "Save").click();
  await expect(row(page, "Thomas")).toContainText("120 hours at £19.50: £2,340.00");
  await expectFinishedScreen(page, "pay-step");
  await button(page, "Next: Deductions").click();
  await expect(row(page, "Nia Okafor")).toContainText("£2,453.64");
  await expectFinishedScreen(page, "deductions-step");
  await button(page, "£156.16").click();
  await expect(page.getByRole("dialog")).toContainText("8% of earnings from £1,048.00 to £3,000.00");
  await expectFinishedScreen(page, "working");
  await page.keyboard.press("Escape");
  await button(page, "Next: Finalise").click();
  await expectFinishedScreen(page, "finalise-step");
  const april = await finaliseAndPrint(page);
  await expectFinishedScreen(page, "documents-step");

  await button(page, "All pay runs").click();
  await expect(row(page, "30 Apr 2025")).toContainText("finalised");
  await startRun(page);
  await expect(page.getByRole("heading", { name: "Monthly pay run for 31 May 2025" })).toBeVisible();
  await expect(row(page, "Thomas")).toContainText("120 hours");
  await page.getByRole("button", { name: "Ready to post" }).click();
  const may = await finaliseAndPrint(page);

  const both = [...april, ...may];
  const owed = (payslips: string[]) => totalOn(payslips, "Income Tax", "National Insurance", "Student Loan");
  expect(both).toHaveLength(6);
  await button(page, "Owed to HMRC").click();
  await expect(row(page, "Month 1")).toContainText(`22 May 2025£6,387.50${owed(april)}`);
  await expect(row(page, "Month 2")).toContainText(owed(may));
  await expectFinishedScreen(page, "owed-to-hmrc");
  await button(page, "Year-end summaries").click();
  await expect(row(page, "Total")).toContainText(totalOn(both, "Income Tax"));
  await expectFinishedScreen(page, "payroll-year");
  await page.goBack();
  await page.getByRole("link", { name: "Month 2" }).click();
  await expect(row(page, "To pay")).toContainText(owed(may));
  await expectFinishedScreen(page, "payroll-filing");

  await page.goto(`${links.books({ company, tab: "ledger" })}&start=2025-04-01&end=2026-03-31`);
  await expect(row(page, "PAYE and NI Owed")).toContainText(owed(both));
  await expect(row(page, "Net Wages Owed")).toContainText(totalOn(both, "NET PAY"));
  await expect(row(page, "Pensions Owed")).toContainText(totalOn(both, "Pension", "Employer's pension"));
});

test("employees are imported and added, and the employer's settings are kept", async ({ page, staff }) => {
  const { company_pk: company } = await staff.addClient();
  await page.goto(links.books({ company, tab: "payroll" }));
  await page.getByRole("link", { name: "Add Employees" }).click();
  await button(page, "Import Employees").click();
  await page
    .getByRole("dialog")
    .locator("input[type=file]")
    .setInputFiles({ name: "staff.csv", mimeType: "text/csv", buffer: Buffer.from(STAFF_LIST) });
  await expect(row(page, "Maya Holt")).toContainText("£12,570.00 a year");
  await expectFinishedScreen(page, "import-employees");
  await button(page, "Import 2 Rows").click();
  await button(page, "Done").click();

  await button(page, "Add Employee").click();
  await page.getByLabel("First name").fill("Nia");
  await page.getByLabel("Last name").fill("Okafor");
  await button(page, "Save").click();
  await expect(page.getByText("Enter either a yearly salary or an hourly rate")).toBeVisible();
  await expectFinishedScreen(page, "employee-dialog");
  await page.getByLabel("Yearly salary").fill("36,000");
  await button(page, "Save").click();
  await expect(row(page, "Nia Okafor")).toContainText("£36,000.00 a year");
  await expectFinishedScreen(page, "employees");

  await button(page, "Employer settings").click();
  await page.getByLabel("eligible and claims it").check();
  await button(page, "Save Settings").click();
  await expect(page.getByText("Payroll settings saved").first()).toBeVisible();
  await page.reload();
  await expect(page.getByLabel("eligible and claims it")).toBeChecked();
  await expectFinishedScreen(page, "employer-settings");
});

test("totals from a payroll run elsewhere are posted, then reversed", async ({ page, staff }) => {
  const { company_pk: company } = await staff.addClient();
  await page.goto(links.books({ company, tab: "payroll" }));
  await button(page, "Enter Totals").click();
  await page.getByLabel("Pay date").fill("2025-04-30");
  await page.getByLabel("Staff's gross pay").fill("3000");
  await page.getByLabel("Income Tax").fill("390.20");
  await expectFinishedScreen(page, "payroll-totals");
  await button(page, "Post Totals").click();
  await button(page, "30 Apr 2025").click();
  await expect(row(page, "Net Wages Owed")).toContainText("£2,609.80");

  await button(page, "Reverse").click();
  await page.getByRole("dialog").getByRole("button", { name: "Reverse" }).click();
  await expect(row(page, "30 Apr 2025")).toContainText("reversed");
  await expectFinishedScreen(page, "pay-runs");
});
