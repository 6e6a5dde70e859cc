import type { ReactNode } from "react";
import { Button } from "@/components/ui/Button";
import { Panel } from "@/components/ui/Panel";
import { type Column, Table } from "@/components/ui/Table";
import type { PurchaseView } from "@/lib/contracts/fixed-assets";
import { formatDay } from "@/lib/domain/day";
import { formatMoney } from "@/lib/domain/money";

export function PurchasesPanel({
  purchases,
  onAdd,
}: {
  purchases: PurchaseView[];
  onAdd: (purchase: PurchaseView) => void;
}): ReactNode {
  const columns: Column<PurchaseView>[] = [
    { label: "Purchase", kind: "title", cell: ({ name }) => name },
    { label: "Bought", kind: "mono", cell: (purchase) => formatDay(purchase.bought_date) },
    { label: "Cost", kind: "figure", cell: ({ cost }) => formatMoney(cost) },
    {
      label: "Actions",
      kind: "actions",
      className: "md:py-1",
      cell: (purchase) => (
        <Button size="sm" variant="secondary" onClick={() => onAdd(purchase)}>
          Add to Register
        </Button>
      ),
    },
  ];
  return (
    <Panel title="Coded to fixed assets, not yet in the register">
      <Table
        label="Purchases"
        columns={columns}
        rows={purchases}
        rowKey={(row) => `${row.purchase_id} ${row.account_id}`}
      />
    </Panel>
  );
}
