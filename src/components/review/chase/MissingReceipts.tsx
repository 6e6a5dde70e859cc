"use client";

import { CircleCheck } from "lucide-react";
import type { ReactNode } from "react";
import { useWorkspace } from "@/components/books/workspace";
import { Button } from "@/components/ui/Button";
import { Checkbox } from "@/components/ui/Inputs";
import { Panel } from "@/components/ui/Panel";
import { EmptyState, Loaded } from "@/components/ui/States";
import { type Column, Table } from "@/components/ui/Table";
import { useCall } from "@/hooks/use-call";
import { missingReceiptsCall, type Unreceipted } from "@/lib/contracts/questions";
import { AskButton } from "./AskButton";
import type { Asking } from "./use-asking";
import { useChasedColumns } from "./use-columns";

export function MissingReceipts({ asking }: { asking: Asking }): ReactNode {
  const query = useCall(missingReceiptsCall, { company_pk: useWorkspace().companyPk });
  const lines = query.data?.transactions ?? [];
  const tick: Column<Unreceipted> = {
    label: "Ask",
    cell: (line) => (
      <Checkbox
        aria-label={`Ask for the receipt for ${line.description}`}
        checked={asking.has(line)}
        onChange={() => asking.toggle([line], "receipt")}
      />
    ),
    className: "md:w-14",
  };
  const columns = [tick, ...useChasedColumns()];
  const actions = (
    <>
      {lines.length > 0 && (
        <Button size="sm" variant="ghost" onClick={() => asking.toggle(lines, "receipt")}>
          {lines.every(asking.has) ? "Select None" : "Select All"}
        </Button>
      )}
      <AskButton asking={asking} />
    </>
  );
  return (
    <Panel title="Missing receipts" actions={actions}>
      <Loaded query={query}>
        {() =>
          lines.length > 0 ? (
            <Table
              label="Missing receipts"
              columns={columns}
              rows={lines}
              rowKey={(line) => line.transaction_id}
            />
          ) : (
            <EmptyState icon={CircleCheck} title="No receipts to ask for">
              Every purchase since the lock date has its receipt, or has been asked about.
            </EmptyState>
          )
        }
      </Loaded>
    </Panel>
  );
}
