import { meanBy, medianBy, sortBy, sumBy } from "es-toolkit";
import { type Box, isLong } from "./box";

/** How far a line's slope tells of its neighbours', in line heights. */
const REACH = 5;

/**
 * Where a box would stand if its row were level. Perspective and curling paper tilt each part of a
 * photograph differently, enough to put an amount beside the wrong label.
 */
export function levelled(box: Box, page: Box[]): Box {
  const middle = meanBy(page, ({ x }) => x);
  return { ...box, y: box.y - (box.x - middle) * slopeNear(box, page.filter(isLong)) };
}

/** A weighted median, so that a stamp or handwriting has no say. */
function slopeNear({ y }: Box, lines: Box[]): number {
  const reach = REACH * medianBy(lines, ({ height }) => height);
  const votes = lines.map((line) => ({
    slope: Math.tan(line.angle),
    weight: line.width ** 2 * Math.exp(-Math.abs(line.y - y) / reach),
  }));
  let half = sumBy(votes, ({ weight }) => weight) / 2;
  return sortBy(votes, ["slope"]).find(({ weight }) => (half -= weight) <= 0)?.slope ?? 0;
}
