import { type CodedLine, directionOf } from "../line";
import type { Reader } from "../payee";
import { dealingKey } from "./cues";

/** Choosing the only coding that a payee has ever had corrects nothing, so such lines keep their place. */
export function withTrueCorrections(history: readonly CodedLine[], read: Reader): readonly CodedLine[] {
  if (!history.some((line) => line.correctedAt)) return history;
  const dealingOf = (line: CodedLine): string => dealingKey(read(line), directionOf(line));
  const codingOf = (line: CodedLine): string => `${line.accountCode} ${line.vatCode}`;
  const latest = new Map(history.map((line) => [dealingOf(line), codingOf(line)]));
  const varied = new Set(
    history.filter((line) => codingOf(line) !== latest.get(dealingOf(line))).map(dealingOf),
  );
  return history.map((line) => (varied.has(dealingOf(line)) ? line : { ...line, correctedAt: undefined }));
}
