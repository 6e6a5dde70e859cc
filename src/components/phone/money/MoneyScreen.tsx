"use client";

import { parseAsString, parseAsStringLiteral, useQueryStates } from "nuqs";
import type { ReactNode } from "react";
import { useDebounceValue } from "usehooks-ts";
import { WorkspaceContext } from "@/components/books/workspace";
import { Button } from "@/components/ui/Button";
import { optionsOf, SearchBox, Select } from "@/components/ui/Inputs";
import { PageHeader } from "@/components/ui/PageHeader";
import { Panel } from "@/components/ui/Panel";
import { Loaded } from "@/components/ui/States";
import { useAccounts } from "@/hooks/use-accounts";
import { useTransactions } from "@/hooks/use-transactions";
import { isWaiting } from "@/lib/domain/books/transaction";
import { counted } from "@/lib/domain/wording";
import { useOpenBooks } from "../open-books";
import { useSheet } from "../use-sheet";
import { AddButtons } from "./AddButtons";
import { FileActions } from "./FileActions";
import { TransactionRows } from "./TransactionRows";
import { TransactionSheet } from "./TransactionSheet";

const FILTERS = {
  all: {},
  income: { type: "income" },
  expense: { type: "expense" },
  pending: { status: "pending" },
} as const;

const PLACE = {
  search: parseAsString.withDefault(""),
  show: parseAsStringLiteral(["all", "income", "expense", "pending"]).withDefault("all"),
};

export function MoneyScreen(): ReactNode {
  const { business, accountant } = useOpenBooks();
  const companyPk = business.pk;
  const [{ search, show }, setPlace] = useQueryStates(PLACE);
  const [settledSearch] = useDebounceValue(search, 200);
  const [openId, open] = useSheet("transaction");
  const accounts = useAccounts(companyPk);

  const query = { company_pk: companyPk, search: settledSearch, ...FILTERS[show] };
  const list = useTransactions(query);
  const [first] = list.data?.pages ?? [];
  const rows = list.data?.pages.flatMap(({ transactions }) => transactions) ?? [];
  const labels = {
    all: "All",
    income: "Income",
    expense: "Expenses",
    pending: accountant ? "Pending" : "To sort",
  };

  function openNextToSort(sortedIds: string[]): void {
    const later = rows.slice(rows.findIndex((row) => row.transaction_id === openId) + 1);
    open(
      later.find((row) => isWaiting(row) && !sortedIds.includes(row.transaction_id))?.transaction_id ?? null,
    );
  }

  return (
    <WorkspaceContext value={{ companyPk, accounts, vatRegistered: first?.vat_registered ?? false, open }}>
      <PageHeader title="Money" actions={<FileActions query={query} />} />
      <div className="flex gap-2">
        <SearchBox
          label="Search transactions"
          placeholder="Name or amount"
          className="flex-1"
          value={search}
          onChange={(search) => setPlace({ search })}
        />
        <Select
          aria-label="Show"
          className="w-auto"
          options={optionsOf(labels)}
          value={show}
          onChange={(show) => setPlace({ show })}
        />
      </div>
      <Panel title={first ? counted(first.summary.total_transactions, "transaction") : "Transactions"}>
        <Loaded query={list} loading="Loading transactions...">
          {() => <TransactionRows rows={rows} isFiltered={settledSearch !== "" || show !== "all"} />}
        </Loaded>
      </Panel>
      {list.hasNextPage && (
        <Button
          variant="outline"
          className="w-full"
          busy={list.isFetchingNextPage}
          onClick={() => list.fetchNextPage()}
        >
          Show Earlier
        </Button>
      )}
      <AddButtons />
      {openId && <TransactionSheet key={openId} id={openId} onSorted={openNextToSort} />}
    </WorkspaceContext>
  );
}
