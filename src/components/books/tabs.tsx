import { type ComponentType, lazy } from "react";
import { TransactionsTab } from "./TransactionsTab";

type TabContent = ComponentType<{ companyPk: number }>;

interface BooksTab {
  label: string;
  Content: TabContent;
}

function tab(label: string, load: () => Promise<TabContent>): BooksTab {
  return { label, Content: lazy(async () => ({ default: await load() })) };
}

/**
 * By the name that each has in the address: the bookkeeping in the order it is done, then occasional work.
 * The first tab's code comes with the page, and another's when it is first opened.
 */
export const BOOKS_TABS: Record<string, BooksTab> = {
  transactions: { label: "Transactions", Content: TransactionsTab },
  imports: tab("Imports", async () => (await import("@/components/import/ImportsTab")).ImportsTab),
  receipts: tab("Receipts", async () => (await import("@/components/receipts/inbox/Inbox")).Inbox),
  review: tab("Review", async () => (await import("@/components/review/ReviewTab")).ReviewTab),
  agree: tab("Agree and lock", async () => (await import("@/components/ledger/AgreeTab")).AgreeTab),
  ledger: tab("Ledger", async () => (await import("@/components/ledger/LedgerTab")).LedgerTab),
  payroll: tab("Payroll", async () => (await import("@/components/payroll/PayrollTab")).PayrollTab),
  "year-end": tab("Year end", async () => (await import("@/components/year-end/YearEndTab")).YearEndTab),
  packages: tab(
    "Xero and QuickBooks",
    async () => (await import("@/components/packages/PackagesTab")).PackagesTab,
  ),
  "set-up": tab("Set-up", async () => (await import("@/components/ledger/SetUpTab")).SetUpTab),
};
