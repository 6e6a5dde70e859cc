import { readdirSync, readFileSync } from "node:fs";
import AdmZip from "adm-zip";
import { expect, test } from "vitest";
import { addCompanyCall } from "@/lib/contracts/companies";
import { downloadCustomerCall, unlinkCustomerCall } from "@/lib/contracts/customers";
import { markFiledElsewhereCall } from "@/lib/contracts/filing-steps";
import { addMyBusinessCall, endLinkCall } from "@/lib/contracts/me";
import { startThreadCall } from "@/lib/contracts/messages";
import { closeMyAccountCall } from "@/lib/contracts/my-account";
import { write } from "@/lib/platform/database/client";
import { askToLink, linkWith, newAppUser } from "../../support/app-users";
import { busyClient } from "../../support/busy-client";
import { visitor } from "../../support/in-process";
import { customersOf } from "./support";

const BOOKS = "books/1-Harbour-Lane-Ltd";

async function downloaded(staff, customer_id: string) {
  const response = await staff.send(downloadCustomerCall, { customer_id });
  const zip = new AdmZip(Buffer.from(await response.arrayBuffer()));
  return Object.fromEntries(zip.getEntries().map((entry) => [entry.entryName, entry.getData().toString()]));
}

test("a practice downloads all that it holds on one client, and nothing on another", async () => {
  const staff = await visitor.signIn();
  const customer_id = await busyClient(staff);
  const other = await staff.addClient({ company_name: "Reedbed Ltd" }, { last_name: "Reedbed" });
  await staff.call(startThreadCall, { customer_id: other.user_id, subject: "Reedbed", content: "Private" });

  const files = await downloaded(staff, customer_id);
  const holding = (text: string) => expect.stringContaining(text);
  expect(files).toMatchObject({
    "customer.json": holding('"last_name": "Holt"'),
    "messages/messages.csv": holding("It is filed."),
    "messages/1-severn-timber.csv": holding("Oak,1834.20"),
    "timeline.csv": holding("as filed"),
    [`${BOOKS}/transactions.csv`]: holding("7200.00"),
    [`${BOOKS}/documents/1-severn-timber.csv`]: holding("Oak,1834.20"),
    [`${BOOKS}/tasks.csv`]: holding("Ask for the lease"),
    [`${BOOKS}/filings/filings.json`]: holding('"filedDay": "2025-03-31"'),
    [`${BOOKS}/payroll/employees.json`]: holding("Okafor"),
    [`${BOOKS}/payroll/1-2025-04-30-finalised.json`]: holding("245364"),
  });
  expect(Object.values(files).filter((content) => content.startsWith("%PDF"))).toHaveLength(2);
  expect(JSON.stringify(files)).not.toMatch(/Reedbed|linkHash/);

  await staff.call(unlinkCustomerCall, { customer_id });
  const archived = await downloaded(staff, customer_id);
  expect(Object.keys(archived)).toEqual(Object.keys(files));
  expect(archived["timeline.csv"]).toContain("Downloaded everything held on Maya Holt");
});

test("another practice's client can't be downloaded, nor someone who has yet to accept", async () => {
  const staff = await visitor.signIn();
  const { user_id: stranger } = await (await visitor.signIn()).addClient();
  const awaited = await askToLink(staff, await newAppUser(visitor));
  for (const customer_id of [stranger, awaited])
    expect((await staff.refusal(downloadCustomerCall, { customer_id })).status).toBe(404);
});

async function filedForAppUser() {
  const [staff, user] = [await visitor.signIn(), await newAppUser(visitor)];
  const { company } = await user.call(addMyBusinessCall, { company_name: "Raman Ltd", year_end: "03-31" });
  const id = await linkWith(staff, user, [company.pk]);
  const accounts = { company_pk: company.pk, kind: "annual_accounts", period: "2025-03-31" };
  await staff.call(markFiledElsewhereCall, { ...accounts, reference: "AA-4471" });
  return { staff, user, id };
}

test.each([
  ["ends their link", (user, id) => user.call(endLinkCall, { id })],
  ["closes their account", (user) => user.call(closeMyAccountCall, { confirmation: "CLOSE" })],
])("when a customer %s, the practice can still reach its filings but not their books", async (_, leave) => {
  const { staff, user, id } = await filedForAppUser();
  await leave(user, id);

  expect(await customersOf(staff, true)).toMatchObject([{ user_id: id, has_login: true, books: [] }]);
  const files = await downloaded(staff, id);
  expect(files["closed-books/1/filings/filings.json"]).toContain("AA-4471");
  expect(
    Object.keys(files)
      .filter((name) => name.includes("books/"))
      .sort(),
  ).toEqual(["closed-books/1/filings/filings.json", "closed-books/1/tasks.csv"]);
});

test("the filings stay with a customer who leaves while the practice keeps other books for them", async () => {
  const { staff, user, id } = await filedForAppUser();
  await staff.call(addCompanyCall, { customer_id: id, company_name: "Raman Lettings Ltd" });
  await user.call(endLinkCall, { id });

  expect(await customersOf(staff)).toMatchObject([{ user_id: id, has_login: false }]);
  expect((await downloaded(staff, id))["closed-books/1/filings/filings.json"]).toContain("AA-4471");
});

test("upgrading finds who shared books that had already closed", async () => {
  const [left, closed, closedLater] = [
    await filedForAppUser(),
    await filedForAppUser(),
    await filedForAppUser(),
  ];
  await left.user.call(endLinkCall, { id: left.id });
  for (const { user } of [closed, closedLater])
    await user.call(closeMyAccountCall, { confirmation: "CLOSE" });

  const file = readdirSync("prisma/migrations").find((name) => name.includes("sharers"));
  const [backfill] = /^UPDATE[^;]+/m.exec(readFileSync(`prisma/migrations/${file}`, "utf8"))!;
  await write(async (db) => {
    await db.engagement.updateMany({ data: { sharedById: null } });
    await db.$executeRawUnsafe(backfill);
  });
  for (const { staff, id } of [left, closed, closedLater])
    expect((await downloaded(staff, id))["closed-books/1/filings/filings.json"]).toContain("AA-4471");
});
