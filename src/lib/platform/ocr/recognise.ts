import { Worker } from "node:worker_threads";
import { clamp, sortBy, sumBy } from "es-toolkit";
import { SMALL_HEAP } from "../workers/heap";
import { uninterrupted } from "../workers/serve";
import { workerQueue } from "../workers/worker-queue";
import type { Box } from "./box";
import { QUEUE_RULES } from "./queue-rules";
import { cutOut, type Raster } from "./raster";
import { type Pile, spellFrom, type Spelling } from "./spell";

const LINE_HEIGHT = 48;
/** The model looks for a character every so many pixels. */
const STEP = 8;
const MAX_LINE_WIDTH = 2400;

export type Recognised = Spelling & { box: Box };

// A line is too little work to share between cores, so this thread and another take a line each.
const spellAlongside = workerQueue<Pile, [number, Spelling][]>(
  "ocr-lines",
  () => new Worker(new URL("./line-worker.ts", import.meta.url), { resourceLimits: SMALL_HEAP }),
  QUEUE_RULES,
);

/** Reads each line at a share of its natural width, which takes that share of the time. */
export async function recogniseLines(page: Raster, boxes: Box[], share = 1): Promise<Recognised[]> {
  // Longest first, so that the threads finish together.
  const inTurn = sortBy(boxes, [(box) => box.height / box.width]);
  const spellings = await spellAll(inTurn.map((box) => lineUnder(box, page, share)));
  return boxes.flatMap((box) => {
    const spelling = spellings.get(inTurn.indexOf(box));
    return spelling ? [{ box, ...spelling }] : [];
  });
}

/** Dashes, stars and some digits read as well either way up. A line at 90% confidence counts a third. */
export function clearLetters(lines: Recognised[]): number {
  return sumBy(lines, ({ text, confidence }) => text.replace(/[^a-z2-57]/gi, "").length * confidence ** 10);
}

function lineUnder(box: Box, page: Raster, share: number): Raster {
  const steps = Math.round((share * LINE_HEIGHT * box.width) / box.height / STEP);
  return cutOut(page, box, { width: clamp(steps * STEP, 2 * STEP, MAX_LINE_WIDTH), height: LINE_HEIGHT });
}

async function spellAll(lines: Raster[]): Promise<Map<number, Spelling>> {
  const pile = { lines, taken: new Int32Array(new SharedArrayBuffer(Int32Array.BYTES_PER_ELEMENT)) };
  const shares = await Promise.all([
    uninterrupted(() => spellAlongside(pile)),
    // If this thread is stopped, the other must not carry on through the pile.
    spellFrom(pile).finally(() => Atomics.store(pile.taken, 0, lines.length)),
  ]);
  return new Map(shares.flat());
}
