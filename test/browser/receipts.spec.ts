import { sendReceiptCall } from "@/lib/contracts/receipts";
import { bookkeeper } from "../support/bookkeeper";
import { expect, expectFinishedScreen, test } from "../support/browser";
import { damagedPdf, pdfReceipt, photoReceipt, RECEIPT_IN_EUROS } from "../support/receipt-files";

const UNDATED = ["Moorside Filling Station", "Whitby YO22 4JR", "Diesel\t£61.20", "TOTAL\t£61.20"];

async function choose(input, files: File[]) {
  const chosen = files.map(async (file) => ({
    name: file.name,
    mimeType: "",
    buffer: Buffer.from(await file.arrayBuffer()),
  }));
  await input.setInputFiles(await Promise.all(chosen));
}

async function openClient(page, staff) {
  const ref = await staff.addClient({ company_name: "Robin Hood's Bay Joinery and Restoration Ltd" });
  const dialog = page.getByRole("dialog");
  return {
    ...bookkeeper(staff, ref),
    booksPage: `/dashboard/transactions?company=${ref.company_pk}`,
    dialog,
    field: (label: string) => dialog.getByLabel(label, { exact: true }),
    press: (name: string) => page.getByRole("button", { name, exact: true }).click(),
  };
}

test("a pile of receipts is dropped, then checked by keyboard", async ({ page, staff }) => {
  const { dialog, field, press, importLines, rows } = await openClient(page, staff);
  await importLines([
    ["2025-03-17", "CARD PAYMENT TO HARBOUR LANE HARDW", -24],
    ["2025-03-19", "SARL LEFEVRE DIEPPE", -30.42],
  ]);
  await page.goto("/dashboard/receipts");
  await expect(page.getByText("No receipts to check")).toBeVisible();

  await choose(page.getByLabel("Drop receipts here"), [
    await photoReceipt(2),
    new File(["Milk"], "list.pdf"),
  ]);
  await field("Client").pressSequentially("robin\n");
  await press("Add 2 files");
  await expect(page.getByRole("progressbar")).toBeVisible();
  await expect(page.getByText("list.pdf is not a PDF")).toBeVisible();
  await expect(page.getByRole("row", { name: "Harbour Lane Hardware" })).toContainText("£24.00", {
    timeout: 45_000,
  });
  for (const printed of [UNDATED, RECEIPT_IN_EUROS]) {
    await choose(page.getByLabel("Drop receipts here"), [await pdfReceipt(printed)]);
    await field("Client").pressSequentially("robin\n\n");
    await expect(page.getByRole("row", { name: printed[0] })).toBeVisible();
  }
  await expectFinishedScreen(page, "receipts-inbox");

  await press("Start Checking");
  await expect(dialog.getByRole("radio", { name: "CARD PAYMENT" })).toBeChecked();
  await expect(field("Merchant")).toBeFocused();
  await expectFinishedScreen(page, "receipts-check");
  await page.keyboard.press("Enter");
  await expect(field("Category")).toBeFocused();
  await page.keyboard.type("repairs\n\n");

  await expect(field("Date")).toBeFocused();
  await expect(field("Date")).toHaveAccessibleDescription("Not found");
  const picture = dialog.getByRole("img", { name: "Page 1 of receipt.pdf" });
  const { width } = await picture.boundingBox();
  await press("Zoom in");
  expect((await picture.boundingBox()).width).toBeGreaterThan(width * 1.8);
  await expectFinishedScreen(page, "receipts-doubt");
  await field("Date").fill("2025-03-18");
  await field("Paid from").selectOption("Not paid yet");
  await field("Category").pressSequentially("fuel\n\n");

  await field("Total in pounds").press("Enter");
  await expect(dialog.getByText("Enter what it came to in pounds")).toBeVisible();
  await page.keyboard.type("30.42");
  await expect(dialog.getByRole("radio", { name: "LEFEVRE" })).not.toBeChecked();
  await page.keyboard.press("Enter");
  await expect(dialog.getByText("Choose one, so that")).toBeVisible();
  await dialog.getByRole("radio", { name: "LEFEVRE" }).press("Space");
  await field("Category").pressSequentially("hotels\n\n");

  await expect(page.getByText("No receipts to check")).toBeVisible();
  await expect(dialog).toBeHidden();
  expect(await rows({ status: "completed" })).toMatchObject([
    { amount: -24, taxAmount: -4, is_matched: true, attachments: 1 },
    { amount: -61.2, taxAmount: 0, kind: "bill", attachments: 1 },
    { amount: -30.42, taxAmount: 0, is_matched: true, attachments: 1 },
  ]);
});

test("in a client's books, a failed upload is retried and typed in, and copies are caught", async ({
  page,
  staff,
}) => {
  const { booksPage, dialog, field, press, call, rows } = await openClient(page, staff);
  await page.goto(`${booksPage}&tab=receipts`);
  await expect(page.getByText("No receipts to check")).toBeVisible();
  await page.route("**/api/receipts", (route) => route.abort(), { times: 1 });
  await choose(page.getByLabel("Drop receipts here"), [damagedPdf()]);
  await press("Retry");
  await expect(page.getByRole("row", { name: "damaged.pdf" })).toContainText("Type it in");

  for (const file of [await pdfReceipt(), await photoReceipt()]) await call(sendReceiptCall, { file });
  await choose(page.getByLabel("Drop receipts here"), [damagedPdf()]);
  await expect(page.getByText("damaged.pdf: already in the inbox")).toBeVisible();
  await expect(page.getByText("Possible copy")).toBeVisible();
  await expectFinishedScreen(page, "receipts-tab");

  await press("Start Checking");
  await expect(dialog.getByText("This PDF is damaged")).toBeVisible();
  await field("Merchant").fill("Harbour Lane");
  await field("Date").fill("2025-03-14");
  await field("Total").fill("24");
  await field("Category").pressSequentially("repairs\n\n");

  await expect(dialog.getByText("has already been added")).toBeVisible();
  await press("Add Receipt");
  await expect(dialog.getByText("Tick this, or delete the copy")).toBeVisible();
  await expectFinishedScreen(page, "receipts-duplicate");
  await press("Attach Only");
  await expect(page.getByRole("button", { name: "Attach", exact: true })).toBeVisible();
  await expectFinishedScreen(page, "receipts-attach");
  await press("Attach");
  await expect(dialog.getByText("photo.jpg")).toBeVisible();
  await press("Delete");
  await page
    .getByRole("dialog", { name: "Delete this file?" })
    .getByRole("button", { name: "Delete" })
    .click();
  await expect(page.getByText("No receipts to check")).toBeVisible();
  expect(await rows()).toMatchObject([{ amount: -24, attachments: 2 }]);
});

test("receipts are skipped by keyboard, and a reload keeps the place", async ({ page, staff }) => {
  const { field, press, call } = await openClient(page, staff);
  for (const printed of [UNDATED, RECEIPT_IN_EUROS])
    await call(sendReceiptCall, { file: await pdfReceipt(printed) });
  await page.goto("/dashboard/receipts");
  await press("Start Checking");
  await field("Merchant").press("Alt+j");
  await expect(field("Merchant")).toHaveValue(RECEIPT_IN_EUROS[0]);
  await page.reload();
  await field("Merchant").press("Alt+k");
  await expect(field("Merchant")).toHaveValue(UNDATED[0]);
});

test("files are attached to a new transaction, then seen, added to and moved in its details", async ({
  page,
  staff,
}) => {
  const { booksPage, dialog, field, press, rows } = await openClient(page, staff);
  await page.goto(booksPage);
  await press("Add Transaction");
  await field("Amount").fill("24");
  await field("Description").fill("Paint and screws");
  await choose(field("Attach files"), [await pdfReceipt()]);
  await field("Category").pressSequentially("repairs\n\n");
  await expect(dialog).toBeHidden();

  await page.goto(`${booksPage}&transaction=${(await rows())[0].transaction_id}`);
  await choose(field("Attach files"), [await photoReceipt()]);
  await dialog.getByRole("button", { name: /^photo.jpg/ }).click();
  await expect(dialog.getByRole("img", { name: "Page 1 of photo.jpg" })).not.toHaveJSProperty(
    "naturalWidth",
    0,
  );
  await expectFinishedScreen(page, "receipts-attachments");
  await press("Move receipt.pdf to the receipts inbox");
  await expect(page.getByText("Moved receipt.pdf").first()).toBeVisible();

  await page.goto(`${booksPage}&tab=receipts`);
  await press("Start Checking");
  await field("Merchant").fill("The ironmonger");
  await press("Read It");
  await expect(field("Total")).toHaveValue("24.00");
  await expect(field("Merchant")).toHaveValue("The ironmonger");
});
