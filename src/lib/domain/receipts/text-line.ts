/** A run of text and where it stands on the straightened page. The unit is the same across a page. */
export interface TextLine {
  text: string;
  /** From 0 to 1: how sure the reader was of the line as a whole. A PDF's own text is 1. */
  confidence: number;
  /** The same, for the line's least certain digit. */
  digitConfidence: number;
  /** Counts from 0. */
  page: number;
  left: number;
  top: number;
  width: number;
  height: number;
}

/** Whether a line came from a PDF's own text, and not from a picture. */
export function isOwnText({ confidence }: TextLine): boolean {
  return confidence === 1;
}
