"use client";

import { union } from "es-toolkit";
import { TriangleAlert } from "lucide-react";
import type { ReactNode } from "react";
import { useFormState, useWatch } from "react-hook-form";
import type { FieldProps } from "@/components/ui/Field";
import { DayField, MoneyField, SelectField, TextField } from "@/components/ui/FormFields";
import { optionsOf } from "@/components/ui/Inputs";
import type { ReadingView } from "@/lib/contracts/receipts";
import { formatDay } from "@/lib/domain/day";
import type { ReceiptForm } from "./use-receipt-form";

/** In the form's order. */
const READ_FIELDS = ["merchant", "date", "total", "currency", "vat"] as const;
type ReadField = (typeof READ_FIELDS)[number];

const DIRECTIONS = optionsOf({ out: "Money out", in: "Money in" });
const CURRENCIES = union(["GBP", "EUR", "USD"], Intl.supportedValuesOf("currency")).map((code) => ({
  value: code,
  label: code,
}));

export function doubtsIn(reading: ReadingView | null): ReadField[] {
  return READ_FIELDS.filter((name) => reading?.doubtful.includes(name));
}

function marked(doubt: string): Partial<FieldProps> {
  return {
    className: "[&_:is(input,select)]:border-caution [&_:is(input,select)]:bg-caution-tint",
    hint: (
      <span className="flex items-center gap-1 text-caution">
        <TriangleAlert aria-hidden className="size-3.5 shrink-0" />
        {doubt}
      </span>
    ),
  };
}

/** What the receipt itself says. A doubtful field is marked until it is changed. */
export function PrintedFields({
  form: { control },
  reading,
}: {
  form: ReceiptForm;
  reading: ReadingView | null;
}): ReactNode {
  const { dirtyFields } = useFormState({ control });
  const [currency, date] = useWatch({ control, name: ["currency", "date"] });
  const isRead = reading?.failure === null;

  function doubt(name: ReadField): Partial<FieldProps> {
    if (dirtyFields[name] || !doubtsIn(reading).includes(name)) return {};
    return marked(reading?.[name] === null ? "Not found" : "Check this");
  }

  return (
    <>
      <TextField
        control={control}
        name="merchant"
        label="Merchant"
        required
        autoComplete="off"
        hint={reading?.vat_number && `VAT number ${reading.vat_number}`}
        {...doubt("merchant")}
      />
      <div className="grid grid-cols-2 gap-4">
        <DayField
          control={control}
          name="date"
          label="Date"
          required
          hint={date && formatDay(date)}
          {...doubt("date")}
        />
        <SelectField control={control} name="direction" label="Type" options={DIRECTIONS} />
        <MoneyField
          control={control}
          name="total"
          label="Total"
          required
          placeholder="0.00"
          {...doubt("total")}
        />
        <SelectField
          control={control}
          name="currency"
          label="Currency"
          options={CURRENCIES}
          hint={isRead && !reading.currency && "Not shown on the receipt"}
          {...doubt("currency")}
        />
        {currency === "GBP" ? (
          <MoneyField
            key="vat"
            control={control}
            name="vat"
            label="VAT"
            placeholder="None"
            hint="Only if it is printed"
            {...doubt("vat")}
          />
        ) : (
          <MoneyField
            key="pounds"
            control={control}
            name="total_in_pounds"
            label="Total in pounds"
            required
            hint="As on the bank statement"
          />
        )}
        <TextField control={control} name="note" label="Note" autoComplete="off" />
      </div>
    </>
  );
}
