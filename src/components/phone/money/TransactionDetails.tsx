import type { ReactNode } from "react";
import { ANNOUNCED } from "@/components/books/announced";
import { Mentions } from "@/components/books/detail/Mentions";
import { useWorkspace } from "@/components/books/workspace";
import { Attachments } from "@/components/documents/Attachments";
import { TransactionQuestions } from "@/components/questions/TransactionQuestions";
import { Banner } from "@/components/ui/Banner";
import { Button } from "@/components/ui/Button";
import { Facts } from "@/components/ui/Facts";
import { Panel } from "@/components/ui/Panel";
import { useAction } from "@/hooks/use-action";
import { unmatchCall } from "@/lib/contracts/matches";
import type { TransactionDetail } from "@/lib/contracts/transaction-views";
import { isOnCredit, isWaiting, kindLabel } from "@/lib/domain/books/transaction";
import { formatDay } from "@/lib/domain/day";
import { formatMoney } from "@/lib/domain/money";
import { useOpenBooks } from "../open-books";
import { Sorting, type SortingProps } from "./Sorting";
import { Standing } from "./Standing";
import { categoryOf } from "./categories";

function noticeFor({ status, is_locked }: TransactionDetail, practice?: string): string | null {
  if (status === "cancelled") return "This doesn't count in your figures.";
  if (is_locked) return "The books for this date are closed, so it can't be changed.";
  if (!practice || status === "processing") return null;
  return status === "completed"
    ? `${practice} has checked this. Ask them if it needs changing.`
    : `${practice} will check this.`;
}

function Matches({ transaction: { matches, is_editable } }: { transaction: TransactionDetail }): ReactNode {
  const { business, accountant } = useOpenBooks();
  const unmatching = useAction(unmatchCall, ANNOUNCED);
  if (matches.length === 0) return null;
  return (
    <Panel title="Counted once with">
      <Mentions
        items={matches}
        action={({ transaction_id: id }) =>
          is_editable &&
          !accountant && (
            <Button
              size="sm"
              variant="outline"
              busy={unmatching.isPending}
              onClick={() => unmatching.mutate({ company_pk: business.pk, id })}
            >
              Not the Same
            </Button>
          )
        }
      />
    </Panel>
  );
}

export function TransactionDetails({ transaction, onSorted }: SortingProps): ReactNode {
  const { companyPk, accounts, vatRegistered } = useWorkspace();
  const { accountant } = useOpenBooks();
  const { transaction_id: id, amount, kind } = transaction;
  const notice = noticeFor(transaction, accountant?.practice_name);
  const facts: [string, string][] = [
    ["Date", formatDay(transaction.transaction_date)],
    ["Category", categoryOf(transaction, accounts)],
    isOnCredit(transaction)
      ? ["Type", kindLabel(kind, amount)]
      : [amount > 0 ? "Paid into" : "Paid from", transaction.account],
  ];
  const isCoded = transaction.category_id !== null || transaction.is_itemised;
  if (vatRegistered && isCoded) facts.push(["VAT included", formatMoney(Math.abs(transaction.taxAmount))]);
  return (
    <>
      <p className="flex items-center justify-between gap-3">
        <Standing transaction={transaction} className="text-2xl" />
      </p>
      <Facts className="grid-cols-2" facts={facts} />
      {notice && <Banner tone="neutral">{notice}</Banner>}
      {!accountant && isWaiting(transaction) && <Sorting transaction={transaction} onSorted={onSorted} />}
      <TransactionQuestions transactionId={id} />
      <Matches transaction={transaction} />
      <Attachments companyPk={companyPk} transactionId={id} removable={transaction.is_editable} />
    </>
  );
}
