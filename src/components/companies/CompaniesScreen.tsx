"use client";

import { Building2, RotateCw } from "lucide-react";
import { parseAsInteger, parseAsString, parseAsStringLiteral, useQueryState, useQueryStates } from "nuqs";
import { type ReactNode, useMemo, useState } from "react";
import { Button, ButtonLink } from "@/components/ui/Button";
import { optionsOf, SearchBox, Select } from "@/components/ui/Inputs";
import { PageHeader } from "@/components/ui/PageHeader";
import { Panel } from "@/components/ui/Panel";
import { EmptyState, Loaded } from "@/components/ui/States";
import { useCall } from "@/hooks/use-call";
import { listCompaniesCall } from "@/lib/contracts/companies";
import { links } from "@/lib/contracts/links";
import { searchFor } from "@/lib/domain/clients/search";
import { counted } from "@/lib/domain/wording";
import { type CompanyAction, CompanyTable } from "./CompanyTable";
import { CompanyTiles } from "./CompanyTiles";
import { CompanyDialog } from "./details/CompanyDialog";
import { DeleteCompanyDialog } from "./details/DeleteCompanyDialog";
import { EditCompanyDialog } from "./details/EditCompanyDialog";
import { WithCompany } from "./details/WithCompany";
import { distinctCompanies, type DistinctCompany } from "./distinct-companies";

const FILTERS = {
  search: parseAsString.withDefault(""),
  status: parseAsStringLiteral(["all", "active", "inactive"]).withDefault("all"),
};

function NoCompanies({ filtered }: { filtered: boolean }): ReactNode {
  return (
    <EmptyState
      icon={Building2}
      title="No Companies Found"
      action={!filtered && <ButtonLink href={links.users()}>Add a Client</ButtonLink>}
    >
      {filtered ? "Try another search or filter." : "No customer records contain company information."}
    </EmptyState>
  );
}

export function CompaniesScreen(): ReactNode {
  const [{ search, status }, filter] = useQueryStates(FILTERS);
  const [viewed, view] = useQueryState("company", parseAsInteger.withOptions({ history: "push" }));
  const [changing, setChanging] = useState<{ action: CompanyAction; pk: number }>();
  const list = useCall(listCompaniesCall, {});
  const companies = useMemo(() => list.data && distinctCompanies(list.data.companies), [list.data]);

  const isFoundIn = searchFor(search);
  const shown = (companies ?? []).filter(
    (each) =>
      ["all", each.status].includes(status) &&
      isFoundIn([each.company_name, each.company_registration_number, each.contact_email]),
  );
  const stopChanging = (): void => setChanging(undefined);
  const Change = changing?.action === "edit" ? EditCompanyDialog : DeleteCompanyDialog;

  /** Where a row stands for several sets of books, the details let staff choose between them first. */
  function act(action: CompanyAction, { pk, pks }: DistinctCompany): void {
    if (action === "view" || pks.length > 1) void view(pk);
    else setChanging({ action, pk });
  }

  return (
    <>
      <PageHeader
        title="Company Management"
        description="Each business, and what its filings need."
        actions={
          <Button variant="outline" icon={RotateCw} busy={list.isRefetching} onClick={() => list.refetch()}>
            Refresh
          </Button>
        }
      />
      <CompanyTiles companies={companies} />
      <Panel
        title="Companies"
        actions={
          companies && (
            <span className="kicker text-ink-quiet">{counted(shown.length, "company", "companies")}</span>
          )
        }
      >
        <div className="flex flex-wrap gap-2 border-b p-3">
          <SearchBox
            label="Search companies"
            placeholder="Search name, number or email"
            className="min-w-64 flex-1"
            value={search}
            onChange={(text) => filter({ search: text })}
          />
          <Select
            aria-label="Status"
            className="sm:w-52"
            options={optionsOf({ all: "All Companies", active: "Active", inactive: "Inactive" })}
            value={status}
            onChange={(chosen) => filter({ status: chosen })}
          />
        </div>
        <Loaded
          query={list}
          loading="Loading companies..."
          failure={() => ({ title: "Error Loading Companies", retryLabel: "Try Again" })}
        >
          {(all) =>
            shown.length > 0 ? (
              <CompanyTable companies={shown} onAct={act} />
            ) : (
              <NoCompanies filtered={all.companies.length > 0} />
            )
          }
        </Loaded>
      </Panel>
      {viewed !== null && (
        <CompanyDialog
          key={viewed}
          pk={viewed}
          namesakes={companies?.find(({ pks }) => pks.includes(viewed))?.pks}
          onClose={() => view(null)}
        />
      )}
      {changing && (
        <WithCompany pk={changing.pk} onClose={stopChanging}>
          {(company) => <Change company={company} onClose={stopChanging} />}
        </WithCompany>
      )}
    </>
  );
}
