import type { Day } from "../../day";
import { formatMoney, type Pence, sumPence } from "../../money";
import { Refusal } from "../../refusal";
import { readDay } from "../../tables/days";
import { readTable } from "../../tables/read-table";
import { columnOf, isTotal, type Row, textOf } from "../../tables/rows";
import { ACCOUNT_HEADINGS } from "./read-chart";
import { reportAmounts } from "./report-amounts";
import { type SourceAccount, sourceAccount } from "./source-account";

interface TrialBalance {
  asAt: Day | null;
  /** Debits are positive. */
  balances: { account: SourceAccount; amountPence: Pence }[];
}

// Xero can show the month's movement beside the year to date, and only the latter is the balance.
const HEADINGS = {
  ...ACCOUNT_HEADINGS,
  debit: ["Debit - Year to date", "YTD Debit", "Debit", "Dr"],
  credit: ["Credit - Year to date", "YTD Credit", "Credit", "Cr"],
};

function dayInTitle(titleRows: readonly Row[]): Day | null {
  const written = titleRows
    .flatMap(({ cells }) => cells.map((cell) => /\bas (?:at|of) (.+)/i.exec(cell)?.[1]))
    .find(Boolean);
  return readDay(written ?? "");
}

export async function readTrialBalance(bytes: Uint8Array): Promise<TrialBalance> {
  const { titleRows, headings, rows, columns } = await readTable(bytes, HEADINGS, ["debit", "credit"]);
  // QuickBooks leaves the column of names without a heading.
  const nameColumn =
    columns.name ?? headings.findIndex((heading, at) => heading === "" && columnOf(rows, at).some(Boolean));
  if (nameColumn < 0) throw new Refusal("This trial balance has no column of account names.");
  const amountOf = reportAmounts(rows);
  const balances = rows
    .filter((row) => textOf(row, nameColumn) !== "" && !row.cells.some(isTotal))
    .map((row) => ({
      account: sourceAccount(textOf(row, nameColumn), textOf(row, columns.code), textOf(row, columns.type)),
      amountPence: (amountOf(row, columns.debit) ?? 0) - (amountOf(row, columns.credit) ?? 0),
    }))
    .filter(({ amountPence }) => amountPence !== 0);

  if (balances.length === 0) throw new Refusal("This file has no accounts with a balance.");
  const differencePence = Math.abs(sumPence(balances, ({ amountPence }) => amountPence));
  if (differencePence !== 0)
    throw new Refusal(`This trial balance's debits and credits differ by ${formatMoney(differencePence)}.`);
  return { asAt: dayInTitle(titleRows), balances };
}
