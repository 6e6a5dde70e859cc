"use client";

import { ChevronDown } from "lucide-react";
import { useRouter } from "next/navigation";
import { type ReactNode, useState } from "react";
import { Button } from "@/components/ui/Button";
import { Checkbox } from "@/components/ui/Inputs";
import { useAction } from "@/hooks/use-action";
import { useDownload } from "@/hooks/use-download";
import { useToast } from "@/hooks/use-toast";
import { links } from "@/lib/contracts/links";
import {
  approveTransactionsCall,
  exportSelectionCall,
  unapproveTransactionsCall,
} from "@/lib/contracts/transaction-actions";
import type { TransactionQuery } from "@/lib/contracts/transactions";
import { formatCount } from "@/lib/domain/wording";
import { DeleteDialog } from "../DeleteDialog";
import { ANNOUNCED } from "../announced";
import { useWorkspace } from "../workspace";
import { FormatMenu } from "./ExportButtons";
import { RecodeDialog } from "./RecodeDialog";
import type { Ticks } from "./use-ticks";

export function BulkBar({ ticks, query }: { ticks: Ticks; query: TransactionQuery }): ReactNode {
  const { count, selection } = ticks;
  const [dialog, setDialog] = useState<"recode" | "delete" | null>(null);
  const { companyPk } = useWorkspace();
  const router = useRouter();
  const toast = useToast();
  const approval = useAction(approveTransactionsCall, { toastFailure: true });
  const undoing = useAction(unapproveTransactionsCall, ANNOUNCED);
  const download = useDownload(exportSelectionCall);
  const untick = (): void => ticks.setAll(false);
  const dialogProps = { selection, count, onDone: untick, onClose: () => setDialog(null) };
  const review = {
    label: "Review Suggestions",
    onClick: () => router.push(links.books({ company: companyPk, tab: "review" })),
  };

  function approve(): void {
    approval.mutate(selection, {
      onSuccess({ message, held, uncoded }) {
        toast({
          message,
          tone: held.length + uncoded > 0 ? "bad" : "good",
          action: uncoded > 0 ? review : undefined,
        });
        untick();
      },
    });
  }

  return (
    <div className="row-start-1 flex flex-wrap items-center gap-x-4 gap-y-2 px-4 py-2 max-md:pt-0 md:pr-0">
      <div className="flex items-center gap-3 text-table">
        <Checkbox checked={ticks.isEverything} onChange={({ target }) => ticks.setAll(target.checked)}>
          Select all
        </Checkbox>
        <span role="status" className="figure font-medium text-plum">
          {count > 0 && `${formatCount(count)} selected`}
        </span>
      </div>
      {count > 0 && (
        <div role="group" aria-label="Bulk actions" className="flex flex-wrap gap-2">
          <Button size="sm" variant="money" busy={approval.isPending} onClick={approve}>
            Approve
          </Button>
          <Button size="sm" variant="outline" onClick={() => setDialog("recode")}>
            Recode
          </Button>
          <Button
            size="sm"
            variant="outline"
            busy={undoing.isPending}
            onClick={() => undoing.mutate(selection, { onSuccess: untick })}
          >
            Undo Approval
          </Button>
          <FormatMenu
            onChoose={(format) => download.mutate({ ...query, ids: selection.ids, format })}
            trigger={
              <Button size="sm" variant="outline" busy={download.isPending}>
                Export <ChevronDown aria-hidden className="size-3.5" />
              </Button>
            }
          />
          <Button size="sm" variant="danger" onClick={() => setDialog("delete")}>
            Delete
          </Button>
        </div>
      )}
      {dialog === "recode" && <RecodeDialog {...dialogProps} />}
      {dialog === "delete" && <DeleteDialog {...dialogProps} />}
    </div>
  );
}
