import { expect, test } from "vitest";
import { finaliseFilingCall, recordFiledCall } from "@/lib/contracts/filing-steps";
import { enterPayrollTotalsCall, payRunDocumentCall, reversePayRunCall } from "@/lib/contracts/pay-runs";
import { payrollYearCall, yearEndSummariesCall } from "@/lib/contracts/payroll";
import { viewBoardCall } from "@/lib/contracts/reports";
import { filingOf } from "../../support/filings";
import { pdfPages } from "../../support/pdf-text";
import { newPayroll } from "./support";

const APRIL_TOTALS = {
  pay_date: "2025-04-30",
  frequency: "monthly",
  staff_pay: 3000,
  tax: 390.2,
  employee_ni: 156.16,
  employer_ni: 387.45,
};

async function pagesOf(response: Response) {
  return pdfPages(new Uint8Array(await response.arrayBuffer()));
}

test("a run gives a page of payslip each, pension contributions and the figures for HMRC", async () => {
  const payroll = await newPayroll();
  const nia = await payroll.employ({
    in_pension: true,
    ni_number: "AB123456C",
    weekly_hours: 37.5,
    start_date: "2025-04-01",
    starter_declaration: "A",
  });
  await payroll.employ({ first_name: "Tom", last_name: "Price" });
  const draft = await payroll.draft("2025-04-30");
  expect((await payroll.refusal(payRunDocumentCall, { id: draft.id, name: "payslips" })).status).toBe(409);

  const { id } = await payroll.pay("2025-04-30");
  const document = (name: string, employee_id?: string) =>
    payroll.send(payRunDocumentCall, { id, name, employee_id });
  expect(await pagesOf(await document("payslips"))).toEqual([
    expect.stringMatching(/Nia Okafor.*£2,354\.44/),
    expect.stringMatching(/Tom Price.*£2,453\.64/),
  ]);
  expect(await pagesOf(await document("payslips", nia))).toEqual([expect.not.stringMatching("Price")]);

  expect((await (await document("pensions")).text()).trim().split("\r\n").slice(1)).toEqual([
    "Nia,Okafor,AB123456C,,01/04/2025,30/04/2025,30/04/2025,2480.00,99.20,74.40",
  ]);
  const figures = await (await document("submission-csv")).text();
  for (const item of [
    "OfficeNo,123",
    "RelatedTaxYear,25-26",
    "StartDec,A",
    "HoursWorked,D",
    "TaxDeductedOrRefunded,,390.20",
  ])
    expect(figures).toContain(item);
  expect(await pagesOf(await document("submission"))).toEqual([
    expect.stringContaining("OfficeNo 123"),
    expect.stringMatching(/^Nia Okafor.*EmpeeContribnsInPd £156\.16.*EmpeeContribnsYTD £156\.16/),
    expect.stringMatching(/^Tom Price.*EmpeeContribnsYTD £156\.16/),
  ]);
});

test("the fullest payslip fits on one page, as do its submission figures", async () => {
  const payroll = await newPayroll();
  const nia = await payroll.employ({
    in_pension: true,
    student_loan_plan: 2,
    postgraduate_loan: true,
    start_date: "2025-05-01",
    previous_pay: 3000,
  });
  const { id } = await payroll.pay("2025-05-31", {
    [nia]: { bonus: 500, statutory_pay: { sick: 50, maternity: 200 } },
  });
  expect(await pagesOf(await payroll.send(payRunDocumentCall, { id, name: "payslips" }))).toHaveLength(1);
  expect(await pagesOf(await payroll.send(payRunDocumentCall, { id, name: "submission" }))).toHaveLength(2);
});

test("each employee's year adds up their payslips, and stays when the next year begins", async () => {
  const payroll = await newPayroll();
  await payroll.employ();
  for (const day of ["2025-04-30", "2025-05-31", "2026-04-30"]) await payroll.pay(day);

  expect(await payroll.call(payrollYearCall, { tax_year: 2025 })).toMatchObject({
    tax_years: [2026, 2025],
    months: [
      { number: 1, to_pay: 933.81, summary_due: "2025-05-19", payment_due: "2025-05-22" },
      { number: 2, to_pay: 934.01 },
    ],
    employees: [{ taxable_pay: 6000, tax: 780.6, employee_ni: 312.32 }],
  });
  const [page] = await pagesOf(await payroll.send(yearEndSummariesCall, { tax_year: 2025 }));
  expect(page).toContain("Total for the year £6,000.00 £780.60");
  expect(page).toContain("A £1,084.00 £1,012.00 £3,904.00 £312.32");
});

test("a tax month waits for its draft run, then goes through the filing stages", async () => {
  const payroll = await newPayroll();
  const { staff, ref } = payroll;
  const month = filingOf(staff, ref.company_pk, "payroll", "2025-05-05");
  await payroll.employ();
  await payroll.draft("2025-04-30");
  expect(await month.checks("blocks")).toEqual(["The pay run for 30 Apr 2025 is still a draft"]);

  await payroll.pay("2025-04-30");
  expect(await month.trace("tax")).toEqual([["2025-04-30", "Monthly", 390.2]]);
  await staff.call(finaliseFilingCall, await month.seen());
  await staff.call(recordFiledCall, { ...month.ref, filed_date: "2025-04-30" });
  expect((await payroll.call(payrollYearCall)).months).toMatchObject([{ filed: true }]);
});

test("totals from a payroll run elsewhere give the same journal and deadlines", async () => {
  const [here, elsewhere] = [await newPayroll(), await newPayroll()];
  await here.employ();
  await here.pay("2025-04-30");
  const { id } = await elsewhere.call(enterPayrollTotalsCall, APRIL_TOTALS);

  expect((await elsewhere.refusal(enterPayrollTotalsCall, APRIL_TOTALS)).status).toBe(409);
  expect(await elsewhere.balances()).toEqual(await here.balances());
  expect((await elsewhere.call(payrollYearCall)).months).toEqual((await here.call(payrollYearCall)).months);
  const board = await elsewhere.staff.call(viewBoardCall, { kind: "payroll", tax_year: 2025 });
  expect(board.rows).toMatchObject([{ period: { end: "2025-05-05", due_date: "2025-05-19" } }]);

  await elsewhere.employ();
  expect((await elsewhere.draft("2025-04-30")).checks.at(-1).message).toMatch("Totals are already posted");
  await elsewhere.call(reversePayRunCall, { id });
  expect(await elsewhere.balances()).toEqual({});
});

test.each([
  [{ tax: 3000 }, "Deductions come to £156.16 more than gross pay"],
  [{ employment_allowance: 10_600 }, "£100.00 more Employment Allowance than is left for 2025/26"],
])("totals with %o are refused", async (more, message) => {
  const payroll = await newPayroll();
  expect((await payroll.refusal(enterPayrollTotalsCall, { ...APRIL_TOTALS, ...more })).message).toMatch(
    message,
  );
  expect(await payroll.balances()).toEqual({});
});

test("totals can't claim allowance that earlier software used", async () => {
  const payroll = await newPayroll();
  await payroll.configure({ allowance_used: 10_400, allowance_used_in: 2025 });
  const { message } = await payroll.refusal(enterPayrollTotalsCall, {
    ...APRIL_TOTALS,
    employment_allowance: 300,
  });
  expect(message).toContain("£200.00 more Employment Allowance than is left");
});
