import type { Pen } from "./pen";
import type { TextStyle } from "./styles";

const TIDY_LINE = /^(?:[!-~£]+(?: [!-~£]+)*)?$/;

/** Breaks at line ends and spaces, and inside a word only when it is wider than a whole line. */
export function wrap(pen: Pen, text: string, style: TextStyle, width: number): string[] {
  const widthOf = (piece: string): number => pen.widthOf(piece, style);
  if (TIDY_LINE.test(text) && widthOf(text) <= width) return [text];
  return text
    .normalize()
    .trim()
    .split("\n")
    .flatMap((paragraph) => {
      const line = paragraph.replace(/[\s\p{Cc}]+/gu, " ").trim();
      if (widthOf(line) <= width) return line;
      // Words keep their trailing space, as they do in pdfkit's cache of shaped text.
      const words = line.split(/(?<= )/);
      const pieces = words.flatMap((word) => (widthOf(word) > width ? [...word] : word));
      return fillLines(pieces, width, widthOf);
    });
}

function fillLines(pieces: string[], width: number, widthOf: (piece: string) => number): string[] {
  const lines: string[] = [];
  let line = "";
  let used = 0;
  for (const piece of pieces) {
    const needed = widthOf(piece);
    if (line && piece !== " " && used + needed > width) {
      lines.push(line.trimEnd());
      line = "";
      used = 0;
    }
    line += piece;
    used += needed;
  }
  return [...lines, line];
}
