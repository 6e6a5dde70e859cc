import { difference, medianBy } from "es-toolkit";
import { type Box, holds } from "./box";
import { detectLines, scaleToFill } from "./detect";
import type { Raster } from "./raster";
import { clearLetters, type Recognised, recogniseLines } from "./recognise";

/** Against the page's usual line. */
const TALL = 1.4;
const GARBLED = 0.9;
const MAX_TANGLES = 3;
const CLOSE_LOOK_PIXELS = 80_000;

/**
 * Two close lines, or a line and a stamp, can pass for one tall line, which reads as nonsense.
 * A closer look parts them.
 */
export async function untangled(picture: Raster, lines: Recognised[]): Promise<Recognised[]> {
  const tall = TALL * medianBy(lines, ({ box }) => box.height);
  const tangles = lines
    .filter(({ box, confidence }) => confidence < GARBLED && box.height > tall && box.width > 2 * box.height)
    .slice(0, MAX_TANGLES);
  const settled = difference(lines, tangles);
  for (const tangle of tangles) {
    const parts = await recogniseLines(picture, await linesWithin(picture, tangle.box));
    settled.push(...(clearLetters(parts) > clearLetters([tangle]) ? parts : [tangle]));
  }
  return settled;
}

/** The look takes in more than the box, so that no line loses its ends. */
async function linesWithin(picture: Raster, box: Box): Promise<Box[]> {
  const view = { ...box, width: box.width + 2 * box.height };
  const found = await detectLines(picture, view, scaleToFill(CLOSE_LOOK_PIXELS, view));
  return found.filter((line) => holds(box, line));
}
