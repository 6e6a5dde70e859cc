import type { Day } from "../../day";
import type { Pence } from "../../money";
import { Refusal } from "../../refusal";
import { unreadable } from "../../statements/skips";
import type { SkippedRow } from "../../statements/statement";
import { columnDayReader } from "../../tables/days";
import type { Table } from "../../tables/header";
import { readTable } from "../../tables/read-table";
import { cellOf, columnOf, type Row, textOf } from "../../tables/rows";
import type { VatCode } from "../../vat/codes";
import { vatCodeNamed } from "../tax-names";
import { reportAmounts } from "./report-amounts";
import { type SourceAccount, sourceAccount } from "./source-account";

/** One line of a report of transactions: what one of them did to one account. */
export interface HistoryRow {
  line: number;
  day: Day;
  source: string;
  payee: string;
  description: string;
  reference: string;
  account: SourceAccount;
  /** The other side, where the report names just one. */
  other: SourceAccount | null;
  /** Xero gives the debit. QuickBooks gives the rise in the account's balance. */
  movement: { debitPence: Pence } | { risePence: Pence };
  grossPence: Pence | null;
  vatPence: Pence | null;
  vatCode?: VatCode;
}

export interface History {
  rows: HistoryRow[];
  /** Whether the report has a column for each row's other side. */
  namesOtherSide: boolean;
  skipped: SkippedRow[];
}

const MAX_ROWS = 50_000;
const SUMMARY = /^(total\b|(opening|closing|beginning) balance|net movement|no transactions)/i;
const HEADINGS = {
  date: ["Date", "Transaction date"],
  source: ["Source", "Transaction type", "Type"],
  payee: ["Contact", "Name"],
  description: ["Description", "Memo/Description", "Memo"],
  reference: ["Reference", "No", "Num"],
  account: ["Account", "Account name", "Account full name", "Distribution account"],
  code: ["Account code"],
  accountType: ["Account type"],
  other: ["Split", "Split account", "Item split account"],
  debit: ["Debit"],
  credit: ["Credit"],
  amount: ["Amount"],
  gross: ["Gross"],
  vat: ["VAT", "Tax", "VAT amount", "Tax amount"],
  taxName: ["VAT rate name", "Tax rate name", "VAT code", "Tax code"],
};

type Meaning = keyof typeof HEADINGS;

function rowReader({ rows, columns }: Table<Meaning>): (row: Row, day: Day, account: string) => HistoryRow {
  const amountOf = reportAmounts(rows);
  return (row, day, account) => {
    const text = (meaning: Meaning) => textOf(row, columns[meaning]).slice(0, 200);
    const pence = (meaning: Meaning) => amountOf(row, columns[meaning]);
    return {
      line: row.line,
      day,
      source: text("source"),
      payee: text("payee"),
      description: text("description") || text("payee") || text("source") || "No description",
      reference: text("reference"),
      account: sourceAccount(account, text("code"), text("accountType")),
      other: /^\W*(split)?\W*$/i.test(text("other")) ? null : sourceAccount(text("other")),
      movement:
        "debit" in columns
          ? { debitPence: (pence("debit") ?? 0) - (pence("credit") ?? 0) }
          : { risePence: pence("amount") ?? 0 },
      grossPence: pence("gross"),
      vatPence: "vat" in columns ? (pence("vat") ?? 0) : null,
      vatCode: vatCodeNamed(text("taxName")),
    };
  };
}

function isGroupTitle(row: Row, { columns: { source, debit, credit, amount } }: Table<Meaning>): boolean {
  return [source, debit, credit, amount].every((column) => cellOf(row, column) === "");
}

function checkColumns({ rows, columns }: Table<Meaning>): void {
  if (rows.length > MAX_ROWS)
    throw new Refusal("This report has more than 50,000 rows. Export a shorter period.", "too-large");
  if (!("debit" in columns ? "credit" in columns : "amount" in columns))
    throw new Refusal('This file needs columns headed "Debit" and "Credit", or one headed "Amount".');
  // Without one of these, all that can be seen of a purchase is its cost before VAT.
  if ((columns.other ?? columns.gross ?? columns.vat) === undefined)
    throw new Refusal(
      'This report needs its "Gross" column if it is from Xero, or "Split" if from QuickBooks.',
    );
}

/** Xero's Account Transactions, or QuickBooks' Transaction List by Date or General Ledger. */
export async function readHistory(bytes: Uint8Array): Promise<History> {
  const table = await readTable(bytes, HEADINGS, ["date", "source"]);
  checkColumns(table);
  const { columns } = table;
  const readDay = columnDayReader(columnOf(table.rows, columns.date));
  const readRow = rowReader(table);
  const history: History = { rows: [], skipped: [], namesOtherSide: "other" in columns };
  let group = "";
  for (const row of table.rows) {
    const day = readDay(cellOf(row, columns.date));
    const account = textOf(row, columns.account) || group;
    if (day && account) history.rows.push(readRow(row, day, account));
    else if (day) history.skipped.push({ line: row.line, reason: "It is under no account" });
    else if (row.cells.some((cell) => SUMMARY.test(cell)) && cellOf(row, columns.source) === "") continue;
    else if (isGroupTitle(row, table))
      group = textOf(row, columns.date) || textOf(row, row.cells.findIndex(Boolean));
    else history.skipped.push({ line: row.line, ...unreadable("date", cellOf(row, columns.date)) });
  }
  return history;
}
