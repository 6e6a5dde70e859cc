/** How much work goes into reading a picture. */
export interface Pace {
  /** The size at which it is first searched for lines. */
  firstLookPixels: number;
  /** How far wide print may be narrowed. */
  narrowestShare: number;
}

export const QUICK: Pace = { firstLookPixels: 480_000, narrowestShare: 0.6 };
export const CAREFUL: Pace = { firstLookPixels: 800_000, narrowestShare: 1 };
