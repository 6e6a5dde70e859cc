import type { Size } from "../pictures/size";

export interface Point {
  x: number;
  y: number;
}

/** A rectangle by its centre, turned clockwise by `angle` radians. Text reads along its width. */
export interface Box extends Point, Size {
  angle: number;
}

export function rotate({ x, y }: Point, angle: number): Point {
  const [cos, sin] = [Math.cos(angle), Math.sin(angle)];
  return { x: x * cos - y * sin, y: x * sin + y * cos };
}

/** The smallest box at that angle which holds every point. */
export function boxAround(points: Point[], angle: number): Box {
  let [left, top, right, bottom] = [Infinity, Infinity, -Infinity, -Infinity];
  for (const point of points) {
    const { x, y } = rotate(point, -angle);
    left = Math.min(left, x);
    right = Math.max(right, x);
    top = Math.min(top, y);
    bottom = Math.max(bottom, y);
  }
  const centre = rotate({ x: (left + right) / 2, y: (top + bottom) / 2 }, angle);
  return { ...centre, width: right - left + 1, height: bottom - top + 1, angle };
}

/** The point that lies at `offset` from the box's centre, measured along its own sides. */
export function pointIn(box: Box, offset: Point): Point {
  const { x, y } = rotate(offset, box.angle);
  return { x: box.x + x, y: box.y + y };
}

export function holds(box: Box, point: Point): boolean {
  const { x, y } = rotate({ x: point.x - box.x, y: point.y - box.y }, -box.angle);
  return Math.abs(x) <= box.width / 2 && Math.abs(y) <= box.height / 2;
}

export function cornersOf(box: Box): Point[] {
  return [-0.5, 0.5].flatMap((across) =>
    [-0.5, 0.5].map((down) => pointIn(box, { x: across * box.width, y: down * box.height })),
  );
}

export function grown(box: Box, margin: number): Box {
  return { ...box, width: box.width + 2 * margin, height: box.height + 2 * margin };
}

/** The box as it stands to someone who reads the page at that angle. */
export function seenAt(box: Box, angle: number): Box {
  return { ...box, ...rotate(box, -angle), angle: box.angle - angle };
}

export function upsideDown(box: Box): Box {
  return { ...box, angle: box.angle + Math.PI };
}

/** How far one line is tilted from another, whichever way each reads: within a quarter turn. */
export function tilt(angle: number, from: number): number {
  return angle - from - Math.PI * Math.round((angle - from) / Math.PI);
}

/** Only a long box shows which way its text runs. */
export function isLong(box: Box): boolean {
  return box.width > 3 * box.height;
}
