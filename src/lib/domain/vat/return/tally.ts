import { groupBy } from "es-toolkit";
import type { Day, Period } from "../../day";
import { type Pence, proportion, sumPence } from "../../money";
import type { VatRegistration } from "../registration";
import { type BoxAmount, type Boxes, boxesOf } from "./boxes";
import {
  type FlatRate,
  flatRateOn,
  flatRatePlacement,
  goodsBought,
  isFlatRateTurnover,
  isLimitedCostTrader,
  isOnFlatRate,
} from "./flat-rate";
import { grossOf, type ItemisedLine, type ReturnLine } from "./lines";
import { place, placementOf } from "./placement";

export interface SchemeRules {
  registrations: readonly VatRegistration[];
  /** The test is made for each return, so a late item takes its own period's result. */
  limitedCostOn: (day: Day) => boolean;
}

export interface FlatRateBand extends FlatRate {
  turnoverPence: Pence;
  vatPence: Pence;
}

export interface GoodsTest {
  goodsPence: Pence;
  limitedCost: boolean;
}

/** What one transaction, with all its corrections, adds to a return. */
export interface ReturnItem {
  transactionId: string | null;
  day: Day;
  description: string;
  boxes: Boxes;
}

export function testGoods(
  lines: readonly ReturnLine[],
  registrations: readonly VatRegistration[],
  period: Period,
  statedGoodsPence: Pence | null = null,
): GoodsTest {
  const onFlatRate = lines.filter((line) => isOnFlatRate(line, registrations));
  const goodsPence = statedGoodsPence ?? goodsBought(onFlatRate);
  const turnoverPence = sumPence(onFlatRate.filter(isFlatRateTurnover), grossOf);
  return { goodsPence, limitedCost: isLimitedCostTrader(goodsPence, turnoverPence, period) };
}

function bandsOf(
  turnover: readonly ReturnLine[],
  { registrations, limitedCostOn }: SchemeRules,
): FlatRateBand[] {
  const bands = new Map<number, FlatRateBand>();
  for (const line of turnover) {
    const { rate, discounted } = flatRateOn(registrations, line.supplyDay, limitedCostOn(line.supplyDay));
    const turnoverPence = (bands.get(rate)?.turnoverPence ?? 0) + grossOf(line);
    bands.set(rate, { rate, discounted, turnoverPence, vatPence: proportion(turnoverPence, rate, 10_000) });
  }
  return [...bands.values()].filter(({ turnoverPence }) => turnoverPence !== 0);
}

/** The boxes that counted lines fill, with their pence still on. */
export function tally(
  lines: readonly ReturnLine[],
  rules: SchemeRules,
): { boxes: Boxes; bands: FlatRateBand[] } {
  const onFlatRate = (line: ReturnLine): boolean => isOnFlatRate(line, rules.registrations);
  const bands = bandsOf(lines.filter(onFlatRate).filter(isFlatRateTurnover), rules);
  const boxes = boxesOf([
    ...lines.flatMap((line) => place(line, onFlatRate(line) ? flatRatePlacement(line) : placementOf(line))),
    ...bands.flatMap(({ vatPence, turnoverPence }): BoxAmount[] => [
      { box: 1, amountPence: vatPence },
      { box: 6, amountPence: turnoverPence },
    ]),
  ]);
  return { boxes, bands };
}

/** A transaction that was posted and then reversed adds nothing, and is left out. */
export function itemise(lines: readonly ItemisedLine[], rules: SchemeRules): ReturnItem[] {
  const transactions = groupBy(lines, (line) => `${line.taxPoint} ${line.transactionId ?? line.description}`);
  return Object.values(transactions).flatMap((ownLines) => {
    const { transactionId, taxPoint: day, description } = ownLines[0] as ItemisedLine;
    const { boxes } = tally(ownLines, rules);
    return Object.values(boxes).some(Boolean) ? [{ transactionId, day, description, boxes }] : [];
  });
}
