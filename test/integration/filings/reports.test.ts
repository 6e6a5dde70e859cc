import AdmZip from "adm-zip";
import { beforeEach, expect, test } from "vitest";
import { markFiledElsewhereCall, requestApprovalCall } from "@/lib/contracts/filing-steps";
import { importStatementCall } from "@/lib/contracts/imports";
import {
  exportYearCall,
  listReportCardsCall,
  viewBoardCall,
  viewOverviewCall,
} from "@/lib/contracts/reports";
import { addTransactionCall } from "@/lib/contracts/transactions";
import { write } from "@/lib/platform/database/client";
import { filingOf } from "../../support/filings";
import { visitor } from "../../support/in-process";
import { pdfText } from "../../support/pdf-text";
import { inOctober, Q1, Q2, Q3, Q4, vatBooks } from "../../support/vat";

beforeEach(inOctober);

async function takenOnInApril() {
  const books = await vatBooks();
  await write((db) =>
    db.engagement.update({
      where: { id: books.books.engagement.id },
      data: { startDay: "2026-04-01", services: ["vat"] },
    }),
  );
  return books;
}

test("the board gives each client's stage from their books", async () => {
  const staff = await visitor.signIn();
  async function client(company_name: string, company = {}) {
    const ref = await staff.addClient({ company_name, ...company });
    return {
      ...filingOf(staff, ref.company_pk, "vat", Q3),
      customer_id: ref.user_id,
      sell: (amount: number) =>
        staff.call(addTransactionCall, {
          ...ref,
          transaction_date: "2026-08-01",
          description: "Sale",
          amount,
          category: "Sales",
        }),
      importTo: (day: string) =>
        staff.call(importStatementCall, {
          ...ref,
          file: new File([`Date,Description,Amount\n2026-07-01,Tesco,-1\n${day},Shell,-2`], "bank.csv"),
        }),
    };
  }
  await (await client("A")).file();
  await (await client("B")).importTo("2026-08-30");
  await (await client("C")).importTo("2026-09-30");
  const [asked, approved, moved] = [await client("D"), await client("E"), await client("F")];
  await staff.call(requestApprovalCall, { ...(await asked.seen()), customer_id: asked.customer_id });
  await approved.approve();
  await moved.approve();
  await moved.sell(120);
  await client("G");
  await (await client("H", { vat_registration_number: null })).sell(90_000.01);

  const { rows, warnings } = await staff.call(viewBoardCall, { kind: "vat", tax_year: 2026 });
  expect(rows.map(({ name, stage, period }) => [name, stage, period.status])).toEqual([
    ["B", "September statement missing", "pending"],
    ["C", "2 to review", "pending"],
    ["D", "Awaiting client", "in-progress"],
    ["E", "Approved", "in-progress"],
    ["F", "Changed since approval", "in-progress"],
    ["G", "Nothing posted yet", "pending"],
    ["A", "Filed", "completed"],
  ]);
  expect(warnings).toMatchObject([{ name: "H", warning: expect.stringContaining("over the £90,000") }]);
});

test("the board moves on as soon as a return is filed", async () => {
  const { staff, vatReturn } = await takenOnInApril();
  const shown = async (tax_year: number) =>
    (await staff.call(viewBoardCall, { kind: "vat", tax_year })).rows.map(({ period }) => period.end);
  expect(await shown(2026)).toEqual([Q1]);
  await vatReturn(Q1).file();
  expect(await shown(2026)).toEqual([Q2]);
  expect(await shown(2025)).toEqual([Q1]);
});

test("a card follows the tax year, and keeps an older debt in view", async () => {
  const { staff, ref, vatReturn } = await takenOnInApril();
  const card = async (tax_year: number) =>
    (await staff.call(listReportCardsCall, { ...ref, tax_year })).cards.find(({ kind }) => kind === "vat");
  expect((await card(2026)).period).toMatchObject({ end: Q1, status: "overdue", due_date: "2026-05-07" });
  expect((await card(2024)).period).toMatchObject({ end: "2025-03-31", status: "not-due" });

  for (const end of [Q1, Q2, Q3]) await vatReturn(end).file();
  expect(await card(2026)).toMatchObject({ period: { end: Q3, status: "completed" }, opens_on: { end: Q4 } });
});

test("a return that fell due before the client was taken on says so, until someone starts it", async () => {
  const { staff, vatReturn } = await takenOnInApril();
  const listed = async () => (await staff.call(viewBoardCall, { kind: "vat", tax_year: 2024 })).rows;
  expect(await listed()).toMatchObject([
    { stage: "Due before take-on", period: { due_date: "2025-05-07", due_before_take_on: true } },
  ]);

  await vatReturn("2025-03-31").save({});
  expect(await listed()).toMatchObject([{ period: { status: "overdue", due_before_take_on: false } }]);
});

test("the overview counts deadlines, returns on time and revenue", async () => {
  const { staff, post, vatReturn } = await takenOnInApril();
  await post("2026-05-01", 1200_00, "Sales");
  await vatReturn(Q1).file();

  const { months, ...overview } = await staff.call(viewOverviewCall, { tax_year: 2026 });
  expect(overview).toEqual({
    deadlines: { overdue: 1, in_7_days: 0, in_30_days: 1, in_90_days: 1 },
    active_clients: 1,
    new_this_month: 0,
  });
  expect(months.map(Object.values).filter(([, ...figures]) => figures.some(Boolean))).toEqual([
    ["2026-05-01", 1000, 1, 0, 0],
    ["2026-08-01", 0, 0, 1, 0],
    ["2026-11-01", 0, 0, 0, 1],
    ["2027-02-01", 0, 0, 0, 1],
  ]);
});

test("Export All zips the year's reports, and says what it left out", async () => {
  const { staff, ref, post, vatReturn } = await takenOnInApril();
  await staff.call(markFiledElsewhereCall, vatReturn(Q2).ref);
  await post("2026-08-01", 1200_00, "Sales");
  await vatReturn(Q3).file();

  const zip = new AdmZip(
    Buffer.from(await (await staff.send(exportYearCall, { ...ref, tax_year: 2026 })).arrayBuffer()),
  );
  expect(zip.readAsText("contents.csv")).toMatch(
    /Apr-Jun 2026,"This period was prepared outside.*Jul-Sep 2026,Filed.*Oct-Dec 2026,Draft/s,
  );
  expect(await pdfText(zip.readFile("VAT Returns/harbour-lane-ltd-vat-return-jul-sep-2026.pdf"))).toContain(
    "£200.00",
  );
});
