/** How much work goes into reading a picture. */
export interface Pace {
  /** The size at which it is first searched for lines. */
  firstLookPixels: number;
  /** How far wide print may be narrowed. */
  narrowestShare: number;
  /** Whether the pictures on a digital PDF's first page are read, as well as its own text. */
  readsLetterhead: boolean;
}

export const QUICK: Pace = { firstLookPixels: 480_000, narrowestShare: 0.6, readsLetterhead: false };
export const CAREFUL: Pace = { firstLookPixels: 800_000, narrowestShare: 1, readsLetterhead: true };
