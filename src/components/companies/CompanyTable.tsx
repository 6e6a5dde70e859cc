"use client";

import { ArchiveRestore, Eye, Pencil, Trash2 } from "lucide-react";
import type { ReactNode } from "react";
import { CompanyLogo } from "@/components/customers/CompanyLogo";
import { addressLine } from "@/components/customers/wording";
import { IconButton } from "@/components/ui/Button";
import { Chip } from "@/components/ui/Chip";
import type { Column } from "@/components/ui/Table";
import { VirtualTable } from "@/components/ui/VirtualTable";
import { useAction } from "@/hooks/use-action";
import { restoreCompanyCall } from "@/lib/contracts/companies";
import { formatDay, londonDay } from "@/lib/domain/day";
import type { DistinctCompany } from "./distinct-companies";
import { kindAndNumber } from "./wording";

export type CompanyAction = "view" | "edit" | "delete";

interface CompanyTableProps {
  companies: readonly DistinctCompany[];
  onAct: (action: CompanyAction, company: DistinctCompany) => void;
}

function identity(company: DistinctCompany): ReactNode {
  return (
    <div className="flex items-center gap-3">
      <CompanyLogo company={company} />
      <div className="min-w-0">
        <p className="font-medium">{company.company_name}</p>
        <p className="font-mono text-xs text-ink-quiet">{kindAndNumber(company)}</p>
        {company.pks.length > 1 && (
          <p className="text-xs text-caution">{company.pks.length} separate sets of books</p>
        )}
      </div>
    </div>
  );
}

function contact({ contact_email: email, contact_phone_number: phone }: DistinctCompany): ReactNode {
  if (!email && !phone) return "N/A";
  return (
    <>
      {email && (
        <p title={email} className="truncate">
          {email}
        </p>
      )}
      {phone && <p className="font-mono text-xs text-ink-soft">{phone}</p>}
    </>
  );
}

const FACTS: Column<DistinctCompany>[] = [
  { label: "Company Name", kind: "title", className: "md:w-[24%]", cell: identity },
  { label: "Contact Information", className: "max-md:col-span-2 xl:w-[20%]", cell: contact },
  { label: "Address", cell: (company) => addressLine(company) },
  {
    label: "Status",
    className: "md:w-26",
    cell: ({ status }) => (status === "active" ? <Chip tone="good">Active</Chip> : <Chip>Inactive</Chip>),
  },
  {
    label: "Customers",
    kind: "figure",
    className: "md:w-24",
    cell: ({ customer_ids }) => customer_ids.length,
  },
  {
    label: "Last Updated",
    kind: "mono",
    className: "md:w-32",
    cell: ({ updated_at }) => formatDay(londonDay(updated_at)),
  },
];

export function CompanyTable({ companies, onAct }: CompanyTableProps): ReactNode {
  const restore = useAction(restoreCompanyCall, { done: ({ message }) => message, toastFailure: true });

  function actions(company: DistinctCompany): ReactNode {
    const name = company.company_name;
    return (
      <>
        <IconButton label={`View ${name}`} icon={Eye} onClick={() => onAct("view", company)} />
        <IconButton label={`Edit ${name}`} icon={Pencil} onClick={() => onAct("edit", company)} />
        {company.status === "active" ? (
          <IconButton label={`Delete ${name}`} icon={Trash2} onClick={() => onAct("delete", company)} />
        ) : (
          <IconButton
            label={`Restore ${name}`}
            icon={ArchiveRestore}
            onClick={() => restore.mutate({ pk: company.pk })}
          />
        )}
      </>
    );
  }

  return (
    <VirtualTable
      label="Companies"
      columns={[
        ...FACTS,
        { label: "Actions", kind: "actions", className: "md:w-34 md:pointer-coarse:w-44", cell: actions },
      ]}
      rows={companies}
      rowKey={({ pk }) => pk}
    />
  );
}
