import { links } from "@/lib/contracts/links";
import { expect, expectFinishedScreen, test } from "../support/browser";

async function openTab({ page, staff }, tab: string) {
  const { user_id, company_pk } = await staff.addClient();
  await page.goto(links.books({ customer: user_id, company: company_pk, tab }));
  const dialog = page.getByRole("dialog");
  return {
    dialog,
    press: (name: string | RegExp) => page.getByRole("button", { name, exact: true }).click(),
    choose: (file: string | object) => dialog.locator("input[type=file]").setInputFiles(file),
  };
}

const typed = (text: string) => ({ name: "typed.csv", mimeType: "text/csv", buffer: Buffer.from(text) });

test("a bank file is previewed, imported, not imported twice, and undone", async ({ page, staff }) => {
  const { dialog, press, choose } = await openTab({ page, staff }, "imports");
  await expect(page.getByText("No files imported yet")).toBeVisible();
  await press("Import a Bank File");
  await expectFinishedScreen(page, "import-choose");
  await choose("test/fixtures/statements/revolut-personal.csv");
  await expect(dialog.getByText("Every row agrees with the bank's balance")).toBeVisible();
  await expectFinishedScreen(page, "import-preview");
  await press("Import 10 Transactions");
  await expect(dialog.getByText("Imported 10 transactions into Current Account.")).toBeVisible();

  await press("Import Another File");
  await choose("test/fixtures/statements/revolut-personal.csv");
  await expect(dialog.getByText("there is nothing to import")).toBeVisible();
  await press("Close");
  await expectFinishedScreen(page, "import-history");
  await press("Undo revolut-personal.csv");
  await press("Undo Import");
  await expect(page.getByRole("cell", { name: "Undone" })).toBeVisible();
});

test("a file that can't be read says why, and a doubtful one asks", async ({ page, staff }) => {
  const { dialog, press, choose } = await openTab({ page, staff }, "imports");
  await press("Import a Bank File");
  await choose(typed("x".repeat(11 * 1024 * 1024)));
  await expect(dialog.getByRole("alert")).toContainText("10 MB");
  await press("Choose Another File");

  await choose(typed("Date,Details,First,Second\n01/09/2026,Rent,-800,-960\n02/09/2026,Fuel,-50,-60"));
  await expect(dialog.getByText("Where is the amount of each transaction?")).toBeVisible();
  await expectFinishedScreen(page, "import-question");
  await press(/^First/);
  await expect(dialog.getByRole("group", { name: "Money out" })).toContainText("£850.00");
  await press("Change");
  await dialog.getByLabel("Amount column").selectOption("3");
  await expect(dialog.getByRole("group", { name: "Money out" })).toContainText("£1,020.00");
  await expectFinishedScreen(page, "import-mapping");
});

test("whatever was answered or guessed about which way the money went can be changed", async ({
  page,
  staff,
}) => {
  const { dialog, press, choose } = await openTab({ page, staff }, "imports");
  const moneyOut = dialog.getByRole("group", { name: "Money out" });
  async function change(label: string, answer: string, before: string, after: string) {
    await expect(moneyOut).toContainText(before);
    await press("Change");
    await dialog.getByLabel(label).selectOption(answer);
    await expect(moneyOut).toContainText(after);
  }
  async function next(text: string) {
    await press("Choose Another File");
    await choose(typed(text));
  }
  await press("Import a Bank File");

  await choose(typed("Date,Details,Debit,Credit,Balance\n01/09/2026,A,9,,109\n02/09/2026,B,,3,106"));
  await press("Money in, as in a cash book");
  await change("A debit is", "money-out", "£3.00", "£9.00");
  await expect(dialog.getByLabel(/no plus|positive amount|In or out|Net of fee/)).toHaveCount(0);

  await next("Date,Details,Amount\n01/09/2026,Invoice 1,+9\n02/09/2026,Invoice 2,3");
  await press("Money in: a plus changes nothing");
  await change("An amount with no plus or CR is", "money-out", "£0.00", "£3.00");
  await dialog.getByLabel("Dates start with").scrollIntoViewIfNeeded();
  await expectFinishedScreen(page, "import-signs");

  await next("Date,Details,Amount,Band\n01/09/2026,A,9,C\n02/09/2026,B,3,D");
  await press("C is money in, and D is money out");
  await change("In or out column", "None", "£3.00", "£0.00");

  await next("Date,Details,Amount,Sort\n01/09/2026,Takings,9,Deposit\n02/09/2026,Float,3,Withdrawal");
  await change("Type column", "3", "£0.00", "£3.00");

  await next("Date,Details,Gross,Fee,Net,Settled\n01/09/2026,A,-12,1,-10,-13");
  await change("Net of fee column", "5", "£10.00", "£13.00");
});

test("a trial balance comes in from QuickBooks, and goes out to Xero", async ({ page, staff }) => {
  const { dialog, press, choose } = await openTab({ page, staff }, "packages");
  await press("Import trial balance");
  await choose("test/fixtures/packages/quickbooks-trial-balance.csv");
  await dialog.getByLabel("Where Barclays Current goes").selectOption({ label: "1200 Current Account" });
  await expect(dialog.getByText("The books start on 1 Apr 2026")).toBeVisible();
  await expectFinishedScreen(page, "packages-preview");
  await press("Import");
  await press("Done");
  await expectFinishedScreen(page, "packages");

  const saved = page.waitForEvent("download");
  await press("Download manual journals for Xero");
  expect((await saved).suggestedFilename()).toBe("harbour-lane-ltd-xero-journals.csv");
});
