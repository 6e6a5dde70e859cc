"use client";

import { compact, minBy, uniq } from "es-toolkit";
import { Check, ChevronRight } from "lucide-react";
import type { ReactNode } from "react";
import { useWorkspace } from "@/components/books/workspace";
import { Chip } from "@/components/ui/Chip";
import { cn } from "@/components/ui/cn";
import { formatConfidence, SOURCE_LABELS } from "@/lib/domain/coding/review/labels";
import { formatDay, formatPeriod } from "@/lib/domain/day";
import { plainly } from "@/lib/domain/search";
import { counted } from "@/lib/domain/wording";
import type { QueueRow } from "./rows";

function detailOf({ payee, lines, within }: QueueRow, namesAccount: boolean): string {
  const [{ transaction_date: start, description, reference }] = lines;
  const addsToName = !within && plainly(description) !== plainly(payee);
  const end = lines.at(-1)?.transaction_date ?? start;
  return compact([
    lines.length > 1 && counted(lines.length, "line"),
    start === end ? formatDay(start) : formatPeriod({ start, end }),
    namesAccount && uniq(lines.map(({ account }) => account)).join(", "),
    lines.length === 1 && addsToName && description,
    lines.length === 1 && !plainly(description).includes(plainly(reference ?? "")) && reference,
  ]).join(" · ");
}

interface PayeeCellProps {
  row: QueueRow;
  namesAccount: boolean;
  onFold: () => void;
}

export function PayeeCell({ row, namesAccount, onFold }: PayeeCellProps): ReactNode {
  const { open } = useWorkspace();
  const [{ transaction_id, description }] = row.lines;
  const isGroup = row.lines.length > 1;
  return (
    <button
      type="button"
      title={description}
      aria-expanded={isGroup ? row.isUnfolded === true : undefined}
      onClick={isGroup ? onFold : () => open(transaction_id)}
      className={cn("group grid w-full text-left", row.within && "border-l-2 pl-3")}
    >
      <span className={cn("line-clamp-2 text-plum group-hover:underline", !row.within && "font-medium")}>
        {row.within ? description : row.payee}
        {isGroup && (
          <ChevronRight aria-hidden className={cn("ml-1 inline size-3.5", row.isUnfolded && "rotate-90")} />
        )}
      </span>
      <span className="line-clamp-2 text-xs text-ink-quiet">{detailOf(row, namesAccount)}</span>
    </button>
  );
}

/** A group is only as sure as its least sure line. */
export function ReasonCell({
  row,
  onReceipt,
}: {
  row: QueueRow;
  onReceipt: (id: string) => void;
}): ReactNode {
  const { suggestion, remarks } = minBy(row.lines, (line) => line.suggestion?.confidence ?? 1);
  const match = suggestion?.match;
  return (
    <div className="text-xs/5 wrap-anywhere text-ink-soft">
      {suggestion && (suggestion.source !== "guess" || suggestion.coding) && (
        <Chip tone={suggestion.confident ? "good" : "neutral"}>
          {SOURCE_LABELS[suggestion.source]}{" "}
          {suggestion.confidence !== null && formatConfidence(suggestion.confidence)}
          {suggestion.confident && <Check role="img" aria-label="Confident" className="size-3" />}
        </Chip>
      )}{" "}
      {suggestion?.reason ?? "Nothing to go on yet"}{" "}
      {(match?.kind === "receipt" || match?.kind === "possible_receipt") && (
        <button type="button" className="link" onClick={() => onReceipt(match.id)}>
          See the receipt
        </button>
      )}
      {remarks.map((remark) => (
        <p key={remark} className="font-medium text-caution">
          {remark}
        </p>
      ))}
    </div>
  );
}
