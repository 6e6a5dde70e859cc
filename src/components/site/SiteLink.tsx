"use client";

import { usePathname } from "next/navigation";
import type { ComponentProps, ReactNode } from "react";

/** A link to part of this page drops its path. With it, an address that has a query would reload. */
export function SiteLink({ href, ...rest }: ComponentProps<"a"> & { href: string }): ReactNode {
  return <a href={href.replace(`${usePathname()}#`, "#")} {...rest} />;
}
