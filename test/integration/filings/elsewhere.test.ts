import { expect, test } from "vitest";
import { markFiledElsewhereCall } from "@/lib/contracts/filing-steps";
import { keepClockAfterYearEnds, registeredCompany } from "../../support/year-end";

keepClockAfterYearEnds();

test.each([
  ["vat", "2026-12-31", "The period doesn't end until 31 Dec 2026"],
  ["annual_accounts", "2027-03-31", "The period doesn't end until 31 Mar 2027"],
  ["payroll", "2027-01-05", "The period doesn't begin until 6 Dec 2026"],
])("%s to %s can't be marked as filed yet, even with no date", async (kind, period, message) => {
  const books = await registeredCompany({ vat_registration_number: "GB980780684" });
  expect(await books.refusal(markFiledElsewhereCall, { kind, period })).toMatchObject({ message });
  expect((await books.report(kind, period).view()).stage).toBe("draft");
});
