import type { Day } from "@/lib/domain/day";
import { readReceipt, type ReceiptReading } from "@/lib/domain/receipts/read-receipt";
import { betterOf, hasDoubtfulFigures } from "@/lib/domain/receipts/second-reading";
import { isOwnText } from "@/lib/domain/receipts/text-line";
import { keepRefusal, Refusal } from "@/lib/domain/refusal";
import { CAREFUL, QUICK } from "./pace";
import { readText } from "./read-text";

/** Most receipts add up at a glance. The rest are read again, carefully. */
export async function readFields(bytes: Uint8Array, today: Day, userId?: string): Promise<ReceiptReading> {
  const glanced = await readText(bytes, QUICK, userId);
  const first = readReceipt(glanced, today);
  const mayBeInLogo = first.merchant.doubtful && glanced.every(isOwnText);
  if (!hasDoubtfulFigures(first) && !mayBeInLogo) return first;
  // The first reading stands if the queue has filled meanwhile, or the second takes too long.
  const lines = await readText(bytes, CAREFUL, userId).catch(keepRefusal);
  return lines instanceof Refusal ? first : betterOf(first, readReceipt(lines, today));
}
