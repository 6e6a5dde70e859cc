"use client";

import type { ReactNode } from "react";
import { FormDialog } from "@/components/ui/FormDialog";
import { DayField } from "@/components/ui/FormFields";
import { useAction } from "@/hooks/use-action";
import { useSchemaForm } from "@/hooks/use-schema-form";
import { postDepreciationCall } from "@/lib/contracts/fixed-assets";
import { addDays, earlierOf, startOfMonth } from "@/lib/domain/day";
import type { YearEndProps } from "../YearEndSteps";

export function DepreciationDialog({
  companyPk,
  yearEnd,
  onClose,
}: YearEndProps & { onClose: () => void }): ReactNode {
  const lastMonthEnd = addDays(startOfMonth(yearEnd.today), -1);
  const form = useSchemaForm(postDepreciationCall.input, {
    company_pk: companyPk,
    day: earlierOf(yearEnd.year_end, lastMonthEnd),
  });
  const post = useAction(postDepreciationCall, { done: ({ message }) => message });
  return (
    <FormDialog
      title="Post Depreciation"
      size="sm"
      form={form}
      submitLabel="Post"
      submitProps={{ variant: "money" }}
      onSubmit={post.mutateAsync}
      onClose={onClose}
    >
      <p className="text-ink-soft">
        Each month gets its own journal. Nothing that is already in the ledger is posted again.
      </p>
      <DayField control={form.control} name="day" label="Up to" required />
    </FormDialog>
  );
}
