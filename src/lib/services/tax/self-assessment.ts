import { compact, pick } from "es-toolkit";
import {
  selfAssessmentDetails,
  selfAssessmentEntries,
  type SelfAssessmentEntries,
} from "@/lib/contracts/tax-returns";
import {
  addDays,
  ALL_TIME,
  type Day,
  earlierOf,
  endOfMonth,
  formatDay,
  laterOf,
  type Period,
} from "@/lib/domain/day";
import { caution } from "@/lib/domain/filings/checks";
import { BALANCE_LABELS, broughtForwardCheck, type Carried } from "@/lib/domain/tax/brought-forward";
import { periodsOfAccount } from "@/lib/domain/tax/income/periods-of-account";
import { type SelfAssessmentFigures, selfAssessmentReport } from "@/lib/domain/tax/income/reports";
import { taxYearOf } from "@/lib/domain/tax/tax-year";
import { accountsByHeading } from "@/lib/domain/tax/working-table";
import { today } from "@/lib/platform/clock";
import { booksChecks } from "../filings/books-checks";
import type { Preparer, Work } from "../filings/preparer";
import { accountTotals } from "../ledger/totals";
import { assetsOn } from "../year-end/asset-register";
import { asCautions, assetChecks, endedChecks, saleChecks, startChecks } from "../year-end/checks";
import { balanceViews } from "./carried";
import {
  BLANK_SELF_ASSESSMENT,
  carriedIntoTaxYear,
  circumstancesOf,
  dueOnAccount,
  personalTax,
} from "./personal-year";

type ReturnWork = Work<SelfAssessmentEntries>;

/** From the start of the first accounts that the tax year draws on to the end of the last. */
function daysDrawnOn({ business, period }: ReturnWork): Period {
  const accounts = periodsOfAccount(business, taxYearOf(period.end));
  return { start: accounts[0]?.start ?? period.start, end: accounts.at(-1)?.end ?? period.end };
}

/** Accounts that run past the tax year count only for the months that have been booked. */
async function lastDayBooked(work: ReturnWork): Promise<Day> {
  const latest = await work.db.journal.findFirst({
    where: { businessId: work.business.id, source: "transaction" },
    orderBy: { day: "desc" },
    select: { day: true },
  });
  return laterOf(
    work.period.end,
    earlierOf(daysDrawnOn(work).end, latest ? endOfMonth(latest.day) : work.period.end),
  );
}

async function carriedInto(work: ReturnWork): Promise<Carried> {
  return carriedIntoTaxYear(work, taxYearOf(work.period.end), await lastDayBooked(work));
}

async function balanceLabels(work: ReturnWork): Promise<Record<string, string>> {
  const held = await assetsOn(work, addDays(daysDrawnOn(work).start, -1));
  const ownPools = held.filter(({ privateUsePercent, disposal }) => privateUsePercent && !disposal);
  return {
    ...pick(BALANCE_LABELS, ["main", "special"]),
    ...Object.fromEntries(ownPools.map(({ id, name }) => [id, `${name} (own pool)`])),
    ...pick(
      BALANCE_LABELS,
      work.business.kind === "landlord" ? ["property_losses", "finance_costs"] : ["trading_losses"],
    ),
  };
}

export const selfAssessmentPreparer: Preparer<SelfAssessmentEntries, SelfAssessmentFigures> = {
  entries: selfAssessmentEntries,
  blankEntries: BLANK_SELF_ASSESSMENT,

  async figures(work) {
    const tax = await personalTax(work, taxYearOf(work.period.end), work.entries, await lastDayBooked(work));
    return {
      ...tax,
      accounts: accountsByHeading(await accountTotals(work.db, work.business.id, daysDrawnOn(work))),
    };
  },

  report: ({ business }, figures) => selfAssessmentReport(business.name, figures),

  summary: ({ business, estimate }) => [
    { label: "Taxable profit (loss)", amountPence: business.profitPence },
    { label: "Income tax", amountPence: estimate.incomeTaxPence },
    { label: "National Insurance", amountPence: estimate.class4Pence + estimate.class2Pence },
  ],

  async details(work) {
    const carried = await carriedInto(work);
    return selfAssessmentDetails.encode({
      answers: await circumstancesOf(work, work.period.end, work.entries),
      is_landlord: work.business.kind === "landlord",
      balances: balanceViews(carried, await balanceLabels(work)),
      due_on_account: dueOnAccount(carried, ALL_TIME.end),
    });
  },

  async checks(work) {
    const days = daysDrawnOn(work);
    return compact([
      ...endedChecks(work.period),
      days.end > work.period.end &&
        days.end >= today() &&
        caution(`The accounts to ${formatDay(days.end)} haven't ended, so their share is provisional`),
      ...(work.business.kind === "individual" ? [] : await startChecks(work, days)),
      ...(await booksChecks({ ...work, period: { ...work.period, ...days } })),
      ...(await saleChecks(work, days)),
      ...asCautions(await assetChecks(work, work.period)),
      work.business.kind !== "individual" &&
        broughtForwardCheck(await carriedInto(work), work.entries.brought_forward),
    ]);
  },
};
