import type { ReactNode } from "react";
import { Banner } from "@/components/ui/Banner";
import { FormDialog } from "@/components/ui/FormDialog";
import { TextField } from "@/components/ui/FormFields";
import { request } from "@/hooks/api";
import { useSchemaForm } from "@/hooks/use-schema-form";
import { loadAfresh } from "@/hooks/use-session";
import type { InputOf } from "@/lib/contracts/call";
import { appLinks } from "@/lib/contracts/links";
import { closeMyAccountCall, CLOSING_WORD } from "@/lib/contracts/my-account";
import type { SignedInUser } from "@/lib/contracts/sign-in";
import { forgetUser } from "../offline/captures";

interface CloseAccountDialogProps {
  user: SignedInUser;
  onClose: () => void;
  /** The way to take a copy first. */
  children: ReactNode;
}

export function CloseAccountDialog({ user, onClose, children }: CloseAccountDialogProps): ReactNode {
  const form = useSchemaForm(closeMyAccountCall.input, { confirmation: "" });

  async function close(typed: InputOf<typeof closeMyAccountCall>): Promise<void> {
    await request(closeMyAccountCall, typed);
    await forgetUser(user.user_id).catch(console.error);
    loadAfresh(appLinks.closed());
  }

  return (
    <FormDialog
      title="Close your account?"
      size="sm"
      form={form}
      submitLabel="Close for Good"
      submitProps={{ variant: "danger" }}
      onSubmit={close}
      onClose={onClose}
    >
      <p>Your details, your own books and their receipts are erased at once. Nobody can bring them back.</p>
      <p className="text-ink-soft">
        An accountant keeps their own records: who you are, your messages, the returns they prepared and any
        books that they keep for you.
        {user.practices.length > 0 && " Your sign-in to the practice where you work stays too."}
      </p>
      <Banner tone="caution">
        HMRC expects you to keep business records for up to six years, so take a copy first.
      </Banner>
      {children}
      <TextField
        control={form.control}
        name="confirmation"
        label={`Type ${CLOSING_WORD} to confirm`}
        autoComplete="off"
      />
    </FormDialog>
  );
}
