import { groupBy } from "es-toolkit";
import { daysBetween, formatDay } from "../../day";
import { formatMoney } from "../../money";
import type { Finding, WatchedLine } from "./finding";

const WINDOW_DAYS = 3;
const SMALL_PENCE = 25_00;
const REPEATS_OF_A_HABIT = 3;

/** Takes one payee's lines, oldest first. */
export function duplicates(lines: WatchedLine[], payee: string): Finding[] {
  return Object.values(groupBy(lines, (line) => `${line.amountPence}p`)).flatMap((same) => {
    const repeats = same.flatMap((line, at) => {
      const earlier = same[at - 1];
      return earlier && daysBetween(earlier.day, line.day) <= WINDOW_DAYS ? [{ earlier, line }] : [];
    });
    return repeats
      .filter(({ earlier, line }) => isSuspect(earlier, line, repeats.length))
      .map(({ earlier, line }) => ({
        kind: "duplicate",
        key: `duplicate ${line.id}`,
        lineIds: [line.id, earlier.id],
        message: `Possible duplicate: ${payee} also has ${formatMoney(Math.abs(line.amountPence))} on ${formatDay(earlier.day)}`,
      }));
  });
}

/** Two coffees or a daily fare on one statement are ordinary; the same line from two sources is not. */
function isSuspect(earlier: WatchedLine, line: WatchedLine, repeats: number): boolean {
  if (earlier.day === line.day && earlier.importId !== line.importId) return true;
  return repeats < REPEATS_OF_A_HABIT && Math.abs(line.amountPence) >= SMALL_PENCE;
}
