import type { InputOf } from "@/lib/contracts/call";
import type { Acknowledgement, BooksRef } from "@/lib/contracts/fields";
import type { savePayrollSchemeCall, SchemeSettings } from "@/lib/contracts/payroll";
import { NO_RUN_TOTALS, type RunTotals } from "@/lib/domain/payroll/run-totals";
import { type TaxYear, taxYearOf } from "@/lib/domain/tax/tax-year";
import type { Staff } from "@/lib/platform/auth/actor";
import { today } from "@/lib/platform/clock";
import { readClientBooks } from "../books/reading";
import { changePayroll, type Payroll } from "./access";

/** Until told otherwise, no relief is claimed and the pension is the legal minimum. */
export async function loadScheme({ db, engagement }: Payroll): Promise<SchemeSettings> {
  const scheme = await db.payrollScheme.findUnique({ where: { engagementId: engagement.id } });
  return {
    claims_allowance: false,
    allowance_used: null,
    allowance_used_in: taxYearOf(today()),
    small_employer: false,
    pension_basis: "qualifying_earnings",
    pension_relief: "relief_at_source",
    employee_percent: 5,
    employer_percent: 3,
    ...(scheme?.settings as Partial<SchemeSettings> | undefined),
  };
}

export async function viewScheme(staff: Staff, ref: BooksRef): Promise<SchemeSettings> {
  return loadScheme(await readClientBooks(staff, ref));
}

export function saveScheme(
  staff: Staff,
  input: InputOf<typeof savePayrollSchemeCall>,
): Promise<Acknowledgement> {
  return changePayroll(staff, input, async (payroll, ledger) => {
    const where = { engagementId: payroll.engagement.id };
    const settings = { ...(await loadScheme(payroll)), ...input.settings };
    await payroll.db.payrollScheme.upsert({ where, create: { ...where, settings }, update: { settings } });
    await ledger.audit("payroll.settings_changed", "Changed the payroll settings");
    return { message: "Payroll settings saved" };
  });
}

/** The Employment Allowance used in earlier software, as if one run had claimed it all. */
export function claimedBeforeMoving(scheme: SchemeSettings, taxYear: TaxYear): RunTotals {
  const usedPence = scheme.allowance_used_in === taxYear ? (scheme.allowance_used ?? 0) : 0;
  return { ...NO_RUN_TOTALS, employerNiPence: usedPence, employmentAllowancePence: usedPence };
}
