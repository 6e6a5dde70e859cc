"use client";

import type { ReactNode } from "react";
import { usePagePath } from "@/hooks/use-page-path";
import type { SignedInUser } from "@/lib/contracts/sign-in";
import { Drawer } from "./Drawer";
import { NotificationBell } from "./NotificationBell";
import { PracticeSearch } from "./PracticeSearch";
import { UserMenu } from "./UserMenu";
import { pageTitle } from "./pages";

export function TopBar({ user }: { user: SignedInUser }): ReactNode {
  return (
    <header className="sticky top-0 z-30 flex h-14 items-center gap-2 border-b bg-sheet px-2 sm:px-4 lg:px-6">
      <Drawer />
      <p className="min-w-0 flex-1 truncate kicker text-plum">{pageTitle(usePagePath())}</p>
      <PracticeSearch />
      <NotificationBell />
      <UserMenu user={user} />
    </header>
  );
}
