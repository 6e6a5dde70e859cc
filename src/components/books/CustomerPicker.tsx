"use client";

import { clamp } from "es-toolkit";
import { SearchX, Users } from "lucide-react";
import Link from "next/link";
import { parseAsInteger, parseAsString, useQueryStates } from "nuqs";
import type { ReactNode } from "react";
import { displayName } from "@/components/customers/wording";
import { Avatar } from "@/components/ui/Avatar";
import { ButtonLink } from "@/components/ui/Button";
import { SearchBox } from "@/components/ui/Inputs";
import { Pager } from "@/components/ui/Pager";
import { Panel } from "@/components/ui/Panel";
import { EmptyState } from "@/components/ui/States";
import type { CustomerView } from "@/lib/contracts/customers";
import { links } from "@/lib/contracts/links";
import { searchFor } from "@/lib/domain/clients/search";
import { formatIdentifier } from "@/lib/domain/identifier";

const PAGE_SIZE = 8;

function isFound(customer: CustomerView, search: string): boolean {
  const companies = customer.company.flatMap((each) => [
    each.company_name,
    each.contact_email,
    each.contact_phone_number,
  ]);
  return searchFor(search)([displayName(customer), customer.identifier, ...companies]);
}

function CustomerCard({ customer }: { customer: CustomerView }): ReactNode {
  return (
    <Link
      href={links.books({ customer: customer.user_id })}
      prefetch={false}
      className="flex h-full gap-3 rounded-lg border p-3 hover:border-plum hover:bg-plum-tint"
    >
      <Avatar name={displayName(customer)} className="size-10" />
      <span className="min-w-0 *:block *:truncate">
        <span className="font-medium text-plum">{displayName(customer)}</span>
        <span className="text-table text-ink-soft">{customer.books.map(({ name }) => name).join(", ")}</span>
        <span className="font-mono text-xs leading-5 text-ink-quiet">
          {formatIdentifier(customer.identifier)}
        </span>
      </span>
    </Link>
  );
}

export function CustomerPicker({ customers }: { customers: CustomerView[] }): ReactNode {
  const [{ find, page: askedPage }, setPlace] = useQueryStates({
    find: parseAsString.withDefault(""),
    page: parseAsInteger.withDefault(1),
  });
  const found = customers
    .filter((customer) => isFound(customer, find))
    .sort((one, other) => displayName(one).localeCompare(displayName(other)));
  const pages = Math.ceil(found.length / PAGE_SIZE);
  const page = clamp(askedPage, 1, Math.max(pages, 1));

  return (
    <Panel title="Select a Customer" padded>
      <SearchBox
        label="Search customers"
        placeholder="Search by name, phone, or email"
        value={find}
        onChange={(text) => void setPlace({ find: text, page: null })}
        className="max-w-md"
      />
      {customers.length === 0 ? (
        <EmptyState
          icon={Users}
          title="No customers found"
          action={<ButtonLink href={links.users()}>Go to User Management</ButtonLink>}
        >
          Add or link a client, and their books will open here.
        </EmptyState>
      ) : found.length === 0 ? (
        <EmptyState icon={SearchX} title="No users found matching your search" />
      ) : (
        <ul className="grid grid-cols-1 gap-3 sm:grid-cols-2 xl:grid-cols-4">
          {found.slice((page - 1) * PAGE_SIZE, page * PAGE_SIZE).map((customer) => (
            <li key={customer.user_id}>
              <CustomerCard customer={customer} />
            </li>
          ))}
        </ul>
      )}
      <Pager page={page} pages={pages} onChange={(next) => void setPlace({ page: next })} />
    </Panel>
  );
}
