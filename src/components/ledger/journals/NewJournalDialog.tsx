"use client";

import { compact } from "es-toolkit";
import type { ReactNode } from "react";
import { FormProvider, useWatch } from "react-hook-form";
import type { z } from "zod";
import { Banner } from "@/components/ui/Banner";
import { FieldGrid } from "@/components/ui/Field";
import { FormDialog } from "@/components/ui/FormDialog";
import { DayField, TextField } from "@/components/ui/FormFields";
import { Loaded } from "@/components/ui/States";
import { useAction } from "@/hooks/use-action";
import { useCall } from "@/hooks/use-call";
import { useSchemaForm } from "@/hooks/use-schema-form";
import { listAccountsCall } from "@/lib/contracts/accounts";
import { journalFields, postJournalCall } from "@/lib/contracts/journals";
import { journalBar, journalCaution } from "@/lib/domain/ledger/manual-journal";
import { inPounds, LinesEditor } from "./LinesEditor";

export type JournalDraft = z.output<typeof journalFields>;

interface NewJournalDialogProps {
  companyPk: number;
  draft: JournalDraft;
  onClose: () => void;
}

export function NewJournalDialog({ companyPk, draft, onClose }: NewJournalDialogProps): ReactNode {
  const chart = useCall(listAccountsCall, { company_pk: companyPk });
  const post = useAction(postJournalCall, { done: "Journal posted" });
  const form = useSchemaForm(journalFields, { ...draft, lines: draft.lines.map(inPounds) });
  const lines = useWatch({ control: form.control, name: "lines" });
  const chosen = chart.data?.accounts.filter(({ id }) => lines.some((line) => line.account_id === id)) ?? [];
  const cautions = compact(chosen.map((account) => journalBar(account) ?? journalCaution(account)));

  return (
    <FormDialog
      title="New Journal"
      description="A journal carries no VAT, and no VAT return counts it."
      size="lg"
      form={form}
      submitLabel="Post Journal"
      submitProps={{ variant: "money" }}
      onSubmit={(journal) => post.mutateAsync({ company_pk: companyPk, ...journal })}
      onClose={onClose}
    >
      <FieldGrid>
        <TextField
          control={form.control}
          name="narration"
          label="Narration"
          required
          maxLength={300}
          className="sm:col-span-2"
        />
        <DayField control={form.control} name="day" label="Date" required />
        <DayField
          control={form.control}
          name="reverse_on"
          label="Reverse on"
          hint="For an accrual or a prepayment"
        />
      </FieldGrid>
      <FormProvider {...form}>
        <Loaded query={chart}>{({ accounts }) => <LinesEditor accounts={accounts} />}</Loaded>
      </FormProvider>
      {cautions.map((caution) => (
        <Banner key={caution} tone="caution">
          {caution}
        </Banner>
      ))}
    </FormDialog>
  );
}
