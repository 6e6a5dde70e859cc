import type { Day } from "@/lib/domain/day";
import type { ReceiptReading } from "@/lib/domain/receipts/read-receipt";
import { betterOf, hasDoubtfulFigures } from "@/lib/domain/receipts/second-reading";
import { isOwnText } from "@/lib/domain/receipts/text-line";
import { keepRefusal, Refusal } from "@/lib/domain/refusal";
import { CAREFUL, QUICK } from "./pace";
import { readOnce } from "./read-once";

/** Most receipts add up at a glance. The rest are read again, carefully. */
export async function readFields(bytes: Uint8Array, today: Day, userId?: string): Promise<ReceiptReading> {
  const { lines, fields: first } = await readOnce({ bytes, today, pace: QUICK }, userId);
  const mayBeInLogo = first.merchant.doubtful && lines.every(isOwnText);
  if (!hasDoubtfulFigures(first) && !mayBeInLogo) return first;
  // The first reading stands if the queue has filled meanwhile, or the second takes too long.
  const second = await readOnce({ bytes, today, pace: CAREFUL }, userId).catch(keepRefusal);
  return second instanceof Refusal ? first : betterOf(first, second.fields);
}
