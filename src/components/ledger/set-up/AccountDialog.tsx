"use client";

import type { ReactNode } from "react";
import { useWatch } from "react-hook-form";
import { FieldGrid } from "@/components/ui/Field";
import { FormDialog } from "@/components/ui/FormDialog";
import { SelectField, TextField } from "@/components/ui/FormFields";
import { optionsOf } from "@/components/ui/Inputs";
import { useAction } from "@/hooks/use-action";
import { useSchemaForm } from "@/hooks/use-schema-form";
import { accountFields, type AccountView, addAccountCall, changeAccountCall } from "@/lib/contracts/accounts";
import { isControlCode } from "@/lib/domain/ledger/chart";
import { ACCOUNT_TYPE_LABELS, HEADINGS } from "@/lib/domain/ledger/headings";
import { VAT_CODES } from "@/lib/domain/vat/codes";

const NEW_ACCOUNT = { code: "", name: "", heading: "other_expenses", vat_code: "standard" } as const;

const HEADING_OPTIONS = optionsOf(HEADINGS).map(({ value, label }) => ({
  value,
  label: `${ACCOUNT_TYPE_LABELS[HEADINGS[value].type]}: ${label}`,
}));

interface AccountDialogProps {
  companyPk: number;
  /** Left out to add one. */
  account?: AccountView;
  onClose: () => void;
}

export function AccountDialog({ companyPk, account, onClose }: AccountDialogProps): ReactNode {
  const add = useAction(addAccountCall, { done: "Account added" });
  const change = useAction(changeAccountCall, { done: "Account saved" });
  const form = useSchemaForm(accountFields, account ?? NEW_ACCOUNT);
  const { control } = form;
  const heading = useWatch({ control, name: "heading" });
  const isControl = account && isControlCode(account.code);

  return (
    <FormDialog
      title={account ? `Edit Account ${account.code}` : "Add Account"}
      description={
        isControl && "Pencewick posts to this account by itself, so its code and heading are fixed."
      }
      form={form}
      submitLabel={account ? "Save" : "Add Account"}
      onSubmit={(fields) =>
        account
          ? change.mutateAsync({ company_pk: companyPk, id: account.id, ...fields })
          : add.mutateAsync({ company_pk: companyPk, ...fields })
      }
      onClose={onClose}
    >
      <FieldGrid>
        <TextField
          control={control}
          name="name"
          label="Name"
          required
          maxLength={150}
          className="sm:col-span-2"
        />
        {!isControl && (
          <>
            <SelectField
              control={control}
              name="heading"
              label="Heading"
              options={HEADING_OPTIONS}
              hint="Decides its line in every report and tax return"
              className="sm:col-span-2"
            />
            <TextField control={control} name="code" label="Code" required maxLength={10} />
          </>
        )}
        {HEADINGS[heading].side && (
          <SelectField control={control} name="vat_code" label="Usual VAT" options={optionsOf(VAT_CODES)} />
        )}
      </FieldGrid>
    </FormDialog>
  );
}
