"use client";

import { Bell } from "lucide-react";
import Link from "next/link";
import { usePathname } from "next/navigation";
import { Popover } from "radix-ui";
import { type ReactNode, useEffect } from "react";
import { Button, IconButton } from "@/components/ui/Button";
import { EmptyState, Loaded } from "@/components/ui/States";
import { cn } from "@/components/ui/cn";
import { useAction } from "@/hooks/use-action";
import { useCall } from "@/hooks/use-call";
import { listNotificationsCall, type NotificationView, readNotificationsCall } from "@/lib/contracts/desk";
import { formatInstant } from "@/lib/domain/day";

function Notice({ notice, onRead }: { notice: NotificationView; onRead: () => void }): ReactNode {
  return (
    <li className="not-last:border-b">
      <Popover.Close asChild>
        <Link
          href={notice.href}
          prefetch={false}
          onClick={onRead}
          className="relative block py-2.5 pr-4 pl-8 wrap-anywhere -outline-offset-2 hover:bg-plum-tint/50"
        >
          {notice.unread && (
            <span
              role="img"
              aria-label="Unread"
              className="absolute top-4 left-3.5 size-2 rounded-full bg-note"
            />
          )}
          <p className={cn("text-plum", notice.unread && "font-semibold")}>{notice.title}</p>
          <p className="line-clamp-2 text-table text-ink-soft">{notice.message}</p>
          <p className="figure text-xs text-ink-quiet">{formatInstant(notice.time)}</p>
        </Link>
      </Popover.Close>
    </li>
  );
}

export function NotificationBell(): ReactNode {
  const query = useCall(listNotificationsCall, {});
  const markRead = useAction(readNotificationsCall, { toastFailure: true });
  const { refetch, data: { unread } = { unread: 0 } } = query;

  // The bell outlives each page, so it has to be told to look again.
  const path = usePathname();
  useEffect(() => void refetch({ cancelRefetch: false }), [path, refetch]);

  return (
    <Popover.Root onOpenChange={(open) => open && refetch()}>
      <Popover.Trigger asChild>
        <IconButton
          label={unread ? `Notifications, ${unread} unread` : "Notifications"}
          icon={Bell}
          className="relative size-9"
        >
          {unread > 0 && (
            <span className="absolute top-0 left-1/2 min-w-4 rounded-full bg-bad px-1 figure text-[11px] leading-4 text-white">
              {unread > 99 ? "99+" : unread}
            </span>
          )}
        </IconButton>
      </Popover.Trigger>
      <Popover.Content
        aria-label="Notifications"
        align="end"
        sideOffset={4}
        collisionPadding={8}
        className="z-50 w-96 max-w-[calc(100vw-1rem)] overflow-clip rounded-lg border border-field bg-sheet outline-none"
      >
        <div className="flex min-h-11 items-center justify-between border-b bg-stripe pr-2 pl-4">
          <p className="kicker font-semibold text-plum">Notifications</p>
          {unread > 0 && (
            <Button variant="ghost" size="sm" onClick={() => markRead.mutate({})}>
              Mark All as Read
            </Button>
          )}
        </div>
        <Loaded query={query}>
          {({ notifications }) =>
            notifications.length === 0 ? (
              <EmptyState icon={Bell} title="No notifications">
                You will hear here about messages, receipts, approvals, tasks and deadlines.
              </EmptyState>
            ) : (
              <ul className="max-h-[70dvh] overflow-y-auto">
                {notifications.map((notice) => (
                  <Notice key={notice.id} notice={notice} onRead={() => markRead.mutate({ id: notice.id })} />
                ))}
              </ul>
            )
          }
        </Loaded>
      </Popover.Content>
    </Popover.Root>
  );
}
