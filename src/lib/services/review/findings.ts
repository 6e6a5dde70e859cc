import { orderBy, uniqBy } from "es-toolkit";
import type { InputOf } from "@/lib/contracts/call";
import type { Acknowledgement } from "@/lib/contracts/fields";
import type { dismissFindingCall, FindingView } from "@/lib/contracts/review";
import type { Finding, WatchedLine } from "@/lib/domain/coding/spotting/finding";
import { overdrawnLoan } from "@/lib/domain/coding/spotting/overdrawn-loan";
import { ALL_TIME, type Day } from "@/lib/domain/day";
import type { Staff } from "@/lib/platform/auth/actor";
import { selectMany, sql } from "@/lib/platform/database/sql";
import { type ClientBooks, openClientBooks } from "../books/access";
import { changeBooks } from "../books/change";
import { type BooksReader, IMPORT_ID, LIVE } from "../books/loading";
import { balanceOn } from "../ledger/totals";
import { firstDayInHand } from "./in-hand";

const LINES_WATCHED = 5000;

/** The latest money that has moved, coded or not. An invoice would look like a duplicate of its payment. */
export function watchedLines(
  { db, businessId }: BooksReader,
  until: Day = ALL_TIME.end,
): Promise<WatchedLine[]> {
  return selectMany<WatchedLine>(
    db,
    {
      id: sql`id`,
      day: sql`day`,
      description: sql`description`,
      amountPence: sql`amountPence`,
      bankAccountId: sql`CAST(accountId AS TEXT)`,
      importId: sql`CAST(${IMPORT_ID} AS TEXT)`,
      accountCode: sql`(SELECT code FROM Account WHERE id = categoryId)`,
    },
    sql`FROM "Transaction" item WHERE kind NOT IN ('invoice', 'bill') AND serial IN (SELECT serial FROM "Transaction"
        WHERE businessId = ${businessId} AND status IN ${LIVE} AND day <= ${until} ORDER BY day DESC LIMIT ${LINES_WATCHED})`,
  );
}

/** Each director's account stands alone: one in credit doesn't excuse another. */
async function overdrawnLoans({ db, chart }: BooksReader): Promise<Finding[]> {
  const loans = chart.accounts.filter(({ heading }) => heading === "directors_loan");
  const findings = loans.map(async ({ id, name }) =>
    overdrawnLoan(await balanceOn(db, [id], ALL_TIME.end)).map((finding) => ({
      ...finding,
      key: `${finding.key} ${id}`,
      message: loans.length > 1 ? `${name}: ${finding.message}` : finding.message,
    })),
  );
  return (await Promise.all(findings)).flat();
}

/** Those that nobody has dismissed and that are not in a closed period, latest first. */
export async function openFindings(
  { business, engagement }: ClientBooks,
  reader: BooksReader,
  spotted: readonly Finding[],
  watched: readonly WatchedLine[],
): Promise<FindingView[]> {
  const dismissals = await reader.db.dismissal.findMany({ where: { engagementId: engagement.id } });
  const dismissed = new Set(dismissals.map(({ key }) => key));
  const days = new Map(watched.map(({ id, day }) => [id, day]));
  const findings = [...(await overdrawnLoans(reader)), ...spotted].map(({ lineIds: [id], ...finding }) => ({
    ...finding,
    transaction_id: id ?? null,
    transaction_date: days.get(id ?? "") ?? null,
  }));

  const firstDay = firstDayInHand(business);
  const dayOf = (finding: FindingView): Day => finding.transaction_date ?? ALL_TIME.end;
  const open = findings.filter((finding) => !dismissed.has(finding.key) && dayOf(finding) >= firstDay);
  return uniqBy(orderBy(open, [dayOf], ["desc"]), ({ key }) => key);
}

export async function dismissFinding(
  staff: Staff,
  { key, dismissed, ...ref }: InputOf<typeof dismissFindingCall>,
): Promise<Acknowledgement> {
  const books = await openClientBooks(staff, ref);
  const dismissal = { engagementId: books.engagement.id, key };
  return changeBooks(books, async (ledger) => {
    await ledger.db.dismissal.deleteMany({ where: dismissal });
    if (dismissed) await ledger.db.dismissal.create({ data: dismissal });
    const message = dismissed ? "Dismissed a finding" : "Brought back a finding";
    await ledger.audit(dismissed ? "finding.dismissed" : "finding.restored", message);
    return { message };
  });
}
