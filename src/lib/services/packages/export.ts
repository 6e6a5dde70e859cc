import AdmZip from "adm-zip";
import { chunk } from "es-toolkit";
import type { InputOf } from "@/lib/contracts/call";
import type { exportToPackageCall } from "@/lib/contracts/packages";
import { ALL_TIME, laterOf, type Period } from "@/lib/domain/day";
import type { JournalLine } from "@/lib/domain/ledger/journal";
import { checkedPeriod } from "@/lib/domain/ledger/periods";
import type { OutgoingFile } from "@/lib/domain/packages/files";
import {
  quickBooksChart,
  quickBooksJournals,
  quickBooksStatements,
} from "@/lib/domain/packages/out/quickbooks";
import type { Records, Sheet } from "@/lib/domain/packages/out/records";
import { xeroChart, xeroJournals, xeroPrecoded, xeroStatements } from "@/lib/domain/packages/out/xero";
import { Refusal } from "@/lib/domain/refusal";
import type { Staff } from "@/lib/platform/auth/actor";
import { breathe } from "@/lib/platform/breathe";
import { read } from "@/lib/platform/database/client";
import { select, sql } from "@/lib/platform/database/sql";
import { openClientBooks } from "../books/access";
import { idsOf, LIVE, loadTransactions } from "../books/loading";
import { download } from "../downloads";
import { loadChart } from "../ledger/chart";

const BATCH_ROWS = 2000;

const WRITERS: Record<OutgoingFile, (records: Records) => Sheet[]> = {
  "xero-chart": xeroChart,
  "xero-precoded": xeroPrecoded,
  "xero-journals": xeroJournals,
  "xero-bank": xeroStatements,
  "quickbooks-chart": quickBooksChart,
  "quickbooks-journals": quickBooksJournals,
  "quickbooks-bank": quickBooksStatements,
};

async function transactionsIn(businessId: number, { start, end }: Period): Promise<Records["transactions"]> {
  const rows = await select<{ id: string }>(
    read(),
    sql`SELECT id FROM "Transaction"
        WHERE businessId = ${businessId} AND status IN ${LIVE} AND day BETWEEN ${start} AND ${end} ORDER BY day, id`,
  );
  const transactions = [];
  for (const ids of chunk(idsOf(rows), BATCH_ROWS)) {
    transactions.push(...(await loadTransactions({ db: read(), businessId }, ids)));
    await breathe();
  }
  return transactions;
}

/** A journal reversed on its own day cancels out, so both are left behind. */
async function journalsIn(businessId: number, { start, end }: Period): Promise<Records["journals"]> {
  const rows = await select<{ day: string; narration: string; lines: string }>(
    read(),
    sql`SELECT day, narration,
          (SELECT json_group_array(json_object('accountId', accountId, 'amountPence', amountPence))
           FROM JournalLine WHERE journalId = kept.id) AS lines
        FROM Journal kept
        WHERE businessId = ${businessId} AND +transactionId IS NULL AND day BETWEEN ${start} AND ${end}
          AND NOT EXISTS (SELECT 1 FROM Journal WHERE (reversesId = kept.id OR id = kept.reversesId) AND day = kept.day)
        ORDER BY day, id`,
  );
  return rows.map((row) => ({ ...row, lines: JSON.parse(row.lines) as JournalLine[] }));
}

export async function exportToPackage(
  staff: Staff,
  input: InputOf<typeof exportToPackageCall>,
): Promise<File> {
  const { layout, start_date: start = ALL_TIME.start, end_date: end = ALL_TIME.end } = input;
  const { id, name, booksStartDay } = (await openClientBooks(staff, input)).business;
  const period = checkedPeriod({ start, end });
  // The opening balances stand in for every earlier transaction.
  const sinceStart = { start: laterOf(start, booksStartDay ?? start), end };
  const isDated = !layout.endsWith("-chart");
  const sheets = WRITERS[layout]({
    transactions: isDated ? await transactionsIn(id, sinceStart) : [],
    journals: isDated ? await journalsIn(id, period) : [],
    chart: await loadChart(read(), id),
  });

  const files = sheets.map(({ part, csv }) => download(`${name} ${layout} ${part}`, "csv", csv));
  const [first, second] = files;
  if (!first) throw new Refusal("There is nothing to put in this file for these dates");
  if (!second) return first;
  const zip = new AdmZip();
  for (const file of files) zip.addFile(file.name, Buffer.from(await file.arrayBuffer()));
  return download(`${name} ${layout}`, "zip", await zip.toBufferPromise());
}
