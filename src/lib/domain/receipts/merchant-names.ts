import { dropWhile, takeRightWhile } from "es-toolkit";
import { POSTCODE } from "./currency";
import { hasAmount } from "./printed-amounts";
import { lettersOf, roughly } from "./words";

/** Ltd and its like in other countries. */
export const LEGAL_FORM =
  /(?:ltd|\b(?:l1d|limited|plc|llp|plt|llc|(?<!\(|total )inc(?!\W*(?:vat|gst|tax))|gmbh|s\.?[aà][. ]*r\.?l|berhad)|(?<!\bi)sdn(?:[. ]{0,2}\w{2,3})?|[s5][doei0][nh][. ]{0,2}[b38][hm][a-z0]?|\bbhd|\b[s5]\/b|\b[bn]\.v|(?<=\w )(?:cic|sas)|(?<=\w )(?:ag|sb)(?=$|[ ,]+-| ?[([]))(?![a-z])(?:(?<=\.v)\.)?/i;

export const TRADE = roughly(
  "restaurant, restoran, cafe, coffee, bakery, bistro, kitchen, bar, pub, inn, arms, hotel, shop, stores, mart, market, pharmacy, hardware, stationery, books, garage, motors, trading, enterprise, supplies, services, builders, merchants, electrical, engineering, seafood, food, butchers, newsagents, holdings, marketing, industries, company, co, sons, brothers, kedai, syarikat, perniagaan, pasaraya, kopitiam",
);

export const INTRODUCTION =
  /^.*?\b(?:welcome ?to|for (?:shopping|dining|eating|staying|travelling) ?(?:at|with)|for (?:visiting|choosing)|(?:sold|supplied|owned|operated|managed) by|receipt from|payable to|account (?:name|holder)|beneficiary(?: name)?|trading as|t\/a|from ?:|supplier ?:)\W*/i;
export const SELLER_LABEL =
  /^(?:(?:(?:sold|supplied|issued|provided) by|(?:bill|invoice)\w* from)\b|(?:seller|supplier|vendor|merchant)(?: name| details)? ?(?::|$))\W*/i;
export const SMALL_PRINT = /(?:registered|regd?\.?) (?:in|office)|trading name|regulated by/i;
const TITLE =
  /\s*\b(?:(?:simplified|tax|vat|sales?|cash|payment|official|customer|your)\s+)*(?:invoice|receipt)\W*$/i;
const BREAK = / [·•|] |(?<=[a-z]{4})[.!] (?=[A-Z])/;
const AFTERTHOUGHT = new RegExp(String.raw`(?:${BREAK.source}|(?<=\w) ?#\d| is (?:an?|the) ).*`);
const JOINING_WORD = /^(?:&|and|of|the)$/;
const PAPERWORK = roughly("invoice, receipt");
const TILL_WORDS = roughly(
  "factuur, facture, rechnung, credit note, statement, duplicate, reprint, welcome, thank, please, cash sale, cash bill, bill no, order, date, cashier, customer, description, quantity, qty, amount, tel, fax, email, vat, gst, reg, co no, company no, number, page, till, served, paid, details, guest check, payment, confirmation, summary, simplified, confidential, selamat datang, terima kasih",
);
const STREET =
  /\b(?:road|rd|street|st|lane|avenue|ave|way|drive|close|square|place|terrace|parade|estate|park|floor|unit|suite|level|lot|jalan|jln?|taman)\b|\bno[.: ]+\d|jalan/i;

export const HOUSE_NUMBER = /^\d{1,4}[a-z]?,? ?[a-z]{2}/i;
const NAMES_A_STREET =
  /\b(?:road|rd|street|lane|avenue|estate|hill|retail park)(?:\W*$|,)|^(?:jalan|jln|lorong|taman)\b/i;

/** A line without the greeting before the name or the small print after it. */
export function nameIn(text: string): string {
  const ungreeted = [SELLER_LABEL, INTRODUCTION, TITLE, AFTERTHOUGHT].reduce(
    (rest, part) => rest.replace(part, ""),
    text,
  );
  const legalForm = LEGAL_FORM.exec(ungreeted);
  return (legalForm ? ungreeted.slice(0, legalForm.index + legalForm[0].length) : ungreeted)
    .replace(/\([^)]*\d{5}.*$/, "")
    .replace(/^(?:©|\(c\))? ?(?:20\d\d )?[^\p{L}\d(&]*|[^\p{L}\d.)&]+$/gu, "");
}

/** Small print names a company in the course of a sentence: "Title remains with Ash & Oak Ltd until paid". */
export function nameInSmallPrint(text: string): string {
  const opening = nameIn(text.split(BREAK).find((part) => LEGAL_FORM.test(part)) ?? text);
  const words = takeRightWhile(
    opening.split(" "),
    (word) => JOINING_WORD.test(word) || (/\p{Lu}|^\d{1,3}$/u.test(word) && !word.endsWith(":")),
  );
  const name = dropWhile(words, (word) => JOINING_WORD.test(word));
  return LEGAL_FORM.test(opening) && name.length > 1 ? name.join(" ") : opening;
}

export function couldBeName(name: string): boolean {
  const letters = lettersOf(name.replace(LEGAL_FORM, "")).length;
  const isMostlyLetters = letters >= 2 && letters > name.replace(/\D/g, "").length;
  const isOtherMatter =
    /(?<![a-z]):|:(?![a-z])/.test(name) ||
    /www|http|powered by|\b(?:tele)?phone\W*(?:\d|n[ou]|$)|@\w+\.|^(?:us|y?our .*|bill|resit|sale|from|posted|received|.*copy|(?:table|covers|check|ticket|store|est)\W*\w?\d+)$/i.test(
      name,
    ) ||
    hasAmount(name) ||
    name.split(" ").length > 9;
  return isMostlyLetters && !isOtherMatter && (LEGAL_FORM.test(name) || !isPaperwork(name));
}

/** "Order" and "Amount", but not "Borders" or "Paramount". */
function isPaperwork(text: string): boolean {
  const at = text.search(TILL_WORDS);
  return PAPERWORK.test(text) || (at >= 0 && !/[a-z]$/i.test(text.slice(0, at)));
}

/** A slogan or a message: a name gives its words capitals. */
export function isProse(name: string): boolean {
  return !LEGAL_FORM.test(name) && /^[a-z]+ | [a-z]+ [a-z]{3,}\W*$/.test(name);
}

/** "Hire invoice" or "Questions?" */
export function isHeading(text: string): boolean {
  return text.endsWith("?") || (TITLE.test(text) && !nameIn(text).includes(" "));
}

/** The letters that are left without "Ltd", a trade or anything in brackets. */
export function ownLettersOf(name: string): string {
  return lettersOf(
    name
      .replace(LEGAL_FORM, "")
      .replace(/\(.*?\)/, "")
      .split(TRADE)
      .join(""),
  );
}

/** A digit or a colon among a word's letters is nearly always a letter misread. */
export function isGarbled(name: string): boolean {
  return /[a-z]\d[a-z]{2}|[a-z]{2}\d[a-z]|\b\d[a-z]{3}|:/i.test(name.replace(LEGAL_FORM, ""));
}

export function isAddress(text: string): boolean {
  return (
    POSTCODE.test(text) ||
    /(?<!#)\b\d{5}\b|\d, ?[a-z]/i.test(text) ||
    (STREET.test(text) && /\d/.test(text)) ||
    NAMES_A_STREET.test(text)
  );
}

export function overlaps(one: string, other: string): boolean {
  return lettersOf(one).includes(startOf(other)) || lettersOf(other).includes(startOf(one));
}

export function startOf(name: string): string {
  return lettersOf(name.replace(LEGAL_FORM, "").replace(/^the /i, "")).slice(0, 8);
}
