export interface Trial {
  confidence: number;
  familiar: boolean;
  wasRight: boolean;
}

export const PROMISED_PRECISION = 0.95;
/** Books change, so the past must beat the promise by this much. */
const MARGIN_FOR_DRIFT = 0.01;
/** Keeps doubtful lines from riding on the record of sure ones. */
const LOWEST_THRESHOLD = 0.85;
/** A short record must beat it by this many standard errors. */
const Z_SCORE = 1.96;

/** The lowest confidence that has kept the promise in the past, or infinity if none has. */
export function confidentThreshold(trials: readonly Trial[]): number {
  const surestFirst = trials
    .filter((trial) => trial.familiar && trial.confidence >= LOWEST_THRESHOLD)
    .sort((one, other) => other.confidence - one.confidence);
  let threshold = Infinity;
  let right = 0;
  for (const [at, { confidence, wasRight }] of surestFirst.entries()) {
    right += Number(wasRight);
    const isLastOfTie = surestFirst[at + 1]?.confidence !== confidence;
    if (isLastOfTie && keepsPromise(right, at + 1)) threshold = confidence;
  }
  return threshold;
}

function keepsPromise(right: number, tried: number): boolean {
  const marginForLuck = Z_SCORE * Math.sqrt((PROMISED_PRECISION * (1 - PROMISED_PRECISION)) / tried);
  return right / tried >= PROMISED_PRECISION + Math.max(MARGIN_FOR_DRIFT, marginForLuck);
}
