import type { ReactNode } from "react";
import { Wordmark } from "@/components/ui/Mark";
import { SkipLink } from "@/components/ui/SkipLink";
import { SiteMenu } from "./SiteMenu";

export function SiteHeader(): ReactNode {
  return (
    <header className="sticky -top-8 z-30">
      <SkipLink />
      <div className="bg-plum-dark kicker text-lilac">
        <p className="page-width flex h-8 items-center gap-8">
          <span className="mr-auto">Books · VAT · Year end · Payroll</span>
          <span className="max-md:hidden">UK tax rules</span>
          <span className="text-white max-md:hidden">Files for Xero and QuickBooks</span>
        </p>
      </div>
      <div className="border-b bg-paper">
        <div className="page-width flex h-16 items-center justify-between">
          <a href="/" className="text-plum">
            <Wordmark />
          </a>
          <SiteMenu />
        </div>
      </div>
    </header>
  );
}
