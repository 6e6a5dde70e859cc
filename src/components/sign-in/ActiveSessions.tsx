"use client";

import type { ReactNode } from "react";
import { Button } from "@/components/ui/Button";
import { Chip } from "@/components/ui/Chip";
import { type Column, Table } from "@/components/ui/Table";
import { useAction } from "@/hooks/use-action";
import { type ActiveSession, endOtherSessionsCall, endSessionCall } from "@/lib/contracts/profile";
import { formatInstant } from "@/lib/domain/day";

function SignOut({ id }: { id: string }): ReactNode {
  const end = useAction(endSessionCall, { done: ({ message }) => message, toastFailure: true });
  return (
    <Button variant="outline" size="sm" busy={end.isPending} onClick={() => end.mutate({ id })}>
      Sign Out
    </Button>
  );
}

const COLUMNS: Column<ActiveSession>[] = [
  { label: "Device", kind: "title", cell: ({ device }) => device },
  { label: "Signed in", kind: "mono", cell: (session) => formatInstant(session.signed_in_at) },
  { label: "Last used", kind: "mono", cell: (session) => formatInstant(session.last_seen_at) },
  {
    label: "Actions",
    kind: "actions",
    cell: ({ id, current }) => (current ? <Chip tone="good">This device</Chip> : <SignOut id={id} />),
  },
];

export function ActiveSessions({ sessions }: { sessions: ActiveSession[] }): ReactNode {
  const endOthers = useAction(endOtherSessionsCall, { done: ({ message }) => message, toastFailure: true });
  return (
    <>
      <div className="flex min-h-12 flex-wrap items-center justify-between gap-x-4 border-b px-4">
        <h3 className="font-medium text-plum">Active sessions</h3>
        {sessions.length > 1 && (
          <Button variant="ghost" size="sm" busy={endOthers.isPending} onClick={() => endOthers.mutate({})}>
            Sign Out Everywhere Else
          </Button>
        )}
      </div>
      <Table label="Active sessions" columns={COLUMNS} rows={sessions} rowKey={({ id }) => id} />
    </>
  );
}
