"use client";

import { clsx } from "clsx";
import { Menu, X } from "lucide-react";
import { type ReactNode, useId, useState } from "react";
import { buttonClasses } from "@/components/ui/button-classes";
import { SiteLink } from "./SiteLink";
import { HEADER_LINKS } from "./sections";

/** A row of links, which a small screen folds behind a toggle. */
export function SiteMenu(): ReactNode {
  const id = useId();
  const [open, setOpen] = useState(false);
  const close = (): void => setOpen(false);
  const Icon = open ? X : Menu;
  return (
    <div onKeyDown={({ key }) => key === "Escape" && close()}>
      <button
        type="button"
        aria-label={open ? "Close menu" : "Open menu"}
        aria-expanded={open}
        aria-controls={id}
        onClick={() => setOpen(!open)}
        className={clsx(buttonClasses({ variant: "outline", size: "sm" }), "size-11 md:hidden")}
      >
        <Icon aria-hidden className="size-4" />
      </button>
      <nav
        id={id}
        aria-label="Main"
        className={clsx(
          "inset-x-0 top-full flex bg-paper max-md:absolute max-md:flex-col max-md:border-b max-md:px-5 max-md:pb-5 md:items-center md:gap-5 md:text-sm lg:gap-8",
          !open && "max-md:hidden",
        )}
      >
        {HEADER_LINKS.map(({ href, label }) => (
          <SiteLink
            key={href}
            href={href}
            onClick={close}
            className="py-3 text-plum underline-offset-8 hover:underline max-md:border-b"
          >
            {label}
          </SiteLink>
        ))}
        <SiteLink
          href="/#contact"
          onClick={close}
          className={clsx(buttonClasses({ variant: "money" }), "max-md:mt-5 max-md:min-h-12")}
        >
          Book Demo
        </SiteLink>
      </nav>
    </div>
  );
}
