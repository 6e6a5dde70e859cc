"use client";

import type { ReactNode } from "react";
import { useWatch } from "react-hook-form";
import { CategoryField } from "@/components/books/CategoryPicker";
import { FieldGrid, FieldSet } from "@/components/ui/Field";
import { FormDialog } from "@/components/ui/FormDialog";
import { DayField, MoneyField, SelectField, TextField } from "@/components/ui/FormFields";
import { optionsOf } from "@/components/ui/Inputs";
import { useAccounts } from "@/hooks/use-accounts";
import { useAction } from "@/hooks/use-action";
import { useSchemaForm } from "@/hooks/use-schema-form";
import { addAccrualCall } from "@/lib/contracts/year-end";
import { ADJUSTMENT_KINDS, type AdjustmentKind, canBeAdjusted } from "@/lib/domain/year-end/accruals";
import type { YearEndProps } from "../YearEndSteps";

const MEANINGS: Record<AdjustmentKind, string> = {
  accrual: "A cost of this period, billed later",
  prepayment: "A cost already booked, for a later period",
  accrued_income: "Income earned in this period, invoiced later",
  deferred_income: "Income already booked, for a later period",
};

export function AccrualDialog({
  companyPk,
  yearEnd,
  onClose,
}: YearEndProps & { onClose: () => void }): ReactNode {
  const form = useSchemaForm(addAccrualCall.input, {
    company_pk: companyPk,
    kind: "accrual",
    description: "",
    day: yearEnd.year_end,
  });
  const { control } = form;
  const kind = useWatch({ control, name: "kind" });
  const accounts = useAccounts(companyPk).filter((account) => canBeAdjusted(kind, account));
  const add = useAction(addAccrualCall, { done: ({ message }) => message });

  return (
    <FormDialog
      title="Add Adjustment"
      description="It reverses on the day after the period ends."
      form={form}
      submitLabel="Post"
      submitProps={{ variant: "money" }}
      onSubmit={add.mutateAsync}
      onClose={onClose}
    >
      <FieldGrid>
        <SelectField
          control={control}
          name="kind"
          label="Kind"
          options={optionsOf(ADJUSTMENT_KINDS)}
          hint={MEANINGS[kind]}
        />
        <DayField control={control} name="day" label="Period end" required />
        <TextField
          control={control}
          name="description"
          label="Description"
          required
          maxLength={150}
          className="sm:col-span-2"
        />
        <CategoryField control={control} name="account_id" label="Category" required accounts={accounts} />
        <MoneyField
          control={control}
          name="amount"
          label="Amount"
          required
          hint="Without any VAT reclaimed or charged"
        />
      </FieldGrid>
      <FieldSet legend="Share it by days (optional)">
        <p className="text-table text-ink-soft">
          If the amount is a whole bill or invoice, give the time that it covers. Only the part on the other
          side of the period end is posted.
        </p>
        <FieldGrid>
          <DayField control={control} name="covers_from" label="Covers from" />
          <DayField control={control} name="covers_to" label="Covers to" />
        </FieldGrid>
      </FieldSet>
    </FormDialog>
  );
}
