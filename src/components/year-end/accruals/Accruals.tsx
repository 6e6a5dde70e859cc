"use client";

import { CalendarRange, Plus, Undo2 } from "lucide-react";
import { type ReactNode, useState } from "react";
import { Button, IconButton } from "@/components/ui/Button";
import { ConfirmDialog } from "@/components/ui/ConfirmDialog";
import { Panel } from "@/components/ui/Panel";
import { EmptyState, Loaded } from "@/components/ui/States";
import { type Column, Table } from "@/components/ui/Table";
import { useAction } from "@/hooks/use-action";
import { useCall } from "@/hooks/use-call";
import { type AccrualView, listAccrualsCall, removeAccrualCall } from "@/lib/contracts/year-end";
import { addDays, formatDay } from "@/lib/domain/day";
import { formatMoney } from "@/lib/domain/money";
import { ADJUSTMENT_KINDS } from "@/lib/domain/year-end/accruals";
import type { YearEndProps } from "../YearEndSteps";
import { AccrualDialog } from "./AccrualDialog";

export function Accruals(props: YearEndProps): ReactNode {
  const ref = { company_pk: props.companyPk };
  const query = useCall(listAccrualsCall, { ...ref, year_end: props.yearEnd.year_end });
  const withdraw = useAction(removeAccrualCall, { done: "Withdrawn" });
  const [adding, setAdding] = useState(false);
  const [unwanted, setUnwanted] = useState<AccrualView | null>(null);

  const columns: Column<AccrualView>[] = [
    { label: "Description", kind: "title", cell: ({ description }) => description },
    { label: "Kind", cell: ({ kind }) => ADJUSTMENT_KINDS[kind].label },
    { label: "Account", cell: ({ account }) => account },
    { label: "Posted", kind: "mono", cell: ({ day }) => formatDay(day) },
    { label: "Reversed", kind: "mono", cell: ({ day }) => formatDay(addDays(day, 1)) },
    { label: "Amount", kind: "figure", cell: ({ amount }) => formatMoney(amount) },
    {
      label: "Actions",
      kind: "actions",
      className: "md:py-0.5",
      cell: (accrual) => (
        <IconButton
          label={`Withdraw ${accrual.description}`}
          icon={Undo2}
          onClick={() => setUnwanted(accrual)}
        />
      ),
    },
  ];

  return (
    <Panel
      title="Accruals and prepayments"
      actions={
        <Button size="sm" icon={Plus} onClick={() => setAdding(true)}>
          Add Adjustment
        </Button>
      }
    >
      <Loaded query={query}>
        {({ accruals }) =>
          accruals.length > 0 ? (
            <Table
              label="Accruals and prepayments"
              columns={columns}
              rows={accruals}
              rowKey={({ id }) => id}
            />
          ) : (
            <EmptyState icon={CalendarRange} title="None in this year">
              Add a cost or income that belongs on the other side of a period&apos;s end. It reverses the next
              day.
            </EmptyState>
          )
        }
      </Loaded>
      {adding && <AccrualDialog {...props} onClose={() => setAdding(false)} />}
      {unwanted && (
        <ConfirmDialog
          title="Withdraw Adjustment"
          confirmLabel="Withdraw"
          onConfirm={() => withdraw.mutateAsync({ ...ref, id: unwanted.id })}
          onClose={() => setUnwanted(null)}
        >
          <p>Both journals for “{unwanted.description}” are reversed on their own days.</p>
        </ConfirmDialog>
      )}
    </Panel>
  );
}
