import { compact } from "es-toolkit";
import {
  managementDetails,
  managementEntries,
  type ManagementEntries,
  type MonthView,
} from "@/lib/contracts/financial-statements";
import { CASH_HEADINGS } from "@/lib/domain/accounts/cash-movement";
import {
  managementAccounts,
  type ManagementPack,
  managementPeriods,
} from "@/lib/domain/accounts/management-accounts";
import { managementHeadlines, managementReport } from "@/lib/domain/accounts/management-report";
import { netBalance, type PeriodTotals } from "@/lib/domain/accounts/totals";
import { addMonths, type Day, laterOf, monthHolding, type Period, periodsTouching } from "@/lib/domain/day";
import type { Heading } from "@/lib/domain/ledger/headings";
import type { Pence } from "@/lib/domain/money";
import { incomeIn, profitBeforeTax, profitTotalsOf } from "@/lib/domain/tax/adjusted-profit";
import { select, sql } from "@/lib/platform/database/sql";
import { reportDownload } from "../downloads";
import { booksChecks } from "../filings/books-checks";
import type { Preparer } from "../filings/preparer";
import { agedReportOf } from "../ledger/aged";
import { taxToSetAside } from "../tax/set-aside";
import { asCautions, assetChecks, endedChecks, startChecks } from "../year-end/checks";
import { type BooksInHand, booksReach, holdsProfitAndLoss, totalsOfPeriod } from "../year-end/reading";

const MONTHS_CHARTED = 12;

async function agedSummaries({ db, business }: BooksInHand, day: Day): Promise<ManagementPack["aged"]> {
  const reports = [
    await agedReportOf(db, business, "debtors", day),
    await agedReportOf(db, business, "creditors", day),
  ];
  return reports.flatMap(({ title, blocks: [summary] }) => (summary ? { title, summary } : []));
}

async function monthsTo({ db, business }: BooksInHand, end: Day): Promise<MonthView[]> {
  const totals = await select<{ month: string; heading: Heading; balancePence: Pence }>(
    db,
    sql`SELECT substr(day, 1, 7) AS month, heading, sum(amountPence) AS balancePence
        FROM Account JOIN JournalLine ON accountId = Account.id
        WHERE businessId = ${business.id} AND day <= ${end} GROUP BY month, heading`,
  );
  const cash = totals.filter(({ heading }) => CASH_HEADINGS.includes(heading));
  return periodsTouching({ start: addMonths(end, 1 - MONTHS_CHARTED), end }, monthHolding).map((period) => {
    const profit = profitTotalsOf(totals.filter(({ month }) => period.end.startsWith(month)));
    return {
      end: period.end,
      income: incomeIn(profit),
      expenses: incomeIn(profit) - profitBeforeTax(profit),
      cash: netBalance(cash.filter(({ month }) => month < period.end)),
    };
  });
}

/** Null unless the books hold the whole period, since part of it would pass for all. */
async function comparativeTotals(books: BooksInHand, period: Period | null): Promise<PeriodTotals | null> {
  const isHeld = period && (await booksReach(books, period)) && (await holdsProfitAndLoss(books, period));
  return isHeld ? totalsOfPeriod(books, period) : null;
}

export const managementPreparer: Preparer<ManagementEntries, ManagementPack> = {
  entries: managementEntries,
  blankEntries: { span: "month", comparison: "previous_period" },
  approvalOptional: true,
  extraPeriods: ({ incorporationDay }, { start, end }) =>
    periodsTouching({ start: laterOf(start, incorporationDay ?? start), end }, monthHolding),

  async figures(work) {
    const [period, comparative] = managementPeriods(work.business, work.period, work.entries);
    const columns = [await totalsOfPeriod(work, period), await comparativeTotals(work, comparative)];
    return {
      period,
      ...managementAccounts(work.business.kind, compact(columns)),
      aged: await agedSummaries(work, period.end),
      tax: await taxToSetAside(work, period.end),
    };
  },

  report: ({ business }, pack) => managementReport(business.name, pack),
  summary: managementHeadlines,
  details: async (work, { period }) => managementDetails.encode({ months: await monthsTo(work, period.end) }),

  checks: async (work, { period }) =>
    asCautions([
      ...endedChecks(period),
      ...(await startChecks(work, period)),
      ...(await booksChecks({ ...work, period: { ...work.period, ...period } })),
      ...(await assetChecks(work, period)),
    ]),

  downloads: [
    {
      name: "xlsx",
      label: "Excel Workbook",
      whileDraft: true,
      make: ({ business }, pack) => reportDownload(null, managementReport(business.name, pack), "xlsx"),
    },
  ],
};
