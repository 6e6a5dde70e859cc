import sharp from "sharp";
import { read } from "@/lib/platform/database/client";
import { type Caller, uniqueEmail } from "../../../dev/harness/caller";
import { BROWSER } from "../../../dev/harness/hmrc";
import { allCalls, nameOf } from "../../support/all-calls";
import { linkWith, newAppUser } from "../../support/app-users";
import { filingOf } from "../../support/filings";
import { visitor } from "../../support/in-process";
import { NIA } from "../../support/payroll";
import { colleagueOf, whoIs } from "../../support/team";

/** In every name and text that this practice and its client hold. */
export const SECRET = "Zanzibar";

export const callNamed = (name: string) => allCalls.find((call) => nameOf(call) === name)!;

const DAY = "2025-05-06";
const STATEMENT = new File(
  [`Date,Description,Amount\n${DAY},${SECRET} A,-12\n${DAY},${SECRET} B,-24`],
  "bank.csv",
);

function fieldsNamed(names: string, value: unknown) {
  return Object.fromEntries(names.split(" ").map((name) => [name, value]));
}

/** Enough to satisfy most calls; each takes the fields that it knows. */
const USUAL_FIELDS = {
  ...fieldsNamed(
    "name first_name company_name description narration subject content task merchant payee reason approved_by",
    SECRET,
  ),
  ...fieldsNamed(
    "day date start end start_date end_date start_day transaction_date deadline pay_date bought_date",
    DAY,
  ),
  ...fieldsNamed("amount total cost proceeds balance profit pay", 120),
  ...{ kind: "vat", period: "2025-06-30", year_end: "2026-03-31", tax_year: 2025, month: "2025-05" },
  ...{
    filed_date: "2025-07-15",
    format: "csv",
    side: "debtors",
    frequency: "monthly",
    tax_code: "1257L",
    ni_category: "A",
    version: 1,
  },
  ...{
    method: "straight_line",
    life_months: 36,
    allowance_class: "plant",
    details: { ...NIA, last_name: SECRET },
  },
  ...{ time: "10:00", minutes: 30, browser: BROWSER, declaration: true, image_type: "company-logo" },
};

/** A practice with one linked client and a record of every kind, and each call's input that names them. */
export async function practiceWithEverything() {
  const staff = await visitor.signIn();
  const customer = await newAppUser(visitor, "Maya", SECRET);
  const {
    company: { pk },
  } = await customer.call(callNamed("POST /me/businesses"), {
    company_name: SECRET,
    vat_registration_number: "GB980780684",
  });
  const customer_id = await linkWith(staff, customer);
  const owner = await whoIs(staff);
  const colleague = await colleagueOf(staff);
  const picture = await sharp({ create: { width: 64, height: 64, channels: 3, background: "white" } })
    .png()
    .toBuffer();
  const accounts = await read().account.findMany({ where: { businessId: pk } });
  const account = (name: string) => accounts.find((each) => each.name === name)!.id;

  const usual = {
    ...USUAL_FIELDS,
    ...fieldsNamed("assignee_id assignedTo successor_id", owner.user_id),
    pk,
    company_pk: pk,
    company_pks: [pk],
    customer_id,
    practice_id: owner.practice!.id,
    account_id: account("Current Account"),
    category_id: account("Software"),
    file: new File([picture], `${SECRET}.png`),
  };
  const journalLines = [
    { account_id: account("Rent"), debit: 5 },
    { account_id: account("Accruals"), credit: 5 },
  ];
  // Later entries win, so a longer path follows the one it extends.
  const byPath: Record<string, object> = {
    "/appointments": { type: "consultation" },
    "/company-manager": { kind: undefined, year_end: undefined, action: "deregister" },
    "/filings": { source: "none" },
    "/ledger/accounts": { id: account("Rent"), code: "7999", heading: "admin" },
    "/ledger/journals": { lines: journalLines },
    "/ledger/lines": { account_ids: String(account("Rent")) },
    "/ledger/lock": { locked_through: null },
    "/ledger/opening-balances": { lines: journalLines },
    "/ledger/reconciliations": { day: "2025-01-31", balance: 0 },
    "/me/businesses": { kind: undefined, year_end: undefined },
    "/me/links": { id: customer_id, approve: false },
    "/me/summary": { period: undefined },
    "/messages": { attachments: usual.file },
    "/packages": { layout: "xero-chart", kind: "chart" },
    "/payroll/runs": { pay: {}, name: "payslips" },
    "/payroll/scheme": { settings: {} },
    "/practice/invitations": { email: uniqueEmail(), role: "staff" },
    "/practice/team": { id: colleague.id, role: "owner" },
    "/transaction-manager/import": { file: STATEMENT, key: "layout" },
    "/year-end/accruals": { kind: "accrual", account_id: account("Rent") },
    "/year-end/assets": { account_id: account("Vans") },
    "/year-end/dividends": { share_class: "Ordinary", settlement: "loan_account" },
  };

  function inputFor({ path }: { path: string }) {
    const particular = Object.entries(byPath).filter(([start]) => path.startsWith(start));
    return Object.assign({}, usual, { identifier: uniqueEmail() }, ...particular.map(([, fields]) => fields));
  }

  function make(name: string, more = {}, by: Caller = staff) {
    return by.call(callNamed(name), { ...inputFor(callNamed(name)), ...more });
  }

  /** Makes a record, and has the calls under `paths` name it. */
  async function record(name: string, table: string, more = {}, paths = [callNamed(name).path]) {
    await make(name, more);
    const { id } = (await read()[table].findMany()).at(-1);
    for (const path of paths) byPath[path] = { ...byPath[path], ...more, id };
    return id;
  }

  byPath["/transaction-manager/transaction"] = { kind: "entry" };
  await make("PUT /practice");
  await make("POST /transaction-manager/transaction", { amount: 60_000, category_id: account("Sales") });
  await make("POST /transaction-manager/import");
  const [line, other] = await read().transaction.findMany({ where: { kind: "bank" } });
  const ids = [line.id];
  byPath["/transaction-manager/"] = {
    id: line.id,
    ids,
    other_id: other.id,
    allocations: [{ settles: other.id, amount: 1 }],
  };
  byPath["/transaction-manager/imports"] = { id: line.importId };
  byPath["/review"] = { ids, key: "finding", dismissed: true };

  await record("POST /ledger/journals", "journal");
  await record("POST /ledger/reconciliations", "reconciliation");
  await record("POST /appointments", "appointment");
  await record("POST /tasks", "task", { status: "pending" });
  await record("POST /practice/invitations", "invitation");
  await record("POST /rules", "rule");
  const decisions = [
    { id: other.id, version: 1, suggestion: null, choice: { category_id: account("Rent") } },
  ];
  byPath["/review/approvals"] = {
    decisions,
    id: (await make("POST /review/approvals", { decisions })).approval_id,
  };
  await record("POST /questions", "question", {
    lines: [{ id: line.id, wanted: "explanation" }],
    text: "Paper",
  });
  await record("POST /documents", "document", {}, ["/receipts"]);
  await record("POST /documents", "document", { transaction_id: line.id });
  await record("POST /messages", "thread");
  await record("POST /year-end/accruals", "accrual");
  await record("POST /year-end/assets", "fixedAsset");
  const { register, version } = await make("GET /company-register");
  const shareholdings = [{ holder: SECRET, share_class: "Ordinary", shares: 1, nominal_value: 1 }];
  await make("PUT /company-register", { version, register: { ...register, shareholdings } });
  await record("POST /year-end/dividends", "dividend");
  const employee_id = await record("POST /payroll/employees", "employee");
  await record("POST /payroll/runs", "payRun", { employee_id });

  const { digest, entries } = await filingOf(staff, pk, "vat", USUAL_FIELDS.period).view();
  Object.assign(usual, { digest, entries }, await make("PUT /company-manager/companies/{pk}/logo"));
  await record("POST /filings/{kind}/{period}/approval-request", "filing", {}, ["/me/filings", "/approvals"]);
  const attachment = await read().messageAttachment.findFirstOrThrow();
  byPath["/messages/{id}"] = { message_id: attachment.messageId, file: attachment.fileId };
  byPath["/company-register"] = await make("GET /company-register");
  byPath["/profile/sessions"] = await read().session.findFirstOrThrow({
    where: { userId: owner.user_id },
    select: { id: true },
  });
  byPath["/search"] = { text: SECRET.slice(0, 4) };

  return { staff, customer, inputFor };
}
