"use client";

import { sumBy } from "es-toolkit";
import { CheckCheck, CircleCheck, Undo2 } from "lucide-react";
import { type ReactNode, useRef, useState } from "react";
import { useWorkspace } from "@/components/books/workspace";
import { CheckDialog } from "@/components/receipts/inbox/CheckDialog";
import { Button, ButtonLink } from "@/components/ui/Button";
import { Panel } from "@/components/ui/Panel";
import { EmptyState, LoadingState } from "@/components/ui/States";
import { links } from "@/lib/contracts/links";
import type { ReviewView } from "@/lib/contracts/review";
import { formatCount } from "@/lib/domain/wording";
import { AskButton } from "../chase/AskButton";
import type { Asking } from "../chase/use-asking";
import { BackTest } from "./BackTest";
import { QueueBar } from "./QueueBar";
import { QueueTable } from "./QueueTable";
import { useKeys } from "./use-keys";
import { type QueueState, useQueue } from "./use-queue";

function QueueActions({
  queue: { asking, confident, approveConfident, undoLast },
}: {
  queue: QueueState;
}): ReactNode {
  return (
    <>
      {undoLast && (
        <Button size="sm" variant="ghost" icon={Undo2} onClick={undoLast}>
          Undo Last
        </Button>
      )}
      <AskButton asking={asking} />
      <Button
        size="sm"
        variant="money"
        icon={CheckCheck}
        disabled={confident.length === 0}
        onClick={approveConfident}
      >
        Approve {confident.length > 0 ? formatCount(confident.length) : "All"} Confident
      </Button>
    </>
  );
}

function AllReviewed(): ReactNode {
  const { companyPk: company } = useWorkspace();
  const next = (
    <>
      <ButtonLink variant="outline" href={links.books({ company, tab: "imports" })}>
        Import a Statement
      </ButtonLink>
      <ButtonLink href={links.books({ company, tab: "agree" })}>Agree to the Bank</ButtonLink>
    </>
  );
  return <EmptyState icon={CircleCheck} title="Nothing to review" action={next} />;
}

export function Queue({ review, asking }: { review: ReviewView; asking: Asking }): ReactNode {
  const { companyPk } = useWorkspace();
  const element = useRef<HTMLDivElement>(null);
  const [receiptId, setReceiptId] = useState<string | null>(null);
  const queue = useQueue(review.groups, asking, element);
  const onKeyDown = useKeys(queue);
  const inHand = sumBy(review.groups, ({ lines }) => lines.length);
  const hasMore = review.pending > inHand;
  const title = hasMore ? `The oldest ${formatCount(inHand)} of ${formatCount(review.pending)}` : "By payee";

  return (
    <>
      <div ref={element} onKeyDownCapture={onKeyDown}>
        <Panel title={title} actions={<QueueActions queue={queue} />}>
          <BackTest figures={review.back_test} />
          {queue.rows.length > 0 && <QueueTable queue={queue} onReceipt={setReceiptId} />}
          {queue.rows.length === 0 &&
            (hasMore ? <LoadingState label="Fetching the next lines..." /> : <AllReviewed />)}
          <QueueBar queue={queue} />
        </Panel>
      </div>
      {receiptId && <CheckDialog id={receiptId} companyPk={companyPk} onOpen={setReceiptId} />}
    </>
  );
}
