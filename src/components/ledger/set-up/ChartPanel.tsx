"use client";

import { Archive, ArchiveRestore, Pencil, Plus, SearchX } from "lucide-react";
import Link from "next/link";
import { parseAsBoolean, parseAsString, useQueryStates } from "nuqs";
import { type ReactNode, useState } from "react";
import { Button, IconButton } from "@/components/ui/Button";
import { Chip } from "@/components/ui/Chip";
import { Checkbox, SearchBox } from "@/components/ui/Inputs";
import { Panel } from "@/components/ui/Panel";
import { EmptyState } from "@/components/ui/States";
import { type Column, Table } from "@/components/ui/Table";
import { useAction } from "@/hooks/use-action";
import { type AccountView, changeAccountCall } from "@/lib/contracts/accounts";
import { links } from "@/lib/contracts/links";
import { searchFor } from "@/lib/domain/clients/search";
import { isControlCode } from "@/lib/domain/ledger/chart";
import { ACCOUNT_TYPE_LABELS, HEADINGS } from "@/lib/domain/ledger/headings";
import { VAT_CODES } from "@/lib/domain/vat/codes";
import { AccountName } from "../AccountName";
import { AccountDialog } from "./AccountDialog";

function isFound({ code, name, heading }: AccountView, search: string): boolean {
  return searchFor(search)([`${code} ${name}`, HEADINGS[heading].label]);
}

export function ChartPanel({
  companyPk,
  accounts,
}: {
  companyPk: number;
  accounts: AccountView[];
}): ReactNode {
  const [filter, setFilter] = useQueryStates({
    find: parseAsString.withDefault(""),
    archived: parseAsBoolean.withDefault(false),
  });
  const [editing, setEditing] = useState<{ account?: AccountView } | null>(null);
  const archive = useAction(changeAccountCall, {
    done: ({ account }) => `${account.name} ${account.archived ? "archived" : "restored"}`,
    toastFailure: true,
  });
  const shown = accounts.filter(
    (account) => (filter.archived || !account.archived) && isFound(account, filter.find),
  );

  const columns: Column<AccountView>[] = [
    {
      label: "Account",
      kind: "title",
      cell: ({ id, code, name, archived }) => (
        <>
          <Link
            href={links.books({ company: companyPk, tab: "ledger", view: "account", ledger: id })}
            prefetch={false}
            className="mr-2 hover:link"
          >
            <AccountName code={code} name={name} />
          </Link>
          {isControlCode(code) && <Chip>Control</Chip>}
          {archived && <Chip tone="caution">Archived</Chip>}
        </>
      ),
    },
    { label: "Heading", cell: ({ heading }) => HEADINGS[heading].label },
    {
      label: "Type",
      className: "max-md:hidden",
      cell: ({ heading }) => ACCOUNT_TYPE_LABELS[HEADINGS[heading].type],
    },
    { label: "Usual VAT", cell: (account) => VAT_CODES[account.vat_code].label },
    {
      label: "Actions",
      kind: "actions",
      className: "md:py-0.5",
      cell: (account) => (
        <>
          {!isControlCode(account.code) && (
            <IconButton
              label={`${account.archived ? "Restore" : "Archive"} ${account.name}`}
              icon={account.archived ? ArchiveRestore : Archive}
              onClick={() =>
                archive.mutate({ company_pk: companyPk, id: account.id, archived: !account.archived })
              }
            />
          )}
          <IconButton label={`Edit ${account.name}`} icon={Pencil} onClick={() => setEditing({ account })} />
        </>
      ),
    },
  ];

  return (
    <Panel
      title="Chart of accounts"
      actions={
        <Button size="sm" icon={Plus} onClick={() => setEditing({})}>
          Add Account
        </Button>
      }
    >
      <div className="flex flex-wrap items-center gap-x-4 gap-y-2 border-b px-4 py-3">
        <SearchBox
          label="Search accounts"
          placeholder="Search by code, name or heading"
          value={filter.find}
          onChange={(find) => void setFilter({ find })}
          className="w-full sm:w-80"
        />
        <Checkbox
          checked={filter.archived}
          onChange={({ target }) => void setFilter({ archived: target.checked })}
        >
          Show archived
        </Checkbox>
      </div>
      {shown.length > 0 ? (
        <Table label="Accounts" columns={columns} rows={shown} rowKey={({ id }) => id} />
      ) : (
        <EmptyState icon={SearchX} title="No account matches">
          Try another word, or add the account.
        </EmptyState>
      )}
      {editing && <AccountDialog companyPk={companyPk} {...editing} onClose={() => setEditing(null)} />}
    </Panel>
  );
}
