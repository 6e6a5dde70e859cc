"use client";

import { Plus, Split } from "lucide-react";
import type { ReactNode } from "react";
import { useFieldArray, useWatch } from "react-hook-form";
import { Button } from "@/components/ui/Button";
import { MOST_SPLITS } from "@/lib/contracts/transactions";
import { formatMoney, type Pence, sumPence, toPence, toPounds } from "@/lib/domain/money";
import { SplitLine } from "./SplitLine";
import { BLANK_LINE, type EntryForm } from "./entry-form";

function Remainder({ pence }: { pence: Pence }): ReactNode {
  return (
    <p role="status" className={`figure text-table ${pence === 0 ? "text-good" : "text-caution"}`}>
      {pence === 0
        ? "The lines add up"
        : `${formatMoney(Math.abs(pence))} ${pence > 0 ? "left to split" : "too much"}`}
    </p>
  );
}

/** One line takes the whole amount. With more, each has its own. */
export function SplitLines({ form }: { form: EntryForm }): ReactNode {
  const { control } = form;
  const { fields, append, remove } = useFieldArray({ control, name: "lines" });
  const [total, lines] = useWatch({ control, name: ["amount", "lines"] });
  const isSplit = fields.length > 1;
  const leftPence = toPence(total || 0) - sumPence(lines, (line) => toPence(line.amount || 0));

  function addLine(): void {
    if (!isSplit) form.setValue("lines.0.amount", total ?? null);
    const rest = isSplit && leftPence !== 0 ? toPounds(leftPence) : null;
    append(
      { ...BLANK_LINE, amount: rest },
      { focusName: isSplit ? `lines.${fields.length}.category_id` : "lines.0.amount" },
    );
  }

  return (
    <div className="space-y-3 rounded-lg border bg-paper p-3">
      {fields.map(({ id }, index) => (
        <SplitLine key={id} form={form} index={index} onRemove={isSplit ? () => remove(index) : undefined} />
      ))}
      <div className="flex flex-wrap items-center justify-between gap-2">
        {fields.length < MOST_SPLITS && (
          <Button size="sm" variant="ghost" icon={isSplit ? Plus : Split} onClick={addLine}>
            {isSplit ? "Add a Line" : "Split Across Categories"}
          </Button>
        )}
        {isSplit && <Remainder pence={leftPence} />}
      </div>
    </div>
  );
}
