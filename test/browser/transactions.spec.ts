import { readFile } from "node:fs/promises";
import { range } from "es-toolkit";
import { addCompanyCall } from "@/lib/contracts/companies";
import { unlinkCustomerCall } from "@/lib/contracts/customers";
import { links } from "@/lib/contracts/links";
import { addDays } from "@/lib/domain/day";
import { linkWith, newAppUser } from "../support/app-users";
import { bookkeeper } from "../support/bookkeeper";
import { expect, expectFinishedScreen, test } from "../support/browser";

const tile = (page, name: string) => page.getByRole("group", { name, exact: true });

test("a customer is found by name, phone or email, eight to a page", async ({ page, staff }) => {
  for (const name of ["Aled", "Bea", "Cass", "Dev", "Elin", "Femi", "Gus", "Hana"]) {
    await staff.addClient({ company_name: `${name} Trading Ltd` }, { first_name: name });
  }
  await staff.addClient(
    { company_name: "Zed Cycles Ltd" },
    { first_name: "Zed", identifier: "07700 900123" },
  );
  await page.goto("/dashboard/transactions");
  const cards = page.getByRole("region", { name: "Select a Customer" }).getByRole("listitem");
  await expect(cards).toHaveCount(8);
  await expectFinishedScreen(page, "books-picker");
  await page.getByRole("button", { name: "2", exact: true }).click();
  await expect(cards).toHaveCount(1);

  const search = page.getByPlaceholder("Search by name, phone, or email");
  await search.fill("nobody");
  await expect(page.getByText("No users found matching your search")).toBeVisible();
  await search.fill("07700 900123");
  await expect(cards).toContainText(["07700 900123"]);
  // The search reaches the address a moment later, which would cancel a navigation begun before it.
  await expect(page).toHaveURL(/find=07700/);
  await cards.click();
  await expect(page.getByRole("heading", { name: "Zed Cycles Ltd" })).toBeVisible();
  await expect(page.getByText("No transactions yet")).toBeVisible();
  await page.getByRole("link", { name: "Clear Selection" }).click();
  await expect(cards).toHaveCount(8);
});

test("a customer's other business opens on the same tab, with its own figures", async ({ page, staff }) => {
  const design = await staff.addClient();
  const { company } = await staff.call(addCompanyCall, {
    customer_id: design.user_id,
    company_name: "Holt Lettings Ltd",
  });
  await bookkeeper(staff, design).importLines([["2026-05-04", "TRAINLINE", -84.5]]);
  await bookkeeper(staff, { ...design, company_pk: company.pk }).importLines([
    ["2026-05-05", "BOILER REPAIR", -210],
  ]);
  await page.goto(`/dashboard/transactions?customer=${design.user_id}&search=trainline`);
  const business = page.getByRole("combobox", { name: "Business" });
  await expect(tile(page, "Total Expenses")).toContainText("£84.50");
  await page.getByLabel("Select all").check();

  await business.selectOption("Holt Lettings Ltd");
  await expect(page.getByRole("heading", { name: "Holt Lettings Ltd" })).toBeVisible();
  await expect(tile(page, "Total Expenses")).toContainText("£210.00");
  await expect(page.getByLabel("Select BOILER REPAIR")).not.toBeChecked();
  await expectFinishedScreen(page, "books-switcher");

  await page.getByRole("tab", { name: "Review" }).click();
  await expect(page).toHaveURL(/tab=review/);
  await business.selectOption("Harbour Lane Ltd");
  await expect(page.getByRole("button", { name: "Approve Trainline" })).toBeVisible();
  await page.goBack();
  await expect(page.getByRole("button", { name: "Approve Boiler Repair" })).toBeVisible();
});

test("lines are coded and approved by keyboard alone", async ({ page, staff }) => {
  const ref = await staff.addClient({ company_registration_number: "09876543" });
  const books = bookkeeper(staff, ref);
  await books.add("2026-05-01", "Fitted kitchen, 14 Orchard Way", 12_480, "Project Revenue", {
    kind: "invoice",
    merchant_name: "Mrs Okafor",
    invoiceNumber: "INV-1042",
  });
  await books.add("2026-05-02", "Office chair", -120, "Equipment");
  await books.importLines([
    ["2026-05-03", "CARD PAYMENT TO IKEA LTD 261 LEEDS BIRSTALL RETAIL PARK ON 02-05-2026", -120],
    ["2026-05-04", "TRAINLINE", -84.5],
    ["2026-05-05", "ADOBE", -24],
    ["2026-05-06", "SHELL", -60],
  ]);
  await page.goto(`/dashboard/transactions?company=${ref.company_pk}`);
  await page.getByLabel("Category for SHELL").focus();
  await page.keyboard.type("fuel\n\n");
  await expect(page.getByLabel("Category for ADOBE")).toBeFocused();
  await page.keyboard.type("softw");
  await page.keyboard.press("Tab");
  await page.keyboard.type("reverse\n\n");
  await expect(page.getByLabel("Category for TRAINLINE")).toBeFocused();
  await page.keyboard.type("7220\n");
  await page.keyboard.press("ArrowUp");
  await expect(page.getByLabel("Category for ADOBE")).toBeFocused();

  await expect(tile(page, "Pending")).toContainText("2");
  await expect(page.getByLabel("VAT code for TRAINLINE")).toHaveValue("Zero-rated");
  expect(await books.find("shell")).toMatchObject({ status: "completed", category: "Fuel", taxAmount: -10 });
  expect(await books.find("adobe")).toMatchObject({
    status: "completed",
    category: "Software",
    vat_code: "reverse_charge",
  });
  await expectFinishedScreen(page, "books-list");
});

test("thousands of rows scroll, filter, export and change in bulk", async ({ page, staff }) => {
  const ref = await staff.addClient();
  await bookkeeper(staff, ref).importLines(
    range(2000).map((n) => [addDays("2021-01-01", n), `${n % 10 ? "SHELL" : "HISCOX"} ${n}`, -6]),
  );
  await page.goto(`/dashboard/transactions?customer=${ref.user_id}`);
  const table = page.getByRole("table", { name: "Transactions" });
  await expect(page.getByRole("list", { name: "Stages of the books" })).toBeVisible();
  await expect(table.getByRole("row").nth(9)).toBeInViewport();
  await tile(page, "Transactions, scrolling").evaluate((list) => list.scrollTo(0, list.scrollHeight));
  await expect(table).toHaveAttribute("aria-rowcount", "1101");
  expect(await table.getByRole("row").count()).toBeLessThan(60);

  await page.getByLabel("Search transactions").fill("hiscox");
  await page.getByLabel("Sort by").selectOption("Date, oldest first");
  await expect(tile(page, "Total Transactions")).toContainText(/(?<![\d,])200$/);
  await expect(table.getByRole("row").nth(1)).toContainText("1 Jan 2021");
  await expect(page).toHaveURL(/order=asc/);
  await page.reload();
  await expect(table.getByRole("row").nth(1)).toContainText("1 Jan 2021");
  await page.getByLabel("Select all").check();
  const bulk = (name: string) =>
    tile(page, "Bulk actions").getByRole("button", { name, exact: true }).click();
  await bulk("Recode");
  await page.getByRole("dialog").getByLabel("Category").fill("insurance");
  await page.keyboard.press("Enter");
  await page.getByRole("dialog").getByRole("button", { name: "Recode" }).click();
  await bulk("Approve");
  await expect(page.getByText("Approved 200 transactions.")).toBeVisible();

  await page.getByLabel("Dates").selectOption("Custom range");
  await page.getByLabel("To", { exact: true }).fill("2021-01-31");
  await expect(tile(page, "Total Expenses")).toContainText("£24.00");
  const downloading = page.waitForEvent("download");
  await page.getByRole("button", { name: "Export Data" }).click();
  expect((await readFile(await (await downloading).path(), "utf8")).trim().split("\n")).toHaveLength(5);

  await page.getByLabel("Select all").check();
  await page.getByLabel("Select HISCOX 0").uncheck();
  await expectFinishedScreen(page, "books-bulk");
  await bulk("Delete");
  await expect(page.getByText("Are you sure you want to delete 3 transactions?")).toBeVisible();
  await page.getByRole("dialog").getByRole("button", { name: "Delete" }).click();
  await expect(tile(page, "Total Expenses")).toContainText("£6.00");
});

test("a failed load or export says so, and can be tried again", async ({ page, staff }) => {
  const { company_pk } = await staff.addClient();
  await page.route("**/transaction-manager/transactions", (route) => route.abort(), { times: 1 });
  await page.goto(`/dashboard/transactions?company=${company_pk}`);
  await expect(page.getByText("Failed to load transactions. Please try again later.")).toBeVisible();
  await expect(page.getByRole("button", { name: "Export Data" })).toBeDisabled();
  await page.getByRole("button", { name: "Retry" }).click();

  await page.route("**/transaction-manager/export*", (route) => route.fulfill({ status: 502 }));
  await page.getByRole("button", { name: "Export Data" }).click();
  await expect(page.getByText("Failed to download export: 502")).toBeVisible();
});

test("rows seen earlier don't stay on screen once the books have closed to the practice", async ({
  page,
  staff,
  app,
}) => {
  const user_id = await linkWith(staff, await newAppUser(app.visitor));
  await bookkeeper(staff, { user_id }).importLines([["2026-05-04", "TRAINLINE", -84.5]]);
  await page.goto(links.books({ customer: user_id }));
  const list = page.getByRole("region", { name: "Transactions", exact: true });
  await expect(list).toContainText("TRAINLINE");
  await list.getByRole("searchbox").fill("boiler");
  await expect(list).not.toContainText("TRAINLINE");

  await staff.call(unlinkCustomerCall, { customer_id: user_id });
  await list.getByRole("searchbox").clear();
  await expect(list.getByRole("button", { name: "Retry" })).toBeVisible();
  await expect(list).not.toContainText(/TRAINLINE|84\.50/);
});
