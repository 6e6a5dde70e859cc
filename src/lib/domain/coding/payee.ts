import { capitalize, difference, memoize } from "es-toolkit";
import { merchantIn, purposeIn } from "./knowledge/recognise";
import type { Treatment } from "./knowledge/treatment";
import type { BankLine } from "./line";
import { isChangeable, withoutBankNoise, wordsOf } from "./wording";

export interface Payee {
  name: string;
  /** The same for one payee, whichever bank worded the line. */
  key: string;
}

export type Narrative = Pick<BankLine, "description" | "reference">;

/** All that can be told from a narrative alone. */
export interface Reading {
  /** Shared by narratives that read alike. */
  signature: string;
  payee: Payee;
  /** The words that stay the same from one payment to the next. */
  words: string[];
  treatment: Treatment | undefined;
}

export type Reader = (narrative: Narrative) => Reading;

const AFTER_A_NAME =
  /^(?:[,/-]|ltd\.?|limited|plc|llp|inc|inv|invoice|ref\b.*|reference|mandate|rent|salary|wages|dividends?|expenses|loan|gbr?)$/i;
const SMALL_WORDS = new Set(["the", "and", "mr", "mrs", "ms", "miss", "uk"]);

/** A reference may say what a payment was for, but never who was paid. */
export function readNarrative({ description, reference }: Narrative): Reading {
  const text = withoutBankNoise(description);
  const described = wordsOf(text);
  const quoted = reference ? difference(wordsOf(withoutBankNoise(reference)), described) : [];
  const [said, added] = [lasting(described), lasting(quoted)];
  const words = [...said, ...added];
  const merchant = merchantIn(described, quoted);
  const name = merchant?.name ?? nameIn(text);
  const key = keyOf(name);
  const treatment = purposeIn(said, added, merchant);
  return { signature: [key, treatment?.looksLike, ...words].join(), payee: { name, key }, words, treatment };
}

export function textOf({ description, reference }: Narrative): string {
  return reference ? `${description}\n${reference}` : description;
}

/** Reads each narrative only once. */
export function newReader(): Reader {
  return memoize(readNarrative, { getCacheKey: textOf });
}

function lasting(words: string[]): string[] {
  return words.filter((word) => !isChangeable(word));
}

function nameIn(text: string): string {
  const parts = text.split(/[ *]+/);
  const start = parts.findIndex((part) => /\p{L}/u.test(part) && !/\d\D*\d/.test(part));
  if (start < 0) return text || "Unknown payee";
  const end = parts.findIndex((part, at) => at > start && endsName(part, parts[at - 1] ?? ""));
  const name = parts.slice(start, end < 0 ? undefined : end).join(" ");
  return inNameCase(withoutEcho(name).replace(/[,.:;-]$| \([^)]*$/, ""));
}

function endsName(part: string, before: string): boolean {
  // After an initial, May is a surname.
  const isSurname = /^[a-z]$/i.test(before) && !/\d/.test(part);
  return AFTER_A_NAME.test(part) || (isChangeable(part) && !isSurname);
}

/** Some banks repeat the name as the reference. */
function withoutEcho(name: string): string {
  const [, first] = /^(.{4,}) \1$/i.exec(name) ?? [];
  return first ?? name;
}

function inNameCase(name: string): string {
  if (/\p{Lu}/u.test(name) && /\p{Ll}/u.test(name)) return name;
  return name
    .replace(/\p{L}+/gu, (word) => (/[aeiouy]/i.test(word) ? capitalize(word) : word.toUpperCase()))
    .replace(/'S\b/g, "'s");
}

function keyOf(name: string): string {
  const words = wordsOf(name).filter((word) => !SMALL_WORDS.has(word));
  return words.join("") || name.toLowerCase();
}
