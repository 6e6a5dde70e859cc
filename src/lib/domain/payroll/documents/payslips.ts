import { formatDay } from "../../day";
import { formatMoney, sumPence } from "../../money";
import type { Report, ReportBlock, ReportRow, ReportTable } from "../../report";
import { formatTaxYear } from "../../tax/tax-year";
import type { Employer } from "../employment";
import type { IssuedPayslip } from "../pay-run";
import { DEDUCTIONS, FIGURE_LABELS } from "../payslip";
import { formatPayPeriod } from "../periods";
import { totalNi, type YearToDate } from "../year-to-date";
import { columnsOf, pageEach, personHeading, rowsUnlessNil } from "./blocks";

export function payslipsReport(employer: Employer, payslips: IssuedPayslip[], subtitle: string): Report {
  return {
    title: payslips.length === 1 ? "Payslip" : "Payslips",
    businessName: employer.name,
    subtitle,
    looseLeaf: true,
    blocks: pageEach(payslips.map((payslip) => payslipPage(employer, payslip))),
  };
}

function payslipPage(employer: Employer, payslip: IssuedPayslip): ReportBlock[] {
  const { period, figures, yearToDate } = payslip;
  return [
    ...personHeading(employer, payslip, [
      ["Pay date", formatDay(period.payDay)],
      ["Tax period", `${formatPayPeriod(period)}, ${formatTaxYear(period.taxYear)}`],
    ]),
    ...tableOf("Pay and deductions", [...payRows(payslip), ...deductionRows(payslip)]),
    { kind: "key-figure", label: "Net pay", amountPence: figures.netPay.amountPence },
    ...tableOf("For information", otherRows(payslip)),
    ...previousEmploymentNote(yearToDate),
  ];
}

function tableOf(label: string, rows: ReportRow[]): ReportTable[] {
  return rows.length > 0
    ? [{ kind: "table", columns: columnsOf(label, "This period", "Year to date"), rows }]
    : [];
}

function payRows({ payLines, figures, yearToDate }: IssuedPayslip): ReportRow[] {
  return [
    ...payLines.map(({ label, amountPence }) => ({ cells: [label, amountPence, null] })),
    { kind: "subtotal", cells: ["Gross pay", figures.grossPay.amountPence, yearToDate.totals.grossPayPence] },
  ];
}

function deductionRows({ figures, yearToDate: { totals, ni } }: IssuedPayslip): ReportRow[] {
  const toDate = {
    tax: totals.taxPence,
    employeeNi: totalNi(ni).employeePence,
    studentLoan: totals.studentLoanPence,
    postgraduateLoan: totals.postgraduateLoanPence,
    employeePension: totals.pensionBeforeTaxPence + totals.pensionAfterTaxPence,
  };
  const periodPence = sumPence(DEDUCTIONS, (name) => figures[name].amountPence);
  return [
    ...rowsUnlessNil(
      DEDUCTIONS.map((name) => [FIGURE_LABELS[name], figures[name].amountPence, toDate[name]]),
    ),
    { kind: "subtotal", cells: ["Deductions", periodPence, sumPence(DEDUCTIONS, (name) => toDate[name])] },
  ];
}

function otherRows({ figures, yearToDate: { totals, ni } }: IssuedPayslip): ReportRow[] {
  return rowsUnlessNil([
    [FIGURE_LABELS.taxablePay, figures.taxablePay.amountPence, totals.taxablePayPence],
    [FIGURE_LABELS.employerNi, figures.employerNi.amountPence, totalNi(ni).employerPence],
    [FIGURE_LABELS.employerPension, figures.employerPension.amountPence, totals.employerPensionPence],
  ]);
}

function previousEmploymentNote({ previousEmployment: { payPence, taxPence } }: YearToDate): ReportBlock[] {
  const text = `Previous employment this tax year: pay of ${formatMoney(payPence)} and tax of ${formatMoney(taxPence)}.`;
  return payPence > 0 ? [{ kind: "paragraph", text }] : [];
}
