import AdmZip from "adm-zip";
import { expect, test } from "vitest";
import { downloadCustomerCall } from "@/lib/contracts/customers";
import { openAttachmentCall, showThreadCall, startThreadCall } from "@/lib/contracts/messages";
import { savePracticeCall } from "@/lib/contracts/practice";
import { exportTransactionsCall, listTransactionsCall } from "@/lib/contracts/transactions";
import { uniqueEmail } from "../../../dev/harness/caller";
import { pdfNamed } from "../../support/desk";
import { importingBooks, plain } from "../../support/imports";
import { mailbox, visitor } from "../../support/in-process";

const HEADER = "Oak\r\nBcc: stranger@test.example";

async function sendMessage(fields: object) {
  const [staff, identifier] = [await visitor.signIn(), uniqueEmail()];
  await staff.call(savePracticeCall, { name: HEADER });
  const { user_id: customer_id } = await staff.addClient({ company_name: "../../Oak Ltd" }, { identifier });
  const letter = { customer_id, subject: HEADER, content: "Please sign.", ...fields };
  const { thread_id: id } = await staff.call(startThreadCall, letter);
  return { staff, identifier, customer_id, ...(await staff.call(showThreadCall, { id })) };
}

test("a subject, a practice's name and a file's name add no header to a mail", async () => {
  const { identifier } = await sendMessage({ attachments: [pdfNamed(`${HEADER}.pdf`)] });
  const [mail] = mailbox.to(identifier);
  expect(mail.subject).toContain("Oak Bcc: stranger@test.example");
  expect(mail.headers.map(({ key }) => key)).not.toContain("bcc");
  expect(mail.from.address).toBe("hello@pencewick.example");
});

test("a name is no path, in a download or in a zip", async () => {
  const { staff, customer_id, thread } = await sendMessage({ attachments: [pdfNamed("../..\\lease.pdf")] });
  const [{ attachments }] = thread.messages;
  const file = await staff.send(openAttachmentCall, { id: thread.id, file: attachments[0].id });
  expect(file.headers.get("content-disposition")).toMatch(/^attachment; filename="?lease\.pdf"?$/);

  const zip = await (await staff.send(downloadCustomerCall, { customer_id })).arrayBuffer();
  const paths = new AdmZip(Buffer.from(zip)).getEntries().map(({ entryName }) => entryName);
  expect(paths).toContain("messages/1-lease.pdf");
  expect(paths.flatMap((path) => path.split("/"))).not.toContain("..");
});

test.each([`Oak'); DROP TABLE Account; --`, "100%_", `=cmd|' /C calc'!A0`, "</t><f>1+1</f>"])(
  "a bank line worded %s is found and exported as text",
  async (description) => {
    const { staff, ref, upload } = await importingBooks();
    await upload(plain(`13/05/2026,${description},-5`, "14/05/2026,1000 nails,-6"));
    const { transactions } = await staff.call(listTransactionsCall, { ...ref, search: description });
    expect(transactions).toMatchObject([{ description }]);

    const exported = (format) => staff.send(exportTransactionsCall, { ...ref, format });
    expect(await (await exported("csv")).text()).toContain(description.replace(/^=/, "'="));
    const workbook = new AdmZip(Buffer.from(await (await exported("xlsx")).arrayBuffer()));
    expect(workbook.readAsText("xl/worksheets/sheet1.xml")).toMatch(/^(?!.*<f>).*<sheetData>/s);
  },
);
