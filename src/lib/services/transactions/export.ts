import { identity } from "es-toolkit";
import type { InputOf } from "@/lib/contracts/call";
import type { exportSelectionCall } from "@/lib/contracts/transaction-actions";
import { FLOW_LABELS } from "@/lib/domain/books/figures";
import { STATUS_LABELS } from "@/lib/domain/books/transaction";
import type { Chart } from "@/lib/domain/ledger/account";
import type { OutputColumn, OutputKind } from "@/lib/domain/tables/output-column";
import { BYTE_ORDER_MARK, csvHeader, csvRows } from "@/lib/domain/tables/write-csv";
import { writeWorkbook } from "@/lib/domain/tables/write-workbook";
import { VAT_CODES } from "@/lib/domain/vat/codes";
import type { Actor } from "@/lib/platform/auth/actor";
import { noSql, selectBatches, type Sql, sql } from "@/lib/platform/database/sql";
import type { Download } from "@/lib/platform/http/answer";
import { openBooks } from "../books/access";
import { csvDownload, download, pdfDownload } from "../downloads";
import { sift } from "./filter";
import { orderBy } from "./ordering";
import { printedList } from "./printed-list";
import { readerOf } from "./reader";
import { refuseTooMany } from "./too-many";
import { categoryName, PLAIN, type PlainRow } from "./views";

type Cells = unknown[];
type Column = OutputColumn<Cells> & { cell: Sql };

function column<Field extends keyof PlainRow>(
  heading: string,
  kind: OutputKind,
  field: Field,
  show: (cell: PlainRow[Field]) => string | number | null = identity,
): (place: number) => Column {
  return (place) =>
    ({
      heading,
      kind,
      cell: PLAIN[field],
      value: (cells: Cells) => show(cells[place] as PlainRow[Field]),
    }) as Column;
}

function columnsFor(chart: Chart): Column[] {
  return [
    column("Date", "day", "transaction_date"),
    column("Description", "text", "description"),
    column("Amount", "money", "amount"),
    column("Type", "text", "type", (flow) => FLOW_LABELS[flow]),
    column("Category", "text", "category_id", (id) => categoryName(id, chart)),
    column("VAT Code", "text", "vat_code", (code) => code && VAT_CODES[code].label),
    column("VAT", "money", "taxAmount"),
    column("Status", "text", "status", (status) => STATUS_LABELS[status]),
    column("Account", "text", "account_id", (id) => chart.get(id).name),
    column("Contact", "text", "merchant_name"),
    column("Reference", "text", "reference"),
    column("Invoice Number", "text", "invoiceNumber"),
    column("Payment Method", "text", "payment_method"),
    column("Transaction ID", "text", "transaction_id"),
  ].map((columnAt, place) => columnAt(place));
}

async function* csvOf(columns: Column[], batches: AsyncIterable<Cells[]>): AsyncGenerator<string> {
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

  const { where, testsRows, hits } = await sift(reader, query);
  if (format === "xlsx") await refuseTooMany(reader.db, where, "Choose a shorter period, or export a CSV.");
  // The digests are in order of day, which leaves only each day's rows to be sorted.
  const byDay =
    testsRows || hits ? noSql : sql`(SELECT businessId, day, status FROM DayDigest) NATURAL CROSS JOIN`;
  const from = sql`FROM ${byDay} "Transaction" item WHERE ${where} ${orderBy(query)}`;
  const columns = columnsFor(reader.chart);
  const batches = await selectBatches(
    reader.db,
    columns.map(({ cell }) => cell),
    from,
  );

  const title = `${books.business.name} transactions`;
  if (format === "csv") return csvDownload(title, csvOf(columns, batches));
  const rows: Cells[] = [];
  for await (const batch of batches) rows.push(...batch);
  return download(title, format, await writeWorkbook("Transactions", columns, rows));
}
