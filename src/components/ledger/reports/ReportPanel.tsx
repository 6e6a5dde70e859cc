"use client";

import type { UseQueryResult } from "@tanstack/react-query";
import { useRouter } from "next/navigation";
import { useQueryState } from "nuqs";
import type { ReactNode } from "react";
import { Panel } from "@/components/ui/Panel";
import { ReportView } from "@/components/ui/ReportView";
import { Loaded } from "@/components/ui/States";
import { links } from "@/lib/contracts/links";
import { readSource } from "@/lib/domain/ledger/figure";
import type { Report } from "@/lib/domain/report";
import { SourceDialog } from "../SourceDialog";
import { DownloadButtons, type DownloadButtonsProps } from "./DownloadButtons";

/** The open figure is in the address, so that Back from one of its transactions returns to it. */
function OpenableReport({ companyPk, blocks }: { companyPk: number; blocks: Report["blocks"] }): ReactNode {
  const router = useRouter();
  const [opened, setOpened] = useQueryState("figure");
  const row = blocks
    .flatMap((block) => (block.kind === "table" ? block.rows : []))
    .find(({ source }) => source === opened);
  const figure = row?.source && readSource(row.source);

  function open(source: string): void {
    const target = readSource(source);
    if ("transactionId" in target)
      router.push(links.books({ company: companyPk, transaction: target.transactionId }));
    else void setOpened(source);
  }

  return (
    <div className="p-4">
      <ReportView blocks={blocks} onOpen={open} />
      {figure && !("transactionId" in figure) && (
        <SourceDialog
          source={figure}
          companyPk={companyPk}
          title={row.cells.filter((cell) => typeof cell === "string").join(" ")}
          onClose={() => void setOpened(null)}
        />
      )}
    </div>
  );
}

interface ReportPanelProps extends DownloadButtonsProps {
  companyPk: number;
  title: string;
  query: UseQueryResult<Report>;
  /** Shown for a report with no blocks. */
  empty: ReactNode;
}

/** A report whose figures open, with its downloads. */
export function ReportPanel({ companyPk, title, query, empty, ...download }: ReportPanelProps): ReactNode {
  return (
    <Panel title={title} actions={Boolean(query.data?.blocks.length) && <DownloadButtons {...download} />}>
      <Loaded query={query}>
        {({ blocks }) =>
          blocks.length > 0 ? <OpenableReport companyPk={companyPk} blocks={blocks} /> : empty
        }
      </Loaded>
    </Panel>
  );
}
