"use client";

import { Plus, X } from "lucide-react";
import type { ReactNode } from "react";
import { useFieldArray, useFormContext, useWatch } from "react-hook-form";
import { CategoryField } from "@/components/books/CategoryPicker";
import { Button, IconButton } from "@/components/ui/Button";
import { Chip } from "@/components/ui/Chip";
import { MoneyField } from "@/components/ui/FormFields";
import { cn } from "@/components/ui/cn";
import type { AccountView } from "@/lib/contracts/accounts";
import type { TypedLine } from "@/lib/contracts/journals";
import { sidesOf } from "@/lib/domain/ledger/figure";
import { formatMoney, sumPence, toPence, toPounds } from "@/lib/domain/money";

export const BLANK_LINE: TypedLine = { account_id: null, debit: null, credit: null };

const ROW = "grid grid-cols-[1fr_1fr_2rem] items-start gap-2 sm:grid-cols-[1fr_9rem_9rem_2rem]";

/** A line as a form holds it. */
export function inPounds({ account_id, debit, credit }: TypedLine): TypedLine {
  return { account_id, debit: debit ? toPounds(debit) : null, credit: credit ? toPounds(credit) : null };
}

interface LinesEditorProps {
  accounts: readonly AccountView[];
  /** Offered as the place for any difference. */
  balancingAccount?: AccountView;
}

/** Edits the `lines` of the form provided above it. */
export function LinesEditor({ accounts, balancingAccount }: LinesEditorProps): ReactNode {
  const { control } = useFormContext<{ lines: TypedLine[] }>();
  const { fields, append, remove } = useFieldArray({ control, name: "lines" });
  const lines = useWatch({ control, name: "lines" });
  const debitPence = sumPence(lines, (line) => toPence(line.debit || 0));
  const creditPence = sumPence(lines, (line) => toPence(line.credit || 0));
  const shortPence = creditPence - debitPence;

  return (
    <div className="space-y-2">
      {fields.map(({ id }, index) => {
        // Under the first row's labels, the others need none to look at.
        const cell = cn(index > 0 && "sm:*:first:sr-only");
        return (
          <div
            key={id}
            role="group"
            aria-label={`Line ${index + 1}`}
            className={cn(ROW, "max-sm:border-t max-sm:pt-2")}
          >
            <CategoryField
              control={control}
              name={`lines.${index}.account_id`}
              label="Account"
              placeholder="Choose an account"
              accounts={accounts}
              className={cn(cell, "max-sm:col-span-3")}
            />
            <MoneyField
              control={control}
              name={`lines.${index}.debit`}
              label="Debit"
              placeholder=""
              className={cell}
            />
            <MoneyField
              control={control}
              name={`lines.${index}.credit`}
              label="Credit"
              placeholder=""
              className={cell}
            />
            <IconButton
              label={`Remove line ${index + 1}`}
              icon={X}
              className={cn("mt-5.5", index > 0 && "sm:mt-0.5")}
              onClick={() => remove(index)}
            />
          </div>
        );
      })}
      <div className={ROW}>
        <div className="flex flex-wrap items-center gap-2 max-sm:order-1 max-sm:col-span-3">
          <Button size="sm" variant="secondary" icon={Plus} onClick={() => append(BLANK_LINE)}>
            Add Line
          </Button>
          <span role="status" className="ml-auto">
            {shortPence !== 0 && <Chip tone="caution">Out by {formatMoney(Math.abs(shortPence))}</Chip>}
            {shortPence === 0 && debitPence > 0 && <Chip tone="good">Balanced</Chip>}
          </span>
        </div>
        {Object.entries({ debits: debitPence, credits: creditPence }).map(([side, pence]) => (
          <p
            key={side}
            className="border-t double-rule border-t-ink px-2.5 py-1 text-right figure font-semibold"
          >
            <span className="sr-only">Total {side} </span>
            {formatMoney(pence)}
          </p>
        ))}
      </div>
      {balancingAccount && shortPence !== 0 && (
        <Button
          size="sm"
          variant="outline"
          onClick={() =>
            append(inPounds({ account_id: balancingAccount.id, ...sidesOf(shortPence) }), {
              shouldFocus: false,
            })
          }
        >
          Put the Difference to {balancingAccount.name}
        </Button>
      )}
    </div>
  );
}
