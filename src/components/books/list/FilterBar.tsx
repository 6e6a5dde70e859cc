"use client";

import { sortBy } from "es-toolkit";
import { FunnelX } from "lucide-react";
import type { ReactNode } from "react";
import { IconButton } from "@/components/ui/Button";
import { type Option, optionsOf, SearchBox, Select } from "@/components/ui/Inputs";
import { FLOW_LABELS } from "@/lib/domain/books/figures";
import { STATUS_LABELS, UNCATEGORISED } from "@/lib/domain/books/transaction";
import { TIME_WINDOWS } from "@/lib/domain/books/windows";
import { MONEY_HEADINGS } from "@/lib/domain/ledger/headings";
import { useWorkspace } from "../workspace";
import { DateRange } from "./DateRange";
import { type Sorting, useFilters } from "./use-filters";

const SORTS: (Sorting & { label: string })[] = [
  { sort: "date", order: "desc", label: "Date, newest first" },
  { sort: "date", order: "asc", label: "Date, oldest first" },
  { sort: "amount", order: "desc", label: "Amount, high to low" },
  { sort: "amount", order: "asc", label: "Amount, low to high" },
  { sort: "description", order: "asc", label: "Description, A to Z" },
  { sort: "description", order: "desc", label: "Description, Z to A" },
];

interface FilterProps<Value> {
  label: string;
  all: string;
  options: Option<Value>[];
  value: Value | null;
  onChange: (value: Value | null) => void;
}

function Filter<Value extends string | number>({
  label,
  all,
  options,
  ...rest
}: FilterProps<Value>): ReactNode {
  return (
    <Select
      aria-label={label}
      options={[{ value: null, label: all }, ...options]}
      className={rest.value === null ? undefined : "border-plum bg-plum-tint"}
      {...rest}
    />
  );
}

export function FilterBar(): ReactNode {
  const { accounts } = useWorkspace();
  const { filters, sorting, isFiltered, filter, sortBy: sortList } = useFilters();
  const categories = sortBy(accounts, ["name"]).map(({ code, name }) => ({ value: code, label: name }));
  const banks = accounts.filter(({ heading }) => MONEY_HEADINGS.includes(heading));

  return (
    <div role="search" aria-label="Filters" className="flex flex-wrap items-start gap-2 px-4 pt-2">
      <div className="grid min-w-0 flex-1 grid-cols-2 gap-2 md:grid-cols-4 xl:grid-cols-[minmax(0,4.4fr)_repeat(5,minmax(0,3fr))_minmax(0,3.7fr)]">
        <SearchBox
          label="Search transactions"
          placeholder="Search transactions"
          value={filters.search ?? ""}
          onChange={(text) => filter({ search: text || null })}
          className="max-xl:col-span-2"
        />
        <Filter
          label="Type"
          all="All types"
          options={optionsOf({ ...FLOW_LABELS, unpaid: "Unpaid invoices and bills" })}
          value={filters.unpaid ? "unpaid" : filters.type}
          onChange={(type) =>
            filter(type === "unpaid" ? { type: null, unpaid: true } : { type, unpaid: null })
          }
        />
        <Filter
          label="Category"
          all="All categories"
          options={[{ value: UNCATEGORISED, label: UNCATEGORISED }, ...categories]}
          value={filters.category}
          onChange={(category) => filter({ category })}
        />
        <Filter
          label="Status"
          all="All statuses"
          options={optionsOf(STATUS_LABELS)}
          value={filters.status}
          onChange={(status) => filter({ status })}
        />
        <Filter
          label="Account"
          all="All accounts"
          options={banks.map(({ id, name }) => ({ value: id, label: name }))}
          value={filters.bank}
          onChange={(bank) => filter({ bank })}
        />
        <Filter
          label="Dates"
          all="All time"
          options={optionsOf({ ...TIME_WINDOWS, custom: "Custom range" })}
          value={filters.window}
          onChange={(window) => filter({ window, start: null, end: null })}
        />
        <Select
          aria-label="Sort by"
          options={SORTS.map(({ label }, value) => ({ value, label }))}
          value={SORTS.findIndex(({ sort, order }) => sort === sorting.sort && order === sorting.order)}
          onChange={(index) => sortList(SORTS[index] ?? sorting)}
        />
      </div>
      {isFiltered && (
        <IconButton label="Clear filters" icon={FunnelX} className="min-h-9" onClick={() => filter(null)} />
      )}
      {filters.window === "custom" && (
        <div className="flex w-full flex-wrap justify-end gap-x-4 gap-y-2">
          <DateRange start={filters.start} end={filters.end} onChange={filter} />
        </div>
      )}
    </div>
  );
}
