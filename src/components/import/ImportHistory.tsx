import { Undo2 } from "lucide-react";
import { type ReactNode, useState } from "react";
import { Button } from "@/components/ui/Button";
import { Chip } from "@/components/ui/Chip";
import { ConfirmDialog } from "@/components/ui/ConfirmDialog";
import { Dialog } from "@/components/ui/Dialog";
import { Loaded } from "@/components/ui/States";
import { type Column, Table } from "@/components/ui/Table";
import { useAction } from "@/hooks/use-action";
import { useCall } from "@/hooks/use-call";
import { type PastImport, skippedRowsCall, undoImportCall } from "@/lib/contracts/imports";
import { formatInstant, formatPeriod } from "@/lib/domain/day";
import { formatMoney } from "@/lib/domain/money";
import { counted, formatCount } from "@/lib/domain/wording";
import { SkippedList } from "./SkippedList";

const FACTS: Column<PastImport>[] = [
  {
    label: "File",
    kind: "title",
    cell: (past) => (
      <>
        <p className="font-medium">{past.file_name}</p>
        <p className="text-xs text-ink-quiet">
          {formatInstant(past.imported_at)} by {past.imported_by}
        </p>
      </>
    ),
  },
  {
    label: "Account",
    className: "max-md:col-span-2",
    cell: ({ statements }) =>
      statements.map(({ account_name, first_day, last_day, closing_balance }) => (
        <div key={account_name}>
          <p>{account_name}</p>
          <p className="font-mono text-xs text-ink-quiet">
            {formatPeriod({ start: first_day, end: last_day })}
            {closing_balance !== null && `, closing ${formatMoney(closing_balance)}`}
          </p>
        </div>
      )),
  },
  { label: "Imported", kind: "figure", cell: ({ imported }) => formatCount(imported) },
  { label: "Duplicates", kind: "figure", cell: ({ duplicates }) => formatCount(duplicates) },
];

export function ImportHistory({
  companyPk,
  imports,
}: {
  companyPk: number;
  imports: PastImport[];
}): ReactNode {
  const [inspected, setInspected] = useState<PastImport | null>(null);
  const [undoing, setUndoing] = useState<PastImport | null>(null);
  const skipped = useCall(skippedRowsCall, inspected && { company_pk: companyPk, id: inspected.id });
  const undo = useAction(undoImportCall, { done: ({ message }) => message });
  const columns: Column<PastImport>[] = [
    ...FACTS,
    {
      label: "Skipped",
      kind: "figure",
      cell: (past) =>
        past.skipped > 0 ? (
          <button type="button" className="link" onClick={() => setInspected(past)}>
            {counted(past.skipped, "row")}
          </button>
        ) : (
          0
        ),
    },
    {
      label: "Undo",
      kind: "actions",
      cell: (past) =>
        past.undone_at ? (
          <Chip>Undone</Chip>
        ) : (
          <Button
            variant="outline"
            size="sm"
            icon={Undo2}
            aria-label={`Undo ${past.file_name}`}
            onClick={() => setUndoing(past)}
          >
            Undo
          </Button>
        ),
    },
  ];
  return (
    <>
      <Table label="Imported files" columns={columns} rows={imports} rowKey={({ id }) => id} />
      {inspected && (
        <Dialog title="Skipped Rows" description={inspected.file_name} onClose={() => setInspected(null)}>
          <Loaded query={skipped}>{(answer) => <SkippedList rows={answer.skipped} />}</Loaded>
        </Dialog>
      )}
      {undoing && (
        <ConfirmDialog
          title="Undo this import?"
          confirmLabel="Undo Import"
          onConfirm={() => undo.mutateAsync({ company_pk: companyPk, id: undoing.id })}
          onClose={() => setUndoing(null)}
        >
          <p>
            This takes {counted(undoing.imported, "transaction")} from {undoing.file_name} out of the books,
            with their coding. Any that were approved are reversed.
          </p>
          <p>You can import the file again afterwards.</p>
        </ConfirmDialog>
      )}
    </>
  );
}
