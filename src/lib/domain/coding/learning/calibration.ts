/** Log-odds that a suggestion is right, for each unit of evidence, until a business's own record moves them. */
const STARTING_WEIGHTS = {
  knownPayee: -0.2,
  voteOdds: 0.6,
  loyaltyOdds: 0.4,
  run: 0.3,
  vatDissent: -1.5,
  unbrokenDays: 0,
  sameAmountDays: 0.3,
  strangeAmount: -0.4,
  refund: 0.7,
  practice: 0.7,
  practiceOdds: 0.6,
  knowledge: 1,
  guess: -2,
  guessShare: 2.5,
};

type Sign = keyof typeof STARTING_WEIGHTS;
export type Evidence = Partial<Record<Sign, number>>;

const LEARNING_RATE = 0.1;
const MOST_CONFIDENCE = 0.99;

/** Only a known payee, for about the usual amount, can be confident. */
export function isFamiliar(evidence: Evidence): boolean {
  return evidence.knownPayee === 1 && !evidence.strangeAmount;
}

/**
 * Turns evidence into a chance of being right: a logistic regression, trained a line at a time by
 * AdaGrad. It answers with its average weights, which one bad week cannot swing.
 */
export class Calibration {
  private lessons = 0;
  private readonly signs = Object.entries(STARTING_WEIGHTS).map(([name, weight]) => ({
    name: name as Sign,
    latest: weight,
    average: weight,
    squaredGradients: 1,
  }));

  confidence(evidence: Evidence): number {
    return this.chance(evidence, (sign) => sign.average) * MOST_CONFIDENCE;
  }

  learn(evidence: Evidence, wasRight: boolean): void {
    const surprise = Number(wasRight) - this.chance(evidence, (sign) => sign.latest);
    this.lessons += 1;
    for (const sign of this.signs) {
      const gradient = surprise * (evidence[sign.name] ?? 0);
      sign.squaredGradients += gradient ** 2;
      sign.latest += (LEARNING_RATE * gradient) / Math.sqrt(sign.squaredGradients);
      sign.average += (sign.latest - sign.average) / this.lessons;
    }
  }

  private chance(
    evidence: Evidence,
    weightOf: (sign: { latest: number; average: number }) => number,
  ): number {
    let logOdds = 0;
    for (const sign of this.signs) logOdds += weightOf(sign) * (evidence[sign.name] ?? 0);
    return 1 / (1 + Math.exp(-logOdds));
  }
}
