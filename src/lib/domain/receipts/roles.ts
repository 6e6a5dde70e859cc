import { roughly } from "./words";

/** What an amount is, by the words before it. */
export type Role =
  | "grand-total"
  | "total"
  | "due"
  | "subtotal"
  | "net"
  | "tax"
  | "extra"
  | "discount"
  | "rounding"
  | "payment"
  | "change"
  | "brought-forward"
  | "paid-earlier"
  | "aside"
  | "item";

export const VAT =
  /(?<![a-z])(?:v\.? ?a\.? ?[t1i]|tva|btw|mwst|ust|iva)(?![a-z])|(?<![a-z])vat(?=n[o0]|reg|num|rate|sum|am|tot|inc|(?:on|of|at)(?![a-z]))/i;
export const TAX = new RegExp(`${VAT.source}|[gc6]s[ti](?![a-z])|tax(?:es)?(?![a-z])|totalvat`, "i");

const TOTAL = roughly("total, totaal, gesamt, summe, jumlah, ttl, tot, tl");
const GRAND = roughly("grand, final, rounded, nett, payable, to pay, invoice, ttc");
export const DUE = roughly("due, to pay, to be paid, please pay, payable, balance, bal, te betalen, a payer");
const AMOUNT_ALONE = /^\W*(?:sale|purchase)? ?(?:amount|amt|sale|fare|price|fee)\W*(?:gbp|[ef])?\W*$/i;
const PAID = /^\W*(?:\w+ ?)?(?:paid|charged)(?: (?:by|with|to)\b.{0,25})?\W*(?:gbp|[ef])?\W*$/i;
const GROSS = /^\W*(?:gross|(?:gross|invoice|bill) ?(?:amount|amt|value))\W*$/i;
const INCLUDING = /(?<![a-z])[il1]n[ck](?:[l1i]|\b)|clusi?v|includ|(?<![a-z])(?:with|after)\b/i;
const EXCLUDING = /(?<![a-z])(?:ex(?:c(?![aeh])|\b|vat)|before\b|pre\b|ohne\b|ht\b)|exclu|taxable|vatable/i;
export const NET = roughly("net, netto, goods");
const SUBTOTAL = /su[bh]\W*t/i;
const ASIDE = roughly(
  "qty, quantity, points, pts, remaining, card balance, suggested, you saved, premium tax, reverse charge, to hmrc, if paid",
);
const BROUGHT_FORWARD = roughly(
  "previous, brought forward, opening, last bill, last invoice, overdue, b/f, b/fwd",
);
const ARREARS = /(?<!\bin )arrears|last \S+ bill|unpaid (?:invoices|bills)/i;
const ROUNDING = roughly("rounding, round adj, adjustment, adj, rnd");
const DISCOUNT = roughly(
  "discount, disc, saving, promotion, promo, coupon, offers, % off, p off, rebate, diskaun",
);
const EXTRA =
  /charge|\S ?chr?g\b|\b(?:service|svc|tip|gratuity|delivery|shipping|postage|carriage|donation|levy)\b/i;
const CHANGE = roughly("change, cashback, baki, cg");
const PAYMENT = roughly(
  "cash, tunai, card, cards, visa, master, maestro, amex, american express, debit, credit, contactless, paid, payment, tender, received, paypal, apple pay, google pay, eft, deposit, voucher",
);

/** Taken off what is left to pay, but not off what is charged. */
export const DEDUCTION =
  /\bless\b.*\b(?:cis|tax|retention|on account)\b|\b(?:cis|tax) (?:deduct|withh)|\bpart.?exchange|^\W*(?:cis(?: tax)?|retention)(?: at)?[^a-z]*$/i;
const NOT_VAT =
  /\bno vat\b|vat return|\b(?:road|vehicle|city|tourist|airport|landfill|income|corporation|council) tax|tax(?:es)?,? (?:and |& |fees|return|advi[cs])/i;

export function roleOf(label: string): Role {
  if (isBroughtForward(label)) return "brought-forward";
  if (ASIDE.test(label)) return "aside";
  if (EXCLUDING.test(label)) return TAX.test(label) || TOTAL.test(label) ? "net" : "subtotal";
  if (SUBTOTAL.test(label)) return "subtotal";
  if (TOTAL.test(label) || GROSS.test(label)) return kindOfTotal(label);
  if (DEDUCTION.test(label) && !DUE.test(label)) return "payment";
  if (TAX.test(label)) return kindOfTax(label);
  if (ROUNDING.test(label)) return "rounding";
  if (DISCOUNT.test(label)) return "discount";
  if (/charged/i.test(label)) return "payment";
  if (EXTRA.test(label)) return "extra";
  if (CHANGE.test(label)) return "change";
  if (DUE.test(label)) return "due";
  if (PAYMENT.test(label) || AMOUNT_ALONE.test(label)) return "payment";
  return NET.test(label) ? "net" : "item";
}

/** "Amount" or "Paid" may stand for a total. Cash or a deposit may be more or less. */
export function isPaidInFull(label: string): boolean {
  return AMOUNT_ALONE.test(label) || (PAID.test(label) && !/cash|deposit/i.test(label));
}

/** What was "previously invoiced" of a job is no part of this bill. */
function isBroughtForward(label: string): boolean {
  return (BROUGHT_FORWARD.test(label) && !/previously/i.test(label)) || ARREARS.test(label);
}

function kindOfTotal(label: string): Role {
  // "VAT included in total" is the tax; "Total including VAT" is not.
  if (INCLUDING.test(label)) return /\bin\s*(?:the )?tot|includes.*\bof\b/i.test(label) ? "tax" : "total";
  if (TAX.test(label)) return "tax";
  if (DISCOUNT.test(label)) return "discount";
  if (GRAND.test(label) || DUE.test(label)) return "grand-total";
  if (PAYMENT.test(label)) return "payment";
  return "total";
}

function kindOfTax(label: string): Role {
  if (NOT_VAT.test(label)) return "item";
  if (NET.test(label)) return "net";
  const namesTheWhole = DUE.test(label) || /^\W*(?:amount|amt|price|gross|sale)|sales/i.test(label);
  return namesTheWhole && INCLUDING.test(label) ? "total" : "tax";
}
