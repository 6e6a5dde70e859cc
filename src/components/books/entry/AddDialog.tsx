"use client";

import { type ReactNode, useState } from "react";
import { v4 as uuid } from "uuid";
import { FormDialog } from "@/components/ui/FormDialog";
import { useAction } from "@/hooks/use-action";
import { useToast } from "@/hooks/use-toast";
import { uploadDocumentCall } from "@/lib/contracts/documents";
import { addTransactionCall } from "@/lib/contracts/transactions";
import { londonDay } from "@/lib/domain/day";
import { useWorkspace } from "../workspace";
import { ChosenFiles } from "./ChosenFiles";
import { EntryFields } from "./EntryFields";
import { BLANK_LINE, ENTRY_TYPES, entryOf, type Submitted } from "./entry-form";
import { useEntryForm } from "./use-entry-form";

export function AddDialog({ onClose }: { onClose: () => void }): ReactNode {
  const { companyPk, accounts, open } = useWorkspace();
  const [key] = useState(() => uuid());
  const [files, setFiles] = useState<File[]>([]);
  const toast = useToast();
  const uploading = useAction(uploadDocumentCall);
  const adding = useAction(addTransactionCall, { done: ({ message }) => message });
  const form = useEntryForm({
    type: "expense",
    transaction_date: londonDay(new Date()),
    description: "",
    lines: [BLANK_LINE],
  });

  /** The transaction stands even if a file is refused, and opens so that another can be tried. */
  async function attach(file: File, id: string): Promise<void> {
    try {
      await uploading.mutateAsync({ company_pk: companyPk, transaction_id: id, file });
    } catch (error) {
      toast({ message: `Added without ${file.name}. ${(error as Error).message}`, tone: "bad" });
      open(id);
    }
  }

  async function add(typed: Submitted): Promise<void> {
    const { transaction } = await adding.mutateAsync({
      ...entryOf(typed, accounts),
      kind: ENTRY_TYPES[typed.type].kind,
      company_pk: companyPk,
      idempotency_key: key,
    });
    for (const file of files) await attach(file, transaction.transaction_id);
    if (transaction.status === "pending") open(transaction.transaction_id);
  }

  return (
    <FormDialog
      title="Add Transaction"
      size="lg"
      form={form}
      submitLabel="Add Transaction"
      submitProps={{ variant: "money" }}
      onSubmit={add}
      onClose={onClose}
    >
      <EntryFields form={form} />
      <ChosenFiles files={files} onChange={setFiles} />
    </FormDialog>
  );
}
