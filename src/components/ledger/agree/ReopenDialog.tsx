"use client";

import type { ReactNode } from "react";
import { FormDialog } from "@/components/ui/FormDialog";
import { DayField, TextField } from "@/components/ui/FormFields";
import { useAction } from "@/hooks/use-action";
import { useSchemaForm } from "@/hooks/use-schema-form";
import { reopenBooksCall } from "@/lib/contracts/locks";
import type { Day } from "@/lib/domain/day";

interface ReopenDialogProps {
  companyPk: number;
  earlierLock: Day | null;
  onClose: () => void;
}

export function ReopenDialog({ companyPk, earlierLock, onClose }: ReopenDialogProps): ReactNode {
  const reopen = useAction(reopenBooksCall, { done: ({ message }) => message });
  const form = useSchemaForm(reopenBooksCall.input, {
    company_pk: companyPk,
    locked_through: earlierLock,
    reason: "",
  });
  return (
    <FormDialog
      title="Reopen the Books"
      description="Figures that have already been reported can then change."
      form={form}
      submitLabel="Reopen Books"
      onSubmit={reopen.mutateAsync}
      onClose={onClose}
    >
      <TextField control={form.control} name="reason" label="Reason" required multiline maxLength={500} />
      <DayField
        control={form.control}
        name="locked_through"
        label="Keep locked through"
        hint="Leave it blank to reopen everything"
        className="sm:w-60"
      />
    </FormDialog>
  );
}
