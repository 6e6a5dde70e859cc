import { type Columns, headingKey } from "../tables/header";
import type { Choices } from "./choices";
import type { Meaning } from "./meanings";
import type { StatementKind } from "./statement";

/** What a bank's headings don't say for themselves. A file needs no layout to be read. */
export interface Layout extends Pick<Choices, "positiveIs" | "fees" | "decimalMark"> {
  bank?: string;
  kind?: StatementKind;
  hasStableIds?: boolean;
  /** Its accounts have names where others have numbers. */
  hasNamedAccounts?: boolean;
  /** Its account column tells apart the cardholders of one account. */
  hasCardholderNumbers?: boolean;
  /** Money in is shown with its fee already taken off. */
  hasNetCredits?: boolean;
  /** Types of row that move the balance while still pending. */
  movesWhilePending?: RegExp;
  /** Types of row that never move the balance. */
  neverMoves?: RegExp;
}

const AMEX: Layout = {
  bank: "American Express",
  kind: "card",
  positiveIs: "money-out",
  hasCardholderNumbers: true,
};
const WISE: Layout = { bank: "Wise", hasStableIds: true };

// prettier-ignore
const BY_HEADINGS: [headings: string[], layout: Layout][] = [
  [["Number", "Account", "Subcategory", "Memo"], { bank: "Barclays" }],
  [["Sort code", "Transaction description", "Debit amount"], { bank: "Lloyds, Halifax or TSB" }],
  [["Value", "Account name", "Account number"], { bank: "NatWest or RBS" }],
  [["Merchant/Description", "Debit/Credit"], { bank: "Santander" }],
  [["Transaction type", "Description", "Paid out", "Paid in", "Balance"], { bank: "Nationwide" }],
  [["Emoji", "Local amount"], { bank: "Monzo", hasStableIds: true }],
  [["Counter party", "Amount (GBP)"], { bank: "Starling" }],
  [["Product", "Started date", "Completed date"], { bank: "Revolut", fees: "separate", hasNamedAccounts: true }],
  [
    ["Orig currency", "Payment currency"],
    { bank: "Revolut Business", fees: "separate", hasNamedAccounts: true, hasStableIds: true },
  ],
  [["Transaction description", "Category name", "Initiated by"], { bank: "Tide", hasStableIds: true }],
  [["Details", "Transaction type", "In", "Out"], { bank: "Metro Bank" }],
  [["Reference", "Transaction type", "Money in", "Money out"], { bank: "Metro Bank" }],
  [["Description", "Type", "Money in", "Money out", "Balance"], { bank: "Co-operative Bank" }],
  [["Amount in GBP", "Invoices", "Receipts"], { bank: "Mettle" }],
  [["Time", "Transaction type", "Transaction description", "Currency"], { bank: "Chase" }],
  [["TransferWise ID"], { ...WISE, fees: "included" }],
  [["Direction", "Source amount (after fees)"], { ...WISE, fees: "separate", hasNetCredits: true }],
  [["Appears on your statement as"], AMEX],
  [["Card member", "Account #"], AMEX],
  [
    ["Time zone", "Name", "Type"],
    {
      bank: "PayPal",
      kind: "wallet",
      fees: "separate",
      hasStableIds: true,
      movesWhilePending: /withdrawal|bank deposit|transfer/i,
      neverMoves: /^(general authori[sz]ation|void of authori[sz]ation|order)$/i,
    },
  ],
  [["Balance transaction ID"], { bank: "Stripe", kind: "wallet", fees: "separate", hasStableIds: true }],
  [["Date entered", "Reference"], { kind: "card" }],
  [["Transaction cleared date"], { kind: "card" }],
  [["Billing amount"], { kind: "card" }],
  [["Card ending"], { kind: "card" }],
];

export function layoutOf(headings: readonly string[]): Layout {
  const keys = new Set(headings.map(headingKey));
  return (
    BY_HEADINGS.find(([telling]) => telling.every((heading) => keys.has(headingKey(heading))))?.[1] ?? {}
  );
}

/** Files with no header, known by what their columns hold. */
export const HEADERLESS: { shape: RegExp; columns: Columns<Meaning>; layout: Layout }[] = [
  {
    shape: /^date text( text| empty){3} (money|empty) (money|empty)$/,
    columns: { date: 0, description: 1, moneyIn: 5, moneyOut: 6 },
    layout: { bank: "Barclaycard", kind: "card" },
  },
];

/** The columns that people type for themselves, which are no one bank's. */
const PLAIN_HEADINGS = [
  "",
  "Date",
  "Description",
  "Amount",
  "Type",
  "Memo",
  "Reference",
  "Category",
  "Notes",
].map(headingKey);

export function isPlain(headings: readonly string[]): boolean {
  return headings.length > 0 && headings.every((heading) => PLAIN_HEADINGS.includes(headingKey(heading)));
}
