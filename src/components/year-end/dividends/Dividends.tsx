"use client";

import { Coins, Plus } from "lucide-react";
import { type ReactNode, useState } from "react";
import { Banner } from "@/components/ui/Banner";
import { Button, ButtonLink } from "@/components/ui/Button";
import { Panel } from "@/components/ui/Panel";
import { EmptyState, Loaded } from "@/components/ui/States";
import { type Column, Table } from "@/components/ui/Table";
import { Tile, Tiles } from "@/components/ui/Tile";
import { useCall } from "@/hooks/use-call";
import { links } from "@/lib/contracts/links";
import { type DividendsView, listDividendsCall } from "@/lib/contracts/year-end";
import { formatDay } from "@/lib/domain/day";
import { formatMoney } from "@/lib/domain/money";
import { formatFigure } from "@/lib/domain/report";
import type { YearEndProps } from "../YearEndSteps";
import { DividendDialog } from "./DividendDialog";
import { DividendTable } from "./DividendTable";

type Payment = DividendsView["undeclared"][number];

function ReserveTiles({ reserves }: Pick<DividendsView, "reserves">): ReactNode {
  return (
    <>
      <Tiles columns={3}>
        <Tile label="Retained profit" value={formatFigure(reserves.in_ledger)} note="In the ledger today" />
        <Tile
          label="Not yet posted"
          value={formatFigure(reserves.not_yet_posted)}
          note="Tax, depreciation and unpaid dividends"
        />
        <Tile label="Can be paid today" value={formatFigure(Math.max(reserves.available, 0))} tone="key" />
      </Tiles>
      {reserves.not_estimated && (
        <Banner tone="caution">Only tax already posted is allowed for. {reserves.not_estimated}</Banner>
      )}
    </>
  );
}

function DividendPanels({ view, ...props }: YearEndProps & { view: DividendsView }): ReactNode {
  const { companyPk, yearEnd } = props;
  const [declaring, setDeclaring] = useState<{ payment?: Payment } | null>(null);
  const hasShares = view.share_classes.length > 0;
  const register = links.books({
    company: companyPk,
    tab: "year-end",
    view: "register",
    year: yearEnd.year_end,
  });
  const paymentColumns: Column<Payment>[] = [
    { label: "Paid", kind: "mono", cell: ({ day }) => formatDay(day) },
    { label: "Amount", kind: "figure", cell: ({ amount }) => formatMoney(amount) },
    {
      label: "Actions",
      kind: "actions",
      className: "md:w-40 md:py-1",
      cell: (payment) => (
        <Button size="sm" variant="secondary" disabled={!hasShares} onClick={() => setDeclaring({ payment })}>
          Declare
        </Button>
      ),
    },
  ];

  return (
    <>
      <ReserveTiles reserves={view.reserves} />
      {!hasShares && (
        <Banner
          tone="note"
          action={
            <ButtonLink size="sm" variant="outline" href={register}>
              Open the Register
            </ButtonLink>
          }
        >
          Add the shareholders to the company register before declaring a dividend.
        </Banner>
      )}
      {view.undeclared.length > 0 && (
        <Panel title="Coded to Dividends, not yet declared">
          <Table
            label="Undeclared payments"
            columns={paymentColumns}
            rows={view.undeclared}
            rowKey={({ day }) => day}
          />
        </Panel>
      )}
      <Panel
        title="Dividends declared"
        actions={
          <Button size="sm" icon={Plus} disabled={!hasShares} onClick={() => setDeclaring({})}>
            Declare a Dividend
          </Button>
        }
      >
        {view.dividends.length > 0 ? (
          <DividendTable companyPk={companyPk} dividends={view.dividends} />
        ) : (
          <EmptyState icon={Coins} title="None in this year">
            Declaring a dividend checks it against the reserves and makes a voucher for each shareholder.
          </EmptyState>
        )}
      </Panel>
      {declaring && (
        <DividendDialog
          {...props}
          {...declaring}
          shareClasses={view.share_classes}
          onClose={() => setDeclaring(null)}
        />
      )}
    </>
  );
}

export function Dividends(props: YearEndProps): ReactNode {
  const query = useCall(listDividendsCall, { company_pk: props.companyPk, year_end: props.yearEnd.year_end });
  return <Loaded query={query}>{(view) => <DividendPanels {...props} view={view} />}</Loaded>;
}
