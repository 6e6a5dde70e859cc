import type { InputOf } from "@/lib/contracts/call";
import type { exportSelectionCall } from "@/lib/contracts/transaction-actions";
import { FLOW_LABELS } from "@/lib/domain/books/figures";
import { STATUS_LABELS } from "@/lib/domain/books/transaction";
import type { Chart } from "@/lib/domain/ledger/account";
import type { OutputColumn } from "@/lib/domain/tables/output-column";
import { BYTE_ORDER_MARK, csvHeader, csvRows } from "@/lib/domain/tables/write-csv";
import { writeWorkbook } from "@/lib/domain/tables/write-workbook";
import { VAT_CODES } from "@/lib/domain/vat/codes";
import type { Actor } from "@/lib/platform/auth/actor";
import { selectBatches, selectMany } from "@/lib/platform/database/sql";
import type { Download } from "@/lib/platform/http/answer";
import { openBooks } from "../books/access";
import { csvDownload, download, pdfDownload } from "../downloads";
import { sift } from "./filter";
import { orderBy } from "./ordering";
import { printedList } from "./printed-list";
import { readerOf } from "./reader";
import { refuseTooMany } from "./too-many";
import { categoryName, fromTransactions, PLAIN, type PlainRow } from "./views";

function columnsFor(chart: Chart): OutputColumn<PlainRow>[] {
  return [
    { heading: "Date", kind: "day", value: (row) => row.transaction_date },
    { heading: "Description", kind: "text", value: (row) => row.description },
    { heading: "Amount", kind: "money", value: (row) => row.amount },
    { heading: "Type", kind: "text", value: (row) => FLOW_LABELS[row.type] },
    { heading: "Category", kind: "text", value: (row) => categoryName(row.category_id, chart) },
    { heading: "VAT Code", kind: "text", value: (row) => row.vat_code && VAT_CODES[row.vat_code].label },
    { heading: "VAT", kind: "money", value: (row) => row.taxAmount },
    { heading: "Status", kind: "text", value: (row) => STATUS_LABELS[row.status] },
    { heading: "Account", kind: "text", value: (row) => chart.get(row.account_id).name },
    { heading: "Contact", kind: "text", value: (row) => row.merchant_name },
    { heading: "Reference", kind: "text", value: (row) => row.reference },
    { heading: "Invoice Number", kind: "text", value: (row) => row.invoiceNumber },
    { heading: "Payment Method", kind: "text", value: (row) => row.payment_method },
    { heading: "Transaction ID", kind: "text", value: (row) => row.transaction_id },
  ];
}

async function* csvOf(
  columns: OutputColumn<PlainRow>[],
  batches: AsyncIterable<PlainRow[]>,
): AsyncGenerator<string> {
  yield BYTE_ORDER_MARK + csvHeader(columns);
  for await (const rows of batches) yield csvRows(columns, rows);
}

export async function exportTransactions(
  actor: Actor,
  { format = "csv", ...query }: InputOf<typeof exportSelectionCall>,
): Promise<Download> {
  const books = await openBooks(actor, query);
  const reader = await readerOf(books, query);
  if (format === "pdf")
    return pdfDownload(actor.practiceId, await printedList(reader, books.business.name, query));

  const { where } = await sift(reader, query);
  const from = fromTransactions(where, orderBy(query));
  const columns = columnsFor(reader.chart);
  const title = `${books.business.name} transactions`;
  if (format === "csv")
    return csvDownload(title, csvOf(columns, await selectBatches<PlainRow>(reader.db, PLAIN, from)));
  await refuseTooMany(reader.db, where, "Choose a shorter period, or export a CSV.");
  const rows = await selectMany<PlainRow>(reader.db, PLAIN, from);
  return download(title, format, await writeWorkbook("Transactions", columns, rows));
}
