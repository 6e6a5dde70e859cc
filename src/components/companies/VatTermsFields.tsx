"use client";

import { type ReactNode, useState } from "react";
import { type FieldValues, useController, useWatch } from "react-hook-form";
import { Combobox } from "@/components/ui/Combobox";
import { Field } from "@/components/ui/Field";
import { type BoundProps, NumberField, SelectField } from "@/components/ui/FormFields";
import { optionsOf } from "@/components/ui/Inputs";
import type { VatTermsFields as Fields } from "@/lib/contracts/company-fields";
import { FLAT_RATE_SECTORS } from "@/lib/domain/vat/flat-rate-sectors";
import { VAT_SCHEME_LABELS, VAT_STAGGER_LABELS } from "@/lib/domain/vat/registration";

const SECTORS = FLAT_RATE_SECTORS.map(({ name, percent }, value) => ({
  value,
  label: name,
  detail: `${percent}%`,
}));

interface VatTermsFieldsProps<Values extends FieldValues, Submitted> {
  /** Where each one sits in the form. */
  field: (name: keyof Fields) => Pick<BoundProps<Values, Submitted>, "control" | "name">;
}

function FlatRateFields<Values extends FieldValues, Submitted>({
  field,
}: VatTermsFieldsProps<Values, Submitted>): ReactNode {
  // A mistyped rate that stayed in the form once hidden would stop it saving, with nothing to say why.
  const flatRate = useController({ ...field("flat_rate_percent"), shouldUnregister: true });
  const [sector, setSector] = useState<number>();

  function chooseSector(index: number): void {
    setSector(index);
    flatRate.field.onChange(FLAT_RATE_SECTORS[index]?.percent);
  }

  return (
    <>
      <Field label="Sector" hint="Fills in HMRC's rate">
        {(described) => <Combobox {...described} options={SECTORS} value={sector} onChange={chooseSector} />}
      </Field>
      <NumberField
        {...field("flat_rate_percent")}
        label="Flat rate (%)"
        hint="Before any first-year discount"
        required
      />
    </>
  );
}

/** The scheme and periods, for a `FieldGrid`. */
export function VatTermsFields<Values extends FieldValues, Submitted>({
  field,
}: VatTermsFieldsProps<Values, Submitted>): ReactNode {
  const scheme = useWatch(field("scheme")) as Fields["scheme"];
  return (
    <>
      <SelectField
        {...field("scheme")}
        label="VAT scheme"
        options={optionsOf(VAT_SCHEME_LABELS)}
        className="sm:col-span-2"
      />
      {scheme === "flat_rate" && <FlatRateFields field={field} />}
      <SelectField
        {...field("stagger")}
        label="VAT returns"
        options={optionsOf(VAT_STAGGER_LABELS)}
        className="sm:col-span-2"
      />
    </>
  );
}
