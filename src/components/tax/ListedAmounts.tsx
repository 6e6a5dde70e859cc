"use client";

import { capitalize } from "es-toolkit";
import { Plus, Trash2 } from "lucide-react";
import type { ReactNode } from "react";
import { useFieldArray, useFormContext } from "react-hook-form";
import { z } from "zod";
import { Button, IconButton } from "@/components/ui/Button";
import { FieldSet } from "@/components/ui/Field";
import { DayField, MoneyField, TextField } from "@/components/ui/FormFields";
import { corporationTaxEntries } from "@/lib/contracts/tax-returns";

interface ListedAmountsProps {
  name: "adjustments" | "donations" | "dividends_received";
  legend: string;
  noun: string;
  children: string;
}

export function ListedAmounts({ name, legend, noun, children }: ListedAmountsProps): ReactNode {
  const { control } = useFormContext<z.input<typeof corporationTaxEntries>>();
  const { fields, append, remove } = useFieldArray({ control, name });
  return (
    <FieldSet legend={legend}>
      <p className="text-xs text-ink-quiet">{children}</p>
      {fields.map(({ id }, index) => (
        <div key={id} className="grid grid-cols-[1fr_auto] items-end gap-2 rounded border p-2">
          {name === "adjustments" ? (
            <TextField
              control={control}
              name={`${name}.${index}.label`}
              label="Description"
              maxLength={100}
              className="col-span-2"
            />
          ) : (
            <DayField control={control} name={`${name}.${index}.day`} label="Date" className="col-span-2" />
          )}
          <MoneyField control={control} name={`${name}.${index}.amount`} label="Amount" />
          <IconButton label={`Remove ${noun} ${index + 1}`} icon={Trash2} onClick={() => remove(index)} />
        </div>
      ))}
      <Button
        size="sm"
        variant="secondary"
        icon={Plus}
        onClick={() => append(name === "adjustments" ? { label: "", amount: 0 } : { day: "", amount: 0 })}
      >
        Add {capitalize(noun)}
      </Button>
    </FieldSet>
  );
}
