import type { BooksRef } from "@/lib/contracts/fields";
import type { Staff } from "@/lib/platform/auth/actor";
import { type Db, read } from "@/lib/platform/database/client";
import { type ClientBooks, openClientBooks } from "./access";

/** For work that is given its `db`, so that it can also run inside a write. */
export async function readClientBooks(staff: Staff, ref: BooksRef): Promise<ClientBooks & { db: Db }> {
  return { ...(await openClientBooks(staff, ref)), db: read() };
}
