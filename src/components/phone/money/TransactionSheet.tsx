import { type ReactNode, useState } from "react";
import { DeleteDialog } from "@/components/books/DeleteDialog";
import { type TransactionDialogProps, useWorkspace } from "@/components/books/workspace";
import { subjectOf } from "@/components/messages/TransactionThreads";
import { Button } from "@/components/ui/Button";
import { Dialog } from "@/components/ui/Dialog";
import { Loaded } from "@/components/ui/States";
import { useCall } from "@/hooks/use-call";
import type { TransactionDetail } from "@/lib/contracts/transaction-views";
import { getTransactionCall } from "@/lib/contracts/transactions";
import { isOnCredit } from "@/lib/domain/books/transaction";
import { WriteDialog } from "../messages/WriteDialog";
import { useOpenBooks } from "../open-books";
import { EditSheet } from "./EditSheet";
import { TransactionDetails } from "./TransactionDetails";

function DeleteSheet({
  transaction: { transaction_id, version },
  onClose,
}: TransactionDialogProps): ReactNode {
  const { companyPk, open } = useWorkspace();
  const selection = { company_pk: companyPk, ids: [transaction_id], version };
  return (
    <DeleteDialog
      selection={selection}
      count={1}
      consequence="It will no longer count in your figures. If it was already in your books, it stays in the list as Cancelled."
      onDone={() => open(null)}
      onClose={onClose}
    />
  );
}

function AskSheet({ transaction, onClose }: TransactionDialogProps): ReactNode {
  return (
    <WriteDialog
      customerId={useOpenBooks().accountant?.id}
      transactionId={transaction.transaction_id}
      subject={subjectOf(transaction)}
      onClose={onClose}
    />
  );
}

const STEPS = { edit: EditSheet, delete: DeleteSheet, ask: AskSheet };
type Step = keyof typeof STEPS;

function Actions({
  transaction,
  onStep,
}: {
  transaction: TransactionDetail;
  onStep: (step: Step) => void;
}): ReactNode {
  const { accountant } = useOpenBooks();
  const { is_editable: isEditable, is_itemised: isItemised, kind } = transaction;
  return (
    <>
      {isEditable && !(accountant && kind === "bank") && (
        <Button variant="danger" className="mr-auto" onClick={() => onStep("delete")}>
          Delete
        </Button>
      )}
      {accountant && (
        <Button variant="outline" onClick={() => onStep("ask")}>
          Ask About This
        </Button>
      )}
      {isEditable && !isItemised && !isOnCredit(transaction) && (
        <Button onClick={() => onStep("edit")}>Edit</Button>
      )}
    </>
  );
}

export function TransactionSheet({
  id,
  onSorted,
}: {
  id: string;
  onSorted: (ids: string[]) => void;
}): ReactNode {
  const { companyPk, open } = useWorkspace();
  const [step, setStep] = useState<Step>();
  const query = useCall(getTransactionCall, { company_pk: companyPk, id });
  const shown = query.data?.transaction;
  if (shown && step) {
    const StepSheet = STEPS[step];
    return <StepSheet transaction={shown} onClose={() => setStep(undefined)} />;
  }
  return (
    <Dialog
      title={shown?.description ?? "Transaction"}
      footer={shown && <Actions transaction={shown} onStep={setStep} />}
      onClose={() => open(null)}
    >
      <Loaded query={query}>
        {({ transaction }) => <TransactionDetails transaction={transaction} onSorted={onSorted} />}
      </Loaded>
    </Dialog>
  );
}
