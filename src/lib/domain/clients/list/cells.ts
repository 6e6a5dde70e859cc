import { compact, findKey, uniq } from "es-toolkit";
import { type BusinessKind, type Service, SERVICE_LABELS } from "../../business";
import { type Day, endOfMonth, MONTH_NAMES } from "../../day";
import { normalisePhone } from "../../identifier";
import { readDay } from "../../tables/days";
import { headingKey } from "../../tables/header";
import { plainly } from "../../tables/rows";
import type { VatScheme, VatStagger } from "../../vat/registration";

// Each reader gives null for a cell that it can't make out.

export function matching<Key extends string>(patterns: Record<Key, RegExp>): (cell: string) => Key | null {
  return (cell) => findKey(patterns, (pattern) => pattern.test(cell)) ?? null;
}

export const readKind = matching<BusinessKind>({
  limited_company: /^(private )?(limited|ltd\.?|plc|cic)([ _]co(mpany)?)?$|^company$/i,
  sole_trader: /^(sole[ _-]?(trader|proprietor)|self[ -]?employed)$/i,
  landlord: /^(landlord|property)$/i,
  individual: /^(individual|person(al)?)$/i,
});

export const readScheme = matching<VatScheme>({
  margin: /margin/i,
  annual: /annual/i,
  flat_rate: /flat|^frs$/i,
  cash: /cash/i,
  standard: /standard|accrual|invoice/i,
});

export function readYesOrNo(cell: string): boolean | null {
  if (/^(y|yes|true|1|x|dormant)$/i.test(cell)) return true;
  return /^(n|no|false|0|active|trading)$/i.test(cell) ? false : null;
}

/** By HMRC's stagger number, or by the months in which quarters end. */
export function readStagger(cell: string): VatStagger | null {
  const staggers = ["march", "april", "may"] as const;
  if (/^monthly$/i.test(cell)) return "monthly";
  const numbered = /^(?:stagger )?([123])$/i.exec(cell);
  if (numbered) return staggers[Number(numbered[1]) - 1] ?? null;
  const [named, other] = uniq(
    MONTH_NAMES.flatMap((month, index) =>
      new RegExp(`\\b${month.slice(0, 3)}`, "i").test(cell) ? staggers[(index + 1) % 3] : [],
    ),
  );
  return named && !other ? named : null;
}

/** In hundredths of a per cent. A workbook holds 14.5% as 0.145. */
export function readFlatRate(cell: string): number | null {
  const number = Number(plainly(cell).replace("%", "").replace(",", "."));
  const rate = Math.round(number * (number < 1 ? 10_000 : 100));
  return rate >= 100 && rate <= 2000 ? rate : null;
}

export function readServices(cell: string): Service[] | null {
  const named = compact(cell.split(/[,;/+&]/).map(headingKey)).map((name) =>
    name.length < 3 || name === "tax"
      ? undefined
      : findKey(SERVICE_LABELS, (label) => headingKey(label).includes(name)),
  );
  return named.includes(undefined) ? null : uniq(compact(named));
}

/** `MM-DD`, from a date, a day and month, or a month alone. */
export function readYearEnd(cell: string, dayIn: (cell: string) => Day | null): string | null {
  const month = /^([a-z]+)(?:\W+\d{4})?$/i.exec(cell)?.[1];
  const monthStart = month && readDay(`1 ${month} 2001`);
  if (monthStart) return endOfMonth(monthStart).slice(5);

  const yearEnd = (dayIn(cell) ?? dayIn(`${cell} 2000`) ?? readDay(`${cell} 2000`, "month-first"))?.slice(5);
  if (!yearEnd) return null;
  // Excel writes March 2026 as Mar-26.
  const mayBeYear = /^[a-z]+\W\d\d$/i.test(cell) && yearEnd < endOfMonth(`2001-${yearEnd}`).slice(5);
  return mayBeYear ? null : yearEnd;
}

/** Takes off what a spreadsheet adds when it treats a reference as a quantity. */
export function asReference(cell: string): string {
  return /^\d+([,.]\d{3})*(\.00?)?$/.test(cell) ? cell.replace(/\.00?$|[,.]/g, "") : cell;
}

/** Every UK number in a cell, mobiles first, with the zero that a spreadsheet dropped put back. */
export function readPhones(cell: string): string[] {
  const written =
    asReference(cell)
      .replaceAll("(0)", "")
      .match(/\+?\d[\d\s().-]{7,20}\d/g) ?? [];
  return compact(
    written.map((phone) =>
      normalisePhone(phone.replace(/[^+\d]/g, "").replace(/^(?:(?:\+|00)?44)?0?(?=\d{9,10}$)/, "0")),
    ),
  ).sort((one, other) => Number(other.startsWith("+447")) - Number(one.startsWith("+447")));
}

/** `Mrs Maya Holt` and `Holt, Maya` are both Maya and Holt. */
export function splitName(written: string): { first_name: string; last_name: string } {
  const name = written.replace(/(?<=^|, )(mr|mrs|ms|miss|mx|dr)\.? /i, "");
  const [surname = "", given] = name.split(/, ?/);
  if (given) return { first_name: given, last_name: surname };
  const words = name.split(" ");
  const last = words.length > 1 ? words.pop() : undefined;
  return { first_name: words.join(" "), last_name: last ?? "" };
}
