"use client";

import Link from "next/link";
import { type ReactNode, useEffect, useRef } from "react";
import { PriorityChip } from "@/components/desk/PriorityChip";
import { Loaded } from "@/components/ui/States";
import { useAction } from "@/hooks/use-action";
import { useCall } from "@/hooks/use-call";
import { markThreadReadCall, showThreadCall, type ThreadDetails } from "@/lib/contracts/messages";
import { formatDay } from "@/lib/domain/day";
import { formatMoney } from "@/lib/domain/money";
import { MessageBubble } from "./MessageBubble";
import { ReplyForm } from "./ReplyForm";
import { MESSAGE_PRIORITIES } from "./wording";

interface ThreadViewProps {
  id: string;
  /** Puts the cursor in the reply box. */
  replying?: boolean;
  forStaff?: boolean;
  transactionHref: (transaction: NonNullable<ThreadDetails["transaction"]>) => string;
}

function Messages({ thread: { id, messages } }: { thread: ThreadDetails }): ReactNode {
  const list = useRef<HTMLOListElement>(null);
  const { mutate: markRead } = useAction(markThreadReadCall);
  const unreadId = messages.findLast(({ incoming, status }) => incoming && status === "unread")?.id;

  useEffect(() => {
    if (unreadId) markRead({ id, message_id: unreadId });
  }, [id, unreadId, markRead]);

  useEffect(() => {
    const latest = list.current?.querySelector<HTMLElement>("li:last-child");
    if (latest) list.current?.scrollTo({ top: latest.offsetTop - 8 });
  }, [messages.length]);

  return (
    <ol
      ref={list}
      aria-label="Messages"
      tabIndex={0}
      className="relative max-h-[max(16rem,100dvh-28rem)] space-y-3 overflow-y-auto p-4 -outline-offset-2"
    >
      {messages.map((message) => (
        <MessageBubble key={message.id} threadId={id} message={message} />
      ))}
    </ol>
  );
}

/** One conversation with its reply box, for staff and customers alike. Seeing it marks it as read. */
export function ThreadView({ id, replying, forStaff, transactionHref }: ThreadViewProps): ReactNode {
  const query = useCall(showThreadCall, { id });
  return (
    <Loaded query={query} loading="Loading conversation...">
      {({ thread, thread: { transaction } }) => (
        <div key={id}>
          <div className="space-y-1 border-b px-4 py-3">
            <div className="flex items-start justify-between gap-3">
              <h2 className="text-lg leading-snug font-light tracking-tight wrap-anywhere text-plum">
                {thread.subject}
              </h2>
              {forStaff && <PriorityChip priority={thread.priority} labels={MESSAGE_PRIORITIES} />}
            </div>
            <p className="wrap-anywhere text-ink-soft">With {thread.correspondent}</p>
            {transaction && (
              <p className="wrap-anywhere text-ink-soft">
                About{" "}
                <Link href={transactionHref(transaction)} className="link">
                  {transaction.description}, {formatMoney(transaction.amount)} on{" "}
                  {formatDay(transaction.date)}
                </Link>
              </p>
            )}
          </div>
          <Messages thread={thread} />
          {thread.delivery === "closed" ? (
            <p className="border-t p-4 text-ink-quiet">
              {thread.correspondent} is no longer linked, so you can&apos;t reply.
            </p>
          ) : (
            <ReplyForm thread={thread} focused={replying} />
          )}
        </div>
      )}
    </Loaded>
  );
}
