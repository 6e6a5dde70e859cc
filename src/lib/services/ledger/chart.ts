import type { Account as AccountRow } from "@/generated/prisma/client";
import { type Account, Chart } from "@/lib/domain/ledger/account";
import type { Db } from "@/lib/platform/database/client";
import { selectMany, sql } from "@/lib/platform/database/sql";

type StoredAccount = AccountRow & Account;
export type StoredChart = Chart<StoredAccount>;

const COLUMNS = {
  id: sql`id`,
  businessId: sql`businessId`,
  code: sql`code`,
  name: sql`name`,
  heading: sql`heading`,
  vatCode: sql`vatCode`,
  archived: sql`json(iif(archived, 'true', 'false'))`,
};

export async function loadChart(db: Db, businessId: number): Promise<StoredChart> {
  const from = sql`FROM Account WHERE businessId = ${businessId} ORDER BY code`;
  return new Chart(await selectMany<StoredAccount>(db, COLUMNS, from));
}
