"use client";

import { MessageSquare } from "lucide-react";
import Link from "next/link";
import { type ReactNode, useState } from "react";
import { Button } from "@/components/ui/Button";
import { useCall } from "@/hooks/use-call";
import { links } from "@/lib/contracts/links";
import { listThreadsCall } from "@/lib/contracts/messages";
import type { TransactionDetail } from "@/lib/contracts/transaction-views";
import { formatDay } from "@/lib/domain/day";
import { formatMoney } from "@/lib/domain/money";
import { NewMessageDialog } from "./NewMessageDialog";

/** A client with no login has only the subject to tell them which transaction is meant. */
export function subjectOf({ amount, transaction_date, description }: TransactionDetail): string {
  return `${formatMoney(Math.abs(amount))} on ${formatDay(transaction_date)}: ${description}`.slice(0, 200);
}

export function TransactionThreads({ transaction }: { transaction: TransactionDetail }): ReactNode {
  const { transaction_id, user_id } = transaction;
  const [composing, setComposing] = useState(false);
  const { data, error } = useCall(listThreadsCall, { transaction_id });
  return (
    <div className="flex flex-wrap items-center gap-x-4 gap-y-2">
      <Button variant="outline" size="sm" icon={MessageSquare} onClick={() => setComposing(true)}>
        Message the Client
      </Button>
      {data?.threads.map(({ id, subject }) => (
        <Link key={id} href={links.messages({ thread: id })} className="wrap-anywhere link">
          {subject}
        </Link>
      ))}
      {error && <p className="text-bad">{error.message}</p>}
      {composing && (
        <NewMessageDialog
          customerId={user_id}
          transactionId={transaction_id}
          subject={subjectOf(transaction)}
          onClose={() => setComposing(false)}
        />
      )}
    </div>
  );
}
