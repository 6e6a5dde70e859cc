import type { OutputOf } from "@/lib/contracts/call";
import type { BooksRef } from "@/lib/contracts/fields";
import { assetRegisterCall, type AssetView, type PurchaseView } from "@/lib/contracts/fixed-assets";
import { ALL_TIME } from "@/lib/domain/day";
import { CONTROL_CODES } from "@/lib/domain/ledger/chart";
import { type AssetRegister, depreciationOn } from "@/lib/domain/year-end/asset-register";
import { usualAllowanceClass } from "@/lib/domain/year-end/fixed-asset";
import type { Staff } from "@/lib/platform/auth/actor";
import { select, sql } from "@/lib/platform/database/sql";
import { readClientBooks } from "../books/reading";
import { assetAgreementOn, loadAssetRegister, type StoredAsset } from "./asset-register";
import type { BooksInHand } from "./reading";

const MOST_OFFERED = 200;

type Purchase = Omit<PurchaseView, "allowance_class"> & { code: string };

/** An asset typed in by hand stands for a purchase of the same day and cost. */
function standsFor(asset: StoredAsset, purchase: Purchase): boolean {
  const sameCost = asset.costPence === purchase.cost;
  if (asset.purchaseId === null) return sameCost && asset.boughtDay === purchase.bought_date;
  return asset.purchaseId === purchase.purchase_id && (sameCost || asset.accountId === purchase.account_id);
}

/** What transactions have posted to fixed assets, which leaves out any VAT that was reclaimed. */
export async function unregisteredPurchases(
  { db, business }: BooksInHand,
  assets: StoredAsset[],
): Promise<PurchaseView[]> {
  const purchases = await select<Purchase>(
    db,
    sql`SELECT bought.id AS purchase_id, substr(description, 1, 150) AS name, Account.id AS account_id, code,
          bought.day AS bought_date, sum(line.amountPence) AS cost
        FROM Account JOIN JournalLine line ON line.accountId = Account.id
        JOIN Journal ON Journal.id = journalId JOIN "Transaction" bought ON bought.id = transactionId
        WHERE Account.businessId = ${business.id} AND heading = 'fixed_assets'
          AND code <> ${CONTROL_CODES.accumulatedDepreciation}
        GROUP BY bought.id, Account.id HAVING cost > 0 ORDER BY bought.day, bought.id`,
  );
  return purchases
    .filter((purchase) => !assets.some((asset) => standsFor(asset, purchase)))
    .map(({ code, ...purchase }) => ({
      ...purchase,
      allowance_class: usualAllowanceClass(business.kind, code),
    }));
}

function assetView(asset: StoredAsset, register: AssetRegister): AssetView {
  const { id, name, policy, disposal, costPence: cost } = asset;
  const depreciation = depreciationOn(asset, register, ALL_TIME.end);
  return {
    id,
    name,
    cost,
    depreciation,
    account_id: asset.accountId,
    bought_date: asset.boughtDay,
    residual: asset.residualPence || null,
    method: policy.method,
    life_months: policy.method === "straight_line" ? policy.lifeMonths : null,
    yearly_percent: policy.method === "reducing_balance" ? policy.yearlyPercent : null,
    earlier_depreciation: asset.earlierDepreciationPence,
    allowance_class: asset.allowanceClass,
    private_use_percent: asset.privateUsePercent || null,
    book_value: disposal ? 0 : cost - depreciation,
    sale: disposal && {
      day: disposal.day,
      proceeds: disposal.proceedsPence,
      profit: disposal.proceedsPence - (cost - depreciation),
    },
  };
}

export async function viewAssetRegister(
  staff: Staff,
  ref: BooksRef,
): Promise<OutputOf<typeof assetRegisterCall>> {
  const books = await readClientBooks(staff, ref);
  const register = await loadAssetRegister(books);
  const agreement = await assetAgreementOn(books, register, ALL_TIME.end);
  return {
    assets: register.assets.map((asset) => assetView(asset, register)),
    purchases: (await unregisteredPurchases(books, register.assets)).slice(0, MOST_OFFERED),
    agreement: agreement.map(({ label, registerPence, ledgerPence }) => ({
      label,
      register: registerPence,
      ledger: ledgerPence,
    })),
    depreciated_through: register.depreciatedThrough,
  };
}
