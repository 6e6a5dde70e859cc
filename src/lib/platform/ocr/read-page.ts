import { clamp, difference, medianBy, partition, sortBy } from "es-toolkit";
import type { TextLine } from "@/lib/domain/receipts/text-line";
import { type Box, seenAt, upsideDown } from "./box";
import { directionOf, findLines } from "./find-lines";
import { levelled } from "./level";
import type { Pace } from "./pace";
import type { Raster } from "./raster";
import { clearLetters, type Recognised, recogniseLines } from "./recognise";
import { untangled } from "./untangle";

const HEADING_LINES = 4;
const LEGIBLE = 0.5;
const SURE = 0.9;
/** Print that is upside down never yields so many clear letters. */
const CLEARLY_UPRIGHT = 20;
/** The width that the model needs for a character, in line heights. Most tills print wider. */
const NARROWEST_CHARACTER = 0.34;
/** An amount, a date or a VAT number. */
const FIGURES = /\d[-./] ?\d|20\d\d|(?<!\d)\d{3} ?\d{4} ?\d\d\b/;

/** The text in a picture, whichever way up it is. */
export async function readPage(picture: Raster, page: number, pace: Pace): Promise<TextLine[]> {
  let boxes = await findLines(picture, pace.firstLookPixels);
  let heading = await recogniseLines(picture, headingOf(boxes));
  if (await isUpsideDown(picture, heading)) {
    boxes = boxes.map(upsideDown);
    heading = await recogniseLines(picture, headingOf(boxes));
  }
  const rest = await skim(picture, difference(boxes, heading.map(boxOf)), shareToRead(heading, pace));
  const angle = directionOf(boxes);
  const lines = (await untangled(picture, [...heading, ...rest]))
    .filter((line) => line.confidence >= LEGIBLE)
    .map((line) => ({ ...line, box: seenAt(line.box, angle) }));
  return lines.map(({ box, ...line }) => {
    const { x, y, width, height } = levelled(box, lines.map(boxOf));
    return { ...line, page, left: x - width / 2, top: y - height / 2, width, height };
  });
}

function headingOf(boxes: Box[]): Box[] {
  const angle = directionOf(boxes);
  return sortBy(boxes.filter(isPhrase), [(box) => seenAt(box, angle).y]).slice(0, HEADING_LINES);
}

async function isUpsideDown(picture: Raster, lines: Recognised[]): Promise<boolean> {
  if (clearLetters(lines) >= CLEARLY_UPRIGHT) return false;
  return clearLetters(await recogniseLines(picture, lines.map(boxOf).map(upsideDown))) > clearLetters(lines);
}

function shareToRead(heading: Recognised[], { narrowestShare }: Pace): number {
  if (clearLetters(heading) < CLEARLY_UPRIGHT) return 1;
  const characterWidth = medianBy(heading, ({ box, text }) => box.width / box.height / text.length);
  return clamp(NARROWEST_CHARACTER / characterWidth, narrowestShare, 1);
}

/** Reads words narrowed, to save time. Amounts, and any figures left in doubt, get their full width. */
async function skim(picture: Raster, boxes: Box[], share: number): Promise<Recognised[]> {
  const [phrases, others] = partition(boxes, (box) => share < 0.95 && isPhrase(box));
  const [unsure, sure] = partition(
    await recogniseLines(picture, phrases, share),
    (line) => FIGURES.test(line.text) && Math.min(line.confidence, line.digitConfidence) < SURE,
  );
  return [...sure, ...(await recogniseLines(picture, [...unsure.map(boxOf), ...others]))];
}

function isPhrase({ width, height }: Box): boolean {
  return width > 4 * height;
}

function boxOf({ box }: Recognised): Box {
  return box;
}
