"use client";

import type { ReactNode } from "react";
import { type Control, type FieldPath, type FieldValues, useWatch } from "react-hook-form";
import { FieldGrid } from "@/components/ui/Field";
import { DayField, SelectField, TextField } from "@/components/ui/FormFields";
import { optionsOf } from "@/components/ui/Inputs";
import type { NewBusinessFields as Fields } from "@/lib/contracts/company-fields";
import { BUSINESS_KIND_LABELS, type BusinessKind } from "@/lib/domain/business";
import { VatNumberField } from "./VatNumberField";
import { VatTermsFields } from "./VatTermsFields";
import { YearEndField } from "./YearEndField";

interface NewBusinessFieldsProps<Values extends FieldValues, Submitted> {
  control: Control<Values, unknown, Submitted>;
  /** Where the business sits in a larger form. */
  prefix?: `${string}.`;
}

/** What it takes to start a set of books. The rest can be filled in later. */
export function NewBusinessFields<Values extends FieldValues, Submitted>({
  control,
  prefix,
}: NewBusinessFieldsProps<Values, Submitted>): ReactNode {
  const field = (name: keyof Fields) => ({ control, name: `${prefix ?? ""}${name}` as FieldPath<Values> });
  const kind = useWatch(field("kind")) as BusinessKind;
  const numbered = Boolean(useWatch(field("company_registration_number")));
  const registered = Boolean(useWatch(field("vat_registration_number")));
  const limited = kind === "limited_company";
  return (
    <FieldGrid>
      <TextField {...field("company_name")} label={limited ? "Company name" : "Business name"} required />
      <SelectField {...field("kind")} label="Type" options={optionsOf(BUSINESS_KIND_LABELS)} />
      {(limited || numbered) && (
        <TextField {...field("company_registration_number")} label="Company number" />
      )}
      <DayField {...field("incorporation_date")} label={limited ? "Incorporation date" : "Start date"} />
      <YearEndField {...field("year_end")} kind={kind} />
      <VatNumberField
        {...field("vat_registration_number")}
        label="VAT number"
        hint="Leave blank if not registered"
      />
      {registered && <VatTermsFields field={field} />}
    </FieldGrid>
  );
}
