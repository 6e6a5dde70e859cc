"use client";

import type { ReactNode } from "react";
import { useWatch } from "react-hook-form";
import { FieldGrid } from "@/components/ui/Field";
import { FormDialog } from "@/components/ui/FormDialog";
import { DayField, MoneyField, SelectField } from "@/components/ui/FormFields";
import { optionsOf } from "@/components/ui/Inputs";
import { useAction } from "@/hooks/use-action";
import { useSchemaForm } from "@/hooks/use-schema-form";
import { declareDividendCall, type DividendsView } from "@/lib/contracts/year-end";
import { earlierOf } from "@/lib/domain/day";
import { toPounds } from "@/lib/domain/money";
import { DIVIDEND_SETTLEMENT_LABELS } from "@/lib/domain/year-end/dividends";
import type { YearEndProps } from "../YearEndSteps";

const SETTLEMENT_HINTS = {
  bank: "Code the bank payment to Dividends. That is its only entry, so no journal is posted.",
  loan_account: "A journal is posted. Code any later payment to the loan account, not to Dividends.",
};

interface DividendDialogProps extends YearEndProps {
  shareClasses: string[];
  /** Already coded to Dividends. */
  payment?: DividendsView["undeclared"][number];
  onClose: () => void;
}

export function DividendDialog({
  companyPk,
  yearEnd,
  shareClasses,
  payment,
  onClose,
}: DividendDialogProps): ReactNode {
  const form = useSchemaForm(declareDividendCall.input, {
    company_pk: companyPk,
    day: payment?.day ?? earlierOf(yearEnd.year_end, yearEnd.today),
    amount: payment && toPounds(payment.amount),
    share_class: shareClasses[0],
    settlement: "bank",
  });
  const { control } = form;
  const settlement = useWatch({ control, name: "settlement" });
  const declare = useAction(declareDividendCall, { done: ({ message }) => message });

  return (
    <FormDialog
      title="Declare a Dividend"
      description="It is checked against the reserves on its date, after tax."
      form={form}
      submitLabel="Declare"
      submitProps={{ variant: "money" }}
      onSubmit={declare.mutateAsync}
      onClose={onClose}
    >
      <FieldGrid>
        <DayField
          control={control}
          name="day"
          label="Date"
          required
          hint="The day the directors decided on it"
        />
        <MoneyField control={control} name="amount" label="Total amount" required />
        <SelectField
          control={control}
          name="share_class"
          label="Class of shares"
          options={shareClasses.map((name) => ({ value: name, label: name }))}
        />
      </FieldGrid>
      {!payment && (
        <SelectField
          control={control}
          name="settlement"
          label="How it is settled"
          options={optionsOf(DIVIDEND_SETTLEMENT_LABELS)}
          hint={SETTLEMENT_HINTS[settlement]}
        />
      )}
    </FormDialog>
  );
}
