import type { Day } from "../../day";
import { formatWholePounds, negate, type Pence, proportion } from "../../money";
import { netAssetsBySection, type NetAssetSection } from "../net-assets";
import { shareOfYear } from "../periods";
import { netBalance, under } from "../totals";
import type { StatutoryYear, YearTotals } from "./statutory-year";

interface Limits {
  turnoverPence: Pence;
  assetsPence: Pence;
  employees: number;
}

interface SizeCondition {
  label: string;
  actual: string;
  limit: string;
  met: boolean;
}

interface SizeTest {
  qualifies: boolean;
  explanation: string;
  conditions: SizeCondition[];
}

// Companies Act 2006, section 384A. The limits rose for years that start on or after this day.
const LIMITS_RAISED: Day = "2025-04-06";
const EARLIER_LIMITS: Limits = { turnoverPence: 632_000_00, assetsPence: 316_000_00, employees: 10 };
const RAISED_LIMITS: Limits = { turnoverPence: 1_000_000_00, assetsPence: 500_000_00, employees: 10 };

const ASSETS: NetAssetSection[] = ["fixedAssets", "currentAssets", "prepayments"];

function condition(
  label: string,
  actual: number,
  limit: number,
  format: (value: number) => string,
): SizeCondition {
  return { label, actual: format(actual), limit: format(limit), met: actual <= limit };
}

function conditionsOf(year: YearTotals, limits: Limits): SizeCondition[] {
  const { part, whole } = shareOfYear(year.period);
  const turnoverPence =
    year.publishedProfit?.turnover ?? negate(netBalance(under(year.movements, "turnover", "rental_income")));
  const assetsPence = netBalance(netAssetsBySection(year).filter((line) => ASSETS.includes(line.section)));
  return [
    condition("Turnover", turnoverPence, proportion(limits.turnoverPence, part, whole), formatWholePounds),
    condition("Balance sheet total", assetsPence, limits.assetsPence, formatWholePounds),
    condition("Average employees", year.averageEmployees, limits.employees, String),
  ];
}

function meetsTwo(conditions: SizeCondition[]): boolean {
  return conditions.filter(({ met }) => met).length >= 2;
}

function explain(qualifies: boolean, withinLimits: boolean): string {
  if (withinLimits) {
    return qualifies
      ? "The company is within at least two of the three micro-entity limits."
      : "The company was not a micro-entity last year, and becomes one only after two years running within the limits.";
  }
  return qualifies
    ? "The company is over the micro-entity limits, but stays a micro-entity unless that happens two years running."
    : "The company is too large for FRS 105: it is over at least two of the three micro-entity limits.";
}

/** After its first year, a company changes size only by crossing the limits two years running. */
export function microEntitySizeTest({ current, prior }: Pick<StatutoryYear, "current" | "prior">): SizeTest {
  // This year's limits serve for last year too, as the regulations that raised them allow.
  const limits = current.period.start < LIMITS_RAISED ? EARLIER_LIMITS : RAISED_LIMITS;
  const conditions = conditionsOf(current, limits);
  const withinLimits = meetsTwo(conditions);
  const hasJustCrossed = prior && meetsTwo(conditionsOf(prior, limits)) !== withinLimits;
  const qualifies = hasJustCrossed ? (prior.wasMicroEntity ?? !withinLimits) : withinLimits;
  return { qualifies, explanation: explain(qualifies, withinLimits), conditions };
}
