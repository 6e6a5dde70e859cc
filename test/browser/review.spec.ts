import { links } from "@/lib/contracts/links";
import { invitedClient } from "../support/app-users";
import { browseAs, expect, expectFinishedScreen, test } from "../support/browser";
import { photoReceipt } from "../support/receipt-files";
import { reviewer, weekly } from "../support/reviewer";

async function newClient(staff, ref?) {
  ref ??= await staff.addClient();
  const at = (more = {}) => links.books({ company: ref.company_pk, tab: "review", ...more });
  return { ...(await reviewer(staff, ref)), at };
}

const button = (page, name) => page.getByRole("button", { name });
const categories = async (books) => (await books.rows({ status: "completed" })).map((row) => row.category);

test("a regular client's 200-line month is cleared from the keyboard", async ({ page, staff }) => {
  const books = await newClient(staff);
  await books.trade(1000, 200);
  await page.goto(books.at({ tab: "imports" }));
  await page
    .getByLabel("Stages of the books")
    .getByRole("button", { name: /Review/ })
    .click();
  await expect(page.getByText(/would have got \d+ of 800/)).toBeVisible();
  await expectFinishedScreen(page, "review-queue");

  await button(page, /Approve \d+ Confident/).press("Enter");
  await expect(page.getByText(/Approved 1\d\d transactions/)).toBeVisible();
  await page.keyboard.press("u");
  await expect(button(page, /Approve \d+ Confident/)).toBeEnabled();
  expect((await books.review()).pending).toBe(200);

  await page.keyboard.press("a");

  for (let presses = 0; presses < 60 && (await page.getByLabel("Lines to review").isVisible()); presses++)
    await page.keyboard.press("Enter");
  await expect(page.getByText("Nothing to review").last()).toBeVisible();
  await expect.poll(async () => (await books.review()).pending).toBe(0);
  await expectFinishedScreen(page, "review-done");
});

test("a correction offers to fix similar rows, and a row makes a rule", async ({ page, staff }) => {
  const books = await newClient(staff);
  await books.importLines([...weekly(3, "TRAINLINE 4417", -70), ...weekly(2, "QUILLON", -24)]);
  await page.goto(books.at());
  await button(page, "Approve Trainline").focus();
  for (const key of ["ArrowRight", "ArrowDown", "c"]) await page.keyboard.press(key);
  await page.keyboard.type("marke");
  await page.keyboard.press("Enter");
  await page.keyboard.press("Enter");
  await expect(page.getByText("Coded to Marketing last time").first()).toBeVisible();
  await expect(button(page, "Approve 2 Similar Lines Likewise")).toBeVisible();
  await expectFinishedScreen(page, "review-correction");
  await page.keyboard.press("f");
  await expect.poll(() => categories(books)).toEqual(["Marketing", "Marketing", "Marketing"]);

  await expect(button(page, "Approve Quillon")).toBeFocused();
  await page.keyboard.press("c");
  await page.keyboard.type("softw");
  for (const key of ["Enter", "Escape", "r"]) await page.keyboard.press(key);
  await expect(page.getByText("Follows the rule for Quillon")).toBeVisible();
  await page.keyboard.press("1");
  await expect(page.getByLabel("Category for Quillon")).toHaveValue("Marketing");

  await button(page, "Rules").click();
  await button(page, "Edit the rule for Quillon").click();
  await page.getByLabel("Largest amount").fill("50");
  await page.getByLabel("Use it for every client").check();
  await expectFinishedScreen(page, "review-rule");
  await button(page, "Save").click();
  await expect(
    page.getByRole("row", { name: /Quillon.*up to £50.00.*Software.*Every client/ }),
  ).toBeVisible();
  await expectFinishedScreen(page, "review-rules");
  await button(page, "Delete the rule for Quillon").click();
  await page.getByRole("dialog").getByRole("button", { name: "Delete" }).click();
  await expect(page.getByText("No rules yet")).toBeVisible();
});

test("matches and findings wait for a person", async ({ page, staff }) => {
  const books = await newClient(staff);
  await books.add("2025-03-03", "Kitchen refit", 1200, "Sales", {
    kind: "invoice",
    merchant_name: "Larch Ltd",
    invoiceNumber: "INV-204",
  });
  await books.add("2025-03-11", "Van hire", -84, "Motor Expenses");
  await books.importLines([
    ["2025-03-10", "LARCH LTD INV 204", 500],
    ["2025-03-12", "NORTH YORKSHIRE SELF DRIVE AND COMMERCIAL VEHICLE RENTALS WHITBY", -84],
    ["2025-03-13", "SCREWFIX DIRECT", -480],
    ["2025-03-14", "SCREWFIX DIRECT", -480],
    ["2025-03-15", "NETFLIX.COM", -11],
  ]);
  await page.goto(books.at());
  await expect(page.getByText("May be part of invoice INV-204 of 3 Mar 2025, leaving £700.00")).toBeVisible();
  await expectFinishedScreen(page, "review-matches");
  await button(page, /^Match North/).click();
  await expect(button(page, "To review (4)")).toBeVisible();

  await button(page, "Worth a look (2)").click();
  await expect(page.getByRole("table", { name: "Findings" })).toBeVisible();
  await expectFinishedScreen(page, "review-findings");
  await page
    .getByRole("row", { name: /Netflix/ })
    .getByRole("button", { name: "Dismiss" })
    .click();
  await expect(button(page, "Worth a look (1)")).toBeVisible();
  await button(page, "Undo").click();
  await expect(button(page, "Worth a look (2)")).toBeVisible();
});

test("the client answers on their phone, and the answers land on the transactions", async ({
  app,
  page,
  context,
  staff,
}) => {
  const { user, ref } = await invitedClient(app.visitor, staff);
  const books = await newClient(staff, ref);
  await books.importLines([
    ["2025-03-03", "QUILLON", 90],
    ["2025-03-05", "SCREWFIX DIRECT", -240],
    ["2025-03-06", "SHELL", -60],
  ]);
  await page.goto(books.at());
  await button(page, "Ask about Quillon").click();
  await button(page, "Chase").click();
  await page.getByLabel("Ask for the receipt for SCREWFIX DIRECT").check();
  await button(page, "Ask the Client (2)").click();
  await page.getByLabel("Note").fill("We need these for the VAT return.");
  await expectFinishedScreen(page, "review-ask");
  await button(page, "Send").click();
  await expect(
    page.getByRole("table", { name: "Open questions" }).getByRole("button", { name: "Withdraw" }),
  ).toHaveCount(2);
  await expectFinishedScreen(page, "review-chase");

  await browseAs(context, user);
  await page.goto("/app");
  await page.getByRole("link", { name: "Answer 2 questions" }).click();
  const [screwfix, quillon] = ["SCREWFIX DIRECT", "QUILLON"].map((name) =>
    page.getByRole("listitem", { name }),
  );
  const buffer = Buffer.from(await (await photoReceipt()).arrayBuffer());
  await screwfix
    .locator("input[type=file]")
    .setInputFiles({ name: "photo.jpg", mimeType: "image/jpeg", buffer });
  await quillon.getByLabel("What was this for?").fill("Sold the old drill");
  await expectFinishedScreen(page, "phone-questions");
  for (const question of [screwfix, quillon]) await button(question, "Send").click();
  await expect(page.getByText("Nothing to answer")).toBeVisible();
  expect(await books.find("SCREWFIX")).toMatchObject({ status: "pending", attachments: 1 });

  await browseAs(context, staff);
  await page.goto(books.at());
  await expect(page.getByText("answered: Sold the old drill")).toBeVisible();
  await button(page, "Approve Quillon").press("o");
  await expect(page.getByRole("dialog").getByText("Sold the old drill")).toBeVisible();
  await expectFinishedScreen(page, "review-answer");
});

test("the list shows a suggestion ready to approve, and an import leads to the review", async ({
  page,
  staff,
}) => {
  const books = await newClient(staff);
  await books.importLines([
    ["2025-03-04", "TRAINLINE", -70],
    ["2025-03-03", "SHELL", -60],
  ]);
  await page.goto(books.at({ tab: "transactions" }));
  await expect(page.getByLabel("Category for TRAINLINE")).toHaveAttribute("placeholder", "Travel");
  await expectFinishedScreen(page, "review-list");
  await page.getByLabel("Category for TRAINLINE").press("Enter");
  await page.keyboard.type("motor");
  await page.keyboard.press("Enter");
  await page.keyboard.press("Enter");
  await expect.poll(() => categories(books)).toEqual(["Motor Expenses", "Travel"]);

  await page.getByRole("button", { name: "Import", exact: true }).click();
  const buffer = Buffer.from("Date,Description,Amount\n2025-04-01,SHELL,-55");
  await page.locator("input[type=file]").setInputFiles({ name: "april.csv", mimeType: "text/csv", buffer });
  await button(page, "Import 1 Transaction").click();
  await button(page, "Review Them").click();
  await expect(
    page.getByLabel("Lines to review").getByText("Coded to Motor Expenses last time"),
  ).toBeVisible();
});
