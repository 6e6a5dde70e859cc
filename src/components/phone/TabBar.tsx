import Link from "next/link";
import type { ReactNode } from "react";
import { cn } from "@/components/ui/cn";
import { useCall } from "@/hooks/use-call";
import { usePagePath } from "@/hooks/use-page-path";
import { appLinks } from "@/lib/contracts/links";
import { listThreadsCall } from "@/lib/contracts/messages";
import { PHONE_TABS } from "./tabs";

function UnreadBadge(): ReactNode {
  const unread = useCall(listThreadsCall, { page: 1 }).data?.summary.unread;
  if (!unread) return null;
  return (
    <span className="absolute top-0.5 left-1/2 ml-1.5 min-w-4 rounded-full bg-plum px-1 text-center tracking-normal text-white">
      {unread} <span className="sr-only">unread</span>
    </span>
  );
}

export function TabBar(): ReactNode {
  const here = usePagePath();
  return (
    <nav
      aria-label="App"
      className="fixed inset-x-0 bottom-0 z-30 border-t bg-sheet pb-[env(safe-area-inset-bottom)]"
    >
      <ul className="mx-auto flex max-w-xl">
        {PHONE_TABS.map(({ path, label, icon: Icon, within = [] }) => (
          <li key={path} className="min-w-0 flex-1">
            <Link
              href={path}
              aria-current={[path, ...within].includes(here) ? "page" : undefined}
              className="relative -mt-px flex h-14 flex-col items-center justify-center gap-0.5 border-t-2 border-transparent kicker tracking-wide text-ink-quiet -outline-offset-2 aria-[current]:border-plum aria-[current]:text-plum"
            >
              <span className={cn("rounded px-3 py-1", path === appLinks.scan() && "bg-brass text-ink")}>
                <Icon aria-hidden strokeWidth={1.75} className="size-5" />
              </span>
              {label}
              {path === appLinks.messages() && <UnreadBadge />}
            </Link>
          </li>
        ))}
      </ul>
    </nav>
  );
}
