"use client";

import { FileText, Hash, Mail, Phone, X } from "lucide-react";
import { useRouter, useSearchParams } from "next/navigation";
import type { ReactNode } from "react";
import { CompanyLogo } from "@/components/customers/CompanyLogo";
import { ButtonLink } from "@/components/ui/Button";
import { Select } from "@/components/ui/Inputs";
import type { CustomerView } from "@/lib/contracts/customers";
import { links } from "@/lib/contracts/links";
import { formatIdentifier } from "@/lib/domain/identifier";
import { fullName } from "@/lib/domain/wording";

export function CompanyHeader({
  customer,
  companyPk,
}: {
  customer: CustomerView;
  companyPk: number;
}): ReactNode {
  const router = useRouter();
  const tab = useSearchParams().get("tab") ?? undefined;
  const name = customer.books.find(({ pk }) => pk === companyPk)?.name ?? "";
  const company = customer.company.find(({ pk }) => pk === companyPk);
  const own = { [customer.identifier_type]: formatIdentifier(customer.identifier) };
  const facts = [
    { label: "Registration number", Icon: Hash, value: company?.company_registration_number },
    { label: "Email", Icon: Mail, value: company?.contact_email ?? own.email },
    { label: "Phone", Icon: Phone, value: company?.contact_phone_number ?? own.phone },
  ].filter(({ value }) => value);

  return (
    <div className="flex flex-wrap items-center gap-x-3 gap-y-2">
      <CompanyLogo
        company={company ?? { company_name: name, company_logo_image_name: null }}
        className="size-11"
      />
      <div className="min-w-48 flex-1">
        <h1 className="text-xl leading-6 tracking-tight wrap-anywhere text-plum">{name}</h1>
        <ul className="flex flex-wrap items-center gap-x-4 text-table text-ink-soft">
          <li className="empty:hidden">{fullName(customer.first_name, customer.last_name)}</li>
          {facts.map(({ label, Icon, value }) => (
            <li key={label} className="flex items-center gap-1 font-mono text-xs leading-5 wrap-anywhere">
              <Icon role="img" aria-label={label} className="size-3.5 shrink-0 text-ink-quiet" />
              {value}
            </li>
          ))}
        </ul>
      </div>
      {customer.books.length > 1 && (
        <Select
          aria-label="Business"
          options={customer.books.map((books) => ({ value: books.pk, label: books.name }))}
          value={companyPk}
          onChange={(pk) => router.push(links.books({ customer: customer.user_id, company: pk, tab }))}
          className="max-sm:flex-1 max-sm:basis-40 sm:w-64"
        />
      )}
      <ButtonLink
        href={links.reports({ company: companyPk })}
        size="sm"
        variant="outline"
        icon={FileText}
        className="max-sm:hidden"
      >
        Returns and Accounts
      </ButtonLink>
      <ButtonLink href={links.books()} size="sm" variant="ghost" icon={X}>
        <span className="max-sm:sr-only">Clear Selection</span>
      </ButtonLink>
    </div>
  );
}
