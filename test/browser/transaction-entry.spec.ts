import { readFile } from "node:fs/promises";
import { bookkeeper } from "../support/bookkeeper";
import { expect, expectFinishedScreen, test } from "../support/browser";

async function openBooks(page, staff) {
  const ref = await staff.addClient();
  const dialog = page.getByRole("dialog");
  return {
    ...bookkeeper(staff, ref),
    dialog,
    visit: (row?) =>
      page.goto(`/dashboard/transactions?company=${ref.company_pk}&transaction=${row?.transaction_id ?? ""}`),
    press: (name: string) => dialog.getByRole("button", { name, exact: true }).click(),
    field: (label: string) => dialog.getByLabel(label, { exact: true }),
  };
}

test("a split purchase is added once, however hard the button is clicked", async ({ page, staff }) => {
  const { visit, dialog, press, field, rows } = await openBooks(page, staff);
  await visit();
  await page.getByRole("button", { name: "Add Transaction" }).click();
  await press("Add Transaction");
  await expect(dialog.getByText("Amount is required")).toBeVisible();

  await field("Amount").fill("£65");
  await field("Description").fill("Diesel and stamps");
  await field("Category").pressSequentially("fuel\n");
  await press("Split Across Categories");
  await field("Line total").first().fill("60");
  await expect(dialog.getByText("£5.00 left to split")).toBeVisible();
  await field("Category").last().pressSequentially("postage\n");
  await field("Line total").last().fill("5");
  await field("Payment method").selectOption("Cash");
  await field("Attach files").setInputFiles({
    name: "receipt.png",
    mimeType: "image/png",
    buffer: await dialog.screenshot(),
  });
  await expectFinishedScreen(page, "books-add");
  await dialog.getByRole("button", { name: "Add Transaction" }).dblclick();
  await expect(dialog).toBeHidden();
  expect(await rows()).toMatchObject([
    { amount: -65, taxAmount: -10, account: "Cash", is_itemised: true, attachments: 1 },
  ]);

  await page.getByRole("button", { name: "Add Transaction" }).click();
  await field("Type").selectOption("Transfer between accounts");
  await field("Amount").fill("100");
  await field("Description").fill("Float");
  await field("Paid into").pressSequentially("cash\n");
  await press("Add Transaction");
  await expect(page.getByRole("row", { name: "Float" })).toContainText("Transfer out");
});

test("a typed tax rate works out the VAT", async ({ page, staff }) => {
  const { visit, dialog, press, field, rows } = await openBooks(page, staff);
  await visit();
  await page.getByRole("button", { name: "Add Transaction" }).click();
  await field("Amount").fill("225");
  await field("Description").fill("Two nights in York");
  await field("Category").pressSequentially("hotels\n");
  for (const rate of ["100.01", "-1", "12.505"]) {
    await field("Tax rate %").fill(rate);
    await press("Add Transaction");
    await expect(dialog.getByText("Use 0 to 100, to two decimals")).toBeVisible();
  }
  await field("Tax rate %").fill("25");
  await press("Add Transaction");
  await expect(dialog.getByText("£45.00 can't be the VAT on £225.00")).toBeVisible();
  await field("Tax rate %").fill("12.5");
  await expect(field("Tax amount")).toHaveAttribute("placeholder", "£25.00");
  await press("Add Transaction");
  await expect(dialog).toBeHidden();
  expect(await rows()).toMatchObject([{ amount: -225, taxAmount: -25 }]);
});

test("a typed tax rate adds no VAT to a reverse-charge sale", async ({ page, staff }) => {
  const { visit, dialog, press, field, rows } = await openBooks(page, staff);
  await visit();
  await page.getByRole("button", { name: "Add Transaction" }).click();
  await field("Type").selectOption("Income");
  await field("Amount").fill("1000");
  await field("Description").fill("Rewiring for a main contractor");
  await field("Category").pressSequentially("4000\n");
  await field("VAT code").selectOption("Construction reverse charge");
  await field("Tax rate %").fill("5");
  await expect(field("Tax amount")).toHaveAttribute("placeholder", "£0.00");
  await press("Add Transaction");
  await expect(dialog).toBeHidden();
  expect(await rows()).toMatchObject([{ amount: 1000, taxAmount: 0, status: "completed" }]);
});

test("an edit made on a stale view is refused, and can start again from the latest", async ({
  page,
  staff,
}) => {
  const { visit, add, edit, dialog, press, field, get } = await openBooks(page, staff);
  const chair = await add("2026-05-01", "Office chair", -120, "Equipment");
  await visit(chair);
  await press("Edit or Split");
  await edit(chair, { amount: -150 });
  await field("Reference").fill("PO-12");
  await press("Save Changes");
  await expect(dialog.getByText("has changed since you opened it")).toBeVisible();

  await press("Load the Latest");
  await field("Reference").fill("PO-12");
  await press("Save Changes");
  await expect(page.getByText("Transaction saved")).toBeVisible();
  expect(await get(chair)).toMatchObject({ amount: -150, reference: "PO-12", history: { length: 4 } });
});

test("a possible match is settled by a person, and can be undone", async ({ page, staff }) => {
  const { visit, add, importLines, dialog, press, rows } = await openBooks(page, staff);
  await add("2026-05-01", "Office chair", -120, "Equipment", { payment_method: "Online Payment" });
  await importLines([["2026-05-03", "IKEA LTD 261 LEEDS", -120]]);
  await visit();
  await page.getByRole("row", { name: "IKEA" }).getByRole("button", { name: "Check Match" }).click();
  await expect(dialog.getByText("Is this the same money?")).toBeVisible();
  await expectFinishedScreen(page, "books-match");
  await press("Match");
  await expect(dialog.getByRole("region", { name: "Matched with" })).toContainText("IKEA LTD");
  expect(await rows()).toHaveLength(1);
  await expectFinishedScreen(page, "books-detail");

  await press("Unmatch");
  await press("Find a Match");
  await expect(dialog.getByRole("region", { name: "For the same amount" })).toContainText("£120.00");
});

test("an invoice is settled by a bank line, a credit note and a recorded payment", async ({
  page,
  staff,
}) => {
  const { visit, add, importLines, find, dialog, press, field, rows } = await openBooks(page, staff);
  const okafor = { kind: "invoice", merchant_name: "Mrs Okafor" };
  await add("2026-05-01", "Fitted kitchen", 1200, "Sales", { ...okafor, invoiceNumber: "INV-1042" });
  await add("2026-05-02", "Scratched door", -120, "Sales", okafor);
  await importLines([["2026-05-10", "BGC 004417", 500]]);
  await visit(await find("bgc"));
  await press("Settle Invoices");
  await dialog.getByRole("checkbox", { name: "Fitted kitchen" }).check();
  await expect(field("Amount for Fitted kitchen")).toHaveValue("500.00");
  await expectFinishedScreen(page, "books-settle");
  await press("Settle and Approve");

  await press("Settles Fitted kitchen");
  await press("Record Payment");
  await expect(dialog.getByText("Scratched door")).toBeVisible();
  await expectFinishedScreen(page, "books-payment");
  await press("Apply");
  await expect(dialog.getByText("£580.00")).toBeVisible();
  await press("Record Payment");
  await press("Record Payment");
  await expect(dialog.getByRole("region", { name: "Settled by" }).getByRole("listitem")).toHaveCount(3);
  expect(await rows({ unpaid: true })).toEqual([]);
});

test("a fee that the bank kept starts out coded to Bank Charges", async ({ page, staff }) => {
  const { visit, upload, find, get, dialog, press, field } = await openBooks(page, staff);
  await upload(await readFile("test/fixtures/statements/paypal.csv", "utf8"));
  const sale = await find("harbour");
  await visit(sale);
  await press("Edit or Split");
  await field("Category").first().fill("professional");
  await expect(dialog.getByRole("listbox").getByRole("option")).toHaveText([
    /Services.*Income/,
    /Fees.*Expense/,
  ]);
  await page.keyboard.press("Enter");
  await press("Save Changes");
  await expect(page.getByText("Transaction saved")).toBeVisible();
  expect((await get(sale)).splits).toMatchObject([
    { category: "Professional Services", amount: 1250, taxAmount: 208.33 },
    { category: "Bank Charges", amount: -36.55, taxAmount: 0 },
  ]);
});

test("a bank line that may part-pay an invoice asks to be settled", async ({ page, staff }) => {
  const { visit, dialog, press, add, importLines, find, get } = await openBooks(page, staff);
  await add("2025-03-03", "Oak staircase", 1200, "Sales", { kind: "invoice", merchant_name: "Birch & Co" });
  await importLines([["2025-03-20", "BIRCH AND CO FPS", 480]]);
  const line = await find("FPS");
  await visit(line);
  await expect(dialog.getByText("Is this the same money?")).toBeVisible();
  await expectFinishedScreen(page, "part-payment");
  await press("Settle");
  await dialog.getByRole("checkbox").check();
  await expectFinishedScreen(page, "part-payment-settle");
  await press("Settle and Approve");
  await expect(page.getByText("Is this the same money?")).toBeHidden();
  expect(await get(line)).toMatchObject({ status: "completed", category: "Trade Debtors" });
});
