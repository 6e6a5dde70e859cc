import type { Period } from "../../day";
import type { Heading } from "../../ledger/headings";
import { negate, type Pence } from "../../money";
import { EQUITY_SECTIONS, equityLinesInPounds, type EquitySection, roundToProfit } from "../equity";
import { amountInRow, type FinancialStatement, withBlankComparatives } from "../financial-statement";
import { drawUp, type Layout, optional, single, subtotal, total } from "../layout";
import { gatherLines, type Line, lineOf, wholeSection } from "../lines";
import { NET_ASSET_SECTIONS, netAssetsBySection, type NetAssetSection, roundNetAssets } from "../net-assets";
import { type AccountTotal, isProfitAndLoss, type PeriodTotals } from "../totals";
import {
  PROFIT_SECTION_LABELS,
  PROFIT_SECTIONS,
  type ProfitSection,
  type PublishedProfit,
} from "./profit-lines";
import { isProfitUnknown, type ReportedTotals } from "./statutory-year";

const SECTIONS: Partial<Record<Heading, ProfitSection>> = {
  turnover: "turnover",
  rental_income: "turnover",
  other_income: "otherIncome",
  interest_income: "otherIncome",
  disposals: "otherIncome",
  cost_of_goods: "materials",
  staff_costs: "staffCosts",
  depreciation: "depreciation",
  tax: "tax",
};

// These formats have no headings to say what is taken away, so costs and creditors show as negative.
const PROFIT_AND_LOSS: Layout<ProfitSection> = {
  title: "Profit and loss account",
  covers: "period",
  blocks: [
    ...PROFIT_SECTIONS.map((section) => ({
      ...single(section, PROFIT_SECTION_LABELS[section], "credit"),
      optional: section !== "turnover",
    })),
    total("profit", "Profit (loss)", "credit", PROFIT_SECTIONS),
  ],
};

const NET_CURRENT = ["currentAssets", "prepayments", "creditorsWithinYear"] as const;

const BALANCE_SHEET: Layout<NetAssetSection | EquitySection> = {
  title: "Balance sheet",
  covers: "day",
  blocks: [
    optional(single("fixedAssets", "Fixed assets", "debit")),
    single("currentAssets", "Current assets", "debit"),
    optional(single("prepayments", "Prepayments and accrued income", "debit")),
    optional(single("creditorsWithinYear", "Creditors: amounts falling due within one year", "debit")),
    subtotal("netCurrentAssets", "Net current assets (liabilities)", "debit", NET_CURRENT),
    subtotal("capitalEmployed", "Total assets less current liabilities", "debit", [
      "fixedAssets",
      ...NET_CURRENT,
    ]),
    optional(
      single("creditorsAfterYear", "Creditors: amounts falling due after more than one year", "debit"),
    ),
    optional(single("provisions", "Provisions for liabilities", "debit")),
    optional(single("accruals", "Accruals and deferred income", "debit")),
    total("netAssets", "Net assets (liabilities)", "debit", NET_ASSET_SECTIONS),
    total("equity", "Capital and reserves", "credit", EQUITY_SECTIONS),
  ],
};

function sectionOf({ heading, balancePence }: AccountTotal): ProfitSection {
  const section = SECTIONS[heading] ?? "otherCharges";
  // A loss on selling an asset is a charge, not negative income.
  return section === "otherIncome" && balancePence > 0 ? "otherCharges" : section;
}

function publishedLines(published: PublishedProfit, period: Period): Line<ProfitSection>[] {
  return PROFIT_SECTIONS.map((section) => {
    const isIncome = section === "turnover" || section === "otherIncome";
    const balancePence = isIncome ? negate(published[section]) : published[section];
    return { ...lineOf(wholeSection(section), [], period), balancePence };
  });
}

function profitLines(year: ReportedTotals): Line<ProfitSection>[] {
  if (year.publishedProfit) return publishedLines(year.publishedProfit, year.period);
  if (year.lacksProfitAndLoss) return [];
  const accounts = year.movements.filter(isProfitAndLoss);
  const lines = gatherLines(accounts, year.period, (account) => wholeSection(sectionOf(account)));
  return roundToProfit(lines, year);
}

export function microEntityProfitAndLoss(years: ReportedTotals[]): FinancialStatement {
  const statement = drawUp(PROFIT_AND_LOSS, "pounds", years, profitLines);
  return years.some(isProfitUnknown) ? withBlankComparatives(statement) : statement;
}

/** It may be the pound above or below, whichever makes the statement add up. */
export function printedTurnover(year: PeriodTotals): Pence {
  return amountInRow(microEntityProfitAndLoss([year]), "turnover");
}

export function microEntityBalanceSheet(years: PeriodTotals[]): FinancialStatement {
  return drawUp(BALANCE_SHEET, "pounds", years, (year) => [
    ...roundNetAssets(netAssetsBySection(year)),
    ...equityLinesInPounds(year),
  ]);
}
