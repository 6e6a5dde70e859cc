import { chunk, omit } from "es-toolkit";
import { z } from "zod";
import { breathe } from "../breathe";
import { streamOf } from "./stream";

type Fields = Record<string, unknown>;

const ITEMS_AT_A_TIME = 1000;

/** The list goes last, a part at a time, while other requests run in between. */
async function* withLongList(object: z.ZodObject, output: Fields, list: string): AsyncGenerator<string> {
  const others = omit(object.encode({ ...output, [list]: [] }), [list]);
  let lead = JSON.stringify({ ...others, [list]: [] }).slice(0, -"]}".length);
  for (const items of chunk(output[list] as unknown[], ITEMS_AT_A_TIME)) {
    yield lead + JSON.stringify((object.shape[list] as z.ZodType).encode(items)).slice(1, -1);
    lead = ",";
    await breathe();
  }
  yield "]}";
}

/** Encoding also drops any field that the contract doesn't name. */
export function jsonOf(contract: z.ZodType, output: Fields): string | ReadableStream {
  if (contract instanceof z.ZodObject) {
    const isLong = (name: string) => Array.isArray(output[name]) && output[name].length > ITEMS_AT_A_TIME;
    const list = Object.keys(contract.shape).find(isLong);
    if (list) return streamOf(withLongList(contract, output, list));
  }
  return JSON.stringify(contract.encode(output));
}
