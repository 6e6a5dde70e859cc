import { links } from "@/lib/contracts/links";
import { expect, expectFinishedScreen, test } from "../support/browser";
import { clientWithQuarter } from "../support/quarter";

test("empty books say that nothing is posted, and what to do next", async ({ page, staff }) => {
  const { company_pk } = await staff.addClient();
  await page.goto(links.books({ company: company_pk, tab: "agree" }));
  await expect(page.getByRole("region", { name: "Summary of the books" })).toContainText(
    "Nothing posted yet",
  );
  await expect(page.getByText("Import a statement or add a transaction")).toBeVisible();
  await expectFinishedScreen(page, "ledger-empty");
});

test("a quarter is agreed once its opening balance and an uncleared cheque are allowed for", async ({
  page,
  staff,
}) => {
  const { company, add } = await clientWithQuarter(staff);
  await add("2025-03-28", "Cheque 1042, Avonmouth Mutual public liability cover", -412.5, "Insurance");
  const button = (name: string) => page.getByRole("button", { name, exact: true });
  const stages = page.getByRole("list", { name: "Stages of the books" });

  await page.goto(links.books({ company, tab: "agree" }));
  await expect(page.getByLabel("Statement balance")).toHaveValue("7355.92");
  await expect(page.getByText("The first statement opens at £5,000.00")).toBeVisible();
  await expectFinishedScreen(page, "agree-difference");

  await page.getByRole("tab", { name: "Set-up" }).click();
  await button("Opening balances").click();
  await button("Save Opening Balances").click();
  await expect(page.getByText("Debits and credits differ by £5,000.00")).toBeVisible();
  await expectFinishedScreen(page, "opening-balances");
  await button("Put the Difference to Retained Profit").click();
  await button("Save Opening Balances").click();
  await expect(page.getByRole("region", { name: "Summary of the books" })).toContainText("£6,943.42");

  await stages.getByRole("button", { name: "Agree to bank" }).click();
  await page.getByLabel("Typed entry not yet cleared").check();
  await page.getByLabel("Statement balance").fill("7,355.29");
  await expect(page.getByText("The statement is £0.63 lower")).toBeVisible();
  await page.getByLabel("Statement balance").fill("£7,355.92");
  await button("Agree Balance").click();
  await expect(stages).toContainText("Agreed to 31 Mar 2025");
  await expect(page.getByText("Still agrees")).toBeVisible();

  await add("2025-02-01", "Window cleaner", -25, "Cleaning and Waste");
  await page.reload();
  await expect(stages).toContainText("no longer agrees");
  await expect(page.getByText("The books have fallen by £25.00")).toBeVisible();
  await expect(page.getByLabel("not yet cleared: Cheque 1042")).toBeChecked();
  await expectFinishedScreen(page, "agree-changed");
  await button("Undo").click();
  await button("Undo Agreement").click();
  await expect(stages).toContainText("1 account to agree");
});

test("the books are locked despite a warning, and reopened with a reason", async ({ page, staff }) => {
  const { company } = await clientWithQuarter(staff);
  const summary = page.getByRole("region", { name: "Summary of the books" });
  await page.goto(links.books({ company, tab: "agree", view: "lock" }));
  await page.getByRole("button", { name: "Lock the Books" }).click();
  await page.getByLabel("Lock through").fill("2025-03-31");
  await expect(page.getByRole("dialog").getByRole("listitem")).toHaveText([/is not agreed that far/]);
  await expectFinishedScreen(page, "lock-dialog");
  await page.getByRole("button", { name: "Lock Anyway" }).click();
  await expect(summary).toContainText("Locked through 31 Mar 2025");

  await page.getByRole("button", { name: "Reopen" }).click();
  await page.getByRole("button", { name: "Reopen Books" }).click();
  await expect(page.getByText("Reason is required")).toBeVisible();
  await expectFinishedScreen(page, "reopen-dialog");
  await page.getByLabel("Reason").fill("The client found a March supplier bill");
  await page.getByRole("button", { name: "Reopen Books" }).click();
  await expect(summary).toContainText("No lock date");
  await expect(page.getByRole("table", { name: "Lock history" })).toContainText("March supplier bill");
  await expectFinishedScreen(page, "lock-history");
});
