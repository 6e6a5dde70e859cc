"use client";

import { SearchX } from "lucide-react";
import { type ReactNode, useState } from "react";
import { useDebounceValue } from "usehooks-ts";
import { Mentions } from "@/components/books/detail/Mentions";
import { Banner } from "@/components/ui/Banner";
import { Button } from "@/components/ui/Button";
import { Dialog } from "@/components/ui/Dialog";
import { SearchBox } from "@/components/ui/Inputs";
import { EmptyState, Loaded } from "@/components/ui/States";
import { useAction } from "@/hooks/use-action";
import { useCall } from "@/hooks/use-call";
import { attachDocumentCall } from "@/lib/contracts/documents";
import type { ReceiptView } from "@/lib/contracts/receipts";
import { listTransactionsCall } from "@/lib/contracts/transactions";

const MOST_SHOWN = 8;

interface AttachDialogProps {
  receipt: ReceiptView;
  onAttached: () => void;
  onClose: () => void;
}

/** For paper whose total is not its transaction's, such as a delivery note or a bill before the tip. */
export function AttachDialog({
  receipt: { id, company_pk, reading },
  onAttached,
  onClose,
}: AttachDialogProps): ReactNode {
  const [typed, setTyped] = useState("");
  const [search] = useDebounceValue(typed, 200);
  const fromItsDate = !search && reading?.date ? ({ start_date: reading.date, order: "asc" } as const) : {};
  const query = useCall(
    listTransactionsCall,
    { company_pk, search, limit: MOST_SHOWN, ...fromItsDate },
    { keepPrevious: true },
  );
  const attaching = useAction(attachDocumentCall, { done: ({ message }) => message });

  function finish(): void {
    onClose();
    onAttached();
  }
  const attachButton = ({ transaction_id }: { transaction_id: string }): ReactNode => (
    <Button
      size="sm"
      variant="outline"
      disabled={attaching.isPending}
      onClick={() => attaching.mutate({ id, company_pk, transaction_id }, { onSuccess: finish })}
    >
      Attach
    </Button>
  );

  return (
    <Dialog
      title="Attach to a Transaction"
      description="Its amount, category and VAT stay as they are."
      onClose={onClose}
    >
      <SearchBox
        label="Search transactions"
        placeholder="Search all transactions"
        value={typed}
        onChange={setTyped}
      />
      {attaching.error && <Banner tone="bad">{attaching.error.message}</Banner>}
      <div className="rounded-lg border">
        <Loaded query={query}>
          {({ transactions }) =>
            transactions.length > 0 ? (
              <Mentions items={transactions} action={attachButton} />
            ) : (
              <EmptyState icon={SearchX} title="No transactions found" />
            )
          }
        </Loaded>
      </div>
    </Dialog>
  );
}
