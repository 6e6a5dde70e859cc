"use client";

import { compact } from "es-toolkit";
import { type ReactNode, useState } from "react";
import { useWorkspace } from "@/components/books/workspace";
import { Button } from "@/components/ui/Button";
import { type Column, Table } from "@/components/ui/Table";
import { cn } from "@/components/ui/cn";
import { formatMoney, sumPence } from "@/lib/domain/money";
import { formatCount } from "@/lib/domain/wording";
import { PayeeCell, ReasonCell } from "./RowCells";
import { CategoryControl, RowActions, VatControl } from "./RowControls";
import type { QueueRow } from "./rows";
import type { QueueState } from "./use-queue";

const ROWS_AT_A_TIME = 30;
const ROWS_BELOW_THE_CURSOR = 10;

function totalOf({ lines }: QueueRow): ReactNode {
  const totalPence = sumPence(lines, (line) => line.amount);
  return <span className={cn(totalPence > 0 && "text-good")}>{formatMoney(totalPence)}</span>;
}

export function QueueTable({
  queue,
  onReceipt,
}: {
  queue: QueueState;
  onReceipt: (id: string) => void;
}): ReactNode {
  const { vatRegistered } = useWorkspace();
  const { rows, cursor } = queue;
  const [wanted, setWanted] = useState(ROWS_AT_A_TIME);
  const shown = Math.max(wanted, cursor.index + ROWS_BELOW_THE_CURSOR);
  const accounts = new Set(rows.flatMap(({ lines }) => lines.map(({ account }) => account)));

  const columns = compact<Column<QueueRow> | false>([
    {
      label: "Payee",
      kind: "title",
      cell: (row) => (
        <PayeeCell row={row} namesAccount={accounts.size > 1} onFold={() => queue.toggleFold(row)} />
      ),
      className: "md:w-[21%] md:min-w-44 md:pr-0",
    },
    { label: "Amount", kind: "figure", cell: totalOf, className: "max-md:col-span-2 md:w-28" },
    {
      label: "Why",
      kind: "title",
      cell: (row) => <ReasonCell row={row} onReceipt={onReceipt} />,
      className: "md:min-w-48 md:pr-0",
    },
    {
      label: "Category",
      cell: (row) => <CategoryControl row={row} queue={queue} />,
      className: "max-sm:col-span-2 md:w-50 md:min-w-44 md:pr-0",
    },
    vatRegistered && {
      label: "VAT",
      cell: (row) => <VatControl row={row} queue={queue} />,
      className: "max-sm:col-span-2 md:w-38 md:min-w-38 md:pr-0",
    },
    {
      label: "Action",
      kind: "actions",
      cell: (row) => <RowActions row={row} queue={queue} />,
      className: "md:w-44",
    },
  ]);
  return (
    <>
      <Table
        label="Lines to review"
        columns={columns}
        rows={rows.slice(0, shown)}
        rowKey={({ key }) => key}
        rowProps={(row) => ({
          "aria-current": row === cursor.row,
          className: cn(row === cursor.row && "bg-plum-tint/50 shadow-[inset_2px_0_var(--color-plum)]"),
          onFocus: () => cursor.place(row),
        })}
      />
      {rows.length > shown && (
        <Button
          variant="ghost"
          className="w-full rounded-none border-t"
          onClick={() => setWanted(shown + ROWS_AT_A_TIME)}
        >
          Show More ({formatCount(rows.length - shown)} left)
        </Button>
      )}
    </>
  );
}
