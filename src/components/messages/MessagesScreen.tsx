"use client";

import { MessageSquare, Plus, SearchX, X } from "lucide-react";
import { parseAsInteger, parseAsString, parseAsStringLiteral, useQueryStates } from "nuqs";
import { type ReactNode, useState } from "react";
import { useDebounceValue } from "usehooks-ts";
import { Button, IconButton } from "@/components/ui/Button";
import { SearchBox, Select } from "@/components/ui/Inputs";
import { PageHeader } from "@/components/ui/PageHeader";
import { PagerRow } from "@/components/ui/Pager";
import { Panel } from "@/components/ui/Panel";
import { EmptyState, Loaded } from "@/components/ui/States";
import { Tile, Tiles } from "@/components/ui/Tile";
import { cn } from "@/components/ui/cn";
import { useCall } from "@/hooks/use-call";
import type { OutputOf } from "@/lib/contracts/call";
import { links } from "@/lib/contracts/links";
import { listThreadsCall } from "@/lib/contracts/messages";
import { counted, formatCount } from "@/lib/domain/wording";
import { NewMessageDialog } from "./NewMessageDialog";
import { ThreadRow } from "./ThreadRow";
import { ThreadView } from "./ThreadView";

const PLACE = {
  search: parseAsString.withDefault(""),
  status: parseAsStringLiteral(["unread", "read"]),
  page: parseAsInteger.withDefault(1),
  thread: parseAsString.withOptions({ history: "push" }),
};

const STATUSES = [
  { value: null, label: "All" },
  { value: "unread", label: "Unread" },
  { value: "read", label: "Read" },
] as const;

function MessageTiles({ summary }: Partial<Pick<OutputOf<typeof listThreadsCall>, "summary">>): ReactNode {
  return (
    <Tiles>
      <Tile
        label="Total Messages"
        value={summary && formatCount(summary.total)}
        note={summary && `In ${counted(summary.threads, "conversation")}`}
      />
      <Tile label="Unread Messages" value={summary && formatCount(summary.unread)} note="From clients" />
      <Tile
        label="High Priority"
        value={summary && formatCount(summary.high_priority)}
        note="Sent and received"
      />
      <Tile label="This Week" value={summary && formatCount(summary.this_week)} note="In the last 7 days" />
    </Tiles>
  );
}

function NoMessages({ filtered }: { filtered: boolean }): ReactNode {
  return filtered ? (
    <EmptyState icon={SearchX} title="No messages found">
      Try another search, or change the filter.
    </EmptyState>
  ) : (
    <EmptyState icon={MessageSquare} title="No messages yet">
      Choose New Message to write to a client. What clients send from their app arrives here too.
    </EmptyState>
  );
}

export function MessagesScreen(): ReactNode {
  const [{ search, status, page, thread: openId }, setPlace] = useQueryStates(PLACE);
  const [settledSearch] = useDebounceValue(search, 200);
  const [composing, setComposing] = useState(false);
  const [replying, setReplying] = useState(false);
  const filters = { search: settledSearch, status: status ?? undefined, page: Math.max(1, page) };
  const query = useCall(listThreadsCall, filters, { keepPrevious: true });

  function open(thread: string | null, toReply = false): void {
    setReplying(toReply);
    void setPlace({ thread });
  }

  return (
    <>
      <PageHeader
        title="Message Management"
        description="Conversations between the practice and its clients."
        actions={
          <Button icon={Plus} onClick={() => setComposing(true)}>
            New Message
          </Button>
        }
      />
      <div className={cn(openId && "max-xl:hidden")}>
        <MessageTiles summary={query.data?.summary} />
      </div>
      <div className={cn("grid items-start gap-4", openId && "xl:grid-cols-[2fr_3fr]")}>
        <Panel title="Inbox" className={cn(openId && "max-xl:hidden")}>
          <div className="flex gap-2 border-b p-3">
            <SearchBox
              label="Search messages"
              placeholder="Search by subject or sender..."
              className="flex-1"
              value={search}
              onChange={(search) => setPlace({ search, page: 1 })}
            />
            <Select
              aria-label="Status"
              className="w-auto"
              options={STATUSES}
              value={status}
              onChange={(status) => setPlace({ status, page: 1 })}
            />
          </div>
          <Loaded query={query} loading="Loading messages...">
            {({ threads, summary, page, pages }) =>
              threads.length === 0 ? (
                <NoMessages filtered={summary.threads > 0} />
              ) : (
                <>
                  <ul>
                    {threads.map((thread) => (
                      <ThreadRow
                        key={thread.id}
                        forStaff
                        thread={thread}
                        open={thread.id === openId}
                        onOpen={(toReply) => open(thread.id, toReply)}
                        onClose={() => open(null)}
                      />
                    ))}
                  </ul>
                  <PagerRow
                    page={page}
                    pages={pages}
                    onChange={(page) => setPlace({ page }, { scroll: true })}
                  />
                </>
              )
            }
          </Loaded>
        </Panel>
        {openId && (
          <Panel
            title="Conversation"
            className="xl:sticky xl:top-18"
            actions={<IconButton label="Close conversation" icon={X} onClick={() => open(null)} />}
          >
            <ThreadView
              forStaff
              id={openId}
              replying={replying}
              transactionHref={({ id, company_pk }) => links.books({ company: company_pk, transaction: id })}
            />
          </Panel>
        )}
      </div>
      {composing && <NewMessageDialog onSent={open} onClose={() => setComposing(false)} />}
    </>
  );
}
