"use client";

import { type ReactNode, useState } from "react";
import { Banner } from "@/components/ui/Banner";
import { Button } from "@/components/ui/Button";
import { FormDialog } from "@/components/ui/FormDialog";
import { useAction } from "@/hooks/use-action";
import { editTransactionCall } from "@/lib/contracts/transactions";
import { type TransactionDialogProps, useWorkspace } from "../workspace";
import { EntryFields } from "./EntryFields";
import { entryOf, typedFrom } from "./entry-form";
import { useEntryForm } from "./use-entry-form";

export function EditDialog({ transaction, onClose }: TransactionDialogProps): ReactNode {
  const { companyPk, accounts } = useWorkspace();
  // The version that the form was filled from, which a refresh behind it must not move on.
  const [version, setVersion] = useState(transaction.version);
  const editing = useAction(editTransactionCall, { done: ({ message }) => message });
  const form = useEntryForm(typedFrom(transaction, accounts));

  function startAgain(): void {
    form.reset(typedFrom(transaction, accounts));
    setVersion(transaction.version);
  }

  return (
    <FormDialog
      title="Edit Transaction"
      description={
        transaction.is_on_statement && "The date, amount and account come from the bank statement."
      }
      size="lg"
      form={form}
      submitLabel="Save Changes"
      footer={
        editing.isError &&
        version !== transaction.version && (
          <Button variant="outline" onClick={startAgain}>
            Load the Latest
          </Button>
        )
      }
      onSubmit={(typed) =>
        editing.mutateAsync({
          ...entryOf(typed, accounts),
          company_pk: companyPk,
          id: transaction.transaction_id,
          version,
        })
      }
      onClose={onClose}
    >
      {transaction.is_locked && (
        <Banner tone="note">
          Its period is locked, so any change to the figures is posted on the first open day.
        </Banner>
      )}
      <EntryFields form={form} editing={transaction} />
    </FormDialog>
  );
}
