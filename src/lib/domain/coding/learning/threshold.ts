import { countBy } from "es-toolkit";

export interface Trial {
  confidence: number;
  familiar: boolean;
  wasRight: boolean;
  /** Shared by one payee's lines of one day. */
  batch: string;
}

export const PROMISED_PRECISION = 0.95;
/** Keeps doubtful lines from riding on the record of sure ones. */
const LOWEST_THRESHOLD = 0.85;
/** Books change, so the past must beat the promise by this share of the doubt in the least sure line. */
const DRIFT = 0.125;
/** A short record must beat it by this many standard errors. */
const Z_SCORE = 1.96;

/** The lowest confidence that has kept the promise in the past, or infinity if none has. */
export function confidentThreshold(trials: readonly Trial[]): number {
  const batchSizes = countBy(trials, (trial) => trial.batch);
  const surestFirst = trials
    .filter((trial) => trial.familiar && trial.confidence >= LOWEST_THRESHOLD)
    .sort((one, other) => other.confidence - one.confidence);
  let threshold = Infinity;
  let right = 0;
  let all = 0;
  for (const [at, { confidence, wasRight, batch }] of surestFirst.entries()) {
    // A batch is mostly right or wrong together, and one odd day should not condemn every payee.
    const weight = 1 / Math.sqrt(batchSizes[batch] ?? 1);
    all += weight;
    if (wasRight) right += weight;
    const isLastOfTie = surestFirst[at + 1]?.confidence !== confidence;
    if (isLastOfTie && right / all >= precisionNeeded(confidence, at + 1)) threshold = confidence;
  }
  return threshold;
}

function precisionNeeded(threshold: number, tried: number): number {
  const marginForLuck = Z_SCORE * Math.sqrt((PROMISED_PRECISION * (1 - PROMISED_PRECISION)) / tried);
  return PROMISED_PRECISION + Math.max(DRIFT * (1 - threshold), marginForLuck);
}
