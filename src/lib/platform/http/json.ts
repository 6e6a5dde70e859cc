import { setImmediate as breathe } from "node:timers/promises";
import { chunk, omit } from "es-toolkit";
import { z } from "zod";
import { streamOf } from "./stream";

type Fields = Record<string, unknown>;

const ITEMS_AT_A_TIME = 1000;

/** The list goes last, a part at a time, while other requests run in between. */
async function* withLongList(shape: z.ZodType, output: Fields, list: string): AsyncGenerator<string> {
  const encodeWith = (items: unknown[]) => shape.encode({ ...output, [list]: items }) as Fields;
  let lead = JSON.stringify({ ...omit(encodeWith([]), [list]), [list]: [] }).slice(0, -"]}".length);
  for (const items of chunk(output[list] as unknown[], ITEMS_AT_A_TIME)) {
    yield lead + JSON.stringify(encodeWith(items)[list]).slice(1, -1);
    lead = ",";
    await breathe();
  }
  yield "]}";
}

/** Encoding also drops any field that the contract doesn't name. */
export function jsonOf(shape: z.ZodType, output: Fields): string | ReadableStream {
  const names = shape instanceof z.ZodObject ? Object.keys(shape.shape) : [];
  const list = names.find((name) => Array.isArray(output[name]) && output[name].length > ITEMS_AT_A_TIME);
  return list ? streamOf(withLongList(shape, output, list)) : JSON.stringify(shape.encode(output));
}
