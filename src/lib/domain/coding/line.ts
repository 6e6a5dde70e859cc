import type { Day } from "../day";
import type { Pence } from "../money";
import type { VatCode } from "../vat/codes";

export type Direction = "in" | "out";

export interface BankLine {
  /** Sorts a day's lines into the bank's order. */
  id?: string;
  day: Day;
  description: string;
  /** Where the bank gives it apart from the description. */
  reference?: string | null;
  /** Money out is negative. */
  amountPence: Pence;
  bankAccountId?: string;
}

export interface CodedLine extends BankLine {
  accountCode: string;
  vatCode: VatCode;
  /** The ISO instant when a person chose this in place of the suggestion or of an earlier coding. */
  correctedAt?: string;
}

export function directionOf(line: Pick<BankLine, "amountPence">): Direction {
  return line.amountPence > 0 ? "in" : "out";
}

/** Lines of one day keep their order. */
export function oldestFirst<Line extends BankLine>(
  lines: readonly Line[],
  dayOf = (line: Line): Day => line.day,
): Line[] {
  return lines.toSorted(
    (one, other) => Number(dayOf(one) > dayOf(other)) - Number(dayOf(one) < dayOf(other)),
  );
}

/** A correction is news when it is made, however old its line. */
export function inLearningOrder(history: readonly CodedLine[]): CodedLine[] {
  return oldestFirst(history, (line) => line.correctedAt ?? line.day);
}
