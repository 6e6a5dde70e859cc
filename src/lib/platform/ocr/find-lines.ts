import { maxBy, median, sortBy, sumBy } from "es-toolkit";
import { type Box, boxAround, cornersOf, grown, isLong, tilt } from "./box";
import { detectLines, scaleToFill } from "./detect";
import type { Raster } from "./raster";

const SECOND_LOOK_PIXELS = 800_000;
/** In the pixels that the model sees. */
const AMPLE_LINE_HEIGHT = 24;
const WORTHWHILE_ZOOM = 1.4;
const SLIGHT_TILT = (3 * Math.PI) / 180;
const MAX_LINES = 500;

/** Text that is crooked or small gets a second look, straightened and closer. */
export async function findLines(picture: Raster, firstLookPixels: number): Promise<Box[]> {
  const { width, height } = picture;
  const whole = { x: width / 2, y: height / 2, width, height, angle: 0 };
  const scale = scaleToFill(firstLookPixels, whole);
  const boxes = widest(MAX_LINES, await detectLines(picture, whole, scale));
  if (boxes.length === 0) return [];
  const [angle, lineHeight] = [directionOf(boxes), median(boxes.map((box) => box.height))];
  const view = grown(boxAround(boxes.flatMap(cornersOf), angle), 2 * lineHeight);
  const closer = scaleToFill(SECOND_LOOK_PIXELS, view);
  const isSmall = Math.min(closer, AMPLE_LINE_HEIGHT / lineHeight) > WORTHWHILE_ZOOM * scale;
  if (!isSmall && Math.abs(angle) < SLIGHT_TILT) return boxes;
  return widest(MAX_LINES, await detectLines(picture, view, closer));
}

/** The angle that most of the text shares. */
export function directionOf(boxes: Box[]): number {
  const lines = widest(30, boxes.filter(isLong));
  const parallelTo = ({ angle }: Box): Box[] =>
    lines.filter((line) => Math.abs(tilt(line.angle, angle)) < 2 * SLIGHT_TILT);
  const typical = maxBy(lines, (line) => sumBy(parallelTo(line), ({ width }) => width));
  if (!typical) return 0;
  return typical.angle + median(parallelTo(typical).map((line) => tilt(line.angle, typical.angle)));
}

function widest(count: number, boxes: Box[]): Box[] {
  return sortBy(boxes, [(box) => -box.width]).slice(0, count);
}
