import { expect, test } from "@playwright/test";
import { crashSubmitting } from "../../bench/crashes/submission";
import { crashDuring } from "../../bench/crashes/trial";
import { withVictim } from "../../bench/crashes/victim";

test("a server killed during an import, an approval and a filing loses nothing", async () => {
  const { crashes, books } = await withVictim((app) => crashDuring(app, ["import", "approve", "finalise"]));

  expect(crashes).toHaveLength(3);
  // Sales of £1 to £1,000 come to £500,500 before VAT.
  expect(books).toMatchObject({
    approved: 1000,
    vatPence: 10_010_000,
    claimedVatLines: 1000,
    stage: "filed",
  });
  expect(books.debitsPence).toBe(books.creditsPence);
});

test("a server killed while it submits a return remembers the doubt, and files it once", async () => {
  const moments = ["before sending", "on the way to HMRC", "with HMRC, unanswered"];
  const crashes = await withVictim((app, hmrc) => crashSubmitting(app, hmrc, moments));
  expect(crashes.map(({ outcome }) => outcome)).toEqual(["not sent", "in doubt", "in doubt"]);
});
