import type { ReactNode } from "react";
import { Wordmark } from "@/components/ui/Mark";
import { SiteLink } from "./SiteLink";
import { SECTION_LINKS } from "./sections";

const LINKS = {
  Product: SECTION_LINKS,
  "Your account": [
    { href: "/dashboard", label: "Practice dashboard" },
    { href: "/app", label: "Client app" },
    { href: "/privacy", label: "Privacy Policy" },
  ],
};

export function SiteFooter({ operatorName }: { operatorName: string }): ReactNode {
  return (
    <footer className="bg-plum-dark text-sm text-white">
      <div className="page-width grid grid-cols-2 gap-x-8 gap-y-10 pt-14 pb-8 md:grid-cols-4">
        <div className="col-span-2">
          <Wordmark />
          <p className="mt-4 max-w-xs text-lilac">
            The back office of a UK accounting practice, and a phone app for its clients.
          </p>
        </div>
        {Object.entries(LINKS).map(([heading, links]) => (
          <nav key={heading} aria-label={heading} className="flex flex-col items-start">
            <p className="mb-2 kicker text-lilac">{heading}</p>
            {links.map(({ href, label }) => (
              <SiteLink key={href} href={href} className="py-1.5 underline-offset-4 hover:underline">
                {label}
              </SiteLink>
            ))}
          </nav>
        ))}
        <div className="col-span-full flex flex-wrap justify-between gap-x-8 gap-y-2 border-t border-lilac/20 pt-6 text-xs text-lilac">
          <p>© {operatorName}</p>
          <p>Xero and QuickBooks are trade marks of their owners, who have no tie to Pencewick.</p>
        </div>
      </div>
    </footer>
  );
}
