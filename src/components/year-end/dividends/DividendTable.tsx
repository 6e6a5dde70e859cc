"use client";

import { FileText, Undo2 } from "lucide-react";
import { type ReactNode, useState } from "react";
import { Button, IconButton } from "@/components/ui/Button";
import { ConfirmDialog } from "@/components/ui/ConfirmDialog";
import { type Column, Table } from "@/components/ui/Table";
import { useAction } from "@/hooks/use-action";
import { useDownload } from "@/hooks/use-download";
import { type DividendsView, dividendVouchersCall, withdrawDividendCall } from "@/lib/contracts/year-end";
import { formatDay } from "@/lib/domain/day";
import { formatMoney, sumPence } from "@/lib/domain/money";
import { DIVIDEND_SETTLEMENT_LABELS } from "@/lib/domain/year-end/dividends";

type Dividend = DividendsView["dividends"][number];

export function DividendTable({
  companyPk,
  dividends,
}: {
  companyPk: number;
  dividends: Dividend[];
}): ReactNode {
  const vouchers = useDownload(dividendVouchersCall);
  const withdraw = useAction(withdrawDividendCall, { done: "Dividend withdrawn" });
  const [unwanted, setUnwanted] = useState<Dividend | null>(null);

  const columns: Column<Dividend>[] = [
    { label: "Shareholders", kind: "title", cell: ({ holders }) => holders.join(", "), total: "Total" },
    { label: "Date", kind: "mono", cell: ({ day }) => formatDay(day) },
    { label: "Shares", cell: (dividend) => dividend.share_class },
    { label: "Settled", cell: ({ settlement }) => DIVIDEND_SETTLEMENT_LABELS[settlement] },
    {
      label: "Amount",
      kind: "figure",
      cell: ({ amount }) => formatMoney(amount),
      total: formatMoney(sumPence(dividends, ({ amount }) => amount)),
    },
    {
      label: "Actions",
      kind: "actions",
      className: "md:py-0.5",
      cell: (dividend) => (
        <>
          <Button
            size="sm"
            variant="ghost"
            icon={FileText}
            onClick={() => vouchers.mutate({ company_pk: companyPk, id: dividend.id })}
          >
            Vouchers
          </Button>
          <IconButton
            label={`Withdraw the dividend of ${formatDay(dividend.day)}`}
            icon={Undo2}
            onClick={() => setUnwanted(dividend)}
          />
        </>
      ),
    },
  ];

  return (
    <>
      <Table label="Dividends" columns={columns} rows={dividends} rowKey={({ id }) => id} />
      {unwanted && (
        <ConfirmDialog
          title="Withdraw Dividend"
          confirmLabel="Withdraw"
          onConfirm={() => withdraw.mutateAsync({ company_pk: companyPk, id: unwanted.id })}
          onClose={() => setUnwanted(null)}
        >
          <p>
            The vouchers for {formatMoney(unwanted.amount)} are withdrawn.{" "}
            {unwanted.settlement === "bank"
              ? "Any payment stays coded to Dividends until you recode it."
              : "Its journal is reversed."}
          </p>
        </ConfirmDialog>
      )}
    </>
  );
}
