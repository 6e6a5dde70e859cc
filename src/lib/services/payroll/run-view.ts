import { mapValues } from "es-toolkit";
import type { FigureView, RunLineView, RunView } from "@/lib/contracts/pay-run-views";
import type { RunRef } from "@/lib/contracts/pay-runs";
import type { Chart } from "@/lib/domain/ledger/account";
import { negate } from "@/lib/domain/money";
import { amountsTable } from "@/lib/domain/payroll/documents/blocks";
import { chargeRows } from "@/lib/domain/payroll/documents/owed";
import type { Figure } from "@/lib/domain/payroll/figure";
import { payrollJournal } from "@/lib/domain/payroll/journal";
import type { RunLine, WorkedRun } from "@/lib/domain/payroll/pay-run";
import { hmrcLiability } from "@/lib/domain/payroll/run-totals";
import { formatTaxCode } from "@/lib/domain/payroll/tax-code";
import type { ReportTable } from "@/lib/domain/report";
import type { Staff } from "@/lib/platform/auth/actor";
import { readClientBooks } from "../books/reading";
import { digestOf } from "../filings/figures";
import { loadChart } from "../ledger/chart";
import { draftChecks, isReversible } from "./checks";
import { loadRun } from "./records";
import { summaryOf } from "./run-list";
import { workedRun } from "./working";

function figureView({ amountPence, working }: Figure): FigureView {
  return { amount: amountPence, working };
}

function lineView({ employee, entry, payslip, declined }: RunLine): RunLineView {
  return {
    employee_id: employee.id,
    name: employee.name,
    tax_code: formatTaxCode(employee.taxCode),
    ni_category: employee.niCategory,
    hourly: employee.rate.per === "hour",
    pay: {
      left_out: entry.leftOut,
      hours: entry.hours,
      basic_pay: entry.basicPence,
      bonus: entry.bonusPence || null,
      statutory_pay: mapValues(entry.statutoryPence, (pence) => pence || null),
    },
    figures: payslip && mapValues(payslip.figures, figureView),
    declined,
  };
}

function hmrcTable({ totals, reliefs }: WorkedRun): ReportTable {
  return amountsTable("Item", [
    ...chargeRows(totals).map((row) => (reliefs && row.source in reliefs ? row : { cells: row.cells })),
    { kind: "total", cells: ["Owed for this run", hmrcLiability(totals)] },
  ]);
}

function journalTable({ totals }: WorkedRun, chart: Chart): ReportTable {
  return {
    kind: "table",
    columns: [
      { label: "Account", kind: "text" },
      { label: "Debit", kind: "money" },
      { label: "Credit", kind: "money" },
    ],
    rows: payrollJournal(totals).map(({ account, amountPence }) => {
      const { code, name } = chart.control(account);
      const sides = amountPence > 0 ? [amountPence, null] : [null, negate(amountPence)];
      return { cells: [`${code} ${name}`, ...sides] };
    }),
  };
}

export async function viewPayRun(staff: Staff, ref: RunRef): Promise<RunView> {
  const payroll = await readClientBooks(staff, ref);
  const run = await loadRun(payroll, ref.id);
  const worked = await workedRun(payroll, run);
  return {
    ...summaryOf({ ...run, totals: worked.totals }),
    lines: worked.lines.map(lineView),
    checks: run.status === "draft" ? await draftChecks(payroll, run, worked) : [],
    hmrc: hmrcTable(worked),
    reliefs: worked.reliefs ? mapValues(worked.reliefs, figureView) : {},
    journal: journalTable(worked, await loadChart(payroll.db, payroll.business.id)),
    digest: digestOf(worked),
    reversible: await isReversible(payroll, run),
  };
}
