import { Refusal } from "../../refusal";
import { type Entry, type Source, type StatedAccount, tableOf } from "./source";

interface QifRecord {
  line: number;
  section: string;
  /** By the letter that starts the line. */
  fields: Map<string, string>;
}

export function isQif(opening: string): boolean {
  return /^\s*(!(type|account|option)|D\d.*(\n.+){1,9}\n\^)/i.test(opening);
}

export function readQif(text: string): Source {
  const accounts = new Map<string, StatedAccount>();
  const entries: Entry[] = [];
  let account = "";
  for (const { line, section, fields } of recordsOf(text)) {
    if (section === "!account") account = fields.get("N") ?? "";
    if (section.endsWith("invst"))
      throw new Refusal("This QIF file lists investments, not bank transactions.");
    if (!/(bank|cash|card|oth [al])$/.test(section)) continue;
    accounts.set(account, { kind: section.endsWith("card") ? "card" : "bank" });
    entries.push({
      line,
      account,
      date: fields.get("D"),
      amount: fields.get("T") ?? fields.get("U"),
      payee: fields.get("P"),
      description: fields.get("M"),
      reference: fields.get("N"),
    });
  }
  return { format: "qif", table: tableOf(entries), layout: { hasNamedAccounts: true }, accounts };
}

function* recordsOf(text: string): Generator<QifRecord> {
  let section = "!type:bank";
  let record: QifRecord | null = null;
  for (const [index, written] of text.split("\n").entries()) {
    const content = written.trim();
    if (/^!(type|account)/i.test(content)) section = content.toLowerCase();
    if (/^[!^]/.test(content)) {
      if (record) yield record;
      record = null;
    } else if (content !== "") {
      record ??= { line: index + 1, section, fields: new Map() };
      record.fields.set(content.charAt(0), content.slice(1).trim());
    }
  }
  if (record) yield record;
}
