import { updateCustomerCall } from "@/lib/contracts/customers";
import { uniqueEmail } from "../../dev/harness/caller";
import { askToLink, linkWith, newAppUser, uniquePhone } from "../support/app-users";
import { browseAs, button, expect, expectFinishedScreen } from "../support/browser";
import { test } from "../support/phone";

test("a customer signs up, is linked, shares one business and is unlinked", async ({
  page,
  phone,
  staff,
  app,
}) => {
  const number = uniquePhone();
  await phone.goto("/app");
  await phone.getByLabel("Email or phone number").fill(number);
  await button(phone, "Send Verification Code").click();
  await expect(phone.getByLabel("Digit 1")).toBeFocused();
  await phone.keyboard.type(app.mailbox.codeFor(number));
  await phone.getByLabel("First name").fill("Priya");
  await phone.getByLabel("Last name").fill("Raman");
  await expectFinishedScreen(phone, "app-welcome");
  await button(phone, "Save Name").click();
  await expect(phone.getByRole("heading", { name: "Hello, Priya" })).toBeVisible();
  await phone.getByRole("link", { name: "Account" }).click();
  await button(phone, "Add Business").click();
  await phone.getByLabel("Company name").fill("Kiln Studio Ltd");
  await button(phone.getByRole("dialog"), "Add Business").click();
  await phone.getByRole("button", { name: /Kiln Studio Ltd/ }).click();
  await button(phone, "Edit").click();
  await phone.getByLabel("City").fill("York");
  await button(phone, "Save Changes").click();
  await expect(phone.getByRole("dialog", { name: "Kiln Studio Ltd", exact: true })).toContainText("York");

  await page.goto("/dashboard/users");
  await button(page, "Add User").click();
  await page.getByLabel("Phone number").fill(`+44 ${number.slice(1)}`);
  await button(page, "Search").click();
  await expect(page.getByRole("list", { name: "Search results" })).toContainText("Priya R.");
  await expectFinishedScreen(page, "link-found");
  await button(page, "Link").click();
  await expect(page.getByText("Successfully linked Priya R.")).toBeVisible();
  await expect(page.getByRole("row", { name: /Priya R\./ })).toContainText("Awaiting approval");
  await expectFinishedScreen(page, "users-awaiting");

  await phone.goto("/app/access");
  await expect(phone.getByText(`Run by ${staff.identifier}`)).toBeVisible();
  await phone.getByLabel("Priya Raman").uncheck();
  await expectFinishedScreen(phone, "app-request");
  await button(phone, "Accept").click();
  await expect(phone.getByRole("region", { name: "Who Has Access" })).toContainText("Kiln Studio Ltd");
  await expectFinishedScreen(phone, "app-access");

  await page.reload();
  await button(page.getByRole("row", { name: /Priya Raman.*Kiln Studio Ltd/ }), "View Details").click();
  await expect(page.getByRole("link", { name: "Open Books" })).toHaveCount(1);
  await button(page, "Unlink").click();
  await button(page.getByRole("dialog", { name: "Unlink Customer" }), "Unlink").click();
  await expect(page.getByText("No customers found")).toBeVisible();
  await phone.reload();
  await expect(phone.getByText("Only you")).toBeVisible();
});

test("an invited client accepts, shares their own books too, and leaves", async ({
  page,
  phone,
  staff,
  app,
}) => {
  const identifier = uniqueEmail();
  const { user_id } = await staff.addClient({}, { identifier });
  await page.goto(`/dashboard/users?customer=${user_id}`);
  await button(page, "Invite to App").click();
  await expect(page.getByText("Invited. They have until")).toBeVisible();

  await browseAs(phone.context(), await app.visitor.signIn(identifier, "customer"));
  await phone.goto("/app");
  await button(phone, "Accept").click();
  await phone.getByRole("link", { name: "Account" }).click();
  await expect(
    phone.getByRole("button", { name: /Harbour Lane Ltd.*Kept by your accountant/ }),
  ).toBeVisible();
  await phone.getByRole("link", { name: "Access" }).click();
  await button(phone, "Change Sharing").click();
  await phone.getByRole("checkbox").check();
  await button(phone, "Save").click();
  await expect(phone.getByText("Sharing changed")).toBeVisible();
  await page.reload();
  await expect(page.getByRole("link", { name: "Open Books" })).toHaveCount(2);

  await button(phone, "End Access").click();
  await button(phone.getByRole("dialog"), "End Access").click();
  await expect(phone.getByText("Only you")).toBeVisible();
  await page.reload();
  await expect(page.getByRole("dialog").getByText("Ended their link with you")).toBeVisible();
  await expect(page.getByRole("link", { name: "Open Books" })).toHaveCount(1);
});

test("a customer declines a request", async ({ page, phone, staff, app }) => {
  const user = await newAppUser(app.visitor);
  await askToLink(staff, user);
  await browseAs(phone.context(), user);
  await phone.goto("/app");
  await button(phone, "Decline").click();
  await expect(button(phone, "Accept")).toBeHidden();
  await page.goto("/dashboard/users");
  await expect(page.getByText("No customers found")).toBeVisible();
});

test("a new number takes the customer's approval and a code sent to it", async ({
  page,
  phone,
  staff,
  app,
}) => {
  const user = await newAppUser(app.visitor);
  const customer_id = await linkWith(staff, user);
  const identifier = uniquePhone();
  await staff.call(updateCustomerCall, { customer_id, identifier });
  await page.goto(`/dashboard/users?customer=${customer_id}`);
  await expect(page.getByText(`Waiting for them to approve the change to ${identifier}.`)).toBeVisible();

  await browseAs(phone.context(), user);
  await phone.goto("/app");
  await expect(button(phone, "Approve")).toBeVisible();
  await expectFinishedScreen(phone, "app-identifier-request");
  await button(phone, "Approve").click();
  await button(phone, "Send Verification Code").click();
  await expect(phone.getByLabel("Digit 1")).toBeFocused();
  await phone.keyboard.type(app.mailbox.codeFor(identifier));
  await phone.getByRole("link", { name: "Account" }).click();
  await expect(phone.getByRole("main").getByText(identifier)).toBeVisible();
  await expectFinishedScreen(phone, "app-account");

  await page.reload();
  await expect(page.getByRole("region", { name: "Basic Information" })).toContainText(identifier);
});
