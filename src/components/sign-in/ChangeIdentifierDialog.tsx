"use client";

import { capitalize } from "es-toolkit";
import { type ReactNode, useState } from "react";
import { z } from "zod";
import { Button } from "@/components/ui/Button";
import { Dialog } from "@/components/ui/Dialog";
import { Form } from "@/components/ui/Form";
import { TextField } from "@/components/ui/FormFields";
import { request } from "@/hooks/api";
import { useAction } from "@/hooks/use-action";
import { useSchemaForm } from "@/hooks/use-schema-form";
import { email } from "@/lib/contracts/fields";
import { changeIdentifierCall, requestIdentifierCodeCall } from "@/lib/contracts/profile";
import { formatIdentifier, type IdentifierType, normalisePhone } from "@/lib/domain/identifier";
import { CodeForm } from "./CodeForm";

const phone = z.string().refine(normalisePhone, "Please enter a valid UK phone number (e.g., 07700 900123)");

const FIELDS = {
  email: { schema: z.object({ identifier: email }), label: "New email address", type: "email" },
  phone: { schema: z.object({ identifier: phone }), label: "New phone number", type: "tel" },
};

interface ChangeIdentifierDialogProps {
  type: IdentifierType;
  /** Such as the one that their practice has asked for. */
  suggested?: string;
  onClose: () => void;
}

/** Adds or replaces the email or phone that someone signs in with, once they show it is theirs. */
export function ChangeIdentifierDialog({
  type,
  suggested = "",
  onClose,
}: ChangeIdentifierDialogProps): ReactNode {
  const { schema, ...field } = FIELDS[type];
  const form = useSchemaForm(schema, { identifier: formatIdentifier(suggested) });
  const [sentTo, setSentTo] = useState<string>();
  const change = useAction(changeIdentifierCall, { done: ({ message }) => message });

  async function sendCode({ identifier }: { identifier: string }): Promise<void> {
    await request(requestIdentifierCodeCall, { identifier });
    setSentTo(identifier);
  }

  return (
    <Dialog title={`Your Sign-in ${capitalize(type)}`} size="sm" onClose={onClose}>
      {sentTo ? (
        <>
          <p className="wrap-anywhere text-ink-soft">
            We sent a 6-digit code to <strong className="font-medium text-ink">{sentTo}</strong>.
          </p>
          <CodeForm
            onVerify={(code) =>
              change.mutateAsync({ identifier: sentTo, verification_code: code }).then(onClose)
            }
            onResend={() => sendCode({ identifier: sentTo })}
          />
        </>
      ) : (
        <Form form={form} onSubmit={sendCode}>
          <TextField
            {...field}
            control={form.control}
            name="identifier"
            autoComplete={field.type}
            hint="Nothing changes until you enter the code that we send to it."
          />
          <Button type="submit" className="w-full" busy={form.formState.isSubmitting}>
            Send Verification Code
          </Button>
        </Form>
      )}
    </Dialog>
  );
}
