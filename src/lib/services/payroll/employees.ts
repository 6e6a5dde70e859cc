import type { InputOf, OutputOf } from "@/lib/contracts/call";
import type {
  addEmployeeCall,
  deleteEmployeeCall,
  editEmployeeCall,
  EmployeeView,
  listEmployeesCall,
} from "@/lib/contracts/employees";
import type { Acknowledgement, BooksRef } from "@/lib/contracts/fields";
import { found, Refusal } from "@/lib/domain/refusal";
import type { Staff } from "@/lib/platform/auth/actor";
import { readClientBooks } from "../books/reading";
import { changePayroll } from "./access";
import { checkEmployee, loadWorkforce } from "./employee-rules";
import { loadEmployees } from "./records";

// The audit trail belongs to the books, so its summaries name no employee.

export function employeeAmong(employees: readonly EmployeeView[], id: string): EmployeeView {
  return found(
    employees.find((employee) => employee.id === id),
    "Employee",
  );
}

export async function listEmployees(
  staff: Staff,
  ref: BooksRef,
): Promise<OutputOf<typeof listEmployeesCall>> {
  return { employees: await loadEmployees(await readClientBooks(staff, ref)) };
}

export function addEmployee(
  staff: Staff,
  { details, ...ref }: InputOf<typeof addEmployeeCall>,
): Promise<OutputOf<typeof addEmployeeCall>> {
  return changePayroll(staff, ref, async (payroll, ledger) => {
    checkEmployee(await loadWorkforce(payroll), details);
    await ledger.audit("employee.added", "Added an employee");
    return payroll.db.employee.create({
      data: { engagementId: payroll.engagement.id, details },
      select: { id: true },
    });
  });
}

export function editEmployee(
  staff: Staff,
  { id, details, ...ref }: InputOf<typeof editEmployeeCall>,
): Promise<Acknowledgement> {
  return changePayroll(staff, ref, async (payroll, ledger) => {
    const workforce = await loadWorkforce(payroll);
    checkEmployee(workforce, details, employeeAmong(workforce.employees, id));
    await payroll.db.employee.update({ where: { id }, data: { details } });
    await ledger.audit("employee.changed", "Changed an employee's details");
    return { message: "Employee saved" };
  });
}

export function deleteEmployee(
  staff: Staff,
  { id, ...ref }: InputOf<typeof deleteEmployeeCall>,
): Promise<Acknowledgement> {
  return changePayroll(staff, ref, async (payroll, ledger) => {
    const employee = employeeAmong(await loadEmployees(payroll), id);
    if (employee.has_payslips)
      throw new Refusal(
        `${employee.name} has payslips, which must be kept. Enter a leaving date instead.`,
        "conflict",
      );
    await payroll.db.employee.delete({ where: { id } });
    await ledger.audit("employee.deleted", "Deleted an employee who was never paid");
    return { message: "Employee deleted" };
  });
}
