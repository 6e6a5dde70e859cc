"use client";

import type { ReactNode } from "react";
import { useIsMounted } from "usehooks-ts";
import { Thumbnail } from "@/components/documents/Thumbnail";
import { printed, ReadingChip } from "@/components/receipts/inbox/ReceiptTable";
import { ReceiptsToCheck } from "@/components/receipts/inbox/ReceiptsToCheck";
import { PageHeader } from "@/components/ui/PageHeader";
import { DOCUMENT_MEGABYTES } from "@/lib/contracts/documents";
import type { ReceiptView } from "@/lib/contracts/receipts";
import { formatDay } from "@/lib/domain/day";
import { ThumbBar } from "../PhoneFrame";
import { Row } from "../Row";
import { WaitingCaptures } from "../offline/WaitingCaptures";
import { useOutbox } from "../offline/use-outbox";
import { useOpenBooks } from "../open-books";
import { useSheet } from "../use-sheet";
import { CaptureButtons } from "./CaptureButtons";
import { ReceiptSheet } from "./ReceiptSheet";

function ReceiptRow({ receipt, onOpen }: { receipt: ReceiptView; onOpen: () => void }): ReactNode {
  const { reading, name } = receipt;
  return (
    <Row
      picture={<Thumbnail document={receipt} />}
      title={reading?.merchant ?? name}
      detail={reading?.date && formatDay(reading.date)}
      aside={
        <>
          <span className="figure">{printed(receipt, "total")}</span>
          <ReadingChip receipt={receipt} />
        </>
      }
      onOpen={onOpen}
    />
  );
}

export function ScanScreen(): ReactNode {
  const { business } = useOpenBooks();
  const outbox = useOutbox();
  const isShowing = useIsMounted();
  const [openId, open] = useSheet("receipt");

  function offerForChecking({ id }: ReceiptView): void {
    if (isShowing()) open((beingChecked) => beingChecked ?? id);
  }

  return (
    <>
      <PageHeader title="Scan" description="We read each receipt, and you check it." />
      <WaitingCaptures />
      <ReceiptsToCheck
        companyPk={business.pk}
        isExpecting={outbox.uploads.uploads.some(({ isFinished }) => !isFinished)}
        whenEmpty={`Lay one flat and take a photo, or choose several photos or PDFs of up to ${DOCUMENT_MEGABYTES} MB each.`}
      >
        {(receipts) => (
          <ul>
            {receipts.map((receipt) => (
              <ReceiptRow key={receipt.id} receipt={receipt} onOpen={() => open(receipt.id)} />
            ))}
          </ul>
        )}
      </ReceiptsToCheck>
      <ThumbBar>
        <CaptureButtons
          onFiles={(files) => outbox.add(files, files.length === 1 ? offerForChecking : undefined)}
        />
      </ThumbBar>
      {openId && <ReceiptSheet id={openId} onOpen={open} />}
    </>
  );
}
