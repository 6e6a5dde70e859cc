"use client";

import { type ReactNode, useEffect, useState } from "react";
import { useWatch } from "react-hook-form";
import { FieldGrid, FieldSet } from "@/components/ui/Field";
import { FormDialog } from "@/components/ui/FormDialog";
import { BoundField, CheckboxField, DayField, TextField } from "@/components/ui/FormFields";
import { optionsOf, Select } from "@/components/ui/Inputs";
import { useAction } from "@/hooks/use-action";
import { useSchemaForm } from "@/hooks/use-schema-form";
import { type CompanyDetails, updateCompanyCall } from "@/lib/contracts/companies";
import { BUSINESS_KIND_LABELS, type BusinessKind } from "@/lib/domain/business";
import { changesTo } from "@/lib/domain/clients/changes";
import { servicesOnBecoming } from "@/lib/domain/clients/services";
import { YearEndField } from "../YearEndField";
import { ChangeoverField } from "./ChangeoverField";
import { EngagementFields } from "./EngagementFields";

export function EditCompanyDialog({
  company,
  onClose,
}: {
  company: CompanyDetails;
  onClose: () => void;
}): ReactNode {
  // Only what is changed here is sent, so a colleague's edit to another field survives.
  const [held] = useState({ ...company, ...company.engagement, changeover: null });
  const form = useSchemaForm(updateCompanyCall.input, held);
  const { control } = form;
  const [kind = company.kind, number, yearEnd] = useWatch({
    control,
    name: ["kind", "company_registration_number", "year_end"],
  });
  const limited = kind === "limited_company";
  const update = useAction(updateCompanyCall, { done: "Details saved" });
  // A changeover leads to one year end only.
  useEffect(() => form.setValue("changeover", null), [form, yearEnd]);

  function become(chosen: BusinessKind): void {
    form.setValue("kind", chosen);
    if (held.services)
      form.setValue(
        "services",
        chosen === held.kind ? held.services : servicesOnBecoming(chosen, held.services),
      );
  }

  return (
    <FormDialog
      title={`Edit ${company.company_name}`}
      size="lg"
      form={form}
      onSubmit={(fields) =>
        update.mutateAsync({ ...changesTo<typeof fields, typeof fields>(held, fields), pk: company.pk })
      }
      submitLabel="Save Changes"
      onClose={onClose}
    >
      <FieldGrid>
        <TextField
          control={control}
          name="company_name"
          label={limited ? "Company name" : "Business name"}
          required
        />
        <BoundField
          control={control}
          name="kind"
          label="Type"
          hint={kind !== company.kind && "For a correction. A business that incorporates needs new books."}
        >
          {(binding) => (
            <Select {...binding} options={optionsOf(BUSINESS_KIND_LABELS)} value={kind} onChange={become} />
          )}
        </BoundField>
        {(limited || number) && (
          <TextField control={control} name="company_registration_number" label="Company number" />
        )}
        <TextField control={control} name="utr" label="Unique Taxpayer Reference (UTR)" inputMode="numeric" />
        <TextField control={control} name="paye_reference" label="PAYE reference" />
        <TextField control={control} name="accounts_office_reference" label="Accounts Office reference" />
      </FieldGrid>
      <FieldSet legend="Dates">
        <FieldGrid>
          <DayField
            control={control}
            name="incorporation_date"
            label={limited ? "Incorporation date" : "Start date"}
          />
          <YearEndField control={control} name="year_end" kind={kind} />
          {yearEnd && yearEnd !== held.year_end && (
            <ChangeoverField control={control} name="changeover" company={company} yearEnd={yearEnd} />
          )}
          <DayField
            control={control}
            name="first_year_end"
            label="End of first period"
            hint="Only if it was lengthened or shortened"
          />
          {limited && (
            <DayField
              control={control}
              name="confirmation_date"
              label="Confirmation date"
              hint="The next statement's review date"
            />
          )}
        </FieldGrid>
        {(limited || company.dormant) && (
          <CheckboxField control={control} name="dormant" label="The company is dormant" />
        )}
      </FieldSet>
      <FieldSet legend="Contact">
        <FieldGrid>
          <TextField control={control} name="contact_email" label="Contact email" type="email" />
          <TextField control={control} name="contact_phone_number" label="Contact phone" type="tel" />
          <TextField control={control} name="address_line1" label="Address line 1" />
          <TextField control={control} name="address_line2" label="Address line 2" />
          <TextField control={control} name="city" label="City" />
          <div className="grid grid-cols-2 gap-4">
            <TextField control={control} name="postcode" label="Postcode" />
            <TextField control={control} name="country_code" label="Country code" maxLength={2} />
          </div>
        </FieldGrid>
      </FieldSet>
      {company.engagement && <EngagementFields control={control} kind={kind} />}
    </FormDialog>
  );
}
