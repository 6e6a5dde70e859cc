import { compact } from "es-toolkit";
import type { TransactionQuery, TransactionSummary } from "@/lib/contracts/transactions";
import { FLOW_LABELS } from "@/lib/domain/books/figures";
import { STATUS_LABELS, UNCATEGORISED } from "@/lib/domain/books/transaction";
import { windowPeriod } from "@/lib/domain/books/windows";
import { formatDay, formatPeriod } from "@/lib/domain/day";
import type { Chart } from "@/lib/domain/ledger/account";
import { formatMoney } from "@/lib/domain/money";
import { type Fact, MAX_PRINTED_ROWS, type Report, type ReportTable } from "@/lib/domain/report";
import { formatCount } from "@/lib/domain/wording";
import { today } from "@/lib/platform/clock";
import { selectMany } from "@/lib/platform/database/sql";
import { orderBy } from "./ordering";
import type { Reader } from "./reader";
import { survey } from "./survey";
import { categoryName, fromTransactions, PLAIN, type PlainRow } from "./views";

type Query = TransactionQuery & { ids?: string[] };

/** Names the filters, so that a part of the books is never mistaken for the whole. */
function scopeOf(query: Query, chart: Chart): string {
  const { search, type, category, status, account_id, window, start_date, end_date } = query;
  const parts = compact([
    query.ids && "Selected transactions",
    query.unpaid && "Unpaid",
    type && FLOW_LABELS[type],
    status && STATUS_LABELS[status],
    category && (category === UNCATEGORISED ? category : chart.named(category).name),
    account_id && chart.get(account_id).name,
    window && formatPeriod(windowPeriod(window, today())),
    start_date && `From ${formatDay(start_date)}`,
    end_date && `To ${formatDay(end_date)}`,
    search && `Containing "${search}"`,
  ]);
  return parts.join(" · ") || "All dates";
}

function factsOf(summary: TransactionSummary): Fact[] {
  return [
    { label: "Total Income", value: formatMoney(summary.total_income) },
    { label: "Total Expenses", value: formatMoney(summary.total_expenses) },
    { label: "Net Income", value: formatMoney(summary.net_income) },
    { label: "Total Tax", value: formatMoney(summary.total_tax) },
    { label: "Pending", value: formatCount(summary.pending) },
    { label: "Total Transactions", value: formatCount(summary.total_transactions) },
  ];
}

function tableOf(rows: readonly PlainRow[], chart: Chart): ReportTable {
  return {
    kind: "table",
    columns: [
      { label: "Date", kind: "day" },
      ...["Description", "Reference", "Category", "Status"].map((label) => ({
        label,
        kind: "text" as const,
      })),
      { label: "VAT", kind: "money" },
      { label: "Amount", kind: "money" },
    ],
    rows: rows.map((row) => ({
      cells: [
        row.transaction_date,
        row.description,
        row.invoiceNumber ?? row.reference,
        categoryName(row.category_id, chart),
        STATUS_LABELS[row.status],
        row.taxAmount || null,
        row.amount,
      ],
    })),
  };
}

export async function printedList(reader: Reader, businessName: string, query: Query): Promise<Report> {
  const { summary, onPage } = await survey(reader, query, MAX_PRINTED_ROWS + 1);
  const rows = await selectMany<PlainRow>(reader.db, PLAIN, fromTransactions(onPage, orderBy(query)));
  return {
    title: "Transactions",
    businessName,
    subtitle: scopeOf(query, reader.chart),
    orientation: "landscape",
    blocks: [{ kind: "facts", facts: factsOf(summary) }, tableOf(rows, reader.chart)],
  };
}
