import { ReceiptText } from "lucide-react";
import { parseAsInteger, useQueryState } from "nuqs";
import type { ReactNode } from "react";
import { Button } from "@/components/ui/Button";
import { PagerRow } from "@/components/ui/Pager";
import { Panel } from "@/components/ui/Panel";
import { EmptyState, Loaded, LoadingState } from "@/components/ui/States";
import { useCall } from "@/hooks/use-call";
import { listReceiptsCall, type ReceiptView } from "@/lib/contracts/receipts";
import { counted } from "@/lib/domain/wording";

interface ReceiptsToCheckProps {
  companyPk?: number;
  whenEmpty: string;
  /** One is on its way, so an empty list is about to fill. */
  isExpecting?: boolean;
  /** Offers a button that opens the first. */
  onStart?: (id: string) => void;
  children: (receipts: ReceiptView[]) => ReactNode;
}

/** The receipts that are not yet in the books, a page at a time, for staff and customers alike. */
export function ReceiptsToCheck({
  companyPk,
  whenEmpty,
  isExpecting,
  onStart,
  children,
}: ReceiptsToCheckProps): ReactNode {
  const [page, setPage] = useQueryState("inbox_page", parseAsInteger.withDefault(1));
  const query = useCall(listReceiptsCall, { company_pk: companyPk, page: Math.max(1, page) });
  const first = query.data?.receipts[0];

  const actions = query.data && first && (
    <>
      <span className="kicker text-ink-quiet">{counted(query.data.waiting, "receipt")}</span>
      {onStart && (
        <Button size="sm" onClick={() => onStart(first.id)}>
          Start Checking
        </Button>
      )}
    </>
  );
  const none = isExpecting ? (
    <LoadingState label="Reading your receipt..." />
  ) : (
    <EmptyState icon={ReceiptText} title="No receipts to check">
      {whenEmpty}
    </EmptyState>
  );
  return (
    <Panel title="To check" actions={actions}>
      <Loaded query={query} loading="Loading receipts...">
        {({ receipts, page, pages }) =>
          receipts.length === 0 ? (
            none
          ) : (
            <>
              {children(receipts)}
              <PagerRow page={page} pages={pages} onChange={(page) => void setPage(page)} />
            </>
          )
        }
      </Loaded>
    </Panel>
  );
}
