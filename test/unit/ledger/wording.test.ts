import { intersection } from "es-toolkit";
import fc from "fast-check";
import { expect, test } from "vitest";
import { keywordsOf, nameTheSame, wordingOf } from "@/lib/domain/books/matching/wording";

const PIECES = [
  "O'Dowd",
  "ODOWD",
  "Café",
  "SQ *CAFE",
  "www.birch.co.uk",
  "Birch",
  "Sales",
  "Ltd",
  "Card payment to",
  "INV-0042",
  "Invoice 42",
  "inv7",
  "7",
  "PO5108",
  "5108",
  "12 May",
];
const text = fc.array(fc.constantFrom(...PIECES), { maxLength: 3 }).map((pieces) => pieces.join(" "));
const detail = fc.option(text, { freq: 2 });
const row = fc.record({ description: text, payee: detail, reference: detail, invoiceNumber: detail });

test("the sieve lets through every two rows that name the same thing", () => {
  fc.assert(
    fc.property(row, row, (record, line) => {
      fc.pre(nameTheSame(wordingOf(record), wordingOf(line)));
      expect(intersection(keywordsOf(record), keywordsOf(line))).not.toEqual([]);
    }),
    { numRuns: 2000 },
  );
});
