"use client";

import { Undo2 } from "lucide-react";
import { type ReactNode, useState } from "react";
import { Button } from "@/components/ui/Button";
import { Chip } from "@/components/ui/Chip";
import { ConfirmDialog } from "@/components/ui/ConfirmDialog";
import { Panel } from "@/components/ui/Panel";
import { type Column, Table } from "@/components/ui/Table";
import { useAction } from "@/hooks/use-action";
import { type AgreementView, type BankView, undoAgreementCall } from "@/lib/contracts/reconciliations";
import { formatDay } from "@/lib/domain/day";
import { formatMoney } from "@/lib/domain/money";

function Standing({ drift }: AgreementView): ReactNode {
  if (drift === 0) return <Chip tone="good">Still agrees</Chip>;
  return (
    <>
      <Chip tone="bad">No longer agrees</Chip>
      <p className="mt-1 text-xs text-bad">
        The books have {drift > 0 ? "risen" : "fallen"} by {formatMoney(Math.abs(drift))}
      </p>
    </>
  );
}

export function Agreements({ companyPk, bank }: { companyPk: number; bank: BankView }): ReactNode {
  const [undoing, setUndoing] = useState<AgreementView | null>(null);
  const undo = useAction(undoAgreementCall, { done: ({ message }) => message });

  const columns: Column<AgreementView>[] = [
    { label: "Statement", kind: "mono", cell: ({ day }) => formatDay(day) },
    { label: "Status", cell: (agreement) => <Standing {...agreement} /> },
    { label: "Agreed by", cell: (agreement) => agreement.agreed_by },
    { label: "Balance", kind: "figure", cell: ({ balance }) => formatMoney(balance) },
    {
      label: "Actions",
      kind: "actions",
      cell: (agreement) => (
        <Button size="sm" variant="ghost" icon={Undo2} onClick={() => setUndoing(agreement)}>
          Undo
        </Button>
      ),
    },
  ];
  return (
    <Panel title="Agreed balances">
      <Table label="Agreed balances" columns={columns} rows={bank.agreements} rowKey={({ id }) => id} />
      {undoing && (
        <ConfirmDialog
          title="Undo this agreement?"
          confirmLabel="Undo Agreement"
          onConfirm={() => undo.mutateAsync({ company_pk: companyPk, id: undoing.id })}
          onClose={() => setUndoing(null)}
        >
          {bank.name} will no longer count as agreed at {formatDay(undoing.day)}. No transaction changes.
        </ConfirmDialog>
      )}
    </Panel>
  );
}
