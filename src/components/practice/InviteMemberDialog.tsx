"use client";

import type { ReactNode } from "react";
import { FormDialog } from "@/components/ui/FormDialog";
import { SelectField, TextField } from "@/components/ui/FormFields";
import { optionsOf } from "@/components/ui/Inputs";
import { useAction } from "@/hooks/use-action";
import { useSchemaForm } from "@/hooks/use-schema-form";
import { inviteMemberCall, TEAM_INVITATION_DAYS, TEAM_ROLES } from "@/lib/contracts/team";

export function InviteMemberDialog({ onClose }: { onClose: () => void }): ReactNode {
  const form = useSchemaForm(inviteMemberCall.input, { email: "", role: "staff" });
  const invite = useAction(inviteMemberCall, { done: ({ message }) => message });
  return (
    <FormDialog
      title="Invite a Colleague"
      size="sm"
      form={form}
      submitLabel="Send Invitation"
      onSubmit={(invitation) => invite.mutateAsync(invitation)}
      onClose={onClose}
    >
      <TextField
        control={form.control}
        name="email"
        type="email"
        label="Email"
        hint={`They have ${TEAM_INVITATION_DAYS} days to sign in with this address and accept.`}
        required
      />
      <SelectField
        control={form.control}
        name="role"
        label="Role"
        hint="Everyone sees every client. An Owner also changes the team and these settings."
        options={optionsOf(TEAM_ROLES)}
      />
    </FormDialog>
  );
}
