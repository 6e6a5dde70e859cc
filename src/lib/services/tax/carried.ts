import type { Filing } from "@/generated/prisma/client";
import type { BalanceView } from "@/lib/contracts/tax-returns";
import type { Period } from "@/lib/domain/day";
import { keepRefusal, Refusal } from "@/lib/domain/refusal";
import type { Carried, Handover } from "@/lib/domain/tax/brought-forward";
import { FIRST_TAX_YEAR, taxYearOf } from "@/lib/domain/tax/tax-year";
import { frozenFigures } from "../year-end/other-filings";
import { type BooksInHand, booksReach, holdsProfitAndLoss } from "../year-end/reading";

/** Whether a period's tax can be worked out here. That of earlier ones is taken as the ledger has it. */
export async function isTaxedHere(books: BooksInHand, period: Period): Promise<boolean> {
  return taxYearOf(period.end) >= FIRST_TAX_YEAR && (await booksReach(books, period));
}

/** Part of a year can show a loss that the whole of it never made. */
export async function canCarryFrom(books: BooksInHand, period: Period): Promise<boolean> {
  return (await isTaxedHere(books, period)) && holdsProfitAndLoss(books, period);
}

/** From last year's finalised figures, or else from working that year out as the books now give it. */
export async function carriedFrom(
  lastReturn: Filing | null,
  workOut: () => Promise<Handover | null>,
): Promise<Carried> {
  const frozen = frozenFigures<{ handover: Handover }>(lastReturn);
  if (frozen) return { ...frozen.handover, origin: "finalised" };
  const draft = await workOut().catch(keepRefusal);
  return !draft || draft instanceof Refusal
    ? { origin: "unknown", balances: {} }
    : { ...draft, origin: "draft" };
}

export function balanceViews({ origin, balances }: Carried, labels: Record<string, string>): BalanceView[] {
  return Object.entries(labels).map(([key, label]) => ({
    key,
    label,
    carried: origin === "unknown" ? null : (balances[key] ?? 0),
  }));
}
