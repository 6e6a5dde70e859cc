import type { ReactNode } from "react";
import { ANNOUNCED } from "@/components/books/announced";
import { PossibleMatches } from "@/components/books/detail/Matching";
import { useWorkspace } from "@/components/books/workspace";
import { Button } from "@/components/ui/Button";
import { Loaded } from "@/components/ui/States";
import { useAction } from "@/hooks/use-action";
import { useCall } from "@/hooks/use-call";
import type { OutputOf } from "@/lib/contracts/call";
import { matchCandidatesCall } from "@/lib/contracts/matches";
import type { CodingView } from "@/lib/contracts/review";
import { approveTransactionsCall } from "@/lib/contracts/transaction-actions";
import type { TransactionDetail } from "@/lib/contracts/transaction-views";
import { Categorising } from "./Categorising";

export interface SortingProps {
  transaction: TransactionDetail;
  onSorted: (ids: string[]) => void;
}

/** What an accountant would decide, for someone who has none: is it already there, and what was it? */
export function Sorting({ transaction, onSorted }: SortingProps): ReactNode {
  const { transaction_id: id } = transaction;
  const hasCategory = transaction.category_id !== null;
  const books = { company_pk: useWorkspace().companyPk };
  const lookalikes = useCall(matchCandidatesCall, { ...books, ids: [id] });
  const approval = useAction(approveTransactionsCall, ANNOUNCED);

  function approve(ids: string[], coding?: Partial<CodingView>): void {
    approval.mutate(
      { ...books, ids, ...coding },
      { onSuccess: ({ held }) => held.includes(id) || onSorted(ids) },
    );
  }

  function question({ candidates }: OutputOf<typeof matchCandidatesCall>): ReactNode {
    if (candidates[id]) {
      return <PossibleMatches transaction={transaction} onSeparated={() => hasCategory && approve([id])} />;
    }
    if (!hasCategory)
      return <Categorising transaction={transaction} disabled={approval.isPending} onChoose={approve} />;
    return (
      <Button
        variant="money"
        size="lg"
        className="w-full"
        busy={approval.isPending}
        onClick={() => approve([id])}
      >
        This Is Right
      </Button>
    );
  }

  return <Loaded query={lookalikes}>{question}</Loaded>;
}
