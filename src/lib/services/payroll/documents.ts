import type { InputOf } from "@/lib/contracts/call";
import type { payRunDocumentCall } from "@/lib/contracts/pay-runs";
import type { yearEndSummariesCall } from "@/lib/contracts/payroll";
import { formatDay } from "@/lib/domain/day";
import { payslipsReport } from "@/lib/domain/payroll/documents/payslips";
import { pensionsCsv } from "@/lib/domain/payroll/documents/pensions";
import { submissionReport } from "@/lib/domain/payroll/documents/submission";
import { yearEndReport } from "@/lib/domain/payroll/documents/year-end";
import type { IssuedPayslip } from "@/lib/domain/payroll/pay-run";
import { payPeriodOf } from "@/lib/domain/payroll/periods";
import { found, Refusal } from "@/lib/domain/refusal";
import { formatTaxYear, taxYearPeriod } from "@/lib/domain/tax/tax-year";
import type { Staff } from "@/lib/platform/auth/actor";
import { readClientBooks } from "../books/reading";
import { download, pdfDownload, reportDownload } from "../downloads";
import { lastPayslips, loadRun, payslipsOfRun } from "./records";

interface Chosen {
  payslips: IssuedPayslip[];
  subtitle: string;
}

/** Everyone, or one person, whose name then goes into the file's. */
function choose(all: IssuedPayslip[], when: string, employeeId?: string): Chosen {
  const payslips = all.filter(({ employee }) => !employeeId || employee.id === employeeId);
  const { employee } = found(payslips[0], "Payslip");
  return { payslips, subtitle: employeeId ? `${employee.name}, ${when}` : when };
}

export async function payRunDocument(staff: Staff, input: InputOf<typeof payRunDocumentCall>): Promise<File> {
  const payroll = await readClientBooks(staff, input);
  const run = await loadRun(payroll, input.id);
  if (run.status !== "finalised") throw new Refusal("Only a finalised run has payslips", "conflict");
  const { payslips, subtitle } = choose(
    await payslipsOfRun(payroll, run),
    formatDay(run.payDay),
    input.employee_id,
  );
  const { business } = payroll;

  if (input.name === "payslips")
    return pdfDownload(staff.practiceId, payslipsReport(business, payslips, subtitle));
  if (input.name === "pensions")
    return download(`${business.name} pension contributions ${subtitle}`, "csv", pensionsCsv(payslips));
  const report = submissionReport(business, payPeriodOf(run.payDay, run.frequency), payslips);
  return reportDownload(staff.practiceId, report, input.name === "submission" ? "pdf" : "csv");
}

export async function yearEndSummaries(
  staff: Staff,
  input: InputOf<typeof yearEndSummariesCall>,
): Promise<File> {
  const payroll = await readClientBooks(staff, input);
  const all = await lastPayslips(payroll, taxYearPeriod(input.tax_year));
  const { payslips, subtitle } = choose(all, formatTaxYear(input.tax_year), input.employee_id);
  return pdfDownload(staff.practiceId, yearEndReport(payroll.business, payslips, subtitle));
}
