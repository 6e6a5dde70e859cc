import type { Account as AccountRow } from "@/generated/prisma/client";
import { type Account, Chart } from "@/lib/domain/ledger/account";
import { untilNextCommit } from "@/lib/platform/database/cached";
import type { Db } from "@/lib/platform/database/client";

type StoredAccount = AccountRow & Account;
export type StoredChart = Chart<StoredAccount>;

export function loadChart(db: Db, businessId: number): Promise<StoredChart> {
  return untilNextCommit(db, ["chart", businessId], async () => {
    const accounts = await db.account.findMany({ where: { businessId }, orderBy: { code: "asc" } });
    return new Chart(accounts as StoredAccount[]);
  });
}
