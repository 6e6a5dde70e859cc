import type { Direction } from "../line";
import type { Reading } from "../payee";
import type { Sighting } from "./sighting";

const PIECE_LENGTH = 4;
/** The sort of merchant says more than any one piece of its name. */
const SAY_OF_A_TRADE = 2;

/** Each sorts lines into numbered bands. Some come in overlapping pairs, so that near misses share a band. */
export function bandCues(line: Sighting, precedents: number): number[] {
  return [
    line.bankId * Math.sign(line.amountPence),
    Math.floor(line.size / 2) * Math.sign(line.amountPence),
    Math.ceil(line.size / 2),
    Math.abs(line.amountPence),
    line.ending,
    // A whole number of pence or pounds before VAT at 20%.
    Number(line.amountPence % 6 === 0) + Number(line.amountPence % 120 === 0),
    Number(line.dayNumber % 7 >= 5),
    line.descriptionId,
    line.payeeId,
    Math.floor(line.place / 12),
    Math.round(line.place / 12),
    line.before,
    line.after,
    line.payeeId * 100 + Math.ceil(line.size / 2),
    Math.min(precedents, 3),
    precedents < 3 ? Math.ceil(line.size / 2) : -1,
    line.wordingId,
  ];
}

/** Runs of letters find a name that the bank has cut short or run together. */
export function wordingCues({ words, treatment }: Reading): string[] {
  const wording = ` ${words.join(" ")} `;
  const cues = [...words, ...Array<string>(SAY_OF_A_TRADE).fill(treatment?.looksLike ?? "unknown")];
  for (let end = PIECE_LENGTH; end <= wording.length; end++)
    cues.push(wording.slice(end - PIECE_LENGTH, end));
  return cues;
}

/** One payee, direction and purpose, so that a director's salary and dividends stay apart. */
export function dealingKey({ payee, treatment }: Reading, direction: Direction): string {
  return `${direction} ${payee.key} ${treatment?.looksLike ?? ""}`;
}
