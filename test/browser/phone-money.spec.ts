import { readFile } from "node:fs/promises";
import { addMyBusinessCall } from "@/lib/contracts/me";
import { addMonths } from "@/lib/domain/day";
import { newAppUser } from "../support/app-users";
import { bookkeeper } from "../support/bookkeeper";
import { browseAs, expect } from "../support/browser";
import { expectPhoneScreen, openTab, tap, test } from "../support/phone";

const rows = (phone) => phone.getByRole("list", { name: "Transactions" }).getByRole("listitem");
const figures = (phone) => phone.getByRole("region", { name: "Your figures" }).getByRole("definition");

async function soleTrader(phone, app) {
  const user = await newAppUser(app.visitor);
  const { company } = await user.call(addMyBusinessCall, {
    company_name: "Raman Painting, Decorating and Heritage Restoration",
    kind: "sole_trader",
  });
  await browseAs(phone.context(), user);
  return bookkeeper(user, { company_pk: company.pk });
}

test("an expense takes three taps, and can be found, changed, exported and deleted", async ({
  phone,
  app,
}) => {
  const books = await soleTrader(phone, app);
  await books.add("2025-05-02", "Hall, stairs and landing for Mrs Featherstonehaugh", 1850, "Sales");
  await phone.goto("/app/");
  await expect(phone.getByRole("link", { name: "Home", exact: true })).toHaveAttribute(
    "aria-current",
    "page",
  );
  await tap(phone, "Add Expense");
  await expect(phone.getByLabel("Amount")).toBeFocused();
  await phone.keyboard.type("62.40");
  await tap(phone, "Fuel");
  await expectPhoneScreen(phone, "add");
  await tap(phone, "Save");
  await expect(figures(phone)).toHaveText(["£0.00", "£62.40", "£62.40"]);
  await expect(phone.getByText("Loss", { exact: true })).toBeVisible();

  await openTab(phone, "Money");
  await expect(rows(phone)).toHaveCount(2);
  await phone.getByLabel("Search transactions").fill("fuel");
  await expect(rows(phone)).toHaveCount(1);
  await rows(phone).tap();
  await expect(phone.getByLabel("Attach files")).toBeAttached();
  await expectPhoneScreen(phone, "transaction");
  await tap(phone, "Edit");
  await phone.getByLabel("Amount").fill("0");
  await tap(phone, "Save");
  await expect(phone.getByText("Enter an amount above £0")).toBeVisible();
  await phone.getByLabel("Amount").fill("64.20");
  await tap(phone, "Save");
  await expect(phone.getByRole("dialog", { name: "Fuel" })).toContainText("-£64.20");
  await phone.goBack();

  await tap(phone, "Export");
  const [download] = await Promise.all([
    phone.waitForEvent("download"),
    phone.getByRole("menuitem", { name: "CSV" }).tap(),
  ]);
  expect(await readFile(await download.path(), "utf8")).toContain("Fuel,-64.20,Expense");

  await rows(phone).tap();
  await tap(phone, "Delete");
  await tap(phone.getByRole("dialog", { name: "Delete Transaction" }), "Delete");
  await expect(rows(phone)).toContainText("Cancelled");
  expect((await books.list()).summary.total_expenses).toBe(0);
});

test("someone with no accountant imports a statement, sorts it and settles a possible repeat", async ({
  phone,
  app,
}) => {
  const books = await soleTrader(phone, app);
  await phone.goto("/app/money");
  await expect(phone.getByText("Nothing here yet")).toBeVisible();
  await tap(phone, "Import");
  const buffer = Buffer.from(
    "Date,Description,Amount\n2025-05-06,J OKAFOR KITCHEN,600.00\n2025-05-02,J OKAFOR KITCHEN,300.00\n2025-05-07,ESSO WHITBY,-40.00",
  );
  await phone
    .getByLabel("Choose a bank file")
    .setInputFiles({ name: "may.csv", mimeType: "text/csv", buffer });
  await expect(phone.getByRole("button", { name: "Import 3 Transactions" })).toBeEnabled();
  await expectPhoneScreen(phone, "import");
  await tap(phone, "Import 3 Transactions");
  await tap(phone, "Done");
  await expect(rows(phone)).toHaveText([/To sort/, /To sort/, /To sort/]);
  await expectPhoneScreen(phone, "money");
  await rows(phone).first().tap();
  await expect(phone.getByLabel("Choose a category")).toBeVisible();
  await expectPhoneScreen(phone, "sort");
  await tap(phone, "Suggested: Fuel");
  await phone.getByLabel("Sort 1 other with this name too").check();
  await tap(phone, "Sales");
  await expect(phone.getByRole("dialog")).toBeHidden();

  for (const [answer, amount, spent] of [
    ["Match", 40, 40],
    ["No, Keep Separate", 55, 150],
  ]) {
    await books.importLines([["2025-05-07", "ESSO WHITBY", -amount]]);
    await books.approveAll({ category_id: (await books.rows({ category: "Fuel" }))[0].category_id });
    await tap(phone, "Add Expense");
    await phone.getByLabel("Amount").fill(String(amount));
    await phone.getByLabel("Date").fill("2025-05-06");
    await tap(phone, "Travel");
    await tap(phone, "Save");
    await expect(phone.getByText("Is this the same money?")).toBeVisible();
    await expectPhoneScreen(phone, "same-money");
    await tap(phone, answer);
    await expect
      .poll(async () => (await books.list()).summary)
      .toMatchObject({ pending: 0, total_income: 900, total_expenses: spent });
    await phone.goto("/app/money");
  }
});

test("Home shows a month or a tax year", async ({ phone, app }) => {
  const books = await soleTrader(phone, app);
  for (let month = 0; month < 12; month++) {
    await books.add(addMonths("2025-04-20", month), "Decorating", 3000 + 100 * month, "Sales");
    await books.add(addMonths("2025-04-22", month), "Paint", -900 - month, "Goods and Materials");
  }
  await phone.goto("/app?day=2025-10-01");
  await expect(figures(phone)).toHaveText(["£3,600.00", "£906.00", "£2,694.00"]);
  await tap(phone, "Earlier");
  await expect(figures(phone)).toHaveText(["£3,500.00", "£905.00", "£2,595.00"]);
  await expectPhoneScreen(phone, "home-month");
  await phone.goto("/app?span=year&day=2025-10-01");
  await expect(phone.getByRole("heading", { name: "Tax year 2025/26" })).toBeVisible();
  await expect(figures(phone)).toHaveText(["£42,600.00", "£10,866.00", "£31,734.00"]);
  await expect(phone.getByRole("region", { name: "Next deadlines" })).toContainText("Self Assessment");
  await expect(phone.getByRole("region", { name: "Tax to set aside" })).toContainText("An estimate");
  await expectPhoneScreen(phone, "home-year");
});
