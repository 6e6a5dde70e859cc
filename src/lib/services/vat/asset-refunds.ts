import { compact } from "es-toolkit";
import { type Worded, wordingOf } from "@/lib/domain/books/matching/wording";
import { type AssetDealing, refundsOfReclaimedAssets } from "@/lib/domain/vat/return/asset-refunds";
import type { Db } from "@/lib/platform/database/client";
import { select, sql } from "@/lib/platform/database/sql";
import type { Books } from "../books/access";

interface AssetJournal extends Worded, Omit<AssetDealing, "accountIds" | "wording"> {
  id: number;
  reversalId: number | null;
  accountIds: string;
}

/** One that was reversed after a return took it still counts, so that its reversal is treated as it was. */
function assetJournals(db: Db, businessId: number): Promise<AssetJournal[]> {
  return select(
    db,
    sql`WITH assets AS (SELECT id FROM Account WHERE businessId = ${businessId} AND heading = 'fixed_assets')
        SELECT Journal.id, reversal.id AS reversalId, description, payee, reference, invoiceNumber, supplyDay,
          sum(netPence) AS netPence, sum(line.vatPence) AS vatPence, json_group_array(line.accountId) AS accountIds
        FROM Journal CROSS JOIN VatLine line ON line.journalId = Journal.id
          JOIN "Transaction" entry ON entry.id = Journal.transactionId
          LEFT JOIN Journal reversal ON reversal.reversesId = Journal.id
        WHERE Journal.id IN (SELECT journalId FROM JournalLine WHERE accountId IN assets)
          AND +Journal.reversesId IS NULL AND line.accountId IN assets AND line.vatPence <> 0
          AND (reversal.id IS NULL OR filingId NOT NULL)
        GROUP BY Journal.id, line.code ORDER BY supplyDay, Journal.id`,
  );
}

/** The journals that refund an asset whose VAT was reclaimed, with any that reverse them. */
export async function reclaimedRefundIds(db: Db, business: Books["business"]): Promise<number[]> {
  const dealings = (await assetJournals(db, business.id)).map((journal) => ({
    ...journal,
    accountIds: JSON.parse(journal.accountIds) as number[],
    wording: wordingOf(journal),
  }));
  return refundsOfReclaimedAssets(dealings, business.vatRegistrations).flatMap(({ id, reversalId }) =>
    compact([id, reversalId]),
  );
}
