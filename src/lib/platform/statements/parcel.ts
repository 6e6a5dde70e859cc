import { chunk, mapValues } from "es-toolkit";
import type { StatementReading } from "@/lib/domain/statements/read-statements";
import type { StatementLine } from "@/lib/domain/statements/statement";
import { breathe } from "../breathe";

/** A reading on its way between threads. Its lines go in batches, to be taken in a few at a time. */
export interface Parcel {
  reading: StatementReading;
  batches: Batch[][];
}

const BATCH_LINES = 5000;

/** Columns cross between threads several times faster than objects do. No text has a line break. */
function batchOf(lines: StatementLine[]) {
  const joined = (textOf: (line: StatementLine) => string) => lines.map(textOf).join("\n");
  return {
    texts: {
      days: joined(({ day }) => day),
      descriptions: joined(({ description }) => description),
      payees: joined(({ payee }) => payee),
      references: joined(({ reference }) => reference),
      types: joined(({ type }) => type),
      bankIds: joined(({ bankId }) => bankId),
      fingerprints: joined(({ fingerprint }) => fingerprint),
    },
    lines: lines.map(({ line }) => line),
    amounts: lines.map(({ amountPence }) => amountPence),
    fees: lines.map(({ feePence }) => feePence),
    balances: lines.map(({ balancePence }) => balancePence),
  };
}
type Batch = ReturnType<typeof batchOf>;

function linesOf(batch: Batch): StatementLine[] {
  const texts = mapValues(batch.texts, (joined) => joined.split("\n"));
  return batch.lines.map((line, at) => ({
    line,
    day: texts.days[at],
    description: texts.descriptions[at],
    payee: texts.payees[at],
    reference: texts.references[at],
    type: texts.types[at],
    bankId: texts.bankIds[at],
    amountPence: batch.amounts[at],
    feePence: batch.fees[at],
    balancePence: batch.balances[at],
    fingerprint: texts.fingerprints[at],
  })) as StatementLine[];
}

export function pack(reading: StatementReading): Parcel {
  if ("question" in reading) return { reading, batches: [] };
  return {
    reading: { ...reading, statements: reading.statements.map((statement) => ({ ...statement, lines: [] })) },
    batches: reading.statements.map(({ lines }) => chunk(lines, BATCH_LINES).map(batchOf)),
  };
}

export async function unpack({ reading, batches }: Parcel): Promise<StatementReading> {
  if ("question" in reading) return reading;
  for (const [place, { lines }] of reading.statements.entries()) {
    for (const batch of batches[place] ?? []) {
      lines.push(...linesOf(batch));
      await breathe();
    }
  }
  return reading;
}
