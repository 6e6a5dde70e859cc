import { spawnSync } from "node:child_process";
import { readdirSync } from "node:fs";
import sharp from "sharp";
import { expect, test } from "vitest";
import { dataPath } from "@/config/settings";
import { documentFileCall, uploadDocumentCall } from "@/lib/contracts/documents";
import { addMyBusinessCall, myBusinessesCall, myLinksCall } from "@/lib/contracts/me";
import { startThreadCall } from "@/lib/contracts/messages";
import { closeMyAccountCall } from "@/lib/contracts/my-account";
import { savePracticeCall, setPracticeLogoCall, showPracticeCall } from "@/lib/contracts/practice";
import { saveProfileCall, showProfileCall } from "@/lib/contracts/profile";
import { askClientCall } from "@/lib/contracts/questions";
import { addRuleCall } from "@/lib/contracts/rules";
import { createTaskCall, listTasksCall } from "@/lib/contracts/tasks";
import { listTeamCall } from "@/lib/contracts/team";
import { read, write } from "@/lib/platform/database/client";
import { closePractice } from "@/lib/services/operator/close-practice";
import { erasePractice } from "@/lib/services/operator/erase-practice";
import { eraseUser } from "@/lib/services/operator/erase-user";
import { setLocked } from "@/lib/services/operator/lock";
import { writeDiscardingFiles } from "@/lib/services/storage";
import { invitedClient, linkWith, newAppUser } from "../../support/app-users";
import { bookkeeper } from "../../support/bookkeeper";
import { busyClient } from "../../support/busy-client";
import { filingOf } from "../../support/filings";
import { actorOf, visitor } from "../../support/in-process";
import { payrollOf } from "../../support/payroll";
import { everyTable, tablesHolding } from "../../support/stored";
import { colleagueOf, invitedBy, whoIs } from "../../support/team";

const csv = (text: string) => new File([text], "paper.csv");
const filesOnDisk = () => readdirSync(dataPath("files")).toSorted();
const run = (script: string, words: string[], input = "") =>
  spawnSync("npm", ["run", "--silent", script, "--", ...words], { input, encoding: "utf8" });

async function newPractice(name: string) {
  const owner = await visitor.signIn();
  await owner.call(savePracticeCall, { name });
  return { owner, practiceId: (await actorOf(owner)).practiceId };
}

/** A customer's own books, in which a practice has filed a return, run a payroll and left work half done. */
async function traderWith(staff) {
  const user = await newAppUser(visitor);
  const { company } = await user.call(addMyBusinessCall, {
    company_name: "Kiln Lane Pottery",
    kind: "sole_trader",
    vat_registration_number: "GB980780684",
  });
  const ref = { company_pk: company.pk };
  const customer_id = await linkWith(staff, user, [company.pk]);
  const books = bookkeeper(staff, ref);
  const { transaction_id, category_id } = await books.add("2025-02-10", "Vases", 1200, "Sales");
  const { document } = await books.call(uploadDocumentCall, { transaction_id, file: csv("vases,1200") });
  await filingOf(staff, company.pk, "vat", "2025-03-31").file();
  await filingOf(staff, company.pk, "vat", "2025-06-30").approve();
  await payrollOf(staff, ref).employ();
  await payrollOf(staff, ref).pay("2025-04-30");
  await payrollOf(staff, ref).draft("2025-05-31");
  await books.call(addRuleCall, { payee: "Wexcombe Glazes", category_id });
  await books.call(askClientCall, { customer_id, lines: [{ id: transaction_id, wanted: "explanation" }] });
  await user.call(startThreadCall, {
    customer_id,
    subject: "Kiln",
    content: "Quote",
    attachments: csv("a,b"),
  });
  return { user, ref, documentId: document.id };
}

test("erasing a practice leaves every table as it was before, but for a nameless row and a line in the trail", async () => {
  await busyClient(await visitor.signIn());
  const { owner, practiceId } = await newPractice("Quillfeather & Co");
  const [before, filesBefore] = [new Map(everyTable()), filesOnDisk()];
  await busyClient(owner);
  const logo = await sharp("src/app/icon.svg").png().toBuffer();
  await owner.call(setPracticeLogoCall, { file: new File([logo], "logo.png") });

  expect(await erasePractice(practiceId)).toBe("Erased the practice and 1 set of books");
  const changed = everyTable().flatMap(([name, rows]) => (rows === before.get(name) ? [] : [name]));
  expect(changed).toEqual(["AuditEvent", "Membership", "Practice", "Session", "Throttle", "sqlite_sequence"]);
  expect(tablesHolding(practiceId)).toEqual(["Practice"]);
  expect(tablesHolding("Quillfeather")).toEqual([]);
  expect(filesOnDisk()).toEqual(filesBefore);
});

test("its staff and clients keep their accounts, and its invitations lapse", async () => {
  const { owner, practiceId } = await newPractice("Ashgrove");
  const { colleague: invited } = await invitedBy(owner);
  const { user: client } = await invitedClient(visitor, owner);

  await erasePractice(practiceId);
  expect(await whoIs(owner)).toMatchObject({ identifier: owner.identifier, practice: null });
  expect(await owner.refusal(showPracticeCall)).toMatchObject({ status: 403 });
  expect((await whoIs(invited)).invitations).toEqual([]);
  expect((await client.call(myLinksCall)).links).toEqual([]);
  expect((await client.call(myBusinessesCall)).businesses).toMatchObject([{ company_name: "Personal" }]);
});

test("a customer's own books outlive the practice, with their papers, filed returns and payslips", async () => {
  const { owner, practiceId } = await newPractice("Thornbury");
  const { user, ref, documentId } = await traderWith(owner);
  const rows = await bookkeeper(user, ref).rows();
  const ledger = await read().journalLine.findMany({ where: { account: { businessId: ref.company_pk } } });

  await erasePractice(practiceId);
  const theirs = { where: { engagement: { businessId: ref.company_pk } } };
  expect(await bookkeeper(user, ref).rows()).toEqual(rows);
  expect(await read().journalLine.findMany({ where: { account: { businessId: ref.company_pk } } })).toEqual(
    ledger,
  );
  expect(await (await user.send(documentFileCall, { ...ref, id: documentId })).text()).toBe("vases,1200");
  expect(await read().filing.findMany(theirs)).toMatchObject([{ stage: "filed" }]);
  expect(await read().payRun.findMany({ ...theirs, include: { payslips: true } })).toMatchObject([
    { status: "finalised", payslips: [{}] },
  ]);
  expect(tablesHolding(practiceId)).toEqual(["Engagement", "Practice"]);
  expect(tablesHolding("Wexcombe")).toEqual([]);
  expect(filesOnDisk()).toEqual((await read().storedFile.findMany()).map(({ id }) => id).toSorted());

  const next = await visitor.signIn();
  await linkWith(next, user, [ref.company_pk]);
  await bookkeeper(next, ref).add("2025-03-20", "Jugs, found late", 60, "Sales");
  const { details } = await filingOf(next, ref.company_pk, "vat", "2025-06-30").view();
  expect(details.boxes.netVatDue, "only the late sale is still to declare").toBe(10);
});

test("filings that a practice kept from a closed account go with the practice", async () => {
  const { owner, practiceId } = await newPractice("Larkfield");
  const { user } = await traderWith(owner);
  await user.call(closeMyAccountCall, { confirmation: "CLOSE" });
  await erasePractice(practiceId);
  expect(tablesHolding(practiceId)).toEqual(["Practice"]);
});

test("filings that a customer kept from an erased practice go with their account", async () => {
  const { owner, practiceId } = await newPractice("Marlow");
  const { user, ref } = await traderWith(owner);
  await erasePractice(practiceId);
  await eraseUser(user.identifier);
  expect(await read().filing.count({ where: { engagement: { businessId: ref.company_pk } } })).toBe(0);
  expect(await read().transaction.count({ where: { businessId: ref.company_pk } })).toBe(0);
});

test("an erasure that was cut short is finished by running it again", async () => {
  const { owner, practiceId } = await newPractice("Halfway");
  await busyClient(owner);
  await writeDiscardingFiles((db) => closePractice(db, practiceId));
  await erasePractice(practiceId);
  expect(tablesHolding(practiceId)).toEqual(["Practice"]);
});

test("erasing a member of staff hands their work to an Owner, and leaves the books as they were", async () => {
  const { owner } = await newPractice("Fenwick");
  const { colleague, id } = await colleagueOf(owner);
  await colleague.call(saveProfileCall, { firstName: "Odile", lastName: "Varga", bio: "Keeps bees" });
  const ref = await owner.addClient();
  const sale = await bookkeeper(colleague, ref).add("2025-02-10", "Shelving", 240, "Sales");
  await owner.call(createTaskCall, { task: "Ask for the lease", deadline: "2025-06-02", assignedTo: id });

  await eraseUser(colleague.identifier);
  expect(await colleague.refusal(showProfileCall)).toMatchObject({ status: 401 });
  expect((await owner.call(listTeamCall)).members).toMatchObject([{ identifier: owner.identifier }]);
  expect((await owner.call(listTasksCall, { search: "lease" })).tasks).toMatchObject([
    { assignee_name: owner.identifier },
  ]);
  const kept = await bookkeeper(owner, ref).get(sale);
  expect(kept.amount).toBe(240);
  expect(JSON.stringify(kept.history)).toContain("A former user");
  expect(tablesHolding("Keeps bees")).toEqual([]);
  expect(tablesHolding("Varga"), "the practice's own records").toEqual(["AuditEvent", "Notification"]);
  expect(tablesHolding(colleague.identifier)).toEqual(["AuditEvent", "Notification"]);
});

test("the last Owner who can sign in is erased only after their practice, and then without trace", async () => {
  const other = await newPractice("Elsewhere");
  const { owner, practiceId } = await newPractice("Solo");
  await setLocked((await colleagueOf(owner, "owner")).colleague.identifier, true);
  const { userId } = await actorOf(owner);
  await write((db) =>
    db.membership.create({ data: { practiceId: other.practiceId, userId, role: "staff" } }),
  );
  await setLocked(owner.identifier, true);

  const before = everyTable();
  await expect(eraseUser(owner.identifier)).rejects.toThrow(`npm run practice -- erase ${practiceId}`);
  expect(everyTable()).toEqual(before);

  await erasePractice(practiceId);
  await erasePractice(other.practiceId);
  await eraseUser(owner.identifier);
  expect(tablesHolding(owner.identifier)).toEqual([]);
});

test("the commands say what would go, and erase only when the word is typed", async () => {
  const { owner, practiceId } = await newPractice("Birchall");
  await owner.addClient();

  expect(run("practice", ["erase", practiceId], "yes\n")).toMatchObject({
    status: 1,
    stdout: expect.stringContaining("Birchall\n  Has 1 client, and keeps 1 set of books"),
    stderr: expect.stringContaining("Nothing was erased"),
  });
  expect(run("user", ["erase", owner.identifier])).toMatchObject({
    status: 1,
    stdout: expect.stringContaining(`Owner of Birchall, practice ${practiceId}`),
  });
  expect(run("practice", ["erase", practiceId], "ERASE\n").status).toBe(0);
  expect(run("user", ["erase", owner.identifier], "ERASE\n").status).toBe(0);
  expect(tablesHolding(owner.identifier)).toEqual([]);
});
