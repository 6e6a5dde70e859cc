import { CircleCheck, Trash2 } from "lucide-react";
import { type ReactNode, useState } from "react";
import { DeleteDocumentDialog } from "@/components/documents/DeleteDocumentDialog";
import { ReceiptCheck } from "@/components/receipts/check/ReceiptCheck";
import { Button, ButtonLink } from "@/components/ui/Button";
import { Dialog } from "@/components/ui/Dialog";
import { EmptyState, Loaded } from "@/components/ui/States";
import { useCall } from "@/hooks/use-call";
import { appLinks } from "@/lib/contracts/links";
import { showReceiptCall } from "@/lib/contracts/receipts";
import { useOpenBooks } from "../open-books";

export function ReceiptSheet({ id, onOpen }: { id: string; onOpen: (id: string | null) => void }): ReactNode {
  const query = useCall(showReceiptCall, { id, company_pk: useOpenBooks().business.pk });
  const [deleting, setDeleting] = useState(false);
  const moveOn = (): void => onOpen(query.data?.next_id ?? null);
  return (
    <Dialog title="Check This Receipt" size="xl" onClose={() => onOpen(null)}>
      <Loaded query={query} loading="Loading the receipt...">
        {({ receipt, receipt: { transaction_id: transaction } }) =>
          transaction ? (
            <EmptyState
              icon={CircleCheck}
              title="This receipt is in your books"
              action={
                <ButtonLink variant="outline" href={appLinks.money({ transaction })}>
                  See the Payment
                </ButtonLink>
              }
            />
          ) : (
            <ReceiptCheck key={id} receipt={receipt} onConfirmed={moveOn}>
              <Button variant="danger" icon={Trash2} onClick={() => setDeleting(true)}>
                Delete
              </Button>
            </ReceiptCheck>
          )
        }
      </Loaded>
      {query.data && deleting && (
        <DeleteDocumentDialog
          document={query.data.receipt}
          onDeleted={moveOn}
          onClose={() => setDeleting(false)}
        />
      )}
    </Dialog>
  );
}
