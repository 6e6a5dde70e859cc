import { mapValues, sumBy } from "es-toolkit";
import type { Field } from "./field";
import type { ReceiptReading } from "./read-receipt";

/** Doubt about a name or a currency comes from what is printed, so another look would not settle it. */
export function hasDoubtfulFigures(reading: ReceiptReading): boolean {
  return doubtIn(reading) > 0;
}

/** The surer of two readings of one picture, doubtful wherever the other was sure of something else. */
export function betterOf(first: ReceiptReading, second: ReceiptReading): ReceiptReading {
  const [better, other] = doubtIn(first) < doubtIn(second) ? [first, second] : [second, first];
  const figures = mapValues(figuresOf(better), (field, name) => checked(field, other[name]));
  return { ...better, ...(figures as Figures) };
}

type Figures = Omit<ReceiptReading, "merchant" | "currency">;

function figuresOf({ date, totalPence, vatPence, vatNumber }: ReceiptReading): Figures {
  return { date, totalPence, vatPence, vatNumber };
}

function doubtIn(reading: ReceiptReading): number {
  const doubtful = Object.values(figuresOf(reading)).filter((field) => field.doubtful);
  return sumBy(doubtful, ({ value }) => (value === null ? 2 : 1));
}

function checked(field: Field<unknown>, other: Field<unknown>): Field<unknown> {
  const isContradicted = !other.doubtful && other.value !== null && other.value !== field.value;
  return { ...field, doubtful: field.doubtful || isContradicted };
}
