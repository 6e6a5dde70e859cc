import { Support } from "./precedents";
import { leaders, type Share } from "./shares";

export interface Candidate {
  accountCode: string;
  /** By the regression, or by its precedents if the payee is well known. */
  chance: number;
  support: Support;
}

export const LEAST_CHANCE = 0.01;
/** Keeps any one opinion from ruling an account out. */
const DOUBT = 0.001;

/** How far each opinion is heeded. They all favour a common account, so `any` takes some of that back. */
const SAY = { chance: 0.18, amount: 0.5, setting: 0.5, recency: 0.08, any: -0.29 };
/** The support at which precedents count for as much as the regression. */
const AMPLE = { amount: 1.5, setting: 6, recency: 6, any: 0.7 };

/** Multiplies the regression's opinion by those of the precedents. */
export function vote(candidates: readonly Candidate[]): Share[] {
  const all = Support.total(candidates.map(({ support }) => support));

  const likely = candidates.filter(
    ({ chance, support }) => chance > LEAST_CHANCE || support.amount > all.amount * LEAST_CHANCE,
  );
  return leaders(likely.map((candidate) => weigh(candidate, all)));
}

function weigh({ accountCode, chance, support }: Candidate, all: Support): Share {
  const score =
    SAY.chance * Math.log(chance + DOUBT) +
    SAY.amount * opinion(support.amount, all.amount, AMPLE.amount, chance) +
    SAY.setting * opinion(support.setting, all.setting, AMPLE.setting, chance) +
    SAY.recency * opinion(support.recency, all.recency, AMPLE.recency, chance) +
    SAY.any * opinion(support.any, all.any, AMPLE.any, chance);
  return { accountCode, share: Math.exp(score) };
}

/** The log of an account's share of the support, which leans on the regression where there is little. */
function opinion(part: number, whole: number, ample: number, chance: number): number {
  return Math.log((part + ample * chance) / (whole + ample) + DOUBT);
}
