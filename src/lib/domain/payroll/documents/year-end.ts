import { groupBy } from "es-toolkit";
import { formatDay } from "../../day";
import type { Report, ReportBlock, ReportTable } from "../../report";
import { formatTaxYear } from "../../tax/tax-year";
import type { Employer } from "../employment";
import { FAMILY_PAY_KINDS, STATUTORY_PAY_NAMES } from "../gross-pay";
import type { IssuedPayslip } from "../pay-run";
import { payAndTaxInAllEmployments, totalNi, type YearToDate } from "../year-to-date";
import { amountsTable, columnsOf, pageEach, personHeading, rowsUnlessNil } from "./blocks";

/** The figures of a P60, from each person's last payslip of the year. */
export function yearEndReport(employer: Employer, lastPayslips: IssuedPayslip[], subtitle: string): Report {
  return {
    title: "Year-end Summary",
    businessName: employer.name,
    subtitle,
    looseLeaf: true,
    blocks: pageEach(lastPayslips.map((payslip) => summaryPage(employer, payslip))),
  };
}

function summaryPage(employer: Employer, payslip: IssuedPayslip): ReportBlock[] {
  const { period, yearToDate } = payslip;
  const { totals, statutoryPence } = yearToDate;
  const others = [
    ...rowsUnlessNil(FAMILY_PAY_KINDS.map((kind) => [STATUTORY_PAY_NAMES[kind], statutoryPence[kind]])),
    ...rowsUnlessNil([
      ["Student Loan repaid", totals.studentLoanPence],
      ["Postgraduate Loan repaid", totals.postgraduateLoanPence],
      ["Employee's pension", totals.pensionBeforeTaxPence + totals.pensionAfterTaxPence],
      ["Employer's pension", totals.employerPensionPence],
    ]),
  ];
  return [
    ...personHeading(employer, payslip, [
      ["Tax year", formatTaxYear(period.taxYear)],
      ["Last paid", formatDay(period.payDay)],
    ]),
    payAndTaxTable(yearToDate),
    niTable(yearToDate),
    ...(others.length > 0 ? [amountsTable("Other amounts", others)] : []),
    { kind: "paragraph", text: "This summary is not a P60 or a P45." },
  ];
}

function payAndTaxTable(yearToDate: YearToDate): ReportTable {
  const { previousEmployment, totals } = yearToDate;
  const all = payAndTaxInAllEmployments(yearToDate);
  return {
    kind: "table",
    columns: columnsOf("Income Tax", "Taxable pay", "Tax"),
    rows: [
      { cells: ["In previous employment", previousEmployment.payPence, previousEmployment.taxPence] },
      { cells: ["In this employment", totals.taxablePayPence, totals.taxPence] },
      { kind: "total", cells: ["Total for the year", all.payPence, all.taxPence] },
    ],
  };
}

function niTable({ ni }: YearToDate): ReportTable {
  return {
    kind: "table",
    columns: columnsOf("NI category", "At LEL", "LEL to PT", "PT to UEL", "Employee's NI"),
    rows: Object.entries(groupBy(ni, ({ category }) => category)).map(([category, records]) => {
      const { atLowerLimitPence, lowerToPrimaryPence, primaryToUpperPence, employeePence } = totalNi(records);
      return {
        cells: [category, atLowerLimitPence, lowerToPrimaryPence, primaryToUpperPence, employeePence],
      };
    }),
  };
}
