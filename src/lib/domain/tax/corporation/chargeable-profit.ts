import { dropPence, negate, type Pence } from "../../money";
import { line, section, total, type WorkingSection } from "../working";

/** Whole pounds, as the CT600 takes them. */
interface ProfitSources {
  /** Negative for a loss. */
  tradingResultPence: Pence;
  interestPence: Pence;
  propertyIncomePence: Pence;
  donationsPaidPence: Pence;
  lossesBroughtForwardPence: Pence;
}

export interface ChargeableProfit extends ProfitSources {
  /** Box 155. */
  tradingProfitPence: Pence;
  /** Box 780. */
  tradingLossPence: Pence;
  /** Box 235. */
  totalProfitsPence: Pence;
  /** Box 275. */
  currentLossUsedPence: Pence;
  /** Box 285, which is for losses made from April 2017. */
  earlierLossesUsedPence: Pence;
  /** Box 305. */
  donationsUsedPence: Pence;
  /** Box 315. */
  chargeablePence: Pence;
  lossesCarriedForwardPence: Pence;
}

export function chargeableProfit(sources: ProfitSources): ChargeableProfit {
  const tradingProfitPence = Math.max(0, sources.tradingResultPence);
  const tradingLossPence = tradingProfitPence - sources.tradingResultPence;
  const totalProfitsPence = tradingProfitPence + sources.interestPence + sources.propertyIncomePence;
  const currentLossUsedPence = Math.min(tradingLossPence, totalProfitsPence);
  const donationsUsedPence = Math.min(sources.donationsPaidPence, totalProfitsPence - currentLossUsedPence);
  // Unused donations lapse and losses don't, so earlier losses are claimed only against what donations leave.
  const leftPence = totalProfitsPence - currentLossUsedPence - donationsUsedPence;
  const earlierLossesUsedPence = Math.min(dropPence(sources.lossesBroughtForwardPence), leftPence);
  return {
    ...sources,
    tradingProfitPence,
    tradingLossPence,
    totalProfitsPence,
    currentLossUsedPence,
    earlierLossesUsedPence,
    donationsUsedPence,
    chargeablePence: leftPence - earlierLossesUsedPence,
    lossesCarriedForwardPence:
      sources.lossesBroughtForwardPence + tradingLossPence - currentLossUsedPence - earlierLossesUsedPence,
  };
}

export function chargeableProfitWorking(profit: ChargeableProfit): WorkingSection {
  return section("Profits chargeable to corporation tax", [
    line("Trading profit", profit.tradingProfitPence),
    line("Interest received", profit.interestPence),
    line("Property income", profit.propertyIncomePence),
    line("Trading loss of this period", negate(profit.currentLossUsedPence)),
    line("Trading losses brought forward", negate(profit.earlierLossesUsedPence)),
    line("Qualifying donations", negate(profit.donationsUsedPence)),
    total("Chargeable profits", profit.chargeablePence),
  ]);
}

export function lossesWorking(profit: ChargeableProfit): WorkingSection[] {
  if (profit.lossesBroughtForwardPence + profit.tradingLossPence === 0) return [];
  return [
    section("Trading losses", [
      line("Brought forward", profit.lossesBroughtForwardPence),
      line("Loss of this period", profit.tradingLossPence),
      line("Used in this period", negate(profit.currentLossUsedPence + profit.earlierLossesUsedPence)),
      total("Carried forward", profit.lossesCarriedForwardPence),
    ]),
  ];
}
