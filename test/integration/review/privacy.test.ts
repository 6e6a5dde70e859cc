import { expect, test } from "vitest";
import { addMyBusinessCall } from "@/lib/contracts/me";
import { approveReviewedCall, suggestionsCall, undoApprovalCall } from "@/lib/contracts/review";
import { addRuleCall, deleteRuleCall, listRulesCall } from "@/lib/contracts/rules";
import { invitedClient, linkWith, newAppUser } from "../../support/app-users";
import { visitor } from "../../support/in-process";
import { reviewer, weekly } from "../../support/reviewer";
import { reviewedBooks } from "./support";

async function teach(books) {
  await books.importLines(weekly(3, "QUILLON", -60));
  return books.approve(await books.queued(), "Software");
}

async function withNewLine(staff, ref) {
  const books = await reviewer(staff, ref ?? (await staff.addClient({ company_name: "Oakfield Ltd" })));
  await books.importLines(weekly(1, "QUILLON", -60, "2025-06-02"));
  return books;
}

test("a practice learns from its other clients, and from no other practice", async () => {
  const taught = await reviewedBooks();
  await teach(taught);
  expect(await (await withNewLine(taught.staff)).suggested("QUILLON")).toMatchObject({ source: "practice" });

  await taught.call(addRuleCall, {
    payee: "Quillon",
    category_id: taught.idOf("Software"),
    for_every_client: true,
  });
  expect(await (await withNewLine(await visitor.signIn())).suggested("QUILLON")).toBeNull();
});

test("another client's coding counts as soon as it is approved, and stops when it is undone", async () => {
  const taught = await reviewedBooks();
  const books = await withNewLine(taught.staff);
  expect(await books.suggested("QUILLON")).toBeNull();
  const { approval_id: id } = await teach(taught);
  expect(await books.suggested("QUILLON")).toMatchObject({ source: "practice" });
  await taught.call(undoApprovalCall, { id });
  expect(await books.suggested("QUILLON")).toBeNull();
});

test("a client outside VAT teaches the category, but not that there is no VAT", async () => {
  const taught = await reviewedBooks({ vat_registration_number: undefined });
  await teach(taught);
  expect(await taught.find("QUILLON")).toMatchObject({ taxAmount: 0 });
  const ref = await taught.staff.addClient({
    company_name: "Oakfield Ltd",
    vat_registration_number: "GB980780684",
  });
  expect(await (await withNewLine(taught.staff, ref)).suggested("QUILLON")).toMatchObject({
    source: "practice",
    coding: { vat_code: "standard" },
  });
});

test("a client that two practices share carries nothing from one to the other", async () => {
  const [one, other, user] = [await visitor.signIn(), await visitor.signIn(), await newAppUser(visitor)];
  const { company } = await user.call(addMyBusinessCall, { company_name: "Raman Design Ltd" });
  const ref = { company_pk: company.pk };
  await linkWith(one, user);
  await linkWith(other, user);
  const first = await reviewer(one, ref);
  await first.call(addRuleCall, { payee: "Quillon", category_id: first.idOf("Marketing") });
  const { approval_id: id } = await teach(first);

  const second = await reviewer(other, ref);
  expect(await (await withNewLine(other)).suggested("QUILLON")).toBeNull();
  expect((await second.call(listRulesCall)).rules).toEqual([]);
  expect(JSON.stringify(await first.get(await first.find("QUILLON")))).toContain("Follows the rule");
  expect(JSON.stringify(await second.get(await second.find("QUILLON")))).not.toContain("Follows the rule");
  expect(await second.refusal(undoApprovalCall, { id })).toMatchObject({ status: 404 });
});

test("no reason names another client, and a customer's owe nothing to one", async () => {
  const taught = await reviewedBooks({ company_name: "Secret Garden Ltd" });
  await teach(taught);
  const { user, ref } = await invitedClient(visitor, taught.staff);
  const books = await withNewLine(taught.staff, ref);
  await books.importLines(weekly(1, "TRAINLINE", -70));
  await books.call(addRuleCall, {
    payee: "Trainline",
    category_id: books.idOf("Marketing"),
    for_every_client: true,
  });
  const ids = (await books.queued()).map((line) => line.transaction_id);

  expect((await books.suggested("QUILLON")).reason).toBe("The practice usually codes this to Software");
  expect(JSON.stringify(await books.review())).not.toContain("Secret");
  const { suggestions } = await user.call(suggestionsCall, { company_pk: ref.company_pk, ids });
  expect(Object.values(suggestions).map(({ source }) => source)).toEqual(["knowledge"]);
});

test("another practice's lines, rules and invoices answer 404", async () => {
  const [ours, theirs] = [
    await withNewLine(await visitor.signIn()),
    await withNewLine(await visitor.signIn()),
  ];
  await theirs.call(addRuleCall, {
    payee: "Quillon",
    category_id: theirs.idOf("Software"),
    for_every_client: true,
  });
  const [{ id }] = (await theirs.call(listRulesCall)).rules;
  const [[ourLine], [theirLine]] = [await ours.queued(), await theirs.queued()];
  const suggestion = { ...theirLine.suggestion, match: { kind: "settlement", id: theirLine.transaction_id } };

  const refusals = [
    await ours.refusal(deleteRuleCall, { id }),
    await ours.refusal(suggestionsCall, { ids: [theirLine.transaction_id] }),
    await ours.refusal(approveReviewedCall, { decisions: ours.decisions([theirLine]) }),
    await ours.refusal(approveReviewedCall, { decisions: ours.decisions([{ ...ourLine, suggestion }]) }),
  ];
  expect(refusals.map(({ status }) => status)).toEqual([404, 404, 404, 404]);
});
