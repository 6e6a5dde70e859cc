import { compact, pick } from "es-toolkit";
import {
  incomeTaxUpdateDetails,
  incomeTaxUpdateEntries,
  type IncomeTaxUpdateEntries,
} from "@/lib/contracts/tax-returns";
import { caution } from "@/lib/domain/filings/checks";
import { REPORT_FORMAT_LABELS } from "@/lib/domain/report";
import { profitTotalsOf } from "@/lib/domain/tax/adjusted-profit";
import { totalOf } from "@/lib/domain/tax/arithmetic";
import { quarterlyUpdate } from "@/lib/domain/tax/income/quarterly-update";
import { type UpdateFigures, updateForBridging, updateReport } from "@/lib/domain/tax/income/reports";
import { accountsByHeading } from "@/lib/domain/tax/working-table";
import { reportDownload } from "../downloads";
import { booksChecks } from "../filings/books-checks";
import type { Download, Preparer } from "../filings/preparer";
import { accountTotals } from "../ledger/totals";
import { endedChecks, startChecks } from "../year-end/checks";
import { circumstancesOf, incomeSourceOf } from "./personal-year";

function forBridging(format: "csv" | "xlsx"): Download<IncomeTaxUpdateEntries, UpdateFigures> {
  return {
    name: `bridging-${format}`,
    label: `For Bridging Software (${REPORT_FORMAT_LABELS[format]})`,
    make: ({ business }, update) => reportDownload(null, updateForBridging(business.name, update), format),
  };
}

export const incomeTaxUpdatePreparer: Preparer<IncomeTaxUpdateEntries, UpdateFigures> = {
  entries: incomeTaxUpdateEntries,
  blankEntries: { commercial_property: null },

  async figures(work) {
    const period = pick(work.period, ["start", "end"]);
    const source = incomeSourceOf(work, await circumstancesOf(work, period.end, work.entries));
    const movements = await accountTotals(work.db, work.business.id, period);
    return {
      period,
      source,
      ...quarterlyUpdate(source, profitTotalsOf(movements)),
      accounts: accountsByHeading(movements),
    };
  },

  report: ({ business }, update) => updateReport(business.name, update),
  downloads: [forBridging("csv"), forBridging("xlsx")],

  summary: ({ income, expenses, profitPence }) => [
    { label: "Income", amountPence: totalOf(income) },
    { label: "Expenses", amountPence: totalOf(expenses) },
    { label: "Profit (loss) before capital allowances", amountPence: profitPence },
  ],

  details: (_, { source }) =>
    incomeTaxUpdateDetails.encode({
      answers: { commercial_property: source === "commercial_property" },
      is_landlord: source !== "trade",
    }),

  checks: async (work, { source, accounts }) =>
    compact([
      ...endedChecks(work.period),
      ...(await startChecks(work, work.period)),
      ...(await booksChecks(work)),
      source === "trade" &&
        accounts.rental_income &&
        caution("Rent received is left out: a property business needs an update of its own"),
    ]),
};
