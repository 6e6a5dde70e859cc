"use client";

import { ChevronLeft, MessageSquare, Plus } from "lucide-react";
import { parseAsInteger, useQueryState } from "nuqs";
import { type ReactNode, useState } from "react";
import { ThreadRow } from "@/components/messages/ThreadRow";
import { ThreadView } from "@/components/messages/ThreadView";
import { Button, ButtonLink } from "@/components/ui/Button";
import { PageHeader } from "@/components/ui/PageHeader";
import { PagerRow } from "@/components/ui/Pager";
import { Panel } from "@/components/ui/Panel";
import { EmptyState, Loaded } from "@/components/ui/States";
import { useCall } from "@/hooks/use-call";
import { appLinks } from "@/lib/contracts/links";
import { listThreadsCall } from "@/lib/contracts/messages";
import { listQuestionsCall } from "@/lib/contracts/questions";
import { counted } from "@/lib/domain/wording";
import { ThumbBar } from "../PhoneFrame";
import { useSheet } from "../use-sheet";
import { useAccountants, WriteDialog } from "./WriteDialog";

function QuestionsLink(): ReactNode {
  const questions = useCall(listQuestionsCall, {}).data?.total;
  if (!questions) return null;
  return (
    <ButtonLink variant="secondary" href={appLinks.questions()}>
      Answer {counted(questions, "Question")}
    </ButtonLink>
  );
}

function NoMessages(): ReactNode {
  const link = (
    <ButtonLink variant="outline" href={appLinks.access()}>
      Link with an Accountant
    </ButtonLink>
  );
  return useAccountants().length > 0 ? (
    <EmptyState icon={MessageSquare} title="No messages yet">
      Ask your accountant anything. Their replies arrive here.
    </EmptyState>
  ) : (
    <EmptyState icon={MessageSquare} title="No accountant yet" action={link}>
      Once you are linked with one, you can write to each other here.
    </EmptyState>
  );
}

function Threads({ onOpen }: { onOpen: (id: string | null, toReply?: boolean) => void }): ReactNode {
  const [page, setPage] = useQueryState("page", parseAsInteger.withDefault(1));
  const query = useCall(listThreadsCall, { page: Math.max(1, page) });
  return (
    <Panel title="Conversations">
      <Loaded query={query} loading="Loading messages...">
        {({ threads, page, pages }) =>
          threads.length === 0 ? (
            <NoMessages />
          ) : (
            <>
              <ul>
                {threads.map((thread) => (
                  <ThreadRow
                    key={thread.id}
                    thread={thread}
                    open={false}
                    onOpen={(toReply) => onOpen(thread.id, toReply)}
                    onClose={() => onOpen(null)}
                  />
                ))}
              </ul>
              <PagerRow page={page} pages={pages} onChange={(page) => void setPage(page, { scroll: true })} />
            </>
          )
        }
      </Loaded>
    </Panel>
  );
}

export function MessagesScreen(): ReactNode {
  const [openId, setOpenId] = useSheet("thread");
  const [replying, setReplying] = useState(false);
  const [writing, setWriting] = useState(false);
  const hasAccountant = useAccountants().length > 0;

  function open(id: string | null, toReply = false): void {
    setReplying(toReply);
    setOpenId(id);
  }

  const back = (
    <Button variant="ghost" size="sm" icon={ChevronLeft} onClick={() => open(null)}>
      All Messages
    </Button>
  );
  return (
    <>
      <PageHeader title="Messages" actions={<QuestionsLink />} />
      {openId ? (
        <Panel title="Conversation" actions={back}>
          <ThreadView
            id={openId}
            replying={replying}
            transactionHref={({ id, company_pk }) => appLinks.money({ company: company_pk, transaction: id })}
          />
        </Panel>
      ) : (
        <Threads onOpen={open} />
      )}
      {hasAccountant && !openId && (
        <ThumbBar>
          <Button size="lg" icon={Plus} className="w-full" onClick={() => setWriting(true)}>
            New Message
          </Button>
        </ThumbBar>
      )}
      {writing && <WriteDialog onSent={open} onClose={() => setWriting(false)} />}
    </>
  );
}
