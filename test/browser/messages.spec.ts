import { links } from "@/lib/contracts/links";
import { showThreadCall, startThreadCall } from "@/lib/contracts/messages";
import { addTransactionCall } from "@/lib/contracts/transactions";
import { uniqueEmail } from "../../dev/harness/caller";
import { invitedClient } from "../support/app-users";
import { expect, expectFinishedScreen, test } from "../support/browser";
import { pdfNamed } from "../support/desk";

test("a message with files is kept when its mail fails, and goes on a retry", async ({
  page,
  staff,
  app,
}) => {
  const identifier = uniqueEmail("maya");
  await staff.addClient({}, { identifier });
  await page.goto("/dashboard/messages");
  await expect(page.getByText("No messages yet")).toBeVisible();

  await page.getByRole("button", { name: "New Message" }).click();
  const dialog = page.getByRole("dialog");
  await dialog.getByRole("button", { name: "Send Message" }).click();
  await expect(dialog.getByRole("alert")).toHaveText([
    "Choose who to write to",
    "Subject is required",
    "Please write a message",
  ]);
  await dialog.getByLabel("To", { exact: true }).fill("harbour");
  await dialog.getByRole("option", { name: "Maya Holt" }).click();
  await dialog.getByLabel("Subject").fill("Your accounts are ready");
  await dialog.getByLabel("Message").fill("Dear Maya,\n\nPlease read both and let me know by Friday.");
  const buffer = Buffer.from(await pdfNamed("any").arrayBuffer());
  await dialog
    .locator("input[type=file]")
    .setInputFiles(
      ["accounts.pdf", "letter.pdf"].map((name) => ({ name, mimeType: "application/pdf", buffer })),
    );
  await expectFinishedScreen(page, "message-new");

  app.mailbox.refuseAll();
  await dialog.getByRole("button", { name: "Send Message" }).click();
  const conversation = page.getByRole("region", { name: "Conversation" });
  await expect(conversation.getByRole("alert")).toContainText("Not mailed");
  await expectFinishedScreen(page, "message-failed");
  app.mailbox.acceptAll();
  await conversation.getByRole("button", { name: "Retry" }).click();
  await expect(conversation.getByRole("alert")).toBeHidden();
  expect(app.mailbox.to(identifier).map(({ attachments }) => attachments.length)).toEqual([2]);

  const download = page.waitForEvent("download");
  await conversation.getByRole("button", { name: "letter.pdf" }).click();
  expect((await download).suggestedFilename()).toBe("letter.pdf");
});

test("a customer's message rings the bell, and is read, answered, found and deleted", async ({
  page,
  staff,
  app,
}) => {
  const { user, ref } = await invitedClient(app.visitor, staff);
  const ask = (subject, priority) =>
    user.call(startThreadCall, {
      customer_id: ref.user_id,
      subject,
      priority,
      content: "<b>Can I claim it?</b>",
    });
  const { thread_id: id } = await ask("A new van", "high");
  await ask("The Christmas party, and whether partners and subcontractors count towards the limit", "low");

  await page.goto("/dashboard/messages");
  const inbox = page.getByRole("region", { name: "Inbox" });
  const van = inbox.getByRole("listitem").filter({ hasText: "A new van" });
  await expect(inbox.getByRole("img", { name: "Unread" })).toHaveCount(2);
  await expectFinishedScreen(page, "messages");
  await page.getByRole("button", { name: "Notifications, 3 unread" }).click();
  await expectFinishedScreen(page, "notifications");
  await page.getByRole("link", { name: "A new van" }).click();
  await expect(page.getByRole("list", { name: "Messages" })).toContainText("<b>Can I claim it?</b>");
  await expect(page.getByRole("group", { name: "Unread Messages" })).toContainText("1");

  await van.getByRole("button", { name: "Mark as unread" }).click();
  await expect(van.getByRole("img", { name: "Unread" })).toBeVisible();
  await van.getByRole("button", { name: "Reply" }).click();
  await expect(page.getByLabel("Your reply")).toBeFocused();
  await page.keyboard.type("Yes, in full.");
  await page.getByRole("button", { name: "Send Reply" }).click();
  await expect(van).toContainText("Yes, in full.");
  expect((await user.call(showThreadCall, { id })).thread.messages[1].content).toBe("Yes, in full.");
  await expectFinishedScreen(page, "message-thread");

  await inbox.getByLabel("Status").selectOption("Unread");
  await expect(inbox.getByRole("listitem")).toHaveText([/Christmas/]);
  await inbox.getByLabel("Search messages").fill("van");
  await expect(page.getByText("No messages found")).toBeVisible();
  await inbox.getByLabel("Status").selectOption("All");
  await van.getByRole("button", { name: "Delete" }).click();
  await page.getByRole("dialog").getByRole("button", { name: "Delete" }).click();
  await expect(page.getByText("In 1 conversation")).toBeVisible();

  await page.getByRole("button", { name: "Notifications, 2 unread" }).click();
  await page.getByRole("button", { name: "Mark All as Read" }).click();
  await expect(page.getByRole("button", { name: "Notifications", exact: true })).toBeVisible();
});

test("a conversation about a transaction leads back to it", async ({ page, staff }) => {
  const ref = await staff.addClient();
  const { transaction } = await staff.call(addTransactionCall, {
    ...ref,
    transaction_date: "2026-05-04",
    description: "Flyers",
    amount: -60,
    category: "Marketing",
  });
  await page.goto(links.books({ company: ref.company_pk, transaction: transaction.transaction_id }));
  await page.getByRole("button", { name: "Message the Client" }).click();
  await page.getByLabel("Message", { exact: true }).fill("Do you have the invoice?");
  await page.getByRole("button", { name: "Send Message" }).click();

  await page.getByRole("link", { name: "£60.00 on 4 May 2026: Flyers" }).click();
  await page.getByRole("link", { name: "Flyers, -£60.00 on 4 May 2026" }).click();
  await expect(page.getByRole("dialog", { name: "Flyers" })).toBeVisible();
  await expectFinishedScreen(page, "transaction-threads");
});
