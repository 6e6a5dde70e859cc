"use client";

import { uniq } from "es-toolkit";
import { Pencil } from "lucide-react";
import { type ReactNode, useState } from "react";
import { z } from "zod";
import { Button } from "@/components/ui/Button";
import { Facts } from "@/components/ui/Facts";
import { FieldGrid } from "@/components/ui/Field";
import { FormDialog } from "@/components/ui/FormDialog";
import { CheckboxField, TextField } from "@/components/ui/FormFields";
import { Panel } from "@/components/ui/Panel";
import { useSchemaForm } from "@/hooks/use-schema-form";
import { registeredDetails, type RegisterEntries } from "@/lib/contracts/company-register";

const detailsForm = registeredDetails.extend({
  sic_codes: z.codec(
    z
      .string()
      .trim()
      .regex(/^(\d{5}([\s,;]+|$))*$/, "A SIC code has five digits"),
    registeredDetails.shape.sic_codes,
    {
      decode: (typed) => uniq(typed.match(/\d+/g) ?? []),
      encode: (codes) => codes.join(", "),
    },
  ),
});

interface RegisteredDetailsProps {
  register: RegisterEntries;
  onSave: (changes: Partial<RegisterEntries>) => Promise<unknown>;
}

function DetailsDialog({
  register,
  onSave,
  onClose,
}: RegisteredDetailsProps & { onClose: () => void }): ReactNode {
  const form = useSchemaForm(detailsForm, detailsForm.encode(register));
  const { control } = form;
  return (
    <FormDialog
      title="Edit Registered Details"
      form={form}
      submitLabel="Save"
      onSubmit={onSave}
      onClose={onClose}
    >
      <TextField control={control} name="registered_office" label="Registered office" maxLength={600} />
      <FieldGrid>
        <TextField
          control={control}
          name="registered_email"
          label="Registered email"
          type="email"
          maxLength={254}
        />
        <TextField
          control={control}
          name="sic_codes"
          label="SIC codes"
          maxLength={40}
          hint="Up to four, with commas between"
        />
      </FieldGrid>
      <CheckboxField
        control={control}
        name="has_no_controller"
        label="Nobody has significant control of the company"
      />
    </FormDialog>
  );
}

export function RegisteredDetails(props: RegisteredDetailsProps): ReactNode {
  const { register } = props;
  const [editing, setEditing] = useState(false);
  return (
    <>
      <Panel
        title="Registered details"
        padded
        actions={
          <Button size="sm" variant="outline" icon={Pencil} onClick={() => setEditing(true)}>
            Edit Details
          </Button>
        }
      >
        <Facts
          className="lg:grid-cols-3"
          facts={[
            ["Registered office", register.registered_office || null],
            ["Registered email", register.registered_email || null],
            ["SIC codes", register.sic_codes.join(", ") || null],
          ]}
        />
        {register.has_no_controller && (
          <p className="text-ink-soft">The company states that nobody has significant control.</p>
        )}
      </Panel>
      {editing && <DetailsDialog {...props} onClose={() => setEditing(false)} />}
    </>
  );
}
