import AdmZip from "adm-zip";
import { expect, test } from "vitest";
import { uploadDocumentCall } from "@/lib/contracts/documents";
import { addMyBusinessCall, myBusinessesCall } from "@/lib/contracts/me";
import { showThreadCall, startThreadCall } from "@/lib/contracts/messages";
import { closeMyAccountCall, downloadMyDataCall } from "@/lib/contracts/my-account";
import { answerQuestionCall, askClientCall, listQuestionsCall } from "@/lib/contracts/questions";
import { addRuleCall } from "@/lib/contracts/rules";
import { sessionCall } from "@/lib/contracts/sign-in";
import { listTransactionsCall } from "@/lib/contracts/transactions";
import { read, write } from "@/lib/platform/database/client";
import { readBytes } from "@/lib/platform/files";
import { textEntry, zipDownload } from "@/lib/services/archives/zip";
import { invitedClient, linkWith, newAppUser } from "../../support/app-users";
import { bookkeeper } from "../../support/bookkeeper";
import { filingOf } from "../../support/filings";
import { visitor } from "../../support/in-process";
import { payrollOf } from "../../support/payroll";
import { tablesHolding } from "../../support/stored";

const close = (user) => user.call(closeMyAccountCall, { confirmation: "CLOSE" });
const unzip = async (zip) => new AdmZip(Buffer.from(await zip.arrayBuffer()));
const namesIn = (zip) => zip.getEntries().map(({ entryName }) => entryName);

/** Books with a reversal, a match, a settled invoice and a file, with `name` written all over them. */
async function busyTrader(name: string) {
  const user = await newAppUser(visitor, "Ida", name);
  const { company } = await user.call(addMyBusinessCall, {
    company_name: `${name} Pottery`,
    kind: "sole_trader",
    vat_registration_number: "GB980780684",
  });
  const books = bookkeeper(user, { company_pk: company.pk });
  const clay = await books.edit(await books.add("2025-02-03", `${name} clay`, -50, "Goods and Materials"), {
    amount: -60,
  });
  await books.importLines([["2025-02-03", `${name} clay`, -60]]);
  const invoice = await books.add("2025-02-10", `${name} vases`, 1200, "Sales", { kind: "invoice" });
  await books.add("2025-02-20", "Paid", 1200, undefined, {
    splits: [{ amount: 1200, settles: invoice.transaction_id }],
  });
  await books.call(uploadDocumentCall, {
    transaction_id: clay.transaction_id,
    file: new File(["clay,60"], `../${name}.csv`),
  });
  return { user, books, company_pk: company.pk };
}

test("the download holds the books, files, messages and reports", async () => {
  const staff = await visitor.signIn();
  const { user, company_pk } = await busyTrader("Marsh");
  const customer_id = await linkWith(staff, user, [company_pk]);
  await user.call(startThreadCall, {
    customer_id,
    subject: "Kiln",
    content: "=1+1",
    attachments: [new File(["a,b"], "quote.csv")],
  });
  await filingOf(staff, company_pk, "vat", "2025-03-31").file();

  const zip = await unzip(await user.send(downloadMyDataCall));
  const sheet = (name: string) => zip.readAsText(`books/2-Marsh-Pottery/${name}.csv`);
  expect(JSON.parse(zip.readAsText("account.json"))).toMatchObject({ name: "Ida Marsh" });
  expect(sheet("transactions")).toContain("03/02/2025,Marsh clay,-60.00");
  expect(sheet("chart-of-accounts")).toContain("4000,Sales,Income");
  expect(sheet("journals")).toContain("4000,Sales,,1000.00");
  expect(sheet("vat-lines")).toContain("1000.00,200.00,31/03/2025");
  expect(sheet("documents/1-Marsh")).toBe("clay,60");
  expect(zip.readAsText("messages/messages.csv")).toContain("Kiln,Ida Marsh,'=1+1");
  expect(zip.readAsText("messages/1-quote.csv")).toBe("a,b");
  expect(namesIn(zip).filter((name) => /^reports\/.*\.pdf$/.test(name))).toHaveLength(1);
});

test("the ledger of books that a practice keeps is not the client's to take", async () => {
  const { user } = await invitedClient(visitor, await visitor.signIn());
  const names = namesIn(await unzip(await user.send(downloadMyDataCall)));
  expect(names.filter((name) => name.includes("Harbour")).map((name) => name.split("/").at(-1))).toEqual([
    "business.json",
    "documents.csv",
    "transactions.csv",
  ]);
});

test("too much for one zip comes in parts", async () => {
  const entries = ["a", "b", "c"].map((name) => ({ ...textEntry(name, name), bytes: 90 * 1024 ** 2 }));
  await expect(zipDownload("Data", entries)).rejects.toMatchObject({ details: { parts: 2 } });
  expect(namesIn(await unzip(await zipDownload("Data", entries, 1)))).toEqual(["a", "b"]);
  expect(namesIn(await unzip(await zipDownload("Data", entries, 2)))).toEqual(["c"]);
  await expect(zipDownload("Data", entries, 3)).rejects.toThrow("Part not found");
});

test("closing leaves no trace of someone with no accountant, and touches nobody else", async () => {
  const neighbour = await busyTrader("Birch");
  const { user, company_pk } = await busyTrader("Quillfeather");
  const { fileId } = await read().document.findFirstOrThrow({ where: { businessId: company_pk } });
  expect(await user.refusal(closeMyAccountCall, { confirmation: "yes" })).toMatchObject({ status: 400 });
  expect(tablesHolding("Quillfeather")).toEqual(expect.arrayContaining(["User", "Journal", "AuditEvent"]));
  const neighbours = tablesHolding("Birch");

  await close(user);
  expect(tablesHolding("Quillfeather")).toEqual([]);
  expect(tablesHolding(user.identifier.replace(" ", "").slice(1))).toEqual([]);
  await expect(readBytes(fileId)).rejects.toThrow("File not found");
  expect(await user.refusal(myBusinessesCall)).toMatchObject({ status: 401 });
  expect(tablesHolding("Birch")).toEqual(neighbours);
  expect(await neighbour.books.rows()).toHaveLength(3);

  const again = await visitor.signIn(user.identifier, "customer");
  expect((await again.call(myBusinessesCall)).businesses).toMatchObject([{ company_name: "Personal" }]);
  expect(await again.refusal(listTransactionsCall, { company_pk })).toMatchObject({ status: 404 });
  await expect(
    write((db) => db.$executeRaw`UPDATE Business SET erasedAt = NULL WHERE id = ${company_pk}`),
  ).rejects.toThrow("cannot be reopened");
});

test("a practice loses the customer's books, and keeps its filings and messages", async () => {
  const staff = await visitor.signIn();
  const { user, company_pk } = await busyTrader("Thorne");
  const customer_id = await linkWith(staff, user, [company_pk]);
  const { thread_id: id } = await user.call(startThreadCall, {
    customer_id,
    subject: "Retiring",
    content: "Thank you",
  });
  await filingOf(staff, company_pk, "vat", "2025-03-31").file();

  await close(user);
  expect(await staff.refusal(listTransactionsCall, { company_pk })).toMatchObject({ status: 404 });
  expect((await staff.call(showThreadCall, { id })).thread).toMatchObject({
    delivery: "closed",
    messages: [{ content: "Thank you" }],
  });
  expect(await read().filing.findMany({ where: { engagement: { businessId: company_pk } } })).toMatchObject([
    { stage: "filed" },
  ]);
  expect(
    await read().notification.count({ where: { title: "Ida Thorne", message: "Closed their account" } }),
  ).toBe(1);
});

test("payroll, rules and answers go with the books, and the download has the payslips and answers", async () => {
  const staff = await visitor.signIn();
  const { user, books, company_pk } = await busyTrader("Rowan");
  const customer_id = await linkWith(staff, user, [company_pk]);
  const practice = payrollOf(staff, { company_pk });
  await practice.employ({ last_name: "Yaxley" });
  await practice.pay("2025-04-30");
  const { transaction_id, category_id } = await books.find("clay");
  await practice.call(addRuleCall, { payee: "Yaxley Glazes", category_id });
  await practice.call(addRuleCall, { payee: "Wexcombe", category_id, for_every_client: true });
  await practice.call(askClientCall, { customer_id, lines: [{ id: transaction_id, wanted: "explanation" }] });
  const [{ id }] = (await user.call(listQuestionsCall, {})).questions;
  await user.call(answerQuestionCall, { id, text: "Stoneware" });

  const zip = await unzip(await user.send(downloadMyDataCall));
  expect(zip.readAsText("books/2-Rowan-Pottery/pay-runs.json")).toContain("Yaxley");
  expect(JSON.parse(zip.readAsText("answers.json"))).toMatchObject([{ answer: "Stoneware" }]);
  expect(tablesHolding("Yaxley")).toEqual(expect.arrayContaining(["Employee", "Payslip", "Rule"]));

  await close(user);
  expect(tablesHolding("Yaxley"), "only the practice's timeline").toEqual(["AuditEvent"]);
  expect(tablesHolding("Stoneware")).not.toContain("Question");
  expect(tablesHolding("Wexcombe")).toContain("Rule");
});

test("books that a practice keeps outlive their client's account", async () => {
  const staff = await visitor.signIn();
  const { user, ref } = await invitedClient(visitor, staff);
  const { transaction_id } = await bookkeeper(user, ref).add("2025-02-03", "Diesel", -60, "Fuel");
  await user.call(uploadDocumentCall, { ...ref, transaction_id, file: new File(["a,b"], "fuel.csv") });
  await close(user);
  expect(await bookkeeper(staff, ref).rows()).toMatchObject([{ amount: -60, attachments: 1 }]);
});

test("someone who is also staff keeps their practice", async () => {
  const staff = await visitor.signIn();
  const user = await visitor.signIn(staff.identifier, "customer");
  await bookkeeper(user, {}).add("2025-02-03", "Zither lessons", 60, "Sales");
  await close(user);
  expect(tablesHolding("Zither")).toEqual([]);
  expect(await user.refusal(myBusinessesCall)).toMatchObject({ status: 401 });
  expect((await staff.call(sessionCall)).user).toMatchObject({
    identifier: staff.identifier,
    practice: { role: "owner" },
  });
});
