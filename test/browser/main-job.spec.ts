import { uniqueEmail } from "../../dev/harness/caller";
import { expect, test } from "../support/browser";
import { pdfText } from "../support/pdf-text";
import { button, downloadedBy, expectBoxes } from "../support/vat-screen";

/** Lines of the Starling file, by amount. Two coffees are approved in bulk, and October's is left pending. */
const CODING = [
  ["£980.50", "4000"],
  ["£8.50", "Bank Charges"],
  ["£3,750.00", "7000"],
  ["£24.99", "Stationery"],
  ["£84.00", "Light and Heat", "Reduced"],
  ["£110.70", "Stationery"],
  ["£1,250.00", "4000"],
];

test("from an empty database: sign in, add a client, import a bank file and get a VAT return", async ({
  page,
  app,
}) => {
  const dialog = page.getByRole("dialog");
  const goTo = (name: string) => page.getByRole("link", { name, exact: true }).click();
  const group = (name: string) => page.getByRole("group", { name, exact: true });

  await test.step("sign in with a mailed code", async () => {
    const email = uniqueEmail();
    await page.goto("/dashboard/login");
    await page.getByLabel("Email or phone number").fill(email);
    await button(page, "Send Verification Code").click();
    await page.getByLabel("Digit 1").focus();
    await page.keyboard.type(app.mailbox.codeFor(email));
  });

  await test.step("add a client with a company", async () => {
    await goTo("User Management");
    await button(page, "Add Client").first().click();
    await dialog.getByLabel("First name").fill("Priya");
    await dialog.getByLabel("Email or phone").fill(uniqueEmail("priya"));
    await dialog.getByLabel("Company name").fill("Raman Design Ltd");
    await dialog.getByLabel("VAT number").fill("980 7806 84");
    await button(dialog, "Add Client").click();
    await expect(page.getByText("Raman Design Ltd").first()).toBeVisible();
    await page.keyboard.press("Escape");
  });

  await test.step("import a bank file", async () => {
    await goTo("Transaction Management");
    await page.getByRole("region", { name: "Select a Customer" }).getByRole("listitem").click();
    await button(page, "Import").click();
    await dialog.locator("input[type=file]").setInputFiles("test/fixtures/statements/starling.csv");
    await button(dialog, "Import 10 Transactions").click();
    await expect(dialog.getByText("Imported 10 transactions")).toBeVisible();
    await button(dialog, "Close").click();
  });

  await test.step("code and approve, singly and in bulk", async () => {
    for (const [index, [amount, category, vatCode]] of CODING.entries()) {
      await page.getByRole("row").filter({ hasText: amount }).getByLabel("Category for").fill(category);
      await page.keyboard.press(vatCode ? "Tab" : "Enter");
      await page.keyboard.type(vatCode ? `${vatCode}\n\n` : "\n");
      await expect(group("Pending")).toContainText(String(9 - index));
    }
    for (const coffee of await page.getByLabel("Select Copper Kettle").all()) await coffee.check();
    await button(group("Bulk actions"), "Recode").click();
    await dialog.getByLabel("Category").fill("Hotels and Subsistence");
    await page.keyboard.press("Enter");
    await button(dialog, "Recode").click();
    await button(group("Bulk actions"), "Approve").click();
    await expect(group("Pending")).toContainText("1");
  });

  await test.step("export the transactions", async () => {
    const csv = String(await downloadedBy(button(page, "Export Data")));
    expect(csv.trim().split("\n")).toHaveLength(11);
    expect(csv).toMatch(/Northgate Energy.*Light and Heat/);
  });

  await test.step("read the VAT return, to the penny", async () => {
    await goTo("Reports & Analytics");
    await page.getByLabel("Tax Year").selectOption("2026/27");
    await button(page, "VAT Returns").click();
    await page.getByLabel("Return Period").selectOption("2026-Q3");
    await expectBoxes(page, ["371.75", "0.00", "371.75", "19.34", "352.41", "1858", "3915", "0", "0"]);
    expect(await pdfText(await downloadedBy(button(page, "Preview Return")))).toMatch(
      /Raman Design Ltd.*GB980780684.*£352\.41.*£371\.75.*£19\.34.*£1,858.*£3,915/s,
    );
  });
});
