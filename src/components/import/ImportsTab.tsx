"use client";

import { Upload } from "lucide-react";
import { parseAsInteger, useQueryState } from "nuqs";
import { type ReactNode, useState } from "react";
import { Button } from "@/components/ui/Button";
import { Pager } from "@/components/ui/Pager";
import { Panel } from "@/components/ui/Panel";
import { EmptyState, Loaded } from "@/components/ui/States";
import { useCall } from "@/hooks/use-call";
import { listImportsCall } from "@/lib/contracts/imports";
import { ImportDialog } from "./ImportDialog";
import { ImportHistory } from "./ImportHistory";

export function ImportsTab({ companyPk }: { companyPk: number }): ReactNode {
  const [page, setPage] = useQueryState("imports_page", parseAsInteger.withDefault(1));
  const [isImporting, setIsImporting] = useState(false);
  const history = useCall(listImportsCall, { company_pk: companyPk, page }, { keepPrevious: true });
  const start = (
    <Button size="sm" icon={Upload} onClick={() => setIsImporting(true)}>
      Import a Bank File
    </Button>
  );
  return (
    <>
      <Panel title="Imported files" actions={start}>
        <Loaded query={history} loading="Loading imports...">
          {({ imports }) =>
            imports.length > 0 ? (
              <ImportHistory companyPk={companyPk} imports={imports} />
            ) : (
              <EmptyState icon={Upload} title="No files imported yet">
                Download a statement from the bank as CSV, Excel, OFX, QIF or CAMT.053, and import it
                untouched.
              </EmptyState>
            )
          }
        </Loaded>
      </Panel>
      <Pager page={page} pages={history.data?.pages ?? 0} onChange={(chosen) => void setPage(chosen)} />
      {isImporting && <ImportDialog forStaff companyPk={companyPk} onClose={() => setIsImporting(false)} />}
    </>
  );
}
