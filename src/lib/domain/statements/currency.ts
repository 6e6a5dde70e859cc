import { once } from "es-toolkit";
import { Refusal } from "../refusal";
import type { Table } from "../tables/header";
import { type Meaning, MONEY_MEANINGS } from "./meanings";

const SYMBOLS: Record<string, string> = { "€": "EUR", $: "USD", "¥": "JPY", "₹": "INR" };
const codes = once(() => new Set(Intl.supportedValuesOf("currency")));
const names = once(() => new Intl.DisplayNames("en-GB", { type: "currency" }));

/** For a currency column, where anything but sterling is foreign. Gives "Euro (EUR)" or the like. */
export function foreignCurrency(cell: string): string | null {
  if (cell === "" || /gbp|£|sterling|^(british )?pounds?$|^stg$|^826$/i.test(cell)) return null;
  return foreignCurrencyIn(cell.toUpperCase()) ?? `"${cell.slice(0, 20)}"`;
}

/** For an amount or a heading, which may carry a code or a symbol. */
export function foreignCurrencyIn(text: string): string | null {
  const marks = text.match(/[€$¥₹]|(?<![A-Za-z])[A-Z]{3}(?![A-Za-z])/g) ?? [];
  const code = marks.map((mark) => SYMBOLS[mark] ?? mark).find((mark) => mark !== "GBP" && codes().has(mark));
  return code ? `${names().of(code)} (${code})` : null;
}

/** A currency that the headings or title rows declare for the whole file. */
export function declaredForeignCurrency({ titleRows, headings, columns }: Table<Meaning>): string | null {
  const moneyHeadings = MONEY_MEANINGS.map((meaning) => headings[columns[meaning] ?? -1] ?? "");
  const titles = titleRows.map((row) => /(?:currency|balance)\b(.{0,20})/i.exec(row.cells.join(" "))?.[1]);
  if (moneyHeadings.some((heading) => /\((in )?pence\)/i.test(heading))) return "pence";
  // In a title, ALL is a word and not the Albanian lek.
  return foreignCurrencyIn([...moneyHeadings, ...titles].join(" ").replaceAll("ALL", ""));
}

export function currencyRefusal(currency: string): Refusal {
  return new Refusal(`This statement is in ${currency}. Only statements in pounds sterling can be imported.`);
}
