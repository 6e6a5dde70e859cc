import { links } from "@/lib/contracts/links";
import { expect, expectFinishedScreen, test } from "../support/browser";
import { clientWithQuarter } from "../support/quarter";
import { downloadedBy } from "../support/vat-screen";

test("a trial balance figure opens to its lines, and a line to its transaction", async ({ page, staff }) => {
  const { company } = await clientWithQuarter(staff);
  await page.goto(links.books({ company, tab: "ledger" }));
  await expect(page.getByRole("row", { name: "Total" })).toContainText("£7,200.00£7,200.00");
  await expectFinishedScreen(page, "trial-balance");
  const [download] = await Promise.all([
    page.waitForEvent("download"),
    page.getByRole("button", { name: "Excel" }).click(),
  ]);
  expect(download.suggestedFilename()).toBe("harbour-lane-ltd-trial-balance-1-apr-2024-to-31-mar-2025.xlsx");

  await page.getByRole("button", { name: "£2,355.92" }).click();
  const figure = page.getByRole("dialog", { name: /^1200/ });
  await expect(figure.getByRole("row").last()).toContainText("£2,355.92 Dr");
  await expectFinishedScreen(page, "figure-dialog");
  await figure.getByRole("link", { name: "QUAY ESTATES" }).click();
  await expect(page.getByRole("dialog", { name: "QUAY ESTATES RENT" })).toBeVisible();
  await page.goBack();
  await figure.getByRole("button", { name: "Close" }).click();

  await page.getByRole("button", { name: "Account ledger" }).click();
  await page.getByLabel("From").fill("2025-02-01");
  await expect(page.getByText("£6,250.00 Dr")).toBeVisible();
  await expectFinishedScreen(page, "account-ledger");
  const ledger = await downloadedBy(page.getByRole("button", { name: "CSV" }));
  expect(String(ledger)).toContain("01/02/2025,Brought forward,,,,6250.00");
});

test("a journal is posted by keyboard, then reversed", async ({ page, staff }) => {
  const { company_pk } = await staff.addClient();
  const summary = page.getByRole("region", { name: "Summary of the books" });
  await page.goto(links.books({ company: company_pk, tab: "ledger", view: "journals" }));
  await page.getByRole("button", { name: "New Journal" }).click();
  await page.getByLabel("Narration").fill("Year-end accountancy fee");
  await page.getByLabel("Date", { exact: true }).fill("2025-03-31");
  await page.getByRole("combobox", { name: "Account" }).first().focus();
  for (const typed of ["7500", "900", "", "", "accruals", "", "90"]) {
    await page.keyboard.type(typed);
    await page.keyboard.press("Tab");
  }
  await expect(page.getByText("Out by £810.00")).toBeVisible();
  await expectFinishedScreen(page, "new-journal");
  await page.getByLabel("Credit").last().fill("900");
  await page.keyboard.press("Enter");
  await expect(summary).toContainText("Liabilities£900.00");

  await page.getByRole("button", { name: "Year-end accountancy fee" }).click();
  await expect(page.getByRole("row", { name: "2150 Accruals" })).toContainText("£900.00");
  await expectFinishedScreen(page, "journal");
  await page.getByRole("button", { name: "Reverse" }).click();
  await page.getByRole("button", { name: "Post Reversal" }).click();
  await expect(summary).toContainText("Liabilities£0.00");
  await expectFinishedScreen(page, "journals");
});

test("debtors are aged as at the day chosen", async ({ page, staff }) => {
  const { company, add } = await clientWithQuarter(staff);
  const invoice = (merchant_name: string, invoiceNumber: string) => ({
    kind: "invoice",
    merchant_name,
    invoiceNumber,
  });
  await add(
    "2025-01-20",
    "Oak staircase",
    14_400,
    "Sales",
    invoice("Clifton and Hotwells Housing Association", "INV-0114"),
  );
  await add("2025-03-25", "Shop counter", 2280, "Sales", invoice("Wapping Wharf Bakery", "INV-0121"));
  await page.goto(links.books({ company, tab: "ledger", view: "debtors" }));
  await page.getByLabel("As at").fill("2025-03-31");
  await expect(page.getByRole("row", { name: "Unpaid invoices" }).getByRole("cell")).toHaveText([
    "Unpaid invoices",
    "",
    "£2,280.00",
    "",
    "£14,400.00",
    "",
    "£16,680.00",
  ]);
  await expectFinishedScreen(page, "aged-debtors");
  await page.getByRole("button", { name: "£14,400.00" }).first().click();
  await expect(page.getByRole("dialog").getByRole("row")).toContainText(["INV-0114", "Total£14,400.00"]);
  await expectFinishedScreen(page, "aged-contact");
  await page.keyboard.press("Escape");
  await page.getByRole("button", { name: "Aged creditors" }).click();
  await expect(page.getByText("Nothing owed on 31 Mar 2025")).toBeVisible();
});

test("an account is added, renamed and archived", async ({ page, staff }) => {
  const { company_pk } = await staff.addClient();
  const dialog = page.getByRole("dialog");
  await page.goto(links.books({ company: company_pk, tab: "set-up" }));
  await page.getByRole("button", { name: "Add Account" }).click();
  await dialog.getByLabel("Name").fill("Amex");
  await dialog.getByLabel("Heading").selectOption("Liability: Credit cards");
  await dialog.getByLabel("Code").fill("2100");
  await page.keyboard.press("Enter");
  await expect(dialog.getByRole("alert")).toHaveText('"2100" is already used by 2100 Trade Creditors');
  await expectFinishedScreen(page, "account-dialog");
  await dialog.getByLabel("Code").fill("2400");
  await page.keyboard.press("Enter");
  await expect(dialog).toBeHidden();

  await page.getByLabel("Search accounts").fill("credit");
  await page.getByRole("button", { name: "Edit Amex" }).click();
  await dialog.getByLabel("Name").fill("Amex Business Gold");
  await page.keyboard.press("Enter");
  await page.getByRole("button", { name: "Archive Amex Business Gold" }).click();
  await expect(page.getByRole("row", { name: "Amex" })).toBeHidden();
  await page.getByLabel("Show archived").check();
  await expect(page.getByRole("row", { name: "Amex" })).toContainText("Archived");
  await expectFinishedScreen(page, "chart");
});
