"use client";

import type { ReactNode } from "react";
import { Button } from "@/components/ui/Button";
import { useAction } from "@/hooks/use-action";
import {
  approveTransactionsCall,
  restoreTransactionsCall,
  unapproveTransactionsCall,
} from "@/lib/contracts/transaction-actions";
import type { TransactionDetail } from "@/lib/contracts/transaction-views";
import { isOnCredit, isWaiting } from "@/lib/domain/books/transaction";
import { ANNOUNCED } from "../announced";
import { useWorkspace } from "../workspace";

export type Step = "edit" | "settle" | "pay" | "match" | "delete";

export function TransactionActions({
  transaction,
  onStep,
}: {
  transaction: TransactionDetail;
  onStep: (step: Step) => void;
}): ReactNode {
  const { status, version, is_locked: isLocked } = transaction;
  const selection = { company_pk: useWorkspace().companyPk, ids: [transaction.transaction_id], version };
  const approval = useAction(approveTransactionsCall, ANNOUNCED);
  const undoing = useAction(unapproveTransactionsCall, ANNOUNCED);
  const restoring = useAction(restoreTransactionsCall, ANNOUNCED);
  const step = (name: Step, label: string): ReactNode => (
    <Button variant="outline" onClick={() => onStep(name)}>
      {label}
    </Button>
  );

  if (status === "cancelled") {
    return (
      <Button variant="outline" busy={restoring.isPending} onClick={() => restoring.mutate(selection)}>
        Restore as Pending
      </Button>
    );
  }
  return (
    <>
      {!isLocked && (
        <Button variant="danger" className="mr-auto" onClick={() => onStep("delete")}>
          Delete
        </Button>
      )}
      {status === "completed" && !isLocked && (
        <Button variant="outline" busy={undoing.isPending} onClick={() => undoing.mutate(selection)}>
          Undo Approval
        </Button>
      )}
      {!(isOnCredit(transaction) && transaction.is_paid) && step("match", "Find a Match")}
      {!isOnCredit(transaction) &&
        step("settle", transaction.amount < 0 ? "Settle Bills" : "Settle Invoices")}
      {status === "completed" && !transaction.is_paid && step("pay", "Record Payment")}
      {step("edit", "Edit or Split")}
      {isWaiting(transaction) && transaction.category_id !== null && (
        <Button variant="money" busy={approval.isPending} onClick={() => approval.mutate(selection)}>
          Approve
        </Button>
      )}
    </>
  );
}
