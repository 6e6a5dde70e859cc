import { describe, expect, test } from "vitest";
import {
  approveReviewedCall,
  dismissFindingCall,
  suggestionsCall,
  undoApprovalCall,
} from "@/lib/contracts/review";
import { recodeTransactionsCall } from "@/lib/contracts/transaction-actions";
import { weekly } from "../../support/reviewer";
import { reviewedBooks } from "./support";

describe("the queue", () => {
  test("groups a first statement by payee, suggests from built-in knowledge and posts nothing", async () => {
    const books = await reviewedBooks();
    await books.importLines([...weekly(3, "TRAINLINE 4417", -70), ["2025-01-09", "SHELL KIRKSTALL", -60]]);
    const { groups, pending, back_test } = await books.review();

    expect(groups.map(({ payee, lines }) => [payee, lines.length])).toEqual([
      ["Shell", 1],
      ["Trainline", 3],
    ]);
    expect(groups[1].lines[0].suggestion).toMatchObject({
      source: "knowledge",
      coding: { category_id: books.idOf("Travel"), vat_code: "zero" },
      confident: false,
    });
    expect([pending, back_test.tried, await books.balances()]).toEqual([4, 0, {}]);
  });

  test("reads a reference that has a column of its own, and learns each purpose apart", async () => {
    const books = await reviewedBooks();
    const pay = (month: string) =>
      books.upload(`Date,Description,Reference,Amount
2025-${month}-25,Maya Holt,SALARY ${month},-900
2025-${month}-26,Maya Holt,RENT ${month},-900`);
    const suggested = async () =>
      (await books.queued()).map(({ suggestion }) => [suggestion.source, suggestion.coding.category_id]);

    await pay("01");
    const [salary, rent] = await books.queued();
    expect([salary.suggestion.reason, rent.suggestion.reason]).toEqual([
      "Looks like wages",
      "Looks like rent",
    ]);
    await books.approve([salary]);
    await books.approve([rent], "7100");

    await pay("02");
    expect(await suggested()).toEqual([
      ["history", salary.suggestion.coding.category_id],
      ["history", books.idOf("7100")],
    ]);
  });

  test("offers a weak guess as a runner-up only, so that approving the line as it stands posts nothing", async () => {
    const books = await reviewedBooks();
    const categories = ["5000", "7100", "7230", "7410", "7420", "7700"];
    const payees = [..."BDFGKL"].map((first) =>
      [..."AEO"].map((vowel) => `${first}${vowel}${first}${vowel}X`),
    );
    await books.importLines(
      payees.flatMap((names) => names.map((name, at) => [`2025-01-0${at + 6}`, name, -50])),
    );
    for (const [at, names] of payees.entries()) {
      const theirs = (await books.queued()).filter(({ description }) => names.includes(description));
      await books.approve(theirs, categories[at]);
    }
    await books.importLines([["2025-02-03", "QUILLON", -12.34]]);
    const lines = await books.queued();

    expect(lines[0].suggestion).toMatchObject({ source: "guess", coding: null, confidence: null });
    expect(lines[0].suggestion.runners_up).toHaveLength(3);
    expect(await books.approve(lines)).toMatchObject({ changed: 0, uncoded: 1 });
  });

  test("one approval clears most of a regular month, rightly, and one undo brings it all back", async () => {
    const books = await reviewedBooks();
    const truth = await books.trade(1000, 200);
    const before = await books.balances();
    const confident = (await books.queued()).filter((line) => line.suggestion?.confident);
    const approval = await books.approve(confident);

    const posted = await books.rows({ status: "completed", start_date: truth[0].day });
    const right = posted.filter((row) =>
      truth.some(
        (line) =>
          line.day === row.transaction_date &&
          line.description === row.description &&
          books.idOf(line.accountCode) === row.category_id,
      ),
    );
    expect(posted.length).toBe(approval.changed);
    expect(posted.length).toBeGreaterThan(120);
    expect(right.length / posted.length).toBeGreaterThan(0.95);

    await books.undo(approval);
    expect(await books.balances()).toEqual(before);
    expect((await books.queued()).filter((line) => line.suggestion?.confident)).toHaveLength(
      confident.length,
    );
    expect(await books.rows({ category: "Uncategorised" })).toHaveLength(200);
  });

  test("takes the oldest 1,000 of a backlog, and still suggests for any other line", async () => {
    const books = await reviewedBooks();
    const backlog = Array.from({ length: 1000 }, (_, at) => [
      "2025-01-06",
      `SHELL ${1000 + at}`,
      -(at + 1) / 100,
    ]);
    await books.importLines([...backlog, ["2025-02-03", "TRAINLINE", -70]]);
    const { transaction_id: id } = await books.find("TRAINLINE");

    expect(await books.review()).toMatchObject({ pending: 1001, groups: [{ payee: "Shell" }] });
    expect((await books.call(suggestionsCall, { ids: [id] })).suggestions[id].source).toBe("knowledge");
    await books.approve(await books.queued());
    expect(await books.review()).toMatchObject({ pending: 1, groups: [{ payee: "Trainline" }] });
  });

  test("suggests no VAT to a business that isn't registered", async () => {
    const books = await reviewedBooks({ vat_registration_number: null });
    await books.importLines(weekly(1, "SHELL", -60));
    expect((await books.suggested("SHELL")).coding.vat_code).toBe("outside");
    await books.approve(await books.queued());
    expect(await books.balances()).toEqual({ Fuel: 60_00, "Current Account": -60_00 });
  });
});

describe("a correction", () => {
  test.each([
    ["in the review", (books, line) => books.approve([line], "Software")],
    ["in the list, before approval", (books, line) => books.edit(line, { category: "Software" })],
    [
      "in bulk",
      (books, line) => books.act(recodeTransactionsCall, line, { category_id: books.idOf("Software") }),
    ],
  ])("made %s changes the next suggestion", async (_, correct) => {
    const books = await reviewedBooks();
    await books.importLines(weekly(15, "LARCH LTD", -60));
    await books.approve(await books.queued(), "Marketing");
    await books.importLines(weekly(2, "LARCH LTD", -72, "2025-06-02"));
    const [first, second] = await books.queued();
    expect(first.suggestion.reason).toBe("Coded to Marketing 15 of the last 15 times");

    await correct(books, first);
    const { suggestion } = (await books.queued()).find(
      (line) => line.transaction_id === second.transaction_id,
    );
    expect(suggestion).toMatchObject({
      reason: "Corrected to Software last time",
      runners_up: [{ category_id: books.idOf("Marketing") }],
    });
    expect(suggestion.confidence).toBeLessThan(second.suggestion.confidence);
  });

  test("is posted, while what was suggested is kept beside it", async () => {
    const books = await reviewedBooks();
    await books.importLines(weekly(1, "CARD PAYMENT TO TRAINLINE 4417", -60));
    const [line] = await books.queued();
    await books.approve([line], "Marketing");

    const { history, merchant_name } = await books.get(line);
    expect(await books.balances()).toEqual({
      Marketing: 50_00,
      "VAT on Purchases": 10_00,
      "Current Account": -60_00,
    });
    expect(merchant_name).toBe("Trainline");
    expect(history.at(-1).summary).toMatch(/^Had suggested Travel \(Zero-rated, \d+% sure\): Looks like/);
  });
});

describe("approving", () => {
  test("twice posts once, and a line that has changed since it was shown is refused", async () => {
    const books = await reviewedBooks();
    await books.importLines(weekly(2, "TRAINLINE", -70));
    const [first, second] = await books.queued();
    await books.approve([first]);
    expect((await books.approve([first])).changed).toBe(0);

    await books.edit(second, { category: "Marketing" });
    expect(await books.refusal(approveReviewedCall, { decisions: books.decisions([second]) })).toMatchObject({
      status: 409,
    });
    expect(await books.balances()).toEqual({ Travel: 70_00, "Current Account": -70_00 });
  });

  test("is undone only where nobody has changed the line since", async () => {
    const books = await reviewedBooks();
    await books.importLines(weekly(3, "TRAINLINE", -70));
    const approval = await books.approve(await books.queued());
    await books.edit(await books.find("TRAINLINE"), { category: "Postage" });

    expect((await books.undo(approval)).message).toBe(
      "Returned 2 transactions to review. Left alone 1 that has changed since.",
    );
    expect(await books.balances()).toEqual({ Postage: 70_00, "Current Account": -70_00 });
    expect(await books.refusal(undoApprovalCall, { id: "made-up" })).toMatchObject({ status: 404 });
  });
});

test("each kind of finding shows until it is dismissed, and can be brought back", async () => {
  const books = await reviewedBooks();
  await books.importLines([
    ...weekly(5, "NORTHGATE ENERGY", -80),
    ...weekly(4, "SCREWFIX", -40, "2025-03-03"),
    ["2025-03-26", "SCREWFIX", -900],
    ["2025-03-27", "LARCH LTD", -480],
    ["2025-03-28", "LARCH LTD", -480],
    ["2025-03-01", "NETFLIX.COM", -11],
    ["2025-03-29", "NETFLIX.COM", -11],
  ]);
  await books.post("2025-02-01", -3000_00, "Director's Loan Account");
  const { findings } = await books.review();
  expect(findings.map(({ kind }) => kind)).toEqual([
    "overdrawn_loan",
    "personal",
    "duplicate",
    "unusual_amount",
    "stopped_payment",
  ]);
  expect(findings[1].message).toBe("Netflix looks like personal spending: £22.00 in 2 payments");

  for (const { key } of findings) await books.call(dismissFindingCall, { key, dismissed: true });
  expect((await books.review()).findings).toEqual([]);
  await books.call(dismissFindingCall, { key: findings[2].key, dismissed: false });
  await books.post("2025-02-10", -8000_00, "Director's Loan Account");
  expect((await books.review()).findings.map(({ kind }) => kind)).toEqual(["overdrawn_loan", "duplicate"]);
});
