import type { BooksRef } from "@/lib/contracts/fields";
import type { Staff } from "@/lib/platform/auth/actor";
import type { Db } from "@/lib/platform/database/client";
import { openClientBooks } from "../books/access";
import { changeBooks, type Ledger } from "../books/change";
import type { Client } from "../filings/preparer";

/** One practice's payroll for one client. Read through `db`, which may be an open write. */
export interface Payroll extends Client {
  db: Db;
}

export async function changePayroll<Result>(
  staff: Staff,
  ref: BooksRef,
  change: (payroll: Payroll, ledger: Ledger) => Promise<Result>,
): Promise<Result> {
  const books = await openClientBooks(staff, ref);
  return changeBooks(books, (ledger) => change({ ...books, db: ledger.db }, ledger));
}
