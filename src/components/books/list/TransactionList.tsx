"use client";

import { compact } from "es-toolkit";
import type { ReactNode } from "react";
import { Button } from "@/components/ui/Button";
import { Checkbox } from "@/components/ui/Inputs";
import { KeyLegend } from "@/components/ui/KeyLegend";
import type { Column } from "@/components/ui/Table";
import { VirtualTable } from "@/components/ui/VirtualTable";
import { cn } from "@/components/ui/cn";
import { usePossibleMatches, type useTransactions } from "@/hooks/use-transactions";
import type { SuggestionView } from "@/lib/contracts/review";
import type { TransactionView } from "@/lib/contracts/transaction-views";
import type { TransactionQuery } from "@/lib/contracts/transactions";
import { isWaiting } from "@/lib/domain/books/transaction";
import { formatDay } from "@/lib/domain/day";
import { StatusChip } from "../StatusChip";
import { useWorkspace } from "../workspace";
import { BulkBar } from "./BulkBar";
import { CategoryCell, VatCell } from "./CodingCells";
import { AmountCell, DescriptionCell, UnpaidNote } from "./RowCells";
import { LIST_KEYS, useKeyboard } from "./use-keyboard";
import { useRowActions } from "./use-row-actions";
import { useSuggestions } from "./use-suggestions";
import { useTicks } from "./use-ticks";

/** Gold is for the one main action, so only the row being worked on has it. */
const GOLD_IN_ACTIVE_ROW =
  "in-[tr:focus-within]:border-brass in-[tr:focus-within]:bg-brass in-[tr:focus-within]:text-ink";

interface TransactionListProps {
  query: TransactionQuery;
  list: ReturnType<typeof useTransactions>;
}

export function TransactionList({ query, list }: TransactionListProps): ReactNode {
  const { companyPk, vatRegistered, open } = useWorkspace();
  const pages = list.data?.pages ?? [];
  const rows = pages.flatMap((page) => page.transactions);
  const ticks = useTicks(rows, query, pages[0]?.summary.total_transactions ?? 0);
  const possibleMatches = usePossibleMatches(companyPk, pages);
  const suggestions = useSuggestions(rows);
  const suggestionFor = (row: TransactionView): SuggestionView | undefined =>
    possibleMatches.has(row.transaction_id) ? undefined : suggestions.of(row);
  const { code, approve } = useRowActions(suggestionFor);
  const keyboard = useKeyboard(rows, approve);

  function tick(row: TransactionView): ReactNode {
    return (
      <Checkbox
        ref={row === keyboard.target ? keyboard.arrive : undefined}
        aria-label={`Select ${row.description}`}
        data-cell="tick"
        checked={ticks.has(row.transaction_id)}
        onChange={() => ticks.toggle(row.transaction_id)}
      />
    );
  }

  function action(row: TransactionView): ReactNode {
    const look = { size: "sm", className: "w-full", "data-cell": "action" } as const;
    if (possibleMatches.has(row.transaction_id)) {
      return (
        <Button {...look} variant="outline" onClick={() => open(row.transaction_id)}>
          Check Match
        </Button>
      );
    }
    if (row.status === "completed" && !row.is_paid) return <UnpaidNote row={row} />;
    return (
      isWaiting(row) && (
        <Button
          {...look}
          variant={row.category_id || suggestionFor(row)?.confident ? "outline" : "ghost"}
          className={cn(look.className, GOLD_IN_ACTIVE_ROW)}
          onClick={() => approve(row)}
        >
          Approve
        </Button>
      )
    );
  }

  const columns = compact<Column<TransactionView> | false>([
    {
      label: "Select",
      head: <span className="sr-only">Select</span>,
      kind: "title",
      cell: tick,
      className: "max-md:absolute max-md:top-3 max-md:right-4 md:w-9 md:pr-0",
    },
    {
      label: "Date",
      kind: "mono",
      cell: (row) => formatDay(row.transaction_date),
      className: "md:w-26 md:pr-0",
    },
    {
      label: "Description",
      kind: "title",
      cell: (row) => <DescriptionCell row={row} reason={suggestionFor(row)?.reason} />,
      className: "max-md:-order-1 max-md:pr-8",
    },
    { label: "Amount", kind: "figure", cell: (row) => <AmountCell row={row} />, className: "md:w-32" },
    {
      label: "Category",
      cell: (row) => <CategoryCell row={row} suggested={suggestionFor(row)?.coding} onCode={code} />,
      className: "md:w-[18%] md:pr-0",
    },
    vatRegistered && {
      label: "VAT",
      cell: (row) => <VatCell row={row} suggested={suggestionFor(row)?.coding} onCode={code} />,
      className: "md:w-38 md:pr-0",
    },
    {
      label: "Status",
      cell: (row) => <StatusChip status={row.status} />,
      className: "md:w-26 md:pr-0 md:max-xl:hidden",
    },
    {
      label: "Action",
      kind: "actions",
      cell: action,
      className: "max-md:col-span-1 max-md:self-end md:w-32",
    },
  ]);

  return (
    <>
      <BulkBar ticks={ticks} query={query} />
      <div aria-busy={list.isPlaceholderData} className="col-span-full border-t">
        <VirtualTable
          label="Transactions"
          columns={columns}
          rows={rows}
          rowKey={(row) => row.transaction_id}
          rowProps={(row) => ({
            className: cn("max-md:relative md:*:py-1", ticks.has(row.transaction_id) && "bg-plum-tint"),
            onKeyDownCapture: (event) => keyboard.onKeyDown(row, event),
          })}
          activeIndex={keyboard.target && rows.indexOf(keyboard.target)}
          onScrolledTo={suggestions.onScrolledTo}
          onNearEnd={
            list.hasNextPage && !list.isFetching && !list.error ? () => void list.fetchNextPage() : undefined
          }
        />
        <div className="border-t bg-paper px-4 py-1.5 max-md:hidden">
          <KeyLegend keys={LIST_KEYS} />
        </div>
      </div>
    </>
  );
}
