import { useState } from "react";
import { useCall } from "@/hooks/use-call";
import { suggestionsCall, type SuggestionView } from "@/lib/contracts/review";
import type { TransactionView } from "@/lib/contracts/transaction-views";
import { isWaiting } from "@/lib/domain/books/transaction";
import { useWorkspace } from "../workspace";

/** More than fill a screen, so the stretch in view and the next always cover it. */
const STRETCH = 100;

interface Suggestions {
  of: (row: TransactionView) => SuggestionView | undefined;
  onScrolledTo: (firstIndex: number) => void;
}

function isUncoded(row: TransactionView): boolean {
  return isWaiting(row) && row.category_id === null;
}

/** Fetched apart from the list, and only for the rows on screen, so that the list never waits for them. */
export function useSuggestions(rows: readonly TransactionView[]): Suggestions {
  const { companyPk: company_pk } = useWorkspace();
  const [start, setStart] = useState(0);
  const ids = rows
    .slice(start, start + 2 * STRETCH)
    .filter(isUncoded)
    .map((row) => row.transaction_id);
  const { data } = useCall(suggestionsCall, ids.length > 0 ? { company_pk, ids } : null, {
    keepPrevious: true,
    patient: true,
  });
  return {
    of: (row) => (isUncoded(row) ? data?.suggestions[row.transaction_id] : undefined),
    onScrolledTo: (firstIndex) => setStart(firstIndex - (firstIndex % STRETCH)),
  };
}
