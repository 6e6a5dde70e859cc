import type { ReactNode } from "react";
import { Chip } from "@/components/ui/Chip";
import type { Tone } from "@/components/ui/tones";
import type { FilingPeriodView } from "@/lib/contracts/filings";
import { type FilingStatus, statusLabel } from "@/lib/domain/filings/periods";

const STATUS_TONES: Record<FilingStatus, Tone> = {
  completed: "good",
  "in-progress": "note",
  pending: "caution",
  overdue: "bad",
  "not-due": "neutral",
};

export function StatusChip({ period }: { period: FilingPeriodView | null }): ReactNode {
  const status = period?.status ?? "not-due";
  return <Chip tone={STATUS_TONES[status]}>{statusLabel(status, period?.due_before_take_on)}</Chip>;
}
