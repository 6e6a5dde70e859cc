"use client";

import { type ReactNode, useState } from "react";
import { SourceDialog } from "@/components/ledger/SourceDialog";
import type { OpenSource } from "@/components/ui/ReportTable";
import { ReportView } from "@/components/ui/ReportView";
import type { FilingView } from "@/lib/contracts/filings";
import { figureInColumn } from "@/lib/domain/accounts/report-blocks";
import type { ContactDebts, LedgerFigure } from "@/lib/domain/ledger/figure";

/** A filing's report in which each figure from the books, comparatives included, opens to what is behind it. */
export function LedgerReport({ filing: { report, ref } }: { filing: FilingView }): ReactNode {
  const [opened, setOpened] = useState<{ source: LedgerFigure | ContactDebts; title: string } | null>(null);
  if (!report) return null;

  const open: OpenSource = (sources, { cells: [label] }, column) => {
    const source = figureInColumn(sources, column);
    if (source) setOpened({ source, title: String(label) });
  };

  return (
    <>
      <ReportView
        blocks={report.blocks}
        onOpen={open}
        canOpen={(...cell) => Boolean(figureInColumn(...cell))}
      />
      {opened && <SourceDialog companyPk={ref.company_pk} {...opened} onClose={() => setOpened(null)} />}
    </>
  );
}
