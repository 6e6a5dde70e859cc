"use client";

import { Zap } from "lucide-react";
import type { ReactNode } from "react";
import { useWorkspace } from "@/components/books/workspace";
import { Banner } from "@/components/ui/Banner";
import { Button } from "@/components/ui/Button";
import { Key, KeyLegend } from "@/components/ui/KeyLegend";
import { counted } from "@/lib/domain/wording";
import type { QueueRow } from "./rows";
import { QUEUE_KEYS } from "./use-keys";
import type { QueueState } from "./use-queue";
import { useRuleMaker } from "./use-rule-maker";

function CategoryName({ id }: { id: number }): ReactNode {
  return useWorkspace().accounts.find((account) => account.id === id)?.name;
}

function CorrectionOffer({ queue: { correction, fixSimilar } }: { queue: QueueState }): ReactNode {
  const makeRule = useRuleMaker(correction?.row, correction?.choice);
  if (!correction) return null;
  const { row, choice, similar } = correction;
  const actions = (
    <div className="flex flex-wrap gap-2">
      {similar.length > 0 && (
        <Button size="sm" variant="outline" onClick={fixSimilar}>
          <Key>F</Key> Approve {counted(similar.length, "Similar Line")} Likewise
        </Button>
      )}
      <Button size="sm" variant="outline" icon={Zap} onClick={makeRule}>
        Make It a Rule
      </Button>
    </div>
  );
  return (
    <Banner tone="note" action={actions} className="py-1">
      You coded {row.payee} to <CategoryName id={choice.category_id} />.
    </Banner>
  );
}

function RunnersUp({ row, queue }: { row: QueueRow; queue: QueueState }): ReactNode {
  const runnersUp = row.lines[0].suggestion?.runners_up ?? [];
  const [couldBe, none] = queue.choices.codingOf(row.lines)
    ? ["could also be", "No other suggestions"]
    : ["could be", "No suggestions"];
  return (
    <div role="group" aria-label="Runners-up" className="flex min-h-8 items-center gap-2 max-md:hidden">
      <span className="truncate text-table text-ink-soft">
        {runnersUp.length > 0 ? `${row.payee} ${couldBe}` : `${none} for ${row.payee}`}
      </span>
      {runnersUp.map((coding, at) => (
        <Button
          key={coding.category_id}
          size="sm"
          variant="secondary"
          onClick={() => queue.choices.pickCategory(row.lines, coding)}
        >
          <Key>{at + 1}</Key> <CategoryName id={coding.category_id} />
        </Button>
      ))}
    </div>
  );
}

/** Stays in view under the queue, so that no row changes height as the cursor passes. */
export function QueueBar({ queue }: { queue: QueueState }): ReactNode {
  const { row } = queue.cursor;
  if (!row && !queue.correction) return null;
  return (
    <div className="sticky bottom-0 z-2 grid gap-2 md:border-t md:bg-stripe md:px-4 md:py-2">
      <CorrectionOffer queue={queue} />
      {row && <RunnersUp row={row} queue={queue} />}
      {row && <KeyLegend keys={QUEUE_KEYS} />}
    </div>
  );
}
