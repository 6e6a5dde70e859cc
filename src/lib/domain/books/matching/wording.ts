import { compact } from "es-toolkit";
import { isChangeable, withoutBankNoise, wordsOf } from "../../coding/wording";
import type { Recorded } from "../recorded";

const NAMES_NOBODY =
  /^(?:.|the|and|for|from|to|of|mrs?|ms|miss|uk|ltd|limited|card|bank|online|ref|inv|(?:payment|invoice|bill|receipt|sale|purchase|expense|customer|client|supplier|transfer|refund)s?)$/;

const CALLED_AN_INVOICE = /\binv(?:oice)?\W{0,3}(?:no\W{0,3})?(\d+(?:[-/]\d+)*)/gi;

export type Worded = Pick<Recorded, "description" | "payee" | "reference" | "invoiceNumber">;

export interface Wording {
  words: Set<string>;
  /** The numbers that a payment might quote it by. */
  numbers: string[];
  /** Its clues on each side of a pair. A record and a line that share one name the same thing. */
  asRecord: Set<string>;
  asLine: string[];
}

/** The first telling word. */
function leadOf(text: string): string | undefined {
  return wordsOf(withoutBankNoise(text)).find((word) => !NAMES_NOBODY.test(word) && !isChangeable(word));
}

/** A number too short to tell anything alone still does when it is called an invoice: `INV-0042` is `Invoice 42`. */
function invoicesIn({ description, reference, invoiceNumber }: Worded): string[] {
  const quoted = compact([description, reference]).flatMap((text) => [...text.matchAll(CALLED_AN_INVOICE)]);
  return [invoiceNumber, ...quoted.map(([, number]) => number)]
    .map((number) => (number?.match(/\d+/g) ?? []).filter(isNoYear).map(Number))
    .filter((parts) => parts.length > 0)
    .map((parts) => `invoice ${parts.join("-")}`);
}

function isNoYear(number: string): boolean {
  return !/^20\d\d$/.test(number);
}

function clues(kind: string, words: (string | undefined)[]): string[] {
  return compact(words).map((word) => `${kind}:${word}`);
}

/** A bank's wording starts with who was paid, but a person's may start with what for, such as "Rent". */
export function wordingOf(row: Worded & Partial<Pick<Recorded, "kind">>): Wording {
  const { kind, description, payee, reference, invoiceNumber } = row;
  const references = compact([reference, invoiceNumber]).join(" ");
  const everything = `${description} ${payee ?? ""} ${references}`;
  const invoices = invoicesIn(row);
  const words = [...wordsOf(everything), ...(everything.match(/\d+/g) ?? []), ...invoices];
  const longNumbers = (references.match(/\d{3,}/g) ?? []).filter(isNoYear);
  const numbers = [...longNumbers, ...invoices];
  // A business has one invoice 3 of its own, but every supplier has another.
  const identifying = kind === "invoice" ? numbers : longNumbers;
  const name = leadOf(payee ?? "");
  const whole = `whole:${wordsOf(description).join(" ")}`;
  return {
    words: new Set(words),
    numbers,
    asRecord: new Set([whole, ...clues("in record", words), ...clues("in line", [name, ...identifying])]),
    asLine: [whole, ...clues("in record", [name, leadOf(description)]), ...clues("in line", words)],
  };
}

/** A rough sieve, much quicker than a wording: rows that name the same thing always share one of these. */
export function keywordsOf({ description, payee, reference, invoiceNumber }: Worded): (string | number)[] {
  const described = wordsOf(description);
  const words = [...described, ...wordsOf([payee, reference, invoiceNumber].join(" "))];
  const numbers = words.join(" ").match(/\d+/g) ?? [];
  return [described.join(" "), ...words.filter((word) => !NAMES_NOBODY.test(word)), ...numbers.map(Number)];
}

export function nameTheSame(record: Wording, line: Wording): boolean {
  return line.asLine.some((clue) => record.asRecord.has(clue));
}

/** Looks up the records that a line names, in place of comparing it with each. */
export function indexByName<Item>(
  records: readonly Item[],
  wordingOfRecord: (record: Item) => Wording,
  mostForAClue = Infinity,
): (line: Wording) => Item[] {
  const index = new Map<string, Item[]>();
  for (const record of records) {
    for (const clue of wordingOfRecord(record).asRecord) {
      const named = index.get(clue) ?? [];
      if (named.length < mostForAClue) named.push(record);
      index.set(clue, named);
    }
  }
  return (line) => {
    const named = new Set<Item>();
    for (const clue of new Set(line.asLine)) for (const record of index.get(clue) ?? []) named.add(record);
    return [...named];
  };
}
