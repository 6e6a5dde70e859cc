import { range, uniq } from "es-toolkit";
import type { InputOf, OutputOf } from "@/lib/contracts/call";
import type { EmployeeYear, OwedMonth, payrollYearCall } from "@/lib/contracts/payroll";
import { ALL_TIME, isWithin } from "@/lib/domain/day";
import { owedToHmrc, type PaidRun } from "@/lib/domain/payroll/owed-to-hmrc";
import type { IssuedPayslip } from "@/lib/domain/payroll/pay-run";
import { taxMonth, taxMonthOf } from "@/lib/domain/payroll/periods";
import { grossWages } from "@/lib/domain/payroll/run-totals";
import { totalNi } from "@/lib/domain/payroll/year-to-date";
import { type TaxYear, taxYearOf, taxYearPeriod } from "@/lib/domain/tax/tax-year";
import type { Staff } from "@/lib/platform/auth/actor";
import { today } from "@/lib/platform/clock";
import { readClientBooks } from "../books/reading";
import type { Payroll } from "./access";
import { lastPayslips, paidRuns } from "./records";

function employeeYear({ employee, yearToDate: { totals, ni } }: IssuedPayslip): EmployeeYear {
  const { employeePence, employerPence } = totalNi(ni);
  return {
    id: employee.id,
    name: employee.name,
    taxable_pay: totals.taxablePayPence,
    tax: totals.taxPence,
    employee_ni: employeePence,
    employer_ni: employerPence,
  };
}

/** From the year's first run to its last, with any month between in which nobody was paid. */
async function owedMonths(
  { db, engagement }: Payroll,
  taxYear: TaxYear,
  runs: PaidRun[],
): Promise<OwedMonth[]> {
  if (runs.length === 0) return [];
  const numbers = runs.map(({ payDay }) => taxMonthOf(payDay).number);
  const filed = await db.filing.findMany({
    where: { engagementId: engagement.id, kind: "payroll", stage: "filed" },
    select: { periodEnd: true },
  });
  return range(Math.min(...numbers), Math.max(...numbers) + 1).map((number) => {
    const month = taxMonth(taxYear, number);
    const owed = owedToHmrc(month, runs);
    return {
      ...month,
      runs: runs.filter(({ payDay }) => isWithin(payDay, month)).length,
      gross_pay: grossWages(owed.totals),
      to_pay: owed.toPayPence,
      summary_due: owed.summaryDue,
      payment_due: owed.paymentDue,
      filed: filed.some(({ periodEnd }) => periodEnd === month.end),
    };
  });
}

export async function payrollYear(
  staff: Staff,
  input: InputOf<typeof payrollYearCall>,
): Promise<OutputOf<typeof payrollYearCall>> {
  const payroll = await readClientBooks(staff, input);
  const runs = await paidRuns(payroll, ALL_TIME);
  const yearsPaid = runs.map(({ payDay }) => taxYearOf(payDay)).reverse();
  const taxYear = input.tax_year ?? yearsPaid[0] ?? taxYearOf(today());
  const year = taxYearPeriod(taxYear);
  return {
    tax_year: taxYear,
    tax_years: uniq([...yearsPaid, taxYear]),
    months: await owedMonths(
      payroll,
      taxYear,
      runs.filter(({ payDay }) => isWithin(payDay, year)),
    ),
    employees: (await lastPayslips(payroll, year)).map(employeeYear),
  };
}
