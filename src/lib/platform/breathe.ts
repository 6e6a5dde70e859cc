import { setImmediate as nextTurn } from "node:timers/promises";

/** About what one request needs, from its connection to its last byte. An idle turn costs next to nothing. */
const TURNS = 12;

/** Lets other requests run between the steps of long work. */
export async function breathe(): Promise<void> {
  for (let turn = 0; turn < TURNS; turn++) await nextTurn();
}
