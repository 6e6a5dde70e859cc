"use client";

import { chunk } from "es-toolkit";
import Link from "next/link";
import { parseAsInteger, parseAsString, useQueryStates } from "nuqs";
import type { ReactNode } from "react";
import { StatusChip } from "@/components/filings/StatusChip";
import { Banner } from "@/components/ui/Banner";
import { SearchBox, Select } from "@/components/ui/Inputs";
import { PagerRow } from "@/components/ui/Pager";
import { Panel } from "@/components/ui/Panel";
import { EmptyState, Loaded } from "@/components/ui/States";
import { type Column, Table } from "@/components/ui/Table";
import { useCall } from "@/hooks/use-call";
import { links } from "@/lib/contracts/links";
import { type BoardRow, viewBoardCall } from "@/lib/contracts/reports";
import { formatDay } from "@/lib/domain/day";
import { EVERY_KIND, FILING_KINDS } from "@/lib/domain/filings/kinds";
import { statusLabel } from "@/lib/domain/filings/periods";
import { holdsEveryWord } from "@/lib/domain/search";
import type { TaxYear } from "@/lib/domain/tax/tax-year";
import { type OpenFiling, parseAsFilingKind } from "./place";

const ROWS_PER_PAGE = 15;
const PLACE = {
  board: parseAsFilingKind.withDefault("vat"),
  find: parseAsString.withDefault(""),
  page: parseAsInteger.withDefault(1),
};

function columnsOf(open: (row: BoardRow) => void): Column<BoardRow>[] {
  return [
    {
      label: "Client",
      kind: "title",
      cell: (row) => (
        <button type="button" className="text-left font-medium link" onClick={() => open(row)}>
          {row.name}
        </button>
      ),
    },
    { label: "Period", cell: ({ period }) => <span className="font-mono">{period.label}</span> },
    { label: "Due", kind: "mono", cell: ({ period }) => period.due_date && formatDay(period.due_date) },
    {
      label: "Responsible",
      cell: ({ responsible }) => responsible ?? <span className="text-ink-quiet">Unassigned</span>,
    },
    { label: "Stage", cell: ({ stage }) => stage },
    { label: "Status", cell: ({ period }) => <StatusChip period={period} /> },
  ];
}

function matches({ name, responsible, stage, period }: BoardRow, search: string): boolean {
  const status = statusLabel(period.status, period.due_before_take_on);
  return holdsEveryWord(search)(name, responsible, stage, period.label, status);
}

export function Board({ taxYear, onOpen }: { taxYear: TaxYear; onOpen: OpenFiling }): ReactNode {
  const [{ board: kind, find, page }, setPlace] = useQueryStates(PLACE);
  const query = useCall(viewBoardCall, { kind, tax_year: taxYear }, { keepPrevious: true });
  const columns = columnsOf(({ company_pk, period }) =>
    onOpen({ company: company_pk, report: kind, period: period.end }),
  );
  const kinds = EVERY_KIND.map((value) => ({ value, label: FILING_KINDS[value].label }));

  function show(rows: BoardRow[]): ReactNode {
    const pages = chunk(
      rows.filter((row) => matches(row, find)),
      ROWS_PER_PAGE,
    );
    const shown = pages[page - 1] ?? pages[0];
    if (!shown) {
      return rows.length > 0 ? (
        <EmptyState title="Nothing matches that search" />
      ) : (
        <EmptyState title="Nothing to file in this year">
          A client appears here once this is among their company&apos;s services.
        </EmptyState>
      );
    }
    return (
      <>
        <Table
          label={`${FILING_KINDS[kind].label} for all clients`}
          columns={columns}
          rows={shown}
          rowKey={(row) => row.company_pk}
        />
        <PagerRow page={page} pages={pages.length} onChange={(chosen) => setPlace({ page: chosen })} />
      </>
    );
  }

  const filters = (
    <>
      <Select
        aria-label="Kind of filing"
        className="sm:w-56"
        options={kinds}
        value={kind}
        onChange={(board) => setPlace({ board, page: null })}
      />
      <SearchBox
        label="Search the board"
        placeholder="Client, person or stage"
        className="max-sm:w-full"
        value={find}
        onChange={(typed) => setPlace({ find: typed, page: null })}
      />
    </>
  );
  return (
    <Panel title="All clients" actions={filters}>
      <Loaded query={{ ...query, data: query.isPlaceholderData ? undefined : query.data }}>
        {({ rows, warnings }) => (
          <>
            {show(rows)}
            <div className="space-y-2 border-t p-4 empty:hidden">
              {warnings.map(({ company_pk, name, warning }) => (
                <Banner key={company_pk} tone="caution">
                  <Link
                    href={links.companies({ company: company_pk })}
                    prefetch={false}
                    className="font-medium underline"
                  >
                    {name}
                  </Link>{" "}
                  is not registered. {warning}.
                </Banner>
              ))}
            </div>
          </>
        )}
      </Loaded>
    </Panel>
  );
}
