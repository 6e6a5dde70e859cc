"use client";

import { X } from "lucide-react";
import type { ReactNode } from "react";
import { useWatch } from "react-hook-form";
import { Button, IconButton } from "@/components/ui/Button";
import { BoundField, MoneyField, NumberField, SelectField } from "@/components/ui/FormFields";
import { optionsOf } from "@/components/ui/Inputs";
import { cn } from "@/components/ui/cn";
import { formatMoney, toPence } from "@/lib/domain/money";
import { VAT_CODES } from "@/lib/domain/vat/codes";
import { CategoryPicker } from "../CategoryPicker";
import { useWorkspace } from "../workspace";
import { BLANK_LINE, type EntryForm, type Submitted, type Typed, vatOfLine } from "./entry-form";

const VAT_OPTIONS = [{ value: null, label: "From the category" }, ...optionsOf(VAT_CODES)];

interface SplitLineProps {
  form: EntryForm;
  index: number;
  /** Absent on the only line. */
  onRemove?: () => void;
}

export function SplitLine({ form, index, onRemove }: SplitLineProps): ReactNode {
  const { accounts, vatRegistered } = useWorkspace();
  const { control, setValue } = form;
  const at = `lines.${index}` as const;
  const [total, line = BLANK_LINE] = useWatch({ control, name: ["amount", at] });
  const pence = toPence((onRemove ? line.amount : total) ?? 0);
  const { code, side, vatPence } = vatOfLine(line, pence, accounts);

  return (
    <div
      role="group"
      aria-label={`Line ${index + 1}`}
      className="flex flex-wrap items-start gap-3 not-first:border-t not-first:pt-3"
    >
      {line.settles ? (
        <div className="min-w-0 grow basis-48">
          <p className="mb-1 kicker text-ink-soft">Settles</p>
          <span className="mr-2 wrap-anywhere">{line.settles.description}</span>
          <Button size="sm" variant="ghost" onClick={() => setValue(`${at}.settles`, null)}>
            Use a Category Instead
          </Button>
        </div>
      ) : (
        <BoundField<Typed, Submitted, number>
          control={control}
          name={`${at}.category_id`}
          label="Category"
          required
          className={cn("grow basis-full", !onRemove && "sm:basis-44")}
        >
          {(binding) => (
            <CategoryPicker
              {...binding}
              accounts={accounts}
              onChange={(chosen) => {
                binding.onChange(chosen);
                setValue(`${at}.vat_code`, accounts.find(({ id }) => id === chosen)?.vat_code ?? null);
              }}
            />
          )}
        </BoundField>
      )}
      {vatRegistered && side !== null && (
        <>
          <SelectField
            control={control}
            name={`${at}.vat_code`}
            label="VAT code"
            options={VAT_OPTIONS}
            className="w-44 grow"
          />
          <NumberField
            control={control}
            name={`${at}.taxRate`}
            label="Tax rate %"
            placeholder={String(VAT_CODES[code].rate / 100)}
            disabled={line.taxAmount !== null}
            className="w-20"
          />
          <MoneyField
            control={control}
            name={`${at}.taxAmount`}
            label="Tax amount"
            placeholder={formatMoney(vatPence)}
            className="w-28"
          />
        </>
      )}
      {onRemove && (
        <>
          <MoneyField control={control} name={`${at}.amount`} label="Line total" required className="w-30" />
          <IconButton label={`Remove line ${index + 1}`} icon={X} onClick={onRemove} className="mt-5.5" />
        </>
      )}
    </div>
  );
}
