import type { Columns } from "../tables/header";

/** The headings that banks use for each meaning, best first. */
// prettier-ignore
export const SYNONYMS = {
  date: [
    "Completed date", "Date completed", "Finished on", "Date", "Transaction date", "Posting date",
    "Posted date", "Date posted", "Post date", "Booking date", "Booked", "Entry date", "Txn date",
    "Trans date", "Payment date", "Date of transaction", "Created", "Created UTC", "Created on",
    "Created at", "Date time", "Date and time", "Timestamp", "Posted", "Value date", "Clearance date",
    "Transaction creation date", "Day",
  ],
  amount: [
    "Billing amount", "Amount (GBP)", "Amount in GBP", "GBP amount", "Sterling amount",
    "Amount", "Transaction amount", "Value", "Gross", "Gross amount",
    "Source amount (after fees)", "Amt", "Sum", "Total", "Total collected", "GBP",
    "Debit/Credit", "Credit/Debit",
  ],
  moneyOut: [
    "Money out", "Paid out", "Debit amount", "Debit", "Debits", "Out", "Payments", "Withdrawals",
    "Withdrawal", "Withdrawn", "Amount out", "Amount debited", "Spent", "Outgoing", "Outgoings",
    "Outflow", "Expense", "Expenses", "Dr",
  ],
  moneyIn: [
    "Money in", "Paid in", "Credit amount", "Credit", "Credits", "In", "Receipts", "Deposits", "Deposit",
    "Lodgements", "Amount in", "Amount credited", "Received", "Incoming", "Inflow", "Income", "Cr",
  ],
  fee: ["Fee", "Fees", "Total fees", "Fee amount", "Source fee amount", "Fees & taxes"],
  net: ["Net", "Net amount", "Total amount", "Net total"],
  balance: [
    "Balance", "Running balance", "Account balance", "Balance after", "Closing balance", "Ledger balance",
    "Running total", "Bal",
  ],
  currency: [
    "Billing currency", "Currency", "Payment currency", "Account currency", "Source currency",
    "Posted currency", "Currency code", "Ccy",
  ],
  description: [
    "Description", "Transaction description", "Merchant/Description", "Details", "Transaction details",
    "Narrative", "Narration", "Particulars", "Memo", "Transactions", "Transaction", "Desc",
    "Description 1", "Narrative 1", "Additional narrative",
  ],
  merchant: ["Merchant", "Merchant name"],
  payee: ["Payee", "Payee name", "Counter party", "Counterparty name", "Name", "To", "Target name"],
  payer: ["Payer name", "From", "Source name"],
  reference: ["Reference", "Payment reference", "Ref", "Invoice number", "Item title", "Cheque number"],
  direction: ["Direction", "Dr/Cr", "Cr/Dr", "D/C", "Debit/Credit", "Credit/Debit", "Debit or credit", "In/Out"],
  type: ["Type", "Transaction type", "Subcategory", "Reporting category"],
  status: ["Status", "State"],
  balanceImpact: ["Balance impact"],
  bankId: ["Transaction ID", "TransferWise ID", "Balance transaction ID", "ID"],
  account: ["Account number", "Account no", "Account"],
  accountName: ["Account name", "Product"],
} as const;

export type Meaning = keyof typeof SYNONYMS;

export const MONEY_MEANINGS = ["amount", "moneyOut", "moneyIn", "fee", "net", "balance"] as const;

export function hasWording({ description, payee, merchant }: Columns<Meaning>): boolean {
  return (description ?? payee ?? merchant) !== undefined;
}
