import { partition } from "es-toolkit";
import { type Pence, sumPence } from "../money";
import type { FigureName, Payslip } from "./payslip";

/** A pay run in total: added up from its payslips, or typed in for a payroll that is run elsewhere. */
export type RunTotals = typeof NO_RUN_TOTALS;

export const NO_RUN_TOTALS = {
  staffPayPence: 0,
  directorsPayPence: 0,
  taxPence: 0,
  employeeNiPence: 0,
  employerNiPence: 0,
  studentLoansPence: 0,
  employeePensionPence: 0,
  employerPensionPence: 0,
  employmentAllowancePence: 0,
  familyPayRecoveredPence: 0,
};

type Reliefs = Pick<RunTotals, "employmentAllowancePence" | "familyPayRecoveredPence">;

export function runTotals(payslips: Payslip[], reliefs: Reliefs): RunTotals {
  const [directors, staff] = partition(payslips, (payslip) => payslip.ni.asDirector);
  return {
    ...reliefs,
    staffPayPence: sumFigure(staff, "grossPay"),
    directorsPayPence: sumFigure(directors, "grossPay"),
    taxPence: sumFigure(payslips, "tax"),
    employeeNiPence: sumFigure(payslips, "employeeNi"),
    employerNiPence: sumFigure(payslips, "employerNi"),
    studentLoansPence: sumFigure(payslips, "studentLoan") + sumFigure(payslips, "postgraduateLoan"),
    employeePensionPence: sumFigure(payslips, "employeePension"),
    employerPensionPence: sumFigure(payslips, "employerPension"),
  };
}

export function sumFigure(payslips: Payslip[], name: FigureName): Pence {
  return sumPence(payslips, ({ figures }) => figures[name].amountPence);
}

export function grossWages(totals: RunTotals): Pence {
  return totals.staffPayPence + totals.directorsPayPence;
}

export function netWages(totals: RunTotals): Pence {
  return grossWages(totals) - withheldForHmrc(totals) - totals.employeePensionPence;
}

export function pensionsOwed(totals: RunTotals): Pence {
  return totals.employeePensionPence + totals.employerPensionPence;
}

/** Negative when refunds and reliefs come to more than the run's tax and contributions. */
export function hmrcLiability(totals: RunTotals): Pence {
  const reliefsPence = totals.employmentAllowancePence + totals.familyPayRecoveredPence;
  return withheldForHmrc(totals) + totals.employerNiPence - reliefsPence;
}

function withheldForHmrc(totals: RunTotals): Pence {
  return totals.taxPence + totals.employeeNiPence + totals.studentLoansPence;
}
