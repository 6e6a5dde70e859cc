"use client";

import { parseAsInteger, useQueryState } from "nuqs";
import type { ReactNode } from "react";
import { useBusinessChoices } from "@/components/desk/choices";
import { Combobox } from "@/components/ui/Combobox";
import { PageHeader } from "@/components/ui/PageHeader";
import { Inbox } from "./Inbox";

const EVERYONE = { value: 0, label: "All clients" };

export function ReceiptsScreen(): ReactNode {
  const [company, setCompany] = useQueryState("company", parseAsInteger.withDefault(EVERYONE.value));
  const { options } = useBusinessChoices();
  return (
    <>
      <PageHeader
        title="Voucher Management"
        description="Receipts that are not yet in the books, oldest first."
        actions={
          <Combobox
            aria-label="Show receipts for"
            className="sm:w-72"
            options={[EVERYONE, ...options]}
            value={company}
            onChange={(chosen) => void setCompany(chosen)}
          />
        }
      />
      <Inbox companyPk={company === EVERYONE.value ? undefined : company} />
    </>
  );
}
