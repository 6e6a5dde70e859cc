import { clamp } from "es-toolkit";
import type { TextLine } from "@/lib/domain/receipts/text-line";
import type { Pace } from "./pace";
import type { Raster } from "./raster";
import { readPage } from "./read-page";

/** An emblem or a barcode reads as letters too, but not so clearly. */
const CLEAR = 0.8;
const WHITE = 255;

/** The words in a page's pictures, such as a logo or a footer. `picture` is the page at `scale`, and is spoilt. */
export async function readLetterhead(
  picture: Raster,
  scale: number,
  ownText: TextLine[],
  pace: Pace,
): Promise<TextLine[]> {
  for (const line of ownText) paintOut(picture, scaled(line, scale));
  const lines = await readPage(picture, 0, pace);
  return lines.filter((line) => line.confidence >= CLEAR).map((line) => scaled(line, 1 / scale));
}

function scaled(line: TextLine, scale: number): TextLine {
  const { left, top, width, height } = line;
  return { ...line, left: left * scale, top: top * scale, width: width * scale, height: height * scale };
}

function paintOut({ pixels, width, height }: Raster, line: TextLine): void {
  const column = (x: number): number => clamp(Math.round(x), 0, width);
  const [from, to] = [column(line.left - 1), column(line.left + line.width + 1)];
  for (let row = Math.max(Math.floor(line.top), 0); row < Math.min(line.top + line.height, height); row++) {
    pixels.fill(WHITE, row * width + from, row * width + to);
  }
}
