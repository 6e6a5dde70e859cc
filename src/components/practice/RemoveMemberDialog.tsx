"use client";

import type { ReactNode } from "react";
import { FormDialog } from "@/components/ui/FormDialog";
import { SelectField } from "@/components/ui/FormFields";
import { useAction } from "@/hooks/use-action";
import { useSchemaForm } from "@/hooks/use-schema-form";
import { removeMemberCall, type TeamMember } from "@/lib/contracts/team";

interface RemoveMemberDialogProps {
  leaver: TeamMember;
  isSelf: boolean;
  members: TeamMember[];
  onClose: () => void;
}

export function RemoveMemberDialog({ leaver, isSelf, members, onClose }: RemoveMemberDialogProps): ReactNode {
  const form = useSchemaForm(removeMemberCall.input, { id: leaver.user_id });
  const remove = useAction(removeMemberCall, { done: ({ message }) => message });
  const successors = members
    .filter(({ user_id: id }) => id !== leaver.user_id)
    .map(({ user_id: value, name: label }) => ({ value, label }));

  return (
    <FormDialog
      title={isSelf ? "Leave This Practice" : `Remove ${leaver.name}`}
      size="sm"
      form={form}
      submitLabel={isSelf ? "Leave Practice" : "Remove"}
      submitProps={{ variant: "danger" }}
      onSubmit={(removal) => remove.mutateAsync(removal)}
      onClose={onClose}
    >
      <p>{isSelf ? "Your" : "Their"} access ends at once. Coming back takes a new invitation.</p>
      <SelectField
        control={form.control}
        name="successor_id"
        label="Who takes over"
        hint="Clients, open tasks and coming appointments pass to this person."
        options={[{ value: null, label: "Choose someone" }, ...successors]}
        required
      />
    </FormDialog>
  );
}
