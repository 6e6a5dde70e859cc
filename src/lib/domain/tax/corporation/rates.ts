import { type Day, dayOf, formatPeriod, partsOf, type Period } from "../../day";
import type { Pence } from "../../money";
import { Refusal } from "../../refusal";

/** Named by the year it starts in: 2026 runs from 1 April 2026 to 31 March 2027. */
export type FinancialYear = number;

export interface SmallProfitsRules {
  percent: number;
  lowerLimitPence: Pence;
  upperLimitPence: Pence;
  reliefFraction: { numerator: number; denominator: number };
}

interface CorporationTaxRates {
  mainPercent: number;
  smallProfits: SmallProfitsRules | null;
}

const SINGLE_RATE: CorporationTaxRates = { mainPercent: 19, smallProfits: null };

const TWO_RATES: CorporationTaxRates = {
  mainPercent: 25,
  smallProfits: {
    percent: 19,
    lowerLimitPence: 50_000_00,
    upperLimitPence: 250_000_00,
    reliefFraction: { numerator: 3, denominator: 200 },
  },
};

// To 2025: github.com/hmrc/ct-calculations and hmrc/marginal-relief-calculator-frontend. 2026: Autumn
// Budget 2025. 2027, which any year that starts after 1 April 2026 runs into: the Corporate Tax Roadmap
// of October 2024, which keeps these rates and limits for the Parliament.
const RATES: Record<FinancialYear, CorporationTaxRates> = {
  2020: SINGLE_RATE,
  2021: SINGLE_RATE,
  2022: SINGLE_RATE,
  2023: TWO_RATES,
  2024: TWO_RATES,
  2025: TWO_RATES,
  2026: TWO_RATES,
  2027: TWO_RATES,
};

export function corporationTaxRates(year: FinancialYear): CorporationTaxRates {
  const rates = RATES[year];
  if (rates) return rates;
  throw new Refusal(
    `Pencewick holds no corporation tax rates for the financial year ${year} (${formatPeriod(financialYearPeriod(year))})`,
  );
}

export function financialYearOf(day: Day): FinancialYear {
  const { year, month } = partsOf(day);
  return month >= 4 ? year : year - 1;
}

export function financialYearPeriod(year: FinancialYear): Period {
  return { start: dayOf(year, 4, 1), end: dayOf(year + 1, 3, 31) };
}
