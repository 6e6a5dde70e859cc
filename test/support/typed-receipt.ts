import { mapValues } from "es-toolkit";
import { readReceipt } from "@/lib/domain/receipts/read-receipt";
import type { TextLine } from "@/lib/domain/receipts/text-line";

export const TODAY = "2025-06-01";

/** Lays text out as the engine would report it. Two or more spaces part one line from the next. */
export function typedLines(text: string, confidence = 1): TextLine[] {
  return text.split("\n").flatMap((row, index) =>
    [...row.matchAll(/\S+(?: \S+)*/g)].map((match) => ({
      text: match[0],
      confidence,
      digitConfidence: confidence,
      page: 0,
      left: match.index * 10,
      top: index * 24,
      width: match[0].length * 10,
      height: 20,
    })),
  );
}

/** The values read, and the names of the fields marked doubtful. */
export function valuesOf(lines: TextLine[]) {
  const reading = readReceipt(lines, TODAY);
  const doubtful = Object.entries(reading).flatMap(([name, field]) => (field.doubtful ? [name] : []));
  return { ...mapValues(reading, (field) => field.value), doubtful };
}

export function readTyped(text: string, confidence = 1) {
  return valuesOf(typedLines(text, confidence));
}

/** The same, for a receipt on one line with " | " between its rows. */
export function readRows(rows: string, confidence = 1) {
  return readTyped(rows.replaceAll(" | ", "\n"), confidence);
}
