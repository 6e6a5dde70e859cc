"use client";

import { compact, uniq } from "es-toolkit";
import { Link2, Paperclip } from "lucide-react";
import type { ReactNode } from "react";
import { cn } from "@/components/ui/cn";
import type { TransactionView } from "@/lib/contracts/transaction-views";
import { FLOW_LABELS } from "@/lib/domain/books/figures";
import { isOnCredit, kindLabel } from "@/lib/domain/books/transaction";
import { formatMoney } from "@/lib/domain/money";
import { useWorkspace } from "../workspace";

/** `reason` is that of the suggestion, if the row shows one. */
export function DescriptionCell({ row, reason }: { row: TransactionView; reason?: string }): ReactNode {
  const { open } = useWorkspace();
  const place = isOnCredit(row) ? kindLabel(row.kind, row.amount) : row.account;
  const extras = compact([row.merchant_name, row.invoiceNumber, row.reference]).filter(
    (text) => !row.description.toLowerCase().includes(text.toLowerCase()),
  );
  const details = uniq([place, ...extras]).join(" · ");
  return (
    <button
      type="button"
      data-cell="description"
      title={compact([row.description, details, reason]).join("\n")}
      onClick={() => open(row.transaction_id)}
      className="group block w-full text-left"
    >
      <span className="block font-medium text-plum group-hover:underline md:truncate">{row.description}</span>
      <span className="flex items-center gap-1.5 text-xs text-ink-quiet">
        <span className={cn("truncate", reason && "text-plum")}>{reason ?? details}</span>
        {row.is_matched && <Link2 role="img" aria-label="Matched" className="size-3.5 shrink-0 text-good" />}
        {row.attachments > 0 && (
          <Paperclip role="img" aria-label="Has attachments" className="size-3.5 shrink-0" />
        )}
      </span>
    </button>
  );
}

/** The figure has no sign, so the word beneath says which way the money went. */
export function directionOf(row: TransactionView): string {
  const label = FLOW_LABELS[row.type];
  if (row.amount === 0) return label;
  if (row.type === "transfer") return `${label} ${row.amount > 0 ? "in" : "out"}`;
  if (row.amount > 0 === (row.type === "income")) return label;
  return `${label} ${isOnCredit(row) ? "credit" : "refund"}`;
}

export function AmountCell({ row }: { row: TransactionView }): ReactNode {
  const cancelled = row.status === "cancelled";
  return (
    <>
      <span
        className={cn(
          "block font-medium",
          row.amount > 0 && "text-good",
          cancelled && "text-ink-quiet line-through",
        )}
      >
        {formatMoney(Math.abs(row.amount))}
      </span>
      <span className="block font-sans text-xs text-ink-quiet">{directionOf(row)}</span>
    </>
  );
}

export function UnpaidNote({ row }: { row: TransactionView }): ReactNode {
  return (
    <span className="block text-xs text-caution">
      <span className="block figure">{formatMoney(Math.abs(row.outstanding))}</span> left to settle
    </span>
  );
}
