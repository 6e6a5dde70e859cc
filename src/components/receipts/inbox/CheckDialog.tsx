"use client";

import { ChevronLeft, ChevronRight, CircleCheck, Trash2 } from "lucide-react";
import { type ReactNode, useState } from "react";
import { useEventListener } from "usehooks-ts";
import { DeleteDocumentDialog } from "@/components/documents/DeleteDocumentDialog";
import { Button, ButtonLink } from "@/components/ui/Button";
import { Dialog } from "@/components/ui/Dialog";
import { KeyLegend } from "@/components/ui/KeyLegend";
import { EmptyState, Loaded } from "@/components/ui/States";
import { useCall } from "@/hooks/use-call";
import { links } from "@/lib/contracts/links";
import { showReceiptCall } from "@/lib/contracts/receipts";
import { formatInstant } from "@/lib/domain/day";
import { ReceiptCheck } from "../check/ReceiptCheck";
import { AttachDialog } from "./AttachDialog";

interface CheckDialogProps {
  id: string;
  /** Absent in the inbox of every client. */
  companyPk?: number;
  /** Opens another receipt or, with null, closes the dialog. */
  onOpen: (id: string | null) => void;
}

function InTheBooks({ company, transaction }: { company: number; transaction: string }): ReactNode {
  const link = (
    <ButtonLink variant="outline" href={links.books({ company, transaction })}>
      Open Its Transaction
    </ButtonLink>
  );
  return <EmptyState icon={CircleCheck} title="This receipt is in the books" action={link} />;
}

export function CheckDialog({ id, companyPk, onOpen }: CheckDialogProps): ReactNode {
  const query = useCall(showReceiptCall, { id, company_pk: companyPk });
  const [step, setStep] = useState<"attach" | "delete" | null>(null);
  const { receipt, previous_id: previous = null, next_id: next = null } = query.data ?? {};
  const moveOn = (): void => onOpen(next ?? previous);

  useEventListener("keydown", (event) => {
    const wanted = event.altKey && !step && { KeyJ: next, KeyK: previous }[event.code];
    if (!wanted) return;
    event.preventDefault();
    onOpen(wanted);
  });

  const footer = (
    <>
      <div className="mr-auto max-md:hidden">
        <KeyLegend keys={{ Enter: "Confirm and move on", "Alt+J": "Next", "Alt+K": "Previous" }} />
      </div>
      <Button variant="outline" icon={ChevronLeft} disabled={!previous} onClick={() => onOpen(previous)}>
        Previous
      </Button>
      <Button variant="outline" icon={ChevronRight} disabled={!next} onClick={() => onOpen(next)}>
        Next
      </Button>
    </>
  );
  return (
    <Dialog
      title={receipt ? `Receipt for ${receipt.company_name}` : "Receipt"}
      description={receipt && `Sent by ${receipt.uploaded_by} on ${formatInstant(receipt.uploaded_at)}`}
      size="xl"
      footer={footer}
      onClose={() => onOpen(null)}
    >
      <Loaded query={query} loading="Loading the receipt...">
        {({ receipt }) =>
          receipt.transaction_id ? (
            <InTheBooks company={receipt.company_pk} transaction={receipt.transaction_id} />
          ) : (
            <ReceiptCheck key={id} forStaff receipt={receipt} onConfirmed={moveOn}>
              <Button variant="danger" icon={Trash2} className="mr-auto" onClick={() => setStep("delete")}>
                Delete
              </Button>
              <Button variant="outline" onClick={() => setStep("attach")}>
                Attach Only
              </Button>
            </ReceiptCheck>
          )
        }
      </Loaded>
      {receipt && step === "delete" && (
        <DeleteDocumentDialog document={receipt} onDeleted={moveOn} onClose={() => setStep(null)} />
      )}
      {receipt && step === "attach" && (
        <AttachDialog receipt={receipt} onAttached={moveOn} onClose={() => setStep(null)} />
      )}
    </Dialog>
  );
}
