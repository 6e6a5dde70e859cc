import { type Day, daysIn, type Period } from "../../day";
import { negate, type Pence, sumPence } from "../../money";
import { capitalAllowanceLines, profitBeforeTax } from "../adjusted-profit";
import { poundsDown, totalOf } from "../arithmetic";
import { capitalAllowances, type CapitalAllowances } from "../capital-allowances/allowances";
import { line, section, total, type WorkingSection } from "../working";
import { corporationTaxCharge, type CorporationTaxCharge } from "./charge";
import {
  chargeableProfit,
  type ChargeableProfit,
  chargeableProfitWorking,
  lossesWorking,
} from "./chargeable-profit";
import {
  checkCompanyYear,
  type CompanyYear,
  paidWithin,
  shareOfAccounts,
  type TaxBalances,
  tradingAdjustments,
  tradingTurnover,
} from "./company-year";
import { directorsLoanTax, type DirectorsLoanTax } from "./directors-loan";
import { corporationTaxPaymentDay, taxPeriodsOf } from "./periods";
import { decline, lossesAreRestricted, paysByInstalments } from "./scope";

/** The figures of one CT600. */
export interface TaxPeriodComputation {
  period: Period;
  turnoverPence: Pence;
  associatedCompanies: number;
  distributionsPence: Pence;
  allowances: CapitalAllowances;
  profit: ChargeableProfit;
  charge: CorporationTaxCharge;
  /** Due on the same day as the charge, but no part of it: it is a deposit, not an expense. */
  directorsLoan: DirectorsLoanTax | null;
  paymentDueDay: Day;
  working: WorkingSection[];
}

export interface CorporationTaxComputation {
  period: Period;
  accountsProfitPence: Pence;
  /** From the accounts' profit to the trading profit before capital allowances. */
  adjustment: WorkingSection;
  /** Two when the accounts run for more than twelve months. */
  taxPeriods: TaxPeriodComputation[];
  /** The charge for the accounts. */
  taxPence: Pence;
  carriedForward: TaxBalances;
}

export function computeCorporationTax(year: CompanyYear): CorporationTaxComputation {
  checkCompanyYear(year);
  const adjustments = tradingAdjustments(year);
  const adjustedPence = totalOf(adjustments);
  let balances = year.broughtForward;
  const taxPeriods = taxPeriodsOf(year.period).map((period) => {
    const computed = withinScope(computeTaxPeriod(year, period, adjustedPence, balances));
    balances = {
      pools: computed.allowances.carriedForward,
      tradingLossesPence: computed.profit.lossesCarriedForwardPence,
    };
    return computed;
  });
  return {
    period: year.period,
    accountsProfitPence: profitBeforeTax(year.totals),
    adjustment: section("Adjustment of profit", [
      ...adjustments,
      total("Profit before capital allowances", adjustedPence),
    ]),
    taxPeriods,
    taxPence: sumPence(taxPeriods, ({ charge }) => charge.taxPence),
    carriedForward: balances,
  };
}

function computeTaxPeriod(
  year: CompanyYear,
  period: Period,
  adjustedPence: Pence,
  balances: TaxBalances,
): TaxPeriodComputation {
  const { assets, associatedCompanies, totals } = year;
  const share = (pence: Pence = 0): Pence => poundsDown(shareOfAccounts(pence, period, year.period));
  const allowances = capitalAllowances({
    taxpayer: "company",
    period,
    assets,
    broughtForward: balances.pools,
  });
  const trading = tradingResult(adjustedPence, allowances, period, year.period);
  const profit = chargeableProfit({
    tradingResultPence: trading.resultPence,
    interestPence: share(totals.interest_income),
    propertyIncomePence: share(totals.rental_income),
    donationsPaidPence: negate(poundsDown(negate(paidWithin(period, year.donations)))),
    lossesBroughtForwardPence: balances.tradingLossesPence,
  });
  const facts = {
    period,
    associatedCompanies,
    distributionsPence: poundsDown(paidWithin(period, year.dividendsReceived)),
  };
  const charge = corporationTaxCharge({
    ...facts,
    profitPence: profit.chargeablePence,
    wholePoundShares: true,
  });
  return {
    ...facts,
    turnoverPence: tradingTurnover(year, period),
    allowances,
    profit,
    charge,
    directorsLoan: directorsLoanTax(period, year.directorsLoan),
    paymentDueDay: corporationTaxPaymentDay(period.end),
    working: [
      trading.working,
      chargeableProfitWorking(profit),
      section("Tax payable", charge.working),
      ...allowances.working,
      ...lossesWorking(profit),
    ],
  };
}

function tradingResult(
  adjustedPence: Pence,
  allowances: CapitalAllowances,
  period: Period,
  accounts: Period,
): { resultPence: Pence; working: WorkingSection } {
  const days =
    daysIn(period) < daysIn(accounts) ? `${daysIn(period)} of ${daysIn(accounts)} days` : undefined;
  const lines = [
    line("Profit before capital allowances", shareOfAccounts(adjustedPence, period, accounts), days),
    ...capitalAllowanceLines(allowances),
  ];
  const resultPence = poundsDown(totalOf(lines));
  const working = section("Trading result", [
    ...lines,
    line("Rounding to whole pounds", resultPence - totalOf(lines)),
    total(resultPence < 0 ? "Trading loss" : "Trading profit", resultPence),
  ]);
  return { resultPence, working };
}

function withinScope(computed: TaxPeriodComputation): TaxPeriodComputation {
  const { period, profit, charge, distributionsPence, associatedCompanies } = computed;
  if (
    paysByInstalments(
      period,
      profit.chargeablePence + distributionsPence,
      charge.taxPence,
      associatedCompanies,
    )
  ) {
    decline("instalments", "profits are over its share of £1.5 million a year");
  }
  if (lossesAreRestricted(period, profit.earlierLossesUsedPence)) decline("loss_restriction");
  return computed;
}
