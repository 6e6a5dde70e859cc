import { History } from "lucide-react";
import type { ReactNode } from "react";
import type { ReviewView } from "@/lib/contracts/review";
import { formatConfidence } from "@/lib/domain/coding/review/labels";
import { formatCount } from "@/lib/domain/wording";

function score(right: number, tried: number): string {
  return `${formatCount(right)} of ${formatCount(tried)} (${formatConfidence(right / tried)})`;
}

function inWords({ tried, right, confident, confident_right }: ReviewView["back_test"]): string {
  if (tried === 0)
    return "This client has no history yet, so only rules and sure matches count as confident.";
  const ofConfident =
    confident > 0
      ? `Of the confident ones, ${score(confident_right, confident)}.`
      : "Until that record is stronger, only rules and sure matches count as confident.";
  return `On this client's past lines, the suggestions would have got ${score(right, tried)} right. ${ofConfident}`;
}

export function BackTest({ figures }: { figures: ReviewView["back_test"] }): ReactNode {
  return (
    <p className="flex gap-2 border-b px-4 py-2 text-table text-ink-soft">
      <History aria-hidden className="mt-0.5 size-4 shrink-0" />
      {inWords(figures)}
    </p>
  );
}
