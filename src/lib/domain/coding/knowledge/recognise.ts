import { minBy } from "es-toolkit";
import { isChangeable, wordsOf } from "../wording";
import { MERCHANTS } from "./merchants";
import { PURPOSES, TAX_REFERENCES, TAXES, TRADES, UNNAMED_TAX } from "./phrases";
import { type Listing, TAKINGS, type Treatment } from "./treatment";

interface Merchant {
  name: string;
  treatment: Treatment;
  words: string[];
}

interface Entry extends Merchant {
  standsAlone: boolean;
  rank: number;
}

/** Entries by their first word, longest first. */
type Index = Map<string, Entry[]>;

const FILLER = new Set(["the", "uk", "gb", "ltd", "limited", "plc"]);

const merchants = indexOf(MERCHANTS);
const taxes = indexOf(TAXES);
const purposes = indexOf(PURPOSES);
// A café or a cleaner that pays in is more often a customer than a supplier giving a refund.
const trades = indexOf(TRADES.map(([treatment, entries]) => [{ ...treatment, in: TAKINGS }, entries]));

export function merchantIn(allWords: string[], reference: string[]): Merchant | undefined {
  if (/\b(?:hmrc|hm revenue)\b/.test(allWords.join(" "))) return taxIn([...allWords, ...reference]);
  const words = allWords.filter((word) => !FILLER.has(word));
  // Card processors run a reference on to the name, as in GOOGLE ADS1234567.
  const unnumbered = words.map((word) => word.replace(/(?<=^\D{3,})\d{4,}$/, ""));
  return (
    entryAt(0, words, merchants) ??
    entryAt(
      0,
      unnumbered.filter((word) => !isChangeable(word)),
      merchants,
    )
  );
}

/** A stated purpose outranks the merchant, as in AVIVA PENSION, unless it is part of the merchant's name. */
export function purposeIn(
  words: string[],
  reference: string[],
  merchant: Merchant | undefined,
): Treatment | undefined {
  if (merchant?.name.startsWith("HMRC") && !words.includes("penalty")) return merchant.treatment;
  const rest = words.filter((word) => !merchant?.words.includes(word));
  const stated = anywhereIn(rest, purposes) ?? purposeQuoted(reference);
  return (stated ?? merchant ?? anywhereIn(words, trades))?.treatment;
}

/** A reference never stands alone: beside a name, MONTHLY FEE is not the bank's. */
function purposeQuoted(reference: string[]): Entry | undefined {
  const entry = anywhereIn(reference, purposes);
  return entry?.standsAlone ? undefined : entry;
}

function taxIn(words: string[]): Merchant {
  const named = words.map((word) => TAX_REFERENCES.find(({ shape }) => shape.test(word))?.tax ?? word);
  const tax = anywhereIn(named, taxes);
  return tax ? { ...tax, name: `HMRC ${tax.name}` } : { name: "HMRC", treatment: UNNAMED_TAX, words: [] };
}

function anywhereIn(words: string[], index: Index): Entry | undefined {
  const found = words.map((_, start) => entryAt(start, words, index)).filter((entry) => entry !== undefined);
  return minBy(found, (entry) => entry.rank);
}

function entryAt(start: number, words: string[], index: Index): Entry | undefined {
  return index.get(words[start] ?? "")?.find((entry) => {
    if (entry.standsAlone && entry.words.length < words.length) return false;
    return entry.words.every((word, at) => words[start + at] === word);
  });
}

function indexOf(listings: Listing[]): Index {
  const index: Index = new Map();
  const entries = listings.flatMap(entriesOf).sort((one, other) => other.words.length - one.words.length);
  for (const entry of entries) {
    const [first = ""] = entry.words;
    index.set(first, [...(index.get(first) ?? []), entry]);
  }
  return index;
}

function entriesOf([treatment, entries]: Listing, rank: number): Entry[] {
  return entries.split(/,\s*/).flatMap((entry) =>
    entry.split("|").map((spelling) => ({
      name: entry.replace(/[$|].*/, ""),
      treatment,
      words: wordsOf(spelling).filter((word) => !FILLER.has(word)),
      standsAlone: spelling.endsWith("$"),
      rank,
    })),
  );
}
