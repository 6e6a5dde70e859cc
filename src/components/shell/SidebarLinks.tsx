"use client";

import Link from "next/link";
import type { ReactNode } from "react";
import { cn } from "@/components/ui/cn";
import { usePagePath } from "@/hooks/use-page-path";
import { SIDEBAR_ENTRIES } from "./pages";

export const SIDEBAR_ROW =
  "flex min-h-11 w-full items-center gap-3 border-l-2 border-transparent pl-5 whitespace-nowrap text-lilac -outline-offset-2 hover:bg-plum hover:text-white";

export function SidebarLinks({
  collapsed,
  onNavigate,
}: {
  collapsed?: boolean;
  onNavigate?: () => void;
}): ReactNode {
  const current = usePagePath();
  return (
    <nav aria-label="Main" className="flex-1 overflow-x-hidden overflow-y-auto py-3">
      {SIDEBAR_ENTRIES.map(({ path, label, icon: Icon }) => (
        <Link
          key={path}
          href={path}
          prefetch={false}
          title={collapsed ? label : undefined}
          aria-current={path === current ? "page" : undefined}
          onClick={onNavigate}
          className={cn(SIDEBAR_ROW, path === current && "border-brass-light bg-plum text-white")}
        >
          <Icon aria-hidden strokeWidth={1.5} className="size-5 shrink-0" />
          <span className={cn(collapsed && "sr-only")}>{label}</span>
        </Link>
      ))}
    </nav>
  );
}
