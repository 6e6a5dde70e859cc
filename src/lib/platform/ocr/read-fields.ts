import type { Day } from "@/lib/domain/day";
import { readReceipt, type ReceiptReading } from "@/lib/domain/receipts/read-receipt";
import { betterOf, hasDoubtfulFigures } from "@/lib/domain/receipts/second-reading";
import { keepRefusal, Refusal } from "@/lib/domain/refusal";
import { CAREFUL, QUICK } from "./pace";
import { readText } from "./read-text";

/** Most receipts add up at a glance. The rest are read again, carefully. */
export async function readFields(bytes: Uint8Array, today: Day, userId?: string): Promise<ReceiptReading> {
  const first = readReceipt(await readText(bytes, QUICK, userId), today);
  if (!hasDoubtfulFigures(first)) return first;
  // The first reading stands if the queue has filled meanwhile, or the second takes too long.
  const lines = await readText(bytes, CAREFUL, userId).catch(keepRefusal);
  return lines instanceof Refusal ? first : betterOf(first, readReceipt(lines, today));
}
