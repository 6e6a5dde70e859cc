import { type Day, formatDay } from "../../day";
import { formatMoney, formatWholePounds, type Pence } from "../../money";

export type BoxValue =
  | { kind: "pounds" | "pence"; amountPence: Pence }
  | { kind: "percent"; percent: number }
  | { kind: "name" | "text" | "day"; text: string };

export interface Box {
  /** As printed on the form, such as `145` or `A20`. */
  number: string;
  label: string;
  /** The element that holds it, below `CompanyTaxReturn` in HMRC's schema. */
  path: string;
  value: BoxValue;
}

/** A box with no value is left blank, which to HMRC is not the same as nil. */
type BoxRow = [number: string, label: string, path: string, value: BoxValue | null];

export const pounds = (amountPence: Pence): BoxValue => ({ kind: "pounds", amountPence });
export const pence = (amountPence: Pence): BoxValue => ({ kind: "pence", amountPence });
export const poundsIfAny = (amountPence: Pence): BoxValue | null =>
  amountPence > 0 ? pounds(amountPence) : null;
export const text = (value: string | number): BoxValue => ({ kind: "text", text: String(value) });
export const day = (value: Day): BoxValue => ({ kind: "day", text: value });
export const tickIf = (isSo: boolean): BoxValue | null => (isSo ? text("yes") : null);

/** Text that someone typed, which must be made to fit HMRC's alphabet. */
export const name = (typed: string): BoxValue => ({ kind: "name", text: typed });

export function boxesIn(parent: string, rows: BoxRow[]): Box[] {
  return rows.flatMap(([number, label, path, value]) =>
    value ? { number, label, path: `${parent}/${path}`, value } : [],
  );
}

export const isSupplementary = (box: Box): boolean => box.number.startsWith("A");

export function formatBoxValue(value: BoxValue): string {
  switch (value.kind) {
    case "pounds":
      return formatWholePounds(value.amountPence);
    case "pence":
      return formatMoney(value.amountPence);
    case "percent":
      return `${value.percent}%`;
    case "day":
      return formatDay(value.text);
    default:
      return value.text;
  }
}
