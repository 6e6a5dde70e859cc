import { showProfileCall } from "@/lib/contracts/profile";
import { expect, expectFinishedScreen, press, test } from "../support/browser";

test("a profile is edited, cancelled and saved, and its failures are explained", async ({ page, staff }) => {
  await page.route("**/api/profile/user", (route) => route.abort());
  await page.goto("/dashboard/profile");
  await expect(page.getByText("Error Loading Profile")).toBeVisible();
  await expect(page.getByText("Failed to load profile data")).toBeVisible();
  await page.unrouteAll();
  await press(page, "Retry");

  await press(page, "Edit Profile");
  await page.getByLabel("Department").fill("Never saved");
  await press(page, "Cancel");
  await press(page, "Edit Profile");
  await expect(page.getByLabel("Department")).toHaveValue("");

  const typed = {
    "First Name": "Harriet",
    "Last Name": "Ashworth-Featherstonehaugh",
    Position: "Partner",
    "Hire Date": "2019-09-02",
    County: "West Yorkshire",
  };
  for (const [label, value] of Object.entries(typed)) await page.getByLabel(label).fill(value);
  await page.route("**/api/profile/user", (route) => route.abort(), { times: 1 });
  await press(page, "Save Changes");
  await expect(page.getByText("Failed to save profile data")).toBeVisible();
  await expectFinishedScreen(page, "profile-edit");

  await press(page, "Save Changes");
  await expect(page.getByText("2 Sep 2019")).toBeVisible();
  await expect(page.getByRole("button", { name: "User menu" })).toContainText("Harriet");
  expect(await staff.call(showProfileCall)).toMatchObject({ state: "West Yorkshire", department: null });
  await expectFinishedScreen(page, "profile");
});

test("a phone is added with a code, and another session is ended", async ({ page, staff, app }) => {
  const elsewhere = await app.visitor.signIn(staff.identifier);
  await page.goto("/dashboard/profile");
  await press(page, "Add Phone");
  await page.getByLabel("New phone number").fill("07700 900777");
  app.mailbox.refuseAll();
  await press(page, "Send Verification Code");
  await expect(page.getByText("The mail server didn't accept the message.")).toBeVisible();
  app.mailbox.acceptAll();
  await press(page, "Send Verification Code");
  await expect(page.getByLabel("Digit 1")).toBeFocused();
  await expectFinishedScreen(page, "change-phone");
  await page.keyboard.type(app.mailbox.codeFor("07700 900777"));
  await expect(page.getByRole("button", { name: "Change Phone" })).toBeVisible();

  await press(page, "Sign Out");
  await expect(page.getByRole("table", { name: "Active sessions" }).getByRole("row")).toHaveCount(2);
  expect((await elsewhere.refusal(showProfileCall)).status).toBe(401);
});
