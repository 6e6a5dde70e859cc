import sharp from "sharp";
import { addMyBusinessCall } from "@/lib/contracts/me";
import { linkWith, newAppUser } from "../support/app-users";
import { button, expect, expectFinishedScreen, test } from "../support/browser";

const HARBOUR = {
  company_registration_number: "1234567",
  contact_email: "accounts@harbourlane.example",
  contact_phone_number: "01632 960123",
  address_line1: "14 Humber Street",
  city: "Hull",
};

test("the list loads, fails, retries, refreshes, counts and searches", async ({ page, staff }) => {
  let release;
  const held = new Promise((resolve) => (release = resolve));
  await page.route(
    "**/api/company-manager/companies",
    (route) => held.then(() => route.fulfill({ status: 500 })),
    { times: 1 },
  );
  await page.goto("/dashboard/companies");
  await expect(page.getByText("Loading companies...")).toBeVisible();
  release();
  await expect(page.getByText("Error Loading Companies")).toBeVisible();
  await button(page, "Try Again").click();
  await expect(page.getByText("No customer records contain company information.")).toBeVisible();

  await staff.addClient(HARBOUR);
  await staff.addClient(HARBOUR, { first_name: "Joe" });
  await staff.addClient({
    company_name: "Northumberland Heritage Stonemasonry and Restoration",
    kind: "sole_trader",
  });
  await button(page, "Refresh").click();
  const tiles = { "Total Companies": 2, "Active Companies": 2, "Total Customers": 3, "With Contact Info": 1 };
  for (const [name, count] of Object.entries(tiles))
    await expect(page.getByRole("group", { name })).toHaveText(`${name}${count}`);
  await expectFinishedScreen(page, "companies");

  await page.getByLabel("Search companies").fill("0123");
  await expect(page.getByText("1 company", { exact: true })).toBeVisible();
  await button(page, "Edit Harbour Lane Ltd").click();
  await page.getByLabel("Set of books").selectOption("Books 2 of 2");
  await expect(page.getByRole("link", { name: "Joe Holt" })).toBeVisible();
});

test("a company is edited, changes VAT scheme from a date and gets a logo", async ({ page, staff }) => {
  await staff.addClient(HARBOUR);
  await page.goto("/dashboard/companies");
  await button(page, "Edit Harbour Lane Ltd").click();
  await page.getByLabel("Unique Taxpayer Reference").fill("12345");
  await page.getByLabel("Year end").selectOption("June");
  await page.getByLabel("Payroll").check();
  await button(page, "Save Changes").click();
  await expect(page.getByText("A UTR is 10 digits")).toBeVisible();
  await expectFinishedScreen(page, "company-edit");
  await page.getByLabel("Unique Taxpayer Reference").fill("12345 67890");
  const sent = page.waitForRequest((request) => request.method() === "PUT");
  await button(page, "Save Changes").click();
  expect(Object.keys((await sent).postDataJSON())).toEqual(["utr", "year_end", "services"]);

  await button(page, "View Harbour Lane Ltd").click();
  await expect(page.getByRole("dialog")).toContainText(/1234567890.*30 June.*Payroll/);
  await button(page, "Change VAT").click();
  await page.getByLabel("First day on these terms").fill("2026-04-01");
  await page.getByLabel("VAT scheme", { exact: true }).selectOption("Flat rate");
  await page.getByLabel("Sector").fill("cater");
  await page.getByRole("option", { name: /Catering/ }).click();
  await expectFinishedScreen(page, "company-vat");
  await button(page, "Save").click();
  await expect(page.getByRole("row", { name: /From 1 Apr 2026/ })).toContainText("Flat rate, 12.5%");

  const buffer = await sharp({ create: { width: 64, height: 64, channels: 3, background: "teal" } })
    .png()
    .toBuffer();
  await page.getByLabel("Logo file").setInputFiles({ name: "logo.png", mimeType: "image/png", buffer });
  await expect(page.getByRole("dialog").locator("img")).toHaveAttribute("src", /^blob:/);
  await expectFinishedScreen(page, "company-details");

  await page.route("**/api/image-manager/**", (route) => route.fulfill({ status: 404 }));
  await page.reload();
  await expect(page.getByRole("dialog").getByText("HL", { exact: true })).toBeVisible();
});

test("deleting erases an empty company, and archives one that can then be restored", async ({
  page,
  staff,
  app,
}) => {
  await staff.addClient();
  const user = await newAppUser(app.visitor);
  await user.call(addMyBusinessCall, { company_name: "Raman Studio Ltd" });
  await linkWith(staff, user);
  await page.goto("/dashboard/companies");

  await button(page, "Delete Harbour Lane Ltd").click();
  await button(page, "Delete").click();
  await button(page, "Delete Raman Studio Ltd").click();
  await button(page, "Archive").click();
  await expect(page.getByRole("row", { name: /Raman/ })).toContainText("Inactive");
  await expect(page.getByText("1 company", { exact: true })).toBeVisible();

  await page.getByLabel("Status").selectOption("Inactive");
  await button(page, "Restore Raman Studio Ltd").click();
  await expect(page.getByText("No Companies Found")).toBeVisible();
});

test("a year is lengthened to reach a new year end", async ({ page, staff }) => {
  const year = new Date().getFullYear();
  const lengthened = `1 Apr ${year - 1} to 30 Jun ${year}`;
  await staff.addClient({ incorporation_date: "2020-04-01", year_end: "03-31" });
  await page.goto("/dashboard/companies");
  await button(page, "Edit Harbour Lane Ltd").click();
  await page.getByLabel("Year end").selectOption("June");
  await page.getByLabel("Period in which it changes").selectOption(lengthened);
  await expectFinishedScreen(page, "company-changeover");
  await button(page, "Save Changes").click();
  await button(page, "View Harbour Lane Ltd").click();
  await expect(page.getByRole("dialog")).toContainText(`Year end changed in${lengthened}`);
  await expectFinishedScreen(page, "company-changed-year");
});
