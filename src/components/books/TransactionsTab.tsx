"use client";

import { Plus, Upload } from "lucide-react";
import { useQueryState } from "nuqs";
import { type ReactNode, useState } from "react";
import { ImportDialog } from "@/components/import/ImportDialog";
import { Banner } from "@/components/ui/Banner";
import { Button } from "@/components/ui/Button";
import { LoadingState, RetryBanner } from "@/components/ui/States";
import { useAccounts } from "@/hooks/use-accounts";
import { useTransactions } from "@/hooks/use-transactions";
import { TransactionDialog } from "./detail/TransactionDialog";
import { AddDialog } from "./entry/AddDialog";
import { ExportButtons, useExport } from "./list/ExportButtons";
import { FilterBar } from "./list/FilterBar";
import { NoTransactions } from "./list/NoTransactions";
import { SummaryTiles } from "./list/SummaryTiles";
import { TransactionList } from "./list/TransactionList";
import { useListQuery } from "./list/use-filters";
import { WorkspaceContext } from "./workspace";

export function TransactionsTab({ companyPk }: { companyPk: number }): ReactNode {
  const [openId, setOpenId] = useQueryState("transaction");
  const [dialog, setDialog] = useState<"add" | "import" | null>(null);
  const query = useListQuery(companyPk);
  const list = useTransactions(query);
  const firstPage = list.data?.pages[0];
  const exporting = useExport(firstPage?.download_url);
  const workspace = {
    companyPk,
    accounts: useAccounts(companyPk),
    vatRegistered: firstPage?.vat_registered ?? true,
    open: (id: string | null) => void setOpenId(id),
  };

  const toolbar = (
    <div className="flex flex-wrap content-start gap-2 px-4 py-2 md:col-start-2 md:row-start-1">
      <ExportButtons {...exporting} disabled={!firstPage || list.isPlaceholderData} />
      <Button
        size="sm"
        variant="outline"
        icon={Upload}
        className="max-sm:grow"
        onClick={() => setDialog("import")}
      >
        Import
      </Button>
      <Button size="sm" icon={Plus} className="max-sm:grow" onClick={() => setDialog("add")}>
        Add Transaction
      </Button>
    </div>
  );

  return (
    <WorkspaceContext value={workspace}>
      <section aria-label="Transactions" className="overflow-clip rounded-lg border bg-sheet">
        <SummaryTiles summary={firstPage?.summary} />
        <FilterBar />
        {/* The list puts its bulk actions in the free cell beside the toolbar. */}
        <div className="grid-cols-[minmax(0,1fr)_auto] md:grid">
          {toolbar}
          <div className="col-span-full border-t empty:hidden">
            {exporting.failure && (
              <Banner tone="bad" className="m-4">
                {exporting.failure}
              </Banner>
            )}
            {list.error && (
              <RetryBanner className="m-4">
                {list.error.body?.message ?? "Failed to load transactions. Please try again later."}
              </RetryBanner>
            )}
            {list.isPending && <LoadingState label="Loading transactions..." />}
            {firstPage?.transactions.length === 0 && <NoTransactions onImport={() => setDialog("import")} />}
          </div>
          {firstPage && firstPage.transactions.length > 0 && (
            <TransactionList key={JSON.stringify(query)} query={query} list={list} />
          )}
        </div>
      </section>
      {dialog === "add" && <AddDialog onClose={() => setDialog(null)} />}
      {dialog === "import" && <ImportDialog forStaff companyPk={companyPk} onClose={() => setDialog(null)} />}
      {openId && <TransactionDialog key={openId} id={openId} />}
    </WorkspaceContext>
  );
}
