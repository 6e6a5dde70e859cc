"use client";

import { Lock, LockOpen } from "lucide-react";
import { type ReactNode, useState } from "react";
import { Button } from "@/components/ui/Button";
import { Chip } from "@/components/ui/Chip";
import { Panel } from "@/components/ui/Panel";
import { Loaded } from "@/components/ui/States";
import { type Column, Table } from "@/components/ui/Table";
import { useCall } from "@/hooks/use-call";
import type { OutputOf } from "@/lib/contracts/call";
import { type LockChangeView, lockHistoryCall } from "@/lib/contracts/locks";
import { formatDay, formatInstant } from "@/lib/domain/day";
import { LockDialog } from "./LockDialog";
import { ReopenDialog } from "./ReopenDialog";

const COLUMNS: Column<LockChangeView>[] = [
  { label: "When", kind: "mono", cell: (change) => formatInstant(change.changed_at) },
  {
    label: "Change",
    cell: ({ reason }) => (reason ? <Chip tone="caution">Reopened</Chip> : <Chip>Locked</Chip>),
  },
  { label: "Lock date", kind: "mono", cell: ({ locked_through: day }) => (day ? formatDay(day) : "None") },
  { label: "By", cell: (change) => change.changed_by },
  { label: "Reason", kind: "title", className: "md:w-2/5", cell: ({ reason }) => reason },
];

function LockState({
  companyPk,
  lock,
}: {
  companyPk: number;
  lock: OutputOf<typeof lockHistoryCall>;
}): ReactNode {
  const [dialog, setDialog] = useState<"lock" | "reopen" | null>(null);
  const { locked_through: lockedThrough, changes } = lock;
  const earlierLock = changes
    .map((change) => change.locked_through)
    .find((day) => day && lockedThrough && day < lockedThrough);
  const shared = { companyPk, onClose: () => setDialog(null) };

  return (
    <>
      <Panel title="Lock date" padded>
        <div>
          <p className="text-lg font-light tracking-tight text-plum">
            {lockedThrough
              ? `The books are locked through ${formatDay(lockedThrough)}`
              : "The books are not locked"}
          </p>
          <p className="max-w-prose text-ink-soft">
            Nothing can be posted on or before the lock date. A correction to a locked transaction is posted
            on the first open day, so the locked figures stand.
          </p>
        </div>
        <div className="flex flex-wrap gap-2">
          <Button icon={Lock} onClick={() => setDialog("lock")}>
            {lockedThrough ? "Lock a Later Period" : "Lock the Books"}
          </Button>
          {lockedThrough && (
            <Button variant="outline" icon={LockOpen} onClick={() => setDialog("reopen")}>
              Reopen
            </Button>
          )}
        </div>
      </Panel>
      {changes.length > 0 && (
        <Panel title="History">
          <Table label="Lock history" columns={COLUMNS} rows={changes} rowKey={({ id }) => id} />
        </Panel>
      )}
      {dialog === "lock" && <LockDialog {...shared} suggestedDay={lock.suggested_day} />}
      {dialog === "reopen" && <ReopenDialog {...shared} earlierLock={earlierLock ?? null} />}
    </>
  );
}

export function LockPanel({ companyPk }: { companyPk: number }): ReactNode {
  const query = useCall(lockHistoryCall, { company_pk: companyPk });
  return <Loaded query={query}>{(lock) => <LockState companyPk={companyPk} lock={lock} />}</Loaded>;
}
