import { sumBy } from "es-toolkit";

export interface Weighed<Sign> {
  signs: Sign[];
  score: number;
}

/** The signs that hold, and what they weigh together. */
export function weigh<Sign extends string>(
  holds: Record<Sign, boolean>,
  weights: Record<Sign, number>,
): Weighed<Sign> {
  const signs = (Object.keys(holds) as Sign[]).filter((sign) => holds[sign]);
  return { signs, score: sumBy(signs, (sign) => weights[sign]) };
}
