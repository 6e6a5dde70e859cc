import { mapValues, sumBy } from "es-toolkit";
import { doubtedIf, type Field } from "./field";
import type { ReceiptReading } from "./read-receipt";
import { mayBeSameMerchant } from "./same-merchant";

/** Doubt about a name or a currency comes from what is printed, so a closer look would not settle it. */
export function hasDoubtfulFigures(reading: ReceiptReading): boolean {
  return doubtIn(reading) > 0;
}

/** The surer of two readings of one picture, doubtful wherever the other was sure of something else. */
export function betterOf(first: ReceiptReading, second: ReceiptReading): ReceiptReading {
  const [better, other] = doubtIn(first) < doubtIn(second) ? [first, second] : [second, first];
  const figures = mapValues(figuresOf(better), (field, name) => checked(field, other[name]));
  return { ...better, ...(figures as Figures), merchant: surerName(better.merchant, other.merchant) };
}

function surerName(one: Field<string>, other: Field<string>): Field<string> {
  if (doubtOver(other) < doubtOver(one)) return other;
  return doubtedIf(!other.doubtful && !mayBeSameMerchant(one.value, other.value), one);
}

type Figures = Omit<ReceiptReading, "merchant" | "currency">;

function figuresOf({ date, totalPence, vatPence, vatNumber }: ReceiptReading): Figures {
  return { date, totalPence, vatPence, vatNumber };
}

function doubtIn(reading: ReceiptReading): number {
  return sumBy(Object.values(figuresOf(reading)), doubtOver);
}

function doubtOver({ value, doubtful }: Field<unknown>): number {
  if (!doubtful) return 0;
  return value === null ? 2 : 1;
}

function checked(field: Field<unknown>, other: Field<unknown>): Field<unknown> {
  return doubtedIf(!other.doubtful && other.value !== null && other.value !== field.value, field);
}
