"use client";

import type { ReactNode } from "react";
import { FormDialog } from "@/components/ui/FormDialog";
import { DayField } from "@/components/ui/FormFields";
import { useAction } from "@/hooks/use-action";
import { useSchemaForm } from "@/hooks/use-schema-form";
import { type JournalView, reverseJournalCall } from "@/lib/contracts/journals";

interface ReverseDialogProps {
  companyPk: number;
  journal: JournalView;
  onClose: () => void;
}

export function ReverseDialog({
  companyPk,
  journal: { id, day, narration },
  onClose,
}: ReverseDialogProps): ReactNode {
  const reverse = useAction(reverseJournalCall, { done: ({ message }) => message });
  const form = useSchemaForm(reverseJournalCall.input, { company_pk: companyPk, id, day });
  return (
    <FormDialog
      title="Reverse Journal"
      description={narration}
      size="sm"
      form={form}
      submitLabel="Post Reversal"
      submitProps={{ variant: "money" }}
      onSubmit={reverse.mutateAsync}
      onClose={onClose}
    >
      <DayField
        control={form.control}
        name="day"
        label="Reverse on"
        required
        hint="Reversed on its own day, a journal leaves no mark on any report."
      />
    </FormDialog>
  );
}
