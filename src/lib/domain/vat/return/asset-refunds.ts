import { intersection, partition } from "es-toolkit";
import { nameTheSame, type Wording } from "../../books/matching/wording";
import type { VatLine } from "../line";
import { registrationOn, type VatRegistration } from "../registration";
import { isLargeAsset, isOnFlatRate } from "./flat-rate";
import { grossOf } from "./lines";

/** A purchase of fixed assets or, when negative, a refund. */
export interface AssetDealing extends Pick<VatLine, "netPence" | "vatPence" | "supplyDay"> {
  accountIds: number[];
  wording: Wording;
}

/** Nothing ties a refund to its purchase, so it is sought with that supplier, or else in that category. */
function purchaseRefunded(
  refund: AssetDealing,
  purchases: readonly AssetDealing[],
): AssetDealing | undefined {
  const fitting = purchases.filter(
    (purchase) => purchase.supplyDay <= refund.supplyDay && grossOf(purchase) >= -grossOf(refund),
  );
  const fromSupplier = fitting.filter(({ wording }) => nameTheSame(wording, refund.wording));
  const inCategory = fitting.filter(
    ({ accountIds }) => intersection(accountIds, refund.accountIds).length > 0,
  );
  const likely = fromSupplier.length > 0 ? fromSupplier : inCategory;
  return likely.findLast((purchase) => grossOf(purchase) === -grossOf(refund)) ?? likely.at(-1);
}

/** The refunds whose VAT goes back to HMRC under the flat rate, however small they are. Takes dealings oldest first. */
export function refundsOfReclaimedAssets<Dealing extends AssetDealing>(
  dealings: readonly Dealing[],
  registrations: readonly VatRegistration[],
): Dealing[] {
  const [refunds, purchases] = partition(dealings, (dealing) => grossOf(dealing) < 0);
  return refunds.filter((refund) => {
    const purchase = purchaseRefunded(refund, purchases);
    if (!purchase || !registrationOn(registrations, purchase.supplyDay)) return false;
    return isLargeAsset(purchase) || !isOnFlatRate(purchase, registrations);
  });
}
