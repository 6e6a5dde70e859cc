import { addDays, type Day, type Period, yearFrom } from "../../day";
import type { Heading } from "../../ledger/headings";
import { type Pence, sumPence } from "../../money";
import { Refusal } from "../../refusal";
import { VAT_CODES } from "../codes";
import { shareOfYear } from "../periods";
import { registrationOn, type VatRegistration } from "../registration";
import { grossOf, type ReturnLine } from "./lines";
import { NOWHERE, type Placement, placementOf } from "./placement";

// Rates are in hundredths of a per cent.
const LIMITED_COST_RATE = 1650;
const FIRST_YEAR_DISCOUNT = 100;
const LEAST_GOODS_PERCENT = 2;
const LEAST_GOODS_A_YEAR_PENCE = 1000_00;
const LEAST_CAPITAL_PURCHASE_PENCE = 2000_00;

const GOODS: readonly Heading[] = ["cost_of_goods", "stock"];

export function isOnFlatRate(
  line: Pick<ReturnLine, "supplyDay">,
  registrations: readonly VatRegistration[],
): boolean {
  return registrationOn(registrations, line.supplyDay)?.scheme === "flat_rate";
}

/** It is taken to be one whose VAT was reclaimed, which is sold outside the scheme. */
export function isAssetSale({ heading, vatPence }: ReturnLine): boolean {
  return heading === "disposals" && vatPence !== 0;
}

/** Zero-rated and exempt sales are in it. Bank interest and reverse charges are not. */
export function isFlatRateTurnover(line: ReturnLine): boolean {
  if (line.side !== "sale" || line.heading === "interest_income" || isAssetSale(line)) return false;
  return line.code !== "reverse_charge" && line.code !== "construction_reverse_charge";
}

export function isLargeAsset(line: Pick<ReturnLine, "netPence" | "vatPence">): boolean {
  return Math.abs(grossOf(line)) >= LEAST_CAPITAL_PURCHASE_PENCE;
}

/** Turnover reaches boxes 1 and 6 through its rate's band. Only reverse charges and large capital purchases reclaim VAT. */
export function flatRatePlacement(line: ReturnLine): Placement {
  const usual = placementOf(line);
  if (isFlatRateTurnover(line)) return { vat: [], net: usual.net.filter((box) => box !== 6) };
  if (line.side === "sale") return line.heading === "interest_income" ? NOWHERE : usual;
  const isAssetWithVat = line.heading === "fixed_assets" && line.vatPence !== 0;
  if (isAssetWithVat && (isLargeAsset(line) || line.refundsReclaimedAsset)) return usual;
  if (!VAT_CODES[line.code].selfCharged) return NOWHERE;
  const isGoods = line.code === "postponed_import" || line.code === "ni_eu_goods";
  return isGoods ? { ...usual, vat: usual.vat.filter((box) => box !== 4) } : usual;
}

export function goodsBought(lines: readonly ReturnLine[]): Pence {
  return sumPence(lines, (line) =>
    GOODS.includes(line.heading) && line.code !== "reverse_charge" ? grossOf(line) : 0,
  );
}

export function isLimitedCostTrader(goodsPence: Pence, turnoverPence: Pence, period: Period): boolean {
  return (
    goodsPence * 100 < turnoverPence * LEAST_GOODS_PERCENT ||
    goodsPence < shareOfYear(LEAST_GOODS_A_YEAR_PENCE, period)
  );
}

/** A change of scheme starts a new spell, but not a new registration. Null when it began before the books. */
function registeredSince(registrations: readonly VatRegistration[], day: Day): Day | null {
  const startDay = registrationOn(registrations, day)?.startDay ?? null;
  const dayBefore = startDay && addDays(startDay, -1);
  return dayBefore && registrationOn(registrations, dayBefore)
    ? registeredSince(registrations, dayBefore)
    : startDay;
}

export interface FlatRate {
  rate: number;
  discounted: boolean;
}

export function flatRateOn(
  registrations: readonly VatRegistration[],
  day: Day,
  limitedCost: boolean,
): FlatRate {
  const fullRate = limitedCost ? LIMITED_COST_RATE : registrationOn(registrations, day)?.flatRate;
  if (!fullRate) throw new Refusal("Enter the company's flat rate before working out its VAT");
  const since = registeredSince(registrations, day);
  const discounted = since !== null && day <= yearFrom(since).end;
  return { rate: fullRate - (discounted ? FIRST_YEAR_DISCOUNT : 0), discounted };
}
