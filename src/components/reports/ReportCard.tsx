import type { ReactNode } from "react";
import { StatusChip } from "@/components/filings/StatusChip";
import type { FilingPeriodView } from "@/lib/contracts/filings";
import type { ReportCardView } from "@/lib/contracts/reports";
import { formatDay } from "@/lib/domain/day";
import { filingFacts } from "@/lib/domain/filings/kinds";
import { DUE_BEFORE_TAKE_ON } from "@/lib/domain/filings/periods";

function dateOf({ status, filed_date, due_date, due_before_take_on }: FilingPeriodView): string {
  if (status === "not-due") return due_before_take_on ? DUE_BEFORE_TAKE_ON : "";
  if (status === "completed") return filed_date ? `Filed ${formatDay(filed_date)}` : "Filed elsewhere";
  return due_date ? `Due ${formatDay(due_date)}` : "No deadline";
}

export function ReportCard({
  card: { kind, period, opens_on: next },
  onOpen,
}: {
  card: ReportCardView;
  onOpen: () => void;
}): ReactNode {
  const { label, description, deadlineText, required } = filingFacts(kind, period?.due_date);
  return (
    <li className="relative flex flex-col gap-1 rounded-lg border p-3 hover:border-field hover:bg-plum-tint/50">
      <h3 className="font-medium text-plum">
        <button type="button" onClick={onOpen} className="text-left after:absolute after:inset-0">
          {label}
        </button>
      </h3>
      <p className="text-xs text-ink-soft">{description}</p>
      <p className="grow text-xs text-ink-quiet">
        {required ? "Required" : "Optional"} · {deadlineText}
      </p>
      <div className="mt-2 space-y-1 border-t pt-2 font-mono text-xs">
        <p>{period?.label ?? "No period in this year"}</p>
        <p className="flex flex-wrap items-center justify-between gap-x-2 gap-y-1 text-ink-quiet">
          <span>{period && dateOf(period)}</span>
          <StatusChip period={period} />
        </p>
        {next && next.end !== period?.end && <p className="text-ink-quiet">Next: {next.label}</p>}
      </div>
    </li>
  );
}
