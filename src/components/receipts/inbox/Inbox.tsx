"use client";

import { useQueryState } from "nuqs";
import type { ReactNode } from "react";
import { CheckDialog } from "./CheckDialog";
import { ReceiptDrop } from "./ReceiptDrop";
import { ReceiptTable } from "./ReceiptTable";
import { ReceiptsToCheck } from "./ReceiptsToCheck";

/** One client's receipts or, with no client, everyone's. */
export function Inbox({ companyPk }: { companyPk?: number }): ReactNode {
  const [openId, setOpenId] = useQueryState("receipt");
  const open = (id: string | null): void => void setOpenId(id);
  return (
    <>
      <ReceiptDrop companyPk={companyPk} />
      <ReceiptsToCheck
        companyPk={companyPk}
        whenEmpty="Add some above. Those that clients send from their app arrive here too."
        onStart={open}
      >
        {(receipts) => (
          <ReceiptTable receipts={receipts} namesClients={companyPk === undefined} onOpen={open} />
        )}
      </ReceiptsToCheck>
      {openId && <CheckDialog id={openId} companyPk={companyPk} onOpen={open} />}
    </>
  );
}
