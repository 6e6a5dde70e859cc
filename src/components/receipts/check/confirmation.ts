import type { InputOf } from "@/lib/contracts/call";
import type { confirmReceiptCall } from "@/lib/contracts/receipt-checks";
import type { Leads } from "./use-leads";
import { NO_MATCH, type Submitted, UNPAID } from "./use-receipt-form";

/** What is required depends on what the books hold, which the form's schema can't know. */
export function unanswered(
  typed: Submitted,
  leads: Leads,
): { field: keyof Submitted; message: string } | null {
  if (leads.isDuplicate && !typed.not_a_duplicate)
    return { field: "not_a_duplicate", message: "Tick this, or delete the copy" };
  if (leads.isUndecided)
    return { field: "match", message: "Choose one, so that the money isn't counted twice" };
  const hasCategory = leads.keepsCategory || (typed.category_id ?? leads.categoryId);
  return hasCategory ? null : { field: "category_id", message: "Choose a category" };
}

export function confirmationOf(
  { match: choice, account_id, ...typed }: Submitted,
  { match, candidates, keepsCategory, categoryId }: Leads,
): Omit<InputOf<typeof confirmReceiptCall>, "id"> {
  return {
    ...typed,
    category_id: keepsCategory ? null : (typed.category_id ?? categoryId),
    account_id: match || account_id === UNPAID ? null : account_id,
    unpaid: !match && account_id === UNPAID,
    match_id: match?.transaction_id,
    separate_from: choice === NO_MATCH ? candidates.map(({ transaction_id }) => transaction_id) : [],
  };
}
