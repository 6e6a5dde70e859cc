import { uniq } from "es-toolkit";
import { Refusal } from "../refusal";
import { headingKey } from "../tables/header";
import { cellOf, onceForEachRun, type Row, textOf } from "../tables/rows";
import type { Source, StatedAccount } from "./formats/source";
import type { ReadRows } from "./read-rows";
import type { StatementLine } from "./statement";

export interface AccountLines {
  number: string | null;
  name: string | null;
  stated: StatedAccount;
  /** Whether it is the only account in its file. */
  isAlone: boolean;
  lines: StatementLine[];
}

const MAX_ACCOUNTS = 50;
const CARD_NUMBER = /^[3-6]\d{3,5}[*x]{5,8}\d{4}$/i;

export function splitByAccount({ rows, lines }: ReadRows, source: Source): AccountLines[] {
  const keyOfRow = rows.map(accountKeyReader(rows, source));
  const keys = uniq(keyOfRow);
  if (keys.length > MAX_ACCOUNTS) {
    throw new Refusal(`This file holds more than ${MAX_ACCOUNTS} accounts. Download fewer at a time.`);
  }
  const isAlone = keys.length === 1;
  return keys.map((key) => {
    const row = key && rows[keyOfRow.indexOf(key)];
    return {
      ...(row ? fromRow(row, source) : fromTitle(source)),
      isAlone,
      lines: isAlone ? lines : lines.filter((_, at) => keyOfRow[at] === key),
    };
  });
}

function accountKeyReader(rows: readonly Row[], { format, table, layout }: Source): (row: Row) => string {
  const { account, accountName } = table.columns;
  if (layout.hasNamedAccounts || format !== "table") {
    const keyOfName = onceForEachRun((name) => headingKey(name.normalize("NFKC")));
    return (row) => keyOfName(cellOf(row, account ?? accountName));
  }
  if (account === undefined || layout.hasCardholderNumbers) return () => "";
  const numberOf = onceForEachRun(accountNumberOf);
  const keyOf = (row: Row) => numberOf(cellOf(row, account)) ?? "";
  if (layout.bank) return keyOf;
  // In a layout we don't know, the column may hold categories or the other party's account.
  const keys = new Set(rows.map(keyOf));
  return keys.has("") || keys.size > Math.max(2, rows.length / 2) ? () => "" : keyOf;
}

type Identity = Pick<AccountLines, "number" | "name" | "stated">;

function fromRow(row: Row, { table, layout, accounts }: Source): Identity {
  const written = textOf(row, table.columns.account);
  const number = accountNumberOf(written);
  return {
    number,
    name: (textOf(row, table.columns.accountName) || (number ? "" : written)).slice(0, 100) || null,
    stated: { kind: CARD_NUMBER.test(written) ? "card" : layout.kind, ...accounts?.get(written) },
  };
}

function fromTitle({ table, layout, accounts }: Source): Identity {
  const titles = table.titleRows.map((row) => row.cells.join(" ").trim().slice(0, 200));
  const labelled = (label: RegExp) => titles.map((title) => label.exec(title)?.[1]).find(Boolean);
  const written =
    labelled(/^(?:account|card) (?:number|no)\W*?([\d*X][\d*X -]+)/i) ?? labelled(/(\*{2}\d{4,})/);
  const isCard = titles.some((title) => /credit card/i.test(title));
  return {
    number: accountNumberOf(written ?? ""),
    name: labelled(/^account name\W+([^*]+)/i)?.trim() ?? null,
    stated: { kind: isCard ? "card" : layout.kind, ...accounts?.get("") },
  };
}

/** The same whether written with its sort code, as an IBAN, or by Excel without its leading zeros. */
function accountNumberOf(written: string): string | null {
  const text = written.slice(0, 60).replace(/[\s'"=-]/g, "");
  if (/[*x]{2}\d{4,}$|^\d{15,19}$/i.test(text)) return text.slice(-4);
  if (/^\d{5,8}$/.test(text)) return text.padStart(8, "0");
  return /^(?:GB\d\d[A-Z]{4})?\d{9,14}$/.test(text) ? text.slice(-8) : null;
}
