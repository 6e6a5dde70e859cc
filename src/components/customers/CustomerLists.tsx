import { groupBy } from "es-toolkit";
import { Users } from "lucide-react";
import type { ReactNode } from "react";
import { Button } from "@/components/ui/Button";
import { optionsOf } from "@/components/ui/Inputs";
import { Panel } from "@/components/ui/Panel";
import { EmptyState } from "@/components/ui/States";
import type { CustomerView } from "@/lib/contracts/customers";
import { searchFor } from "@/lib/domain/clients/search";
import { counted } from "@/lib/domain/wording";
import { CustomerTable } from "./CustomerTable";
import { displayName } from "./wording";

const TABLES = optionsOf({ phone: "Phone Users", email: "Email Users" });

interface CustomerListsProps {
  customers: readonly CustomerView[];
  search: string;
  archived: boolean;
  onAdd: () => void;
  onOpen: (customer: CustomerView) => void;
}

function adviceWhenEmpty(search: string, archived: boolean): string {
  if (search) return "Try another name, phone number, email or company.";
  if (archived) return "A client whose books you keep is archived when you unlink them.";
  return "Link someone by phone with Add User, add a client yourself, or import your client list.";
}

export function CustomerLists({ customers, search, archived, onAdd, onOpen }: CustomerListsProps): ReactNode {
  const isFoundIn = searchFor(search);
  const shown = customers.filter((each) =>
    isFoundIn([displayName(each), each.identifier, ...each.company.map(({ company_name }) => company_name)]),
  );
  if (shown.length === 0) {
    return (
      <Panel title={archived ? "Archived clients" : "Customers"}>
        <EmptyState
          icon={Users}
          title="No customers found"
          action={!search && !archived && <Button onClick={onAdd}>Add a Client</Button>}
        >
          {adviceWhenEmpty(search, archived)}
        </EmptyState>
      </Panel>
    );
  }

  const byType = groupBy(shown, ({ identifier_type }) => identifier_type);
  return TABLES.map(({ value: type, label }) => {
    const rows = byType[type] ?? [];
    return (
      <Panel
        key={type}
        title={label}
        actions={<span className="kicker text-ink-quiet">{counted(rows.length, "user")}</span>}
      >
        {rows.length > 0 ? (
          <CustomerTable label={label} customers={rows} withRole={type === "email"} onOpen={onOpen} />
        ) : (
          <p className="px-4 py-3 text-ink-quiet">
            {search ? `No ${type} users match.` : `No ${type} users.`}
          </p>
        )}
      </Panel>
    );
  });
}
