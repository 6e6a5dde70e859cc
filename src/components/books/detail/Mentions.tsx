import type { ReactNode } from "react";
import type { Mention } from "@/lib/contracts/transaction-views";
import { kindLabel } from "@/lib/domain/books/transaction";
import { formatDay } from "@/lib/domain/day";
import { formatMoney } from "@/lib/domain/money";

interface MentionsProps<Item> {
  items: readonly Item[];
  action: (item: Item) => ReactNode;
}

/** Other transactions, each with something to do about it. */
export function Mentions<Item extends Mention>({ items, action }: MentionsProps<Item>): ReactNode {
  return (
    <ul className="divide-y text-table">
      {items.map((item, index) => (
        <li
          key={`${item.transaction_id} ${index}`}
          className="flex flex-wrap items-center gap-x-4 gap-y-1 px-4 py-2"
        >
          <div className="min-w-0 grow basis-32 sm:basis-56">
            <p className="font-medium wrap-anywhere">{item.description}</p>
            <p className="text-xs text-ink-quiet">
              {formatDay(item.transaction_date)} · {kindLabel(item.kind, item.amount)} · {item.account}
            </p>
          </div>
          <span className="figure max-sm:mr-auto">{formatMoney(Math.abs(item.amount))}</span>
          {action(item)}
        </li>
      ))}
    </ul>
  );
}
