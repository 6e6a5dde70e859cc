"use client";

import { Download, Upload, UserPlus } from "lucide-react";
import { parseAsString, parseAsStringLiteral, useQueryState, useQueryStates } from "nuqs";
import { type ReactNode, useState } from "react";
import { Banner } from "@/components/ui/Banner";
import { Button } from "@/components/ui/Button";
import { optionsOf, SearchBox, Select } from "@/components/ui/Inputs";
import { PageHeader } from "@/components/ui/PageHeader";
import { Loaded } from "@/components/ui/States";
import { useCall } from "@/hooks/use-call";
import { useDownload } from "@/hooks/use-download";
import { exportClientsCall } from "@/lib/contracts/client-list";
import { type CustomerView, listCustomersCall } from "@/lib/contracts/customers";
import { AddClientDialog } from "./AddClientDialog";
import { CustomerLists } from "./CustomerLists";
import { ImportClientsDialog } from "./ImportClientsDialog";
import { LinkCustomerDialog } from "./LinkCustomerDialog";
import { CustomerDialog } from "./details/CustomerDialog";
import { failureText } from "./wording";

const FILTERS = {
  search: parseAsString.withDefault(""),
  show: parseAsStringLiteral(["current", "archived"]).withDefault("current"),
};

export function UsersScreen(): ReactNode {
  const [{ search, show }, filter] = useQueryStates(FILTERS);
  const [openId, setOpenId] = useQueryState("customer", { history: "push" });
  const [dialog, setDialog] = useState<"link" | "add" | "import">();
  const archived = show === "archived";
  const list = useCall(listCustomersCall, archived ? { archived } : {});
  const exporting = useDownload(exportClientsCall);

  const opened = list.data?.customers.find(({ user_id }) => user_id === openId);
  const open = (customer: CustomerView): void => void setOpenId(customer.user_id);
  const closeDialog = (): void => setDialog(undefined);

  const actions = (
    <>
      <Button variant="ghost" icon={Download} busy={exporting.isPending} onClick={() => exporting.mutate({})}>
        <span className="max-sm:sr-only">Export</span>
      </Button>
      <Button variant="ghost" icon={Upload} onClick={() => setDialog("import")}>
        <span className="max-sm:sr-only">Import</span>
      </Button>
      <Button variant="outline" onClick={() => setDialog("add")}>
        Add Client
      </Button>
      <Button icon={UserPlus} onClick={() => setDialog("link")}>
        Add User
      </Button>
    </>
  );

  return (
    <>
      <PageHeader
        title="User Management"
        description="Link app users, or add clients who have no login."
        actions={actions}
      />
      <div className="flex flex-wrap gap-2">
        <SearchBox
          label="Search users"
          placeholder="Search name, contact or company"
          className="min-w-64 flex-1"
          value={search}
          onChange={(text) => filter({ search: text })}
        />
        <Select
          aria-label="Show"
          className="sm:w-52"
          options={optionsOf({ current: "Current customers", archived: "Archived clients" })}
          value={show}
          onChange={(chosen) => filter({ show: chosen })}
        />
      </div>
      {openId && list.isSuccess && !list.isFetching && !opened && (
        <Banner tone="note">That customer is not in this list. Their link may have ended.</Banner>
      )}
      <Loaded
        query={list}
        loading="Loading customers..."
        failure={(error) => ({ message: failureText(error, "Failed to fetch customers") })}
      >
        {({ customers }) => (
          <CustomerLists
            customers={customers}
            search={search}
            archived={archived}
            onAdd={() => setDialog("add")}
            onOpen={open}
          />
        )}
      </Loaded>
      {dialog === "link" && (
        <LinkCustomerDialog
          onLinked={(each) => each.status === "active" && open(each)}
          onClose={closeDialog}
        />
      )}
      {dialog === "add" && <AddClientDialog onAdded={open} onClose={closeDialog} />}
      {dialog === "import" && <ImportClientsDialog onClose={closeDialog} />}
      {opened && <CustomerDialog key={opened.user_id} customer={opened} onClose={() => setOpenId(null)} />}
    </>
  );
}
