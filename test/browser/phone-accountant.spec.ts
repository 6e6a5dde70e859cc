import AdmZip from "adm-zip";
import { requestApprovalCall } from "@/lib/contracts/filing-steps";
import { listThreadsCall, replyCall } from "@/lib/contracts/messages";
import { askClientCall } from "@/lib/contracts/questions";
import { invitedClient, newAppUser } from "../support/app-users";
import { bookkeeper } from "../support/bookkeeper";
import { browseAs, expect } from "../support/browser";
import { filingOf } from "../support/filings";
import { expectPhoneScreen, openTab, tap, test } from "../support/phone";

async function downloaded(phone, button: string) {
  const [download] = await Promise.all([phone.waitForEvent("download"), tap(phone, button)]);
  return download;
}

test("a client asks about a checked payment, and reads the reply", async ({ phone, staff, app }) => {
  const { user, ref } = await invitedClient(app.visitor, staff);
  await bookkeeper(staff, ref).add("2025-02-10", "Van service", -240, "Motor Expenses");
  await browseAs(phone.context(), user);
  await phone.goto("/app/money");
  await tap(phone, "Add Income");
  await phone.getByLabel("Amount").fill("120");
  await tap(phone, "Sales");
  await expectPhoneScreen(phone, "add-with-vat");
  await tap(phone, "Save");
  await expect(phone.getByRole("button", { name: /Sales.*Pending/ })).toBeVisible();

  await tap(phone, /Van service/);
  await expect(phone.getByText("has checked this")).toBeVisible();
  await expect(phone.getByRole("button", { name: /^(Edit|Delete)$/ })).toHaveCount(0);
  await tap(phone, "Ask About This");
  await phone.getByRole("textbox", { name: "Message" }).fill("Half of this was for my own car.");
  await expectPhoneScreen(phone, "write");
  await tap(phone, "Send Message");
  await expect(phone.getByText("has checked this")).toBeVisible();

  const [thread] = (await staff.call(listThreadsCall, {})).threads;
  expect(thread.subject).toBe("£240.00 on 10 Feb 2025: Van service");
  await staff.call(replyCall, { id: thread.id, content: "Thanks, I have split it." });
  await phone.goto("/app");
  await phone.getByRole("link", { name: "Read 1 new message" }).tap();
  await expect(phone.getByRole("img", { name: "Unread" })).toBeVisible();
  await expect(phone.getByText("Medium")).toBeHidden();
  await expectPhoneScreen(phone, "messages");
  await phone.goto(`/app/messages?thread=${thread.id}`);
  await expect(phone.getByText("Thanks, I have split it.")).toBeVisible();
  await expect(phone.getByRole("link", { name: "unread" })).toBeHidden();
  await expect(phone.getByText("Medium")).toBeHidden();
  await expectPhoneScreen(phone, "thread");
  await phone.getByRole("link", { name: "Van service" }).tap();
  await expect(phone.getByRole("dialog", { name: "Van service" })).toContainText("£40.00");
});

test("a client answers a question about a payment", async ({ phone, staff, app }) => {
  const { user, ref } = await invitedClient(app.visitor, staff);
  const books = bookkeeper(staff, ref);
  await books.importLines([["2025-02-10", "SUMUP 4471", -86]]);
  const [{ transaction_id: id }] = await books.rows();
  await books.call(askClientCall, { customer_id: ref.user_id, lines: [{ id, wanted: "explanation" }] });
  await browseAs(phone.context(), user);
  await phone.goto("/app");
  await phone.getByRole("link", { name: "Answer 1 question" }).tap();
  await phone.getByLabel("What was this for?").fill("Timber for the Okafor job");
  await expectPhoneScreen(phone, "questions");
  await tap(phone, "Send");
  await expect(phone.getByText("Nothing to answer")).toBeVisible();
  await phone.goto(`/app/money?transaction=${id}`);
  await expect(phone.getByRole("region", { name: "Questions" })).toContainText("Timber for the Okafor job");
});

test("a client approves a return and downloads it", async ({ phone, staff, app }) => {
  const { user, ref } = await invitedClient(app.visitor, staff);
  await bookkeeper(staff, ref).add("2025-02-10", "Shop fitting", 1200, "Sales");
  const filing = filingOf(staff, ref.company_pk, "vat", "2025-03-31");
  await staff.call(requestApprovalCall, { ...(await filing.seen()), customer_id: ref.user_id });
  await browseAs(phone.context(), user);
  await phone.goto("/app");
  const request = phone
    .getByRole("region", { name: "Your accountant is waiting" })
    .getByRole("link", { name: "Approve" });
  await expect(request).toBeVisible();
  await expectPhoneScreen(phone, "home-waiting");
  await request.tap();
  await expect(phone.getByRole("region", { name: "The figures" })).toContainText("200.00");
  await phone.getByLabel("Your full name").fill("Maya Holt");
  await expectPhoneScreen(phone, "approval");
  await tap(phone, "Approve");
  await expect(phone.getByText("Approved by Maya Holt").first()).toBeVisible();
  expect((await downloaded(phone, "Download PDF")).suggestedFilename()).toMatch(/^harbour-lane-ltd.*\.pdf$/);
  await phone.getByRole("link", { name: "All Reports" }).tap();
  await expect(phone.getByRole("link", { name: /VAT.*Approved/ })).toBeVisible();
  await expectPhoneScreen(phone, "reports");
  await openTab(phone, "Home");
  await expect(request).toBeHidden();
});

test("a customer takes their data and closes their account", async ({ phone, app }) => {
  const user = await newAppUser(app.visitor);
  await bookkeeper(user, {}).add("2025-02-10", "Piano lessons", 80, "Sales");
  await browseAs(phone.context(), user);
  await phone.goto("/app/account");
  const zip = new AdmZip(await (await downloaded(phone, "Download All My Data")).path());
  expect(zip.readAsText("books/1-Priya-Raman/transactions.csv")).toContain("Piano lessons,80.00");
  await expectPhoneScreen(phone, "account");

  await tap(phone, "Close My Account");
  await tap(phone, "Close for Good");
  await expect(phone.getByRole("dialog").getByRole("alert")).toHaveText("Type CLOSE to confirm");
  await phone.getByLabel("Type CLOSE to confirm").fill("Close");
  await expectPhoneScreen(phone, "close");
  await tap(phone, "Close for Good");
  await expect(phone.getByRole("heading", { name: "Your account is closed" })).toBeVisible();
  await expectPhoneScreen(phone, "closed");
  await phone.goto("/app");
  await expect(phone.getByRole("heading", { name: "Sign in to Pencewick" })).toBeVisible();
});
