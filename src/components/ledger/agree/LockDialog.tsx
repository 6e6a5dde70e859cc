"use client";

import type { ReactNode } from "react";
import { useWatch } from "react-hook-form";
import { Banner } from "@/components/ui/Banner";
import { FormDialog } from "@/components/ui/FormDialog";
import { DayField } from "@/components/ui/FormFields";
import { Loaded } from "@/components/ui/States";
import { useAction } from "@/hooks/use-action";
import { useCall } from "@/hooks/use-call";
import { useSchemaForm } from "@/hooks/use-schema-form";
import { lockBooksCall, unfinishedWorkCall } from "@/lib/contracts/locks";
import type { Day } from "@/lib/domain/day";

function Unfinished({ unfinished }: { unfinished: string[] }): ReactNode {
  if (unfinished.length === 0) return <Banner tone="good">Nothing up to that day is left to do.</Banner>;
  return (
    <Banner tone="caution">
      Some work up to that day is unfinished. Anything approved later will post after the lock.
      <ul className="mt-1 list-disc pl-4">
        {unfinished.map((work) => (
          <li key={work}>{work}</li>
        ))}
      </ul>
    </Banner>
  );
}

interface LockDialogProps {
  companyPk: number;
  suggestedDay: Day | null;
  onClose: () => void;
}

export function LockDialog({ companyPk, suggestedDay, onClose }: LockDialogProps): ReactNode {
  const lock = useAction(lockBooksCall, { done: ({ message }) => message });
  const form = useSchemaForm(lockBooksCall.input, { company_pk: companyPk, day: suggestedDay ?? undefined });
  const asked = unfinishedWorkCall.input.safeParse(useWatch({ control: form.control })).data ?? null;
  const query = useCall(unfinishedWorkCall, asked, { keepPrevious: true });

  return (
    <FormDialog
      title="Lock the Books"
      form={form}
      submitLabel={query.data?.unfinished.length ? "Lock Anyway" : "Lock Books"}
      submitProps={{ variant: "money" }}
      onSubmit={lock.mutateAsync}
      onClose={onClose}
    >
      <DayField control={form.control} name="day" label="Lock through" required className="w-44" />
      {asked && (
        <Loaded query={query} loading="Checking the books...">
          {(work) => <Unfinished {...work} />}
        </Loaded>
      )}
    </FormDialog>
  );
}
