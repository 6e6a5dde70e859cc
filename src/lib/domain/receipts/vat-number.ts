import { uniq } from "es-toolkit";
import { passesVatCheckDigits } from "../vat/number";
import { ABSENT, type Field } from "./field";
import { isCustomers } from "./parties";
import { VAT } from "./roles";
import { headingOver, type Row } from "./rows";

const NUMBER =
  /(?:(GB|XI)[ -]?|(?<![\dA-Z]|\d[ .-])|(?<=N[O0]\.? ?|REG|VAT|NUMBER))((?:\d[ .-]?){8}\d(?: ?\d{3})?)(?![ -]?\d|[A-Z]\d)/g;
const FOREIGN_PREFIX = /\b(?!NO|UK|ID|IS)[A-Z]{2} ?$/;

/** The seller's UK VAT number. One whose check digits fail has probably been misread. */
export function findVatNumber(rows: Row[]): Field<string> {
  const numbers = uniq(rows.flatMap((_, rowIndex) => numbersOn(rows, rowIndex)));
  const passing = numbers.filter(passesVatCheckDigits);
  const value = passing[0] ?? numbers[0];
  return value ? { value, doubtful: passing.length !== 1 } : ABSENT;
}

function numbersOn(rows: Row[], rowIndex: number): string[] {
  return (rows[rowIndex]?.lines ?? []).flatMap((line, place, lines) =>
    [...line.text.toUpperCase().matchAll(NUMBER)].flatMap(({ 1: country, 2: digits = "", index }) => {
      const before = `${lines[place - 1]?.text ?? ""} ${line.text.slice(0, index)}`.slice(-32);
      const label = /[a-z]/i.test(before) ? before : headingOver(line, rows, rowIndex);
      const isVatNumber = country !== undefined || (VAT.test(label) && !FOREIGN_PREFIX.test(label));
      const isBuyers = /\b(?:your|customer|client|buyer)/i.test(label) || isCustomers(line, rows, rowIndex);
      return isVatNumber && !isBuyers ? [`${country ?? "GB"}${digits.replace(/\D/g, "")}`] : [];
    }),
  );
}
