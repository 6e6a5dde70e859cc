"use client";

import { NotebookPen, Plus } from "lucide-react";
import { parseAsInteger, useQueryStates } from "nuqs";
import { type ReactNode, useState } from "react";
import { Button } from "@/components/ui/Button";
import { PagerRow } from "@/components/ui/Pager";
import { Panel } from "@/components/ui/Panel";
import { EmptyState, Loaded } from "@/components/ui/States";
import { type Column, Table } from "@/components/ui/Table";
import { useCall } from "@/hooks/use-call";
import { type JournalView, listJournalsCall } from "@/lib/contracts/journals";
import { type Day, formatDay } from "@/lib/domain/day";
import { JOURNAL_SOURCE_LABELS } from "@/lib/domain/ledger/journal";
import { formatMoney } from "@/lib/domain/money";
import { JournalDialog } from "./JournalDialog";
import { BLANK_LINE } from "./LinesEditor";
import { NewJournalDialog } from "./NewJournalDialog";

export function Journals({ companyPk, today }: { companyPk: number; today: Day }): ReactNode {
  const [{ journal: openId, page }, setPlace] = useQueryStates({
    journal: parseAsInteger,
    page: parseAsInteger.withDefault(1),
  });
  const [adding, setAdding] = useState(false);
  const query = useCall(
    listJournalsCall,
    { company_pk: companyPk, page: Math.max(page, 1) },
    { keepPrevious: true },
  );

  const columns: Column<JournalView>[] = [
    { label: "Date", kind: "mono", className: "md:w-32", cell: ({ day }) => formatDay(day) },
    {
      label: "Narration",
      kind: "title",
      className: "max-md:-order-1",
      cell: ({ id, narration }) => (
        <button type="button" className="text-left link" onClick={() => void setPlace({ journal: id })}>
          {narration}
        </button>
      ),
    },
    { label: "Source", cell: ({ source }) => JOURNAL_SOURCE_LABELS[source] },
    { label: "Reversal", kind: "mono", cell: ({ reversal }) => reversal && formatDay(reversal.day) },
    { label: "Amount", kind: "figure", cell: ({ total }) => formatMoney(total) },
  ];

  return (
    <Panel
      title="Journals"
      actions={
        <Button size="sm" icon={Plus} onClick={() => setAdding(true)}>
          New Journal
        </Button>
      }
    >
      <Loaded query={query}>
        {({ journals, ...paging }) =>
          journals.length === 0 ? (
            <EmptyState icon={NotebookPen} title="No journals yet">
              Post one for an accrual, a correction or anything else that moves no money.
            </EmptyState>
          ) : (
            <>
              <Table label="Journals" columns={columns} rows={journals} rowKey={({ id }) => id} />
              <PagerRow {...paging} onChange={(next) => void setPlace({ page: next })} />
            </>
          )
        }
      </Loaded>
      {openId !== null && (
        <JournalDialog companyPk={companyPk} id={openId} onClose={() => void setPlace({ journal: null })} />
      )}
      {adding && (
        <NewJournalDialog
          companyPk={companyPk}
          draft={{ day: today, narration: "", lines: [BLANK_LINE, BLANK_LINE] }}
          onClose={() => setAdding(false)}
        />
      )}
    </Panel>
  );
}
