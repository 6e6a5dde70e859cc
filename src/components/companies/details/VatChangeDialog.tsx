"use client";

import type { ReactNode } from "react";
import { useWatch } from "react-hook-form";
import { FieldGrid } from "@/components/ui/Field";
import { FormDialog } from "@/components/ui/FormDialog";
import { CheckboxField, DayField, SelectField } from "@/components/ui/FormFields";
import { optionsOf } from "@/components/ui/Inputs";
import { useAction } from "@/hooks/use-action";
import { useSchemaForm } from "@/hooks/use-schema-form";
import { changeVatRegistrationCall, type VatSpell } from "@/lib/contracts/companies";
import { VatNumberField } from "../VatNumberField";
import { VatTermsFields } from "../VatTermsFields";

const ACTIONS = {
  change: "The scheme, periods or number change from a date",
  deregister: "The business has deregistered",
  replace: "These details were entered wrongly",
  remove: "The business was never registered",
};

const DATES = {
  change: { label: "First day on these terms", hint: "Earlier days keep the terms they had", required: true },
  deregister: { label: "Last day registered", required: true },
  replace: { label: "Registered from", hint: "Leave blank if it was before these books begin" },
};

interface VatChangeDialogProps {
  pk: number;
  latest?: VatSpell;
  onClose: () => void;
}

export function VatChangeDialog({ pk, latest, onClose }: VatChangeDialogProps): ReactNode {
  const form = useSchemaForm(changeVatRegistrationCall.input, {
    pk,
    action: latest ? "change" : "replace",
    scheme: "standard",
    stagger: "march",
    ...latest,
  });
  const { control } = form;
  const action = useWatch({ control, name: "action" });
  const change = useAction(changeVatRegistrationCall, { done: "VAT registration saved" });
  const hasTerms = action === "change" || action === "replace";

  return (
    <FormDialog
      title="VAT Registration"
      form={form}
      onSubmit={(fields) => change.mutateAsync(fields)}
      submitLabel="Save"
      onClose={onClose}
    >
      {latest && (
        <SelectField control={control} name="action" label="What has happened" options={optionsOf(ACTIONS)} />
      )}
      <FieldGrid>
        {action !== "remove" && <DayField control={control} name="date" {...DATES[action]} />}
        {hasTerms && (
          <>
            <VatNumberField control={control} name="vat_registration_number" label="VAT number" required />
            <VatTermsFields field={(name) => ({ control, name })} />
          </>
        )}
      </FieldGrid>
      {Boolean(change.error?.body?.rework ?? change.variables?.rework) && (
        <CheckboxField
          control={control}
          name="rework"
          label="Work out their VAT afresh, at each category's usual rate"
        />
      )}
    </FormDialog>
  );
}
