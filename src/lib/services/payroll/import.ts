import type { InputOf, OutputOf } from "@/lib/contracts/call";
import type { ImportedEmployee, importEmployeesCall } from "@/lib/contracts/employees";
import { EMPLOYEE_LIST, type EmployeeMeaning } from "@/lib/domain/payroll/list/columns";
import { employeeReader } from "@/lib/domain/payroll/list/read-row";
import { orRefusal, Refusal } from "@/lib/domain/refusal";
import type { List } from "@/lib/domain/tables/list";
import { textOf } from "@/lib/domain/tables/rows";
import { counted, fullName } from "@/lib/domain/wording";
import type { Staff } from "@/lib/platform/auth/actor";
import { insertRows, updateRows } from "@/lib/platform/database/sql";
import { readClientBooks } from "../books/reading";
import { importList } from "../lists";
import { changePayroll } from "./access";
import { loadWorkforce } from "./employee-rules";
import { EmployeeImport } from "./import-plan";

function placeAll(list: List<EmployeeMeaning>, plan: EmployeeImport): ImportedEmployee[] {
  const readRow = employeeReader(list);
  return list.rows.map((row) => {
    const placed = orRefusal(() => plan.place(row.line, readRow(row)));
    if (!(placed instanceof Refusal)) return placed;
    const text = (meaning: EmployeeMeaning): string => textOf(row, list.columns[meaning]).slice(0, 100);
    const name = fullName(text("first_name"), text("last_name")) || text("full_name");
    return { line: row.line, name, details: null, outcome: "skipped", note: placed.message };
  });
}

export async function importEmployees(
  staff: Staff,
  upload: InputOf<typeof importEmployeesCall>,
): Promise<OutputOf<typeof importEmployeesCall>> {
  const opened = await readClientBooks(staff, upload);
  return importList(EMPLOYEE_LIST, upload, async (list) => {
    if (upload.dry_run) return placeAll(list, new EmployeeImport(await loadWorkforce(opened)));

    return changePayroll(staff, upload, async (payroll, ledger) => {
      const plan = new EmployeeImport(await loadWorkforce(payroll));
      const rows = placeAll(list, plan);
      const added = plan.added.map(({ id, details }) => ({
        id,
        details,
        engagementId: payroll.engagement.id,
      }));
      const updated = plan.updated.map(({ id, details }) => ({ id, details }));
      await insertRows(payroll.db, "Employee", added);
      await updateRows(payroll.db, "Employee", updated);
      await ledger.audit(
        "employees.imported",
        `Imported ${counted(added.length + updated.length, "employee")}`,
      );
      return rows;
    });
  });
}
