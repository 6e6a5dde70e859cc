"use client";

import { SearchX } from "lucide-react";
import { type ReactNode, useState } from "react";
import { Button } from "@/components/ui/Button";
import { Dialog } from "@/components/ui/Dialog";
import { Panel } from "@/components/ui/Panel";
import { EmptyState, Loaded } from "@/components/ui/States";
import { useAction } from "@/hooks/use-action";
import { useCall } from "@/hooks/use-call";
import {
  keepSeparateCall,
  matchCall,
  type MatchCandidate,
  matchCandidatesCall,
} from "@/lib/contracts/matches";
import type { TransactionDetail } from "@/lib/contracts/transaction-views";
import { formatMoney } from "@/lib/domain/money";
import { StatusChip } from "../StatusChip";
import { ANNOUNCED } from "../announced";
import { type TransactionDialogProps, useWorkspace } from "../workspace";
import { Mentions } from "./Mentions";
import { SettleDialog } from "./SettleDialog";

const VERBS = {
  same_payment: "Match",
  transfer: "Match as Transfer",
  settlement: "Match and Settle",
  part_payment: "Settle",
};

interface CandidatesProps {
  id: string;
  candidates: MatchCandidate[];
  onMatched?: () => void;
  /** A payment of another amount has to be shared out by a person. */
  onPartPayment?: () => void;
}

function Candidates({ id, candidates, onMatched, onPartPayment }: CandidatesProps): ReactNode {
  const { companyPk } = useWorkspace();
  const matching = useAction(matchCall, ANNOUNCED);
  return (
    <Mentions
      items={candidates}
      action={({ transaction_id: other_id, status, relation }) => (
        <>
          <StatusChip status={status} />
          <Button
            size="sm"
            variant="money"
            disabled={matching.isPending}
            onClick={
              relation === "part_payment"
                ? onPartPayment
                : () => matching.mutate({ company_pk: companyPk, id, other_id }, { onSuccess: onMatched })
            }
          >
            {VERBS[relation]}
          </Button>
        </>
      )}
    />
  );
}

export function PossibleMatches({
  transaction,
  onSeparated,
}: {
  transaction: TransactionDetail;
  onSeparated?: () => void;
}): ReactNode {
  const { companyPk } = useWorkspace();
  const id = transaction.transaction_id;
  const [isSettling, setSettling] = useState(false);
  const candidates = useCall(matchCandidatesCall, { company_pk: companyPk, ids: [id] }).data?.candidates[id];
  const separating = useAction(keepSeparateCall, ANNOUNCED);
  if (!candidates) return null;

  const keepSeparate = (
    <Button
      size="sm"
      variant="outline"
      busy={separating.isPending}
      onClick={() => separating.mutate({ company_pk: companyPk, id }, { onSuccess: onSeparated })}
    >
      No, Keep Separate
    </Button>
  );
  return (
    <Panel title="Is this the same money?" actions={keepSeparate} className="border-brass">
      <Candidates id={id} candidates={candidates} onPartPayment={() => setSettling(true)} />
      {isSettling && <SettleDialog transaction={transaction} onClose={() => setSettling(false)} />}
    </Panel>
  );
}

export function FindMatchDialog({ transaction, onClose }: TransactionDialogProps): ReactNode {
  const id = transaction.transaction_id;
  const query = useCall(matchCandidatesCall, { company_pk: useWorkspace().companyPk, ids: [id], wide: true });
  return (
    <Dialog
      title="Find a Match"
      description={`${transaction.description}, ${formatMoney(Math.abs(transaction.amount))}`}
      size="lg"
      onClose={onClose}
    >
      <Loaded query={query}>
        {({ candidates }) =>
          candidates[id] ? (
            <Panel title="For the same amount">
              <Candidates id={id} candidates={candidates[id]} onMatched={onClose} />
            </Panel>
          ) : (
            <EmptyState icon={SearchX} title="Nothing to match">
              Nothing recorded for this amount is waiting for a match. For a transfer, choose the other
              account as the category, and the two sides are paired.
            </EmptyState>
          )
        }
      </Loaded>
    </Dialog>
  );
}
