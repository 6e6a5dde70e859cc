import { capitalize } from "es-toolkit";
import { type ReactNode, useState } from "react";
import { type TransactionDialogProps, useWorkspace } from "@/components/books/workspace";
import { FormDialog } from "@/components/ui/FormDialog";
import { useAction } from "@/hooks/use-action";
import { useSchemaForm } from "@/hooks/use-schema-form";
import { editTransactionCall } from "@/lib/contracts/transactions";
import { usualAccount } from "@/lib/domain/books/entry-rules";
import { toPounds } from "@/lib/domain/money";
import { type Payment, PaymentFields, paymentForm } from "./PaymentFields";
import { directionOf } from "./categories";

export function EditSheet({ transaction, onClose }: TransactionDialogProps): ReactNode {
  const { companyPk, accounts } = useWorkspace();
  // As the form was filled, so that a change made meanwhile is refused rather than overwritten.
  const [original] = useState(transaction);
  const usualId = usualAccount(accounts)?.id;
  const editing = useAction(editTransactionCall, { done: ({ message }) => message });
  const form = useSchemaForm(paymentForm, {
    amount: toPounds(Math.abs(original.amount)),
    transaction_date: original.transaction_date,
    category_id: original.category_id ?? undefined,
    description: original.description,
    account_id: original.account_id === usualId ? null : original.account_id,
  });

  function save(payment: Payment): Promise<unknown> {
    return editing.mutateAsync({
      ...payment,
      amount: Math.sign(original.amount) * payment.amount,
      description: payment.description ?? undefined,
      account_id: payment.account_id ?? usualId,
      company_pk: companyPk,
      id: original.transaction_id,
      version: original.version,
    });
  }

  return (
    <FormDialog
      title={`Edit ${capitalize(directionOf(original))}`}
      description={original.is_on_statement && "The amount and date come from your bank."}
      form={form}
      submitLabel="Save"
      submitProps={{ variant: "money" }}
      onSubmit={save}
      onClose={onClose}
    >
      <PaymentFields
        control={form.control}
        direction={directionOf(original)}
        isFromBank={original.is_on_statement}
      />
    </FormDialog>
  );
}
