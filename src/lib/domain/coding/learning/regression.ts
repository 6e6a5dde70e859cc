import { bandCues, wordingCues } from "./cues";
import type { Sighting } from "./sighting";

const STEP = 0.18;
const FIRST_SQUARED_ERROR = 4;
/** Correcting anything smaller is not worth the time. */
const LEAST_ERROR = 0.02;
const ROWS_A_LINE = 2;
const SPARE_ROWS = 8191;

/**
 * What lines of this sort are coded to, whoever the payee: a softmax regression, trained in one
 * pass by AdaGrad. Cues are hashed to rows of one table, which has a column for each account.
 */
export class Regression {
  private readonly weights: Float32Array;
  private readonly squaredErrors: Float32Array;
  private readonly scores: Float64Array;
  private readonly rowsByWording: number[][] = [];

  constructor(
    private readonly accounts: number,
    lines: number,
  ) {
    this.squaredErrors = new Float32Array(lines * ROWS_A_LINE + SPARE_ROWS).fill(FIRST_SQUARED_ERROR);
    this.weights = new Float32Array(this.squaredErrors.length * accounts);
    this.scores = new Float64Array(accounts);
  }

  /** Good until the next call. */
  chances(line: Sighting, precedents: number): Float64Array {
    return this.softmax(this.rowsFor(line, precedents));
  }

  learn(line: Sighting, precedents: number, rightAccount: number, weight: number): void {
    const { weights, squaredErrors, accounts } = this;
    const rows = this.rowsFor(line, precedents);
    const chances = this.softmax(rows);
    const surprise = weight * (1 - (chances[rightAccount] ?? 0));
    if (surprise < LEAST_ERROR) return;
    const mistaken: number[] = [];
    for (let account = 0; account < accounts; account++) {
      if (weight * (chances[account] ?? 0) > LEAST_ERROR || account === rightAccount) mistaken.push(account);
    }
    for (const row of rows) {
      const step = (weight * STEP) / Math.sqrt(add(squaredErrors, row, surprise * surprise));
      for (const account of mistaken) {
        const error = (account === rightAccount ? 1 : 0) - (chances[account] ?? 0);
        add(weights, row * accounts + account, step * error);
      }
    }
  }

  private rowsFor(line: Sighting, precedents: number): number[] {
    const bands = bandCues(line, precedents);
    const rows = bands.map((band, at) => this.rowOf(band * bands.length + at));
    return rows.concat(this.spellingRows(line));
  }

  private spellingRows({ wordingId, reading }: Sighting): number[] {
    return (this.rowsByWording[wordingId] ??= wordingCues(reading).map((cue) => this.rowOf(hashOf(cue))));
  }

  private rowOf(cue: number): number {
    return (Math.imul(cue, 0x9e3779b1) >>> 2) % this.squaredErrors.length;
  }

  private softmax(rows: number[]): Float64Array {
    const { weights, scores, accounts } = this;
    let highest = -Infinity;
    for (let account = 0; account < accounts; account++) {
      let score = 0;
      for (let at = 0; at < rows.length; at++) score += weights[(rows[at] ?? 0) * accounts + account] ?? 0;
      scores[account] = score;
      if (score > highest) highest = score;
    }
    // Measured from the highest, no score can overflow and spoil the weights.
    let total = 0;
    for (let account = 0; account < accounts; account++)
      total += scores[account] = Math.exp((scores[account] ?? 0) - highest);
    for (let account = 0; account < accounts; account++) scores[account] = (scores[account] ?? 0) / total;
    return scores;
  }
}

function add(cells: Float32Array, at: number, change: number): number {
  return (cells[at] = (cells[at] ?? 0) + change);
}

function hashOf(text: string): number {
  let hash = 0;
  for (let at = 0; at < text.length; at++) hash = Math.imul(hash ^ text.charCodeAt(at), 0x01000193);
  return hash;
}
