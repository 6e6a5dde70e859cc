import type { TransactionDetail } from "@/lib/contracts/transaction-views";
import { formatConfidence } from "@/lib/domain/coding/review/labels";
import { VAT_CODES } from "@/lib/domain/vat/codes";
import type { Books } from "../books/access";
import type { BooksReader } from "../books/loading";

/** What was suggested when the transaction was reviewed, for the eyes of that practice alone. */
export async function suggestionMade(
  { engagement }: Books,
  { db, chart }: BooksReader,
  transactionId: string,
): Promise<TransactionDetail["history"]> {
  const review =
    engagement && (await db.review.findUnique({ where: { transactionId, engagementId: engagement.id } }));
  const category = review?.categoryId && chart.find(review.categoryId);
  if (!category || !review.vatCode) return [];
  // A line that came already coded was offered as someone had coded it.
  if ((review.formerSplits as unknown[]).length > 0) return [];
  const sure = review.confidence === null ? "" : `, ${formatConfidence(review.confidence)} sure`;
  const summary = `Had suggested ${category.name} (${VAT_CODES[review.vatCode].label}${sure}): ${review.reason}`;
  return [{ at: review.reviewedAt, by: "Pencewick", summary }];
}
