import { memoize, unescape } from "es-toolkit";
import type { Pence } from "../../money";
import { Refusal } from "../../refusal";
import { readAmount } from "../../tables/amounts";
import { type Entry, lineCounter, sectionsOf, type Source, type StatedAccount, tableOf } from "./source";

export function isOfx(opening: string): boolean {
  return /^\s*(OFXHEADER|(<[?!][^]*)?<OFX[\s>])|<\?OFX/i.test(opening);
}

/** Version 1 leaves its tags unclosed, so this reads each field up to the next tag and builds no tree. */
export function readOfx(text: string): Source {
  if (!/<\/OFX>/i.test(text)) throw new Refusal("This OFX file is cut short. Download it again.");
  const lineAt = lineCounter(text);
  const accounts = new Map<string, StatedAccount>();
  const entries = sectionsOf(text, /<(CC)?STMTRS>/gi).flatMap((statement) => {
    const account = fieldOf(statement.text, "ACCTID");
    const currency = fieldOf(statement.text, "CURDEF");
    const isCard = /^<CC/i.test(statement.text);
    accounts.set(account, { kind: isCard ? "card" : "bank", closingBalancePence: closingOf(statement.text) });
    return sectionsOf(statement.text, /<STMTTRN>/gi).map(({ start, text: entry }): Entry => ({
      line: lineAt(statement.start + start),
      account,
      currency: (/<CURRENCY>/i.test(entry) && fieldOf(entry, "CURSYM")) || currency,
      date: dateOf(entry, "DTPOSTED") || dateOf(entry, "DTUSER"),
      amount: amountOf(entry, "TRNAMT"),
      type: fieldOf(entry, "TRNTYPE"),
      payee: fieldOf(entry, "NAME"),
      description: fieldOf(entry, "MEMO"),
      reference: fieldOf(entry, "REFNUM") || fieldOf(entry, "CHECKNUM").replace(/^0+$/, ""),
    }));
  });
  const bank = fieldOf(text, "ORG") || undefined;
  const layout = { bank, positiveIs: "money-in", decimalMark: "." } as const;
  return { format: "ofx", table: tableOf(entries), layout, accounts };
}

/** Some banks give the balance on the day of the download, which says nothing of an earlier period. */
function closingOf(statement: string): Pence | null {
  const balance = sectionsOf(statement, /<LEDGERBAL>/gi)[0]?.text ?? "";
  if (dateOf(balance, "DTASOF") !== dateOf(statement, "DTEND")) return null;
  return readAmount(amountOf(balance, "BALAMT"));
}

function dateOf(text: string, tag: string): string {
  const date = fieldOf(text, tag);
  return /^\d{8}/.test(date) ? date.slice(0, 8) : date;
}

/** OFX allows a comma for the decimal point. */
function amountOf(text: string, tag: string): string {
  return fieldOf(text, tag).replace(/,(?=\d\d?$)/, ".");
}

const patternFor = memoize(
  (tag: string) => new RegExp(`<${tag}>\\s*(?:<!\\[CDATA\\[([^]{0,1000}?)\\]\\]>|([^<]*))`, "i"),
);

function fieldOf(text: string, tag: string): string {
  const match = patternFor(tag).exec(text);
  return match ? (match[1] ?? withoutEntities(match[2] ?? "")).trim() : "";
}

function withoutEntities(text: string): string {
  if (!text.includes("&")) return text;
  return unescape(
    text
      .replaceAll("&apos;", "'")
      .replace(/&#(x[\da-f]{1,4}|\d{1,5});/gi, (_, code: string) => String.fromCodePoint(Number(`0${code}`))),
  );
}
