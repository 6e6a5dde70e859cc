import { useMemo } from "react";
import { useWatch } from "react-hook-form";
import { useDebounceValue } from "usehooks-ts";
import type { ApiError } from "@/hooks/api";
import { useCall } from "@/hooks/use-call";
import { type ReceiptCandidate, receiptLeadsCall } from "@/lib/contracts/receipt-checks";
import { NO_MATCH, type ReceiptForm } from "./use-receipt-form";

export interface Leads {
  candidates: ReceiptCandidate[];
  /** The candidate that was chosen or, until someone chooses, one that is certain. */
  match?: ReceiptCandidate;
  /** Something looks like this payment, and nobody has said whether it is. */
  isUndecided: boolean;
  isDuplicate: boolean;
  /** The match's own category stands. Only staff are asked again about one that isn't approved yet. */
  keepsCategory: boolean;
  /** What the category is until someone chooses one. */
  categoryId: number | null;
  error: ApiError | null;
}

/** What the books hold that bears on the receipt, kept up to date as its details are corrected. */
export function useLeads(companyPk: number, { control }: ReceiptForm, forStaff = false): Leads {
  const {
    merchant,
    date,
    direction,
    currency,
    total,
    total_in_pounds,
    match: choice,
  } = useWatch({ control });
  const pounds = currency === "GBP" ? total : total_in_pounds;
  const amount = pounds && (direction === "in" ? pounds : -pounds);
  const details = useMemo(
    () => receiptLeadsCall.input.safeParse({ company_pk: companyPk, merchant, date, amount }).data ?? null,
    [companyPk, merchant, date, amount],
  );
  const [settled] = useDebounceValue(details, 250);
  const { data, error } = useCall(receiptLeadsCall, settled, { keepPrevious: settled !== null });

  const candidates = data?.candidates ?? [];
  const certain = choice === NO_MATCH ? undefined : candidates.find(({ likeness }) => likeness === "certain");
  const match = candidates.find(({ transaction_id }) => transaction_id === choice) ?? certain;
  return {
    candidates,
    match,
    isUndecided: !match && choice !== NO_MATCH && candidates.some(({ likeness }) => likeness !== "distant"),
    isDuplicate: data?.is_duplicate ?? false,
    keepsCategory: Boolean(match?.keeps_coding || (!forStaff && match?.category_id)),
    categoryId: match?.category_id ?? data?.suggested_category_id ?? null,
    error,
  };
}
