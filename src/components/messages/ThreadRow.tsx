"use client";

import { Mail, Reply, Trash2 } from "lucide-react";
import { type ReactNode, useState } from "react";
import { PriorityChip } from "@/components/desk/PriorityChip";
import { IconButton } from "@/components/ui/Button";
import { Chip } from "@/components/ui/Chip";
import { ConfirmDialog } from "@/components/ui/ConfirmDialog";
import { cn } from "@/components/ui/cn";
import { useAction } from "@/hooks/use-action";
import { deleteThreadCall, type ListedThread, markThreadUnreadCall } from "@/lib/contracts/messages";
import { formatInstant } from "@/lib/domain/day";
import { MESSAGE_PRIORITIES } from "./wording";

interface ThreadRowProps {
  thread: ListedThread;
  open: boolean;
  forStaff?: boolean;
  onOpen: (replying: boolean) => void;
  onClose: () => void;
}

export function ThreadRow({ thread, open, forStaff, onOpen, onClose }: ThreadRowProps): ReactNode {
  const { id, subject, correspondent } = thread;
  const unread = thread.status === "unread";
  const [deleting, setDeleting] = useState(false);
  const remove = useAction(deleteThreadCall, { done: ({ message }) => message });
  const markUnread = useAction(markThreadUnreadCall, { toastFailure: true });

  function leaveUnread(): void {
    if (open) onClose();
    markUnread.mutate({ id });
  }

  async function confirmDelete(): Promise<void> {
    await remove.mutateAsync({ id });
    if (open) onClose();
  }

  return (
    <li
      className={cn(
        "relative py-2.5 pr-2 pl-8 not-last:border-b hover:bg-plum-tint/50",
        open && "bg-plum-tint",
      )}
    >
      {unread && (
        <span
          role="img"
          aria-label="Unread"
          className="absolute top-4 left-3.5 size-2 rounded-full bg-note"
        />
      )}
      <div className="flex items-center gap-x-2 pr-2">
        <span className={cn("truncate", unread && "font-semibold")}>{correspondent}</span>
        {forStaff && <PriorityChip priority={thread.priority} labels={MESSAGE_PRIORITIES} />}
        <span className="ml-auto figure text-xs text-ink-quiet">{formatInstant(thread.timestamp)}</span>
      </div>
      <div className="mt-0.5 flex items-end gap-2">
        <div className="min-w-0 flex-1">
          <button
            type="button"
            aria-current={open}
            onClick={() => onOpen(false)}
            className={cn(
              "block max-w-full truncate text-left text-plum after:absolute after:inset-0",
              unread ? "font-semibold" : "font-medium",
            )}
          >
            {subject}
          </button>
          <p className="truncate text-table text-ink-quiet">
            {thread.mail_failed && <Chip tone="bad">Not mailed</Chip>}{" "}
            {!thread.incoming && `${thread.sender}: `}
            {thread.content}
          </p>
        </div>
        <div className="relative flex">
          {thread.incoming && !unread && (
            <IconButton label="Mark as unread" icon={Mail} onClick={leaveUnread} />
          )}
          <IconButton label="Reply" icon={Reply} onClick={() => onOpen(true)} />
          <IconButton label="Delete" icon={Trash2} onClick={() => setDeleting(true)} />
        </div>
      </div>
      {deleting && (
        <ConfirmDialog
          title="Delete Conversation"
          confirmLabel="Delete"
          onConfirm={confirmDelete}
          onClose={() => setDeleting(false)}
        >
          <p>
            Delete &ldquo;{subject}&rdquo;? {correspondent} keeps what has already been sent.
          </p>
        </ConfirmDialog>
      )}
    </li>
  );
}
