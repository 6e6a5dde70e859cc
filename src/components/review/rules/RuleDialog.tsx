"use client";

import type { ReactNode } from "react";
import { CategoryField } from "@/components/books/CategoryPicker";
import { ANNOUNCED } from "@/components/books/announced";
import { useWorkspace } from "@/components/books/workspace";
import { FormDialog } from "@/components/ui/FormDialog";
import { CheckboxField, MoneyField, SelectField, TextField } from "@/components/ui/FormFields";
import { optionsOf } from "@/components/ui/Inputs";
import { useAction } from "@/hooks/use-action";
import { useSchemaForm } from "@/hooks/use-schema-form";
import {
  addRuleCall,
  editRuleCall,
  limitsInOrder,
  type RuleFields,
  ruleFields,
  type RuleView,
} from "@/lib/contracts/rules";
import { VAT_CODES } from "@/lib/domain/vat/codes";
import { DIRECTIONS, EITHER_WAY, USUAL_VAT } from "./wording";

const typed = ruleFields.check(limitsInOrder);

export function RuleDialog({ rule, onClose }: { rule?: RuleView; onClose: () => void }): ReactNode {
  const { companyPk: company_pk, accounts } = useWorkspace();
  const form = useSchemaForm(
    typed,
    rule
      ? ruleFields.partial().encode({ ...rule, category_id: rule.category_id ?? undefined })
      : { payee: "" },
  );
  const { control } = form;
  const add = useAction(addRuleCall, { done: ANNOUNCED.done });
  const edit = useAction(editRuleCall, { done: ANNOUNCED.done });

  function save(fields: RuleFields): Promise<unknown> {
    const input = { ...fields, company_pk };
    return rule ? edit.mutateAsync({ ...input, id: rule.id }) : add.mutateAsync(input);
  }

  return (
    <FormDialog
      title={rule ? "Edit Rule" : "New Rule"}
      submitLabel="Save"
      form={form}
      onSubmit={save}
      onClose={onClose}
    >
      <TextField
        control={control}
        name="payee"
        label="Payee"
        required
        hint="A name, or whole words to find in the bank's description."
      />
      <div className="grid gap-4 sm:grid-cols-3">
        <SelectField
          control={control}
          name="direction"
          label="Direction"
          options={[{ value: null, label: EITHER_WAY }, ...optionsOf(DIRECTIONS)]}
        />
        <MoneyField control={control} name="least" label="Smallest amount" placeholder="Any" />
        <MoneyField control={control} name="most" label="Largest amount" placeholder="Any" />
      </div>
      <div className="grid gap-4 sm:grid-cols-2">
        <CategoryField control={control} name="category_id" label="Category" required accounts={accounts} />
        <SelectField
          control={control}
          name="vat_code"
          label="VAT"
          options={[{ value: null, label: USUAL_VAT }, ...optionsOf(VAT_CODES)]}
        />
      </div>
      <CheckboxField
        control={control}
        name="for_every_client"
        label="Use it for every client of the practice"
      />
    </FormDialog>
  );
}
