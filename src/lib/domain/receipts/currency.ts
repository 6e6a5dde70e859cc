import { sortBy } from "es-toolkit";
import type { DateOrder } from "../tables/days";
import { ABSENT, type Field } from "./field";
import { hasAmount } from "./printed-amounts";

const MARKS: Record<string, RegExp> = {
  GBP: /£|(?<![A-Z])GBP(?![A-Z])|[Pp]ounds? [Ss]terling/g,
  EUR: /€|(?<![A-Z])EUR(?![A-Z])/g,
  USD: /(?<![A-Z])USD(?![A-Z])|US ?\$|US [Dd]ollar/g,
  INR: /₹|\bINR\b|\bRs\.? ?-?\d/g,
  MYR: /\bMYR\b|\(RM\)|\bRM\s?\d+\. ?\d\d/g,
  ...Object.fromEntries(
    "AED AUD CAD CHF CNY CZK DKK HKD HUF JPY NOK NZD PLN SEK SGD ZAR"
      .split(" ")
      .map((code) => [
        code,
        new RegExp(String.raw`\b${code}\)?:?\s?\$?\d[\d,]*[.,]\d\d|[.,]\d\d\s?${code}\b`, "g"),
      ]),
  ),
};

export const POSTCODE =
  /\b(?:[A-PR-UWYZ][A-HK-Y0]?|0[LX])\d[A-Z\d]?[ \t][\dO][ABD-HJLNP-UW-Z]{2}\b|(?<=[A-Z][a-z]{2,},? ?)[A-Z]{1,2}\d[A-Z\d]?[\dO][ABD-HJLNP-UW-Z]{2}\b/;
const BRITISH_CONTACT =
  /\.(?:co|org|gov|ac)\.uk\b|\+44|\b0(?:[1358]\d\d \d{3} ?\d{4}|[17]\d{3} \d{3} ?\d{3}|2\d \d{4} ?\d{4})\b/i;
const UNSPACED_LANDLINE = /(?:^|tel|phone)\W{0,3}0(?:1[2-9]|2[03489])\d{8}\b/im;
const AMERICAN_ADDRESS = /(?:[a-z],?|[A-Z],) ?[A-Z]{2} \d{5}\b|United States/;
/** Whose "$" it is. Some Malaysian tills print one for the ringgit. */
const DOLLAR_COUNTRIES = Object.entries({
  USD: AMERICAN_ADDRESS,
  AUD: /\bABN\b|\baustralia\b/i,
  CAD: /\bHST\b|\bcanada\b/i,
  NZD: /new zealand/i,
  MYR: /\bsdn\W*bhd|\bmalaysia\b/i,
  SGD: /singapore \d{6}/i,
});
const EUROZONE_VAT = /\b(?:tva|btw|mwst|iva)\b/i;

/** A picture's pound signs are seldom read, so a British address or VAT number speaks for them. */
export function findCurrency(text: string, vatNumber: Field<string>): Field<string> {
  const counts = Object.entries(MARKS).map(([code, mark]) => ({
    code,
    mark,
    count: text.match(mark)?.length ?? 0,
  }));
  const [most, next] = sortBy(
    counts.filter(({ count }) => count > 0),
    [({ count }) => -count],
  );
  const dollars = text.match(/\$ ?\d/g)?.length ?? 0;
  const isDollarsNamed = most?.code.endsWith("D");
  if (dollars > 1 + (most?.count ?? 0) && !isDollarsNamed) {
    const codes = DOLLAR_COUNTRIES.filter(([, sign]) => sign.test(text)).map(([code]) => code);
    return { value: codes[0] ?? "USD", doubtful: codes.length !== 1 };
  }
  const isBritish = showsBritain(text, vatNumber);
  if (most) {
    // Small print may only offer another currency, or give a bank account for it.
    const isAside = isBritish && most.code !== "GBP" && dollars === 0 && !marksAPrice(most.mark, text);
    if (isAside) return { value: "GBP", doubtful: true };
    return { value: most.code, doubtful: most.count < 2 * (next?.count ?? 0) };
  }
  if (isBritish || vatNumber.value) return { value: "GBP", doubtful: !isBritish };
  return EUROZONE_VAT.test(text) ? { value: "EUR", doubtful: true } : ABSENT;
}

/** The ways its dates may be written, likeliest first. A British firm may bill in dollars too. */
export function dateOrdersOf(text: string, currency: string | null, vatNumber: Field<string>): DateOrder[] {
  // America has no GST, so a "$" beside it is some other country's.
  if (currency !== "USD" || /\bGST/.test(text)) return ["day-first"];
  if (AMERICAN_ADDRESS.test(text) || !showsBritain(text, vatNumber)) return ["month-first"];
  return vatNumber.value ? ["day-first", "month-first"] : ["month-first", "day-first"];
}

function showsBritain(text: string, vatNumber: Field<string>): boolean {
  return (
    (vatNumber.value !== null && !vatNumber.doubtful) ||
    [POSTCODE, BRITISH_CONTACT, UNSPACED_LANDLINE].some((sign) => sign.test(text))
  );
}

function marksAPrice(mark: RegExp, text: string): boolean {
  return text
    .split("\n")
    .some((row) => row.search(mark) >= 0 && (hasAmount(row) || /currency|amount|price|total/i.test(row)));
}
