import { compact } from "es-toolkit";
import { formatDay } from "../../day";
import type { Report, ReportBlock, ReportRow } from "../../report";
import { formatTaxYear } from "../../tax/tax-year";
import type { Employer } from "../employment";
import { submissionFigures, type SubmissionSection, unlessEmpty } from "../full-payment-submission";
import type { IssuedPayslip } from "../pay-run";
import type { PayPeriod } from "../periods";
import { pageEach } from "./blocks";

const HOURS_BANDS = [
  [30, "D"],
  [24, "C"],
  [16, "B"],
  [0, "A"],
] as const;
const NO_REGULAR_HOURS = "E";

export function submissionReport(employer: Employer, period: PayPeriod, payslips: IssuedPayslip[]): Report {
  const payDay = formatDay(period.payDay);
  return {
    title: "Full Payment Submission Figures",
    businessName: employer.name,
    subtitle: payDay,
    blocks: [
      {
        kind: "paragraph",
        text: `Pencewick doesn't send these to HMRC. File them with software that does, on or before ${payDay}.`,
      },
      ...pageEach([
        blocksOf("Employer", [employerSection(employer, period)]),
        ...payslips.map((payslip) =>
          blocksOf(payslip.employee.name, [personSection(payslip), ...submissionFigures(payslip)]),
        ),
      ]),
    ],
  };
}

function blocksOf(heading: string, sections: SubmissionSection[]): ReportBlock[] {
  return [
    { kind: "heading", text: heading },
    {
      kind: "table",
      dense: true,
      columns: [
        { label: "Item", kind: "text" },
        { label: "HMRC's name", kind: "text" },
        { label: "Detail", kind: "text" },
        { label: "Amount", kind: "money" },
      ],
      rows: sections.flatMap(({ title, items }): ReportRow[] => [
        { kind: "section", cells: [title] },
        ...items.map(([element, label, value]) => ({
          cells: typeof value === "number" ? [label, element, null, value] : [label, element, value, null],
        })),
      ]),
    },
  ];
}

function employerSection(employer: Employer, { taxYear }: PayPeriod): SubmissionSection {
  const [office = "", reference = ""] = employer.payeReference?.split("/") ?? [];
  return {
    element: "EmpRefs",
    title: "References",
    items: [
      ["OfficeNo", "Tax office", office],
      ["PayeRef", "PAYE reference", reference],
      ["AORef", "Accounts Office reference", employer.accountsOfficeReference ?? ""],
      ["RelatedTaxYear", "Tax year", formatTaxYear(taxYear).slice(2).replace("/", "-")],
    ],
  };
}

function personSection({ employee, isStarter, isLeaver }: IssuedPayslip): SubmissionSection {
  const { weeklyHours } = employee;
  const band = HOURS_BANDS.find(([from]) => weeklyHours && weeklyHours >= from)?.[1] ?? NO_REGULAR_HOURS;
  return {
    element: "EmployeeDetails",
    title: "Employee",
    items: unlessEmpty(
      ["NINO", "National Insurance number", employee.niNumber ?? ""],
      ["Fore", "First name", employee.firstName],
      ["Sur", "Last name", employee.lastName],
      ["Address", "Address", compact([employee.address, employee.postcode]).join(", ")],
      ["BirthDate", "Date of birth", employee.birthDay ?? ""],
      ["Gender", "Gender", employee.gender ?? ""],
      ["StartDate", "Start date", (isStarter && employee.startDay) || ""],
      ["StartDec", "Starter declaration", (isStarter && employee.starterDeclaration) || ""],
      ["PayId", "Payroll ID", employee.payrollId ?? ""],
      ["LeavingDate", "Leaving date", (isLeaver && employee.leavingDay) || ""],
      ["HoursWorked", "Band of usual hours", band],
    ),
  };
}
