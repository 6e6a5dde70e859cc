import { clamp } from "es-toolkit";
import type { Size } from "../pictures/size";
import { type Box, pointIn, rotate } from "./box";

/** Pages are shrunk to this before they are read. */
export const READING_PIXELS = 8_000_000;

/** A grey picture, a byte for each pixel, row by row. */
export interface Raster extends Size {
  pixels: Uint8Array;
}

/** The part of a picture under a box, straightened and scaled to `size`. */
export function cutOut(source: Raster, box: Box, { width, height }: Size): Raster {
  // Shrinking averages several samples, or thin strokes would fall between them.
  const samples = clamp(Math.round(box.height / height), 1, 3);
  const across = rotate({ x: box.width / width / samples, y: 0 }, box.angle);
  const down = rotate({ x: 0, y: box.height / height / samples }, box.angle);
  const corner = pointIn(box, { x: -box.width / 2, y: -box.height / 2 });
  const pixels = new Uint8Array(width * height);
  for (let row = 0, at = 0; row < height * samples; row += samples) {
    for (let column = 0; column < width * samples; column += samples) {
      let sum = 0;
      for (let y = row + 0.5; y < row + samples; y++) {
        for (let x = column + 0.5; x < column + samples; x++) {
          sum += greyAt(source, corner.x + y * down.x + x * across.x, corner.y + y * down.y + x * across.y);
        }
      }
      pixels[at++] = sum / (samples * samples);
    }
  }
  return { pixels, width, height };
}

/** A blend of the four nearest pixels. It runs a million times a receipt, hence `| 0` to round down. */
function greyAt({ pixels, width, height }: Raster, x: number, y: number): number {
  const column = within(x - 0.5, width - 1);
  const row = within(y - 0.5, height - 1);
  const rightward = column - (column | 0);
  const downward = row - (row | 0);
  const above = (row | 0) * width + (column | 0);
  const below = downward > 0 ? above + width : above;
  const right = rightward > 0 ? 1 : 0;
  const upper = blend(pixels[above], pixels[above + right], rightward);
  const lower = blend(pixels[below], pixels[below + right], rightward);
  return blend(upper, lower, downward) | 0;
}

function within(place: number, last: number): number {
  if (place < 0) return 0;
  return place > last ? last : place;
}

function blend(from = 0, to = 0, share: number): number {
  return from + (to - from) * share;
}

/** What each grey becomes, stretched from black to white. That rescues dim photographs and faded rolls. */
export function stretchedGreys({ pixels }: Raster): Uint8ClampedArray {
  const counts = new Uint32Array(256);
  for (let at = 0; at < pixels.length; at++) {
    const grey = pixels[at] ?? 0;
    counts[grey] = (counts[grey] ?? 0) + 1;
  }
  const greyAbove = (share: number): number => {
    let seen = 0;
    return counts.findIndex((count) => (seen += count) > share * pixels.length);
  };
  const white = greyAbove(0.99);
  const spread = Math.max(white - greyAbove(0.005), 24);
  return Uint8ClampedArray.from(counts, (_, grey) => 255 - (255 * (white - grey)) / spread);
}
