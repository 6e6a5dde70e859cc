"use client";

import { parseAsInteger, parseAsString, useQueryStates } from "nuqs";
import type { ReactNode } from "react";
import { Banner } from "@/components/ui/Banner";
import { PageHeader } from "@/components/ui/PageHeader";
import { Loaded } from "@/components/ui/States";
import { useCall } from "@/hooks/use-call";
import { type CustomerView, listCustomersCall } from "@/lib/contracts/customers";
import { ClientBooks } from "./ClientBooks";
import { CustomerPicker } from "./CustomerPicker";

interface Asked {
  customer: string | null;
  company: number | null;
}

function withBooks(customers: CustomerView[] = []): CustomerView[] {
  return customers.filter(({ status, books }) => status === "active" && books.length > 0);
}

/** A customer named alone opens on their first company or, with none, their own books. */
function findBooks(
  customers: CustomerView[],
  asked: Asked,
): { customer: CustomerView; companyPk: number } | null {
  for (const customer of customers) {
    const books = customer.books.find(({ pk }) => pk === (asked.company ?? customer.company[0]?.pk ?? pk));
    if (books && customer.user_id === (asked.customer ?? customer.user_id)) {
      return { customer, companyPk: books.pk };
    }
  }
  return null;
}

export function BooksScreen(): ReactNode {
  const [asked] = useQueryStates({ customer: parseAsString, company: parseAsInteger });
  const isSelected = asked.customer !== null || asked.company !== null;
  // Every change to the books asks again, so open books ask for their own customers alone.
  const own = useCall(
    listCustomersCall,
    isSelected ? { customer_id: asked.customer ?? undefined, company_pk: asked.company ?? undefined } : null,
    { keepPrevious: true },
  );
  const found = isSelected && findBooks(withBooks(own.data?.customers), asked);
  const query = useCall(listCustomersCall, found || own.isFetching ? null : {});

  if (found) return <ClientBooks key={found.companyPk} {...found} />;
  return (
    <>
      <PageHeader
        title="Transaction Management"
        description="Open a client's books to import, review and agree them."
      />
      <Loaded
        query={own.error?.isPassing ? own : query}
        loading="Loading customers..."
        failure={() => ({ title: "Error loading customers" })}
      >
        {({ customers }) => (
          <>
            {isSelected && !own.isFetching && (
              <Banner tone="caution">
                Those books aren&apos;t open to this practice. Choose a customer below.
              </Banner>
            )}
            <CustomerPicker customers={withBooks(customers)} />
          </>
        )}
      </Loaded>
    </>
  );
}
