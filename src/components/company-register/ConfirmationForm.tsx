"use client";

import { Pencil } from "lucide-react";
import type { ReactNode } from "react";
import { EntriesFrame } from "@/components/filings/EntriesFrame";
import type { FilingFormProps } from "@/components/filings/FilingFrame";
import { useEntries } from "@/components/filings/use-entries";
import { ButtonLink } from "@/components/ui/Button";
import { DayField } from "@/components/ui/FormFields";
import { Panel } from "@/components/ui/Panel";
import { confirmationEntries } from "@/lib/contracts/company-register";
import { links } from "@/lib/contracts/links";
import { formatDay } from "@/lib/domain/day";

export function ConfirmationForm(props: FilingFormProps): ReactNode {
  const { filing } = props;
  const { form, draft } = useEntries(confirmationEntries, filing.entries);
  return (
    <EntriesFrame {...props} draft={draft}>
      <Panel title="Statement" padded>
        <DayField
          control={form.control}
          name="made_up_to"
          label="Confirm early, as at"
          hint={`Blank is the review date, ${formatDay(filing.period.end)}`}
        />
        <ButtonLink
          variant="outline"
          icon={Pencil}
          href={links.books({ company: filing.ref.company_pk, tab: "year-end", view: "register" })}
        >
          Edit the Company Register
        </ButtonLink>
      </Panel>
    </EntriesFrame>
  );
}
