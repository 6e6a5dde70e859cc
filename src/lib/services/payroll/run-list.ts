import { sortBy, uniq } from "es-toolkit";
import type { OutputOf } from "@/lib/contracts/call";
import type { EmployeeView } from "@/lib/contracts/employees";
import type { BooksRef } from "@/lib/contracts/fields";
import type { RunSummary } from "@/lib/contracts/pay-run-views";
import type { listPayRunsCall, PeriodFields } from "@/lib/contracts/pay-runs";
import type { Service } from "@/lib/domain/business";
import { endOfMonth } from "@/lib/domain/day";
import { nextPayDay, payPeriodOf } from "@/lib/domain/payroll/periods";
import { grossWages, hmrcLiability, netWages, pensionsOwed } from "@/lib/domain/payroll/run-totals";
import type { Staff } from "@/lib/platform/auth/actor";
import { today } from "@/lib/platform/clock";
import { readClientBooks } from "../books/reading";
import { type ListedRun, loadEmployees, loadRuns } from "./records";

export function summaryOf({ id, status, payDay, frequency, elsewhere, totals }: ListedRun): RunSummary {
  return {
    id,
    status,
    pay_date: payDay,
    frequency,
    elsewhere,
    totals: totals && {
      gross_pay: grossWages(totals),
      net_pay: netWages(totals),
      hmrc: hmrcLiability(totals),
      pensions: pensionsOwed(totals),
    },
  };
}

function nextPeriods(employees: EmployeeView[], runs: ListedRun[]): PeriodFields[] {
  const periods = uniq(employees.map(({ details }) => details.frequency)).map((frequency) => {
    const moved = employees.find(
      ({ details }) => details.frequency === frequency && details.last_paid_elsewhere,
    );
    const lastPaid =
      runs.findLast((run) => run.status === "finalised" && run.frequency === frequency)?.payDay ??
      moved?.details.last_paid_elsewhere;
    const first = frequency === "monthly" ? endOfMonth(today()) : today();
    return { frequency, pay_date: lastPaid ? nextPayDay(payPeriodOf(lastPaid, frequency)) : first };
  });
  return sortBy(periods, ["pay_date"]);
}

export async function listPayRuns(staff: Staff, ref: BooksRef): Promise<OutputOf<typeof listPayRunsCall>> {
  const payroll = await readClientBooks(staff, ref);
  const runs = await loadRuns(payroll);
  return {
    runs: runs.map(summaryOf).reverse(),
    next: nextPeriods(await loadEmployees(payroll), runs),
    is_service: (payroll.engagement.services as Service[]).includes("payroll"),
  };
}
