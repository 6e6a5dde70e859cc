"use client";

import type { ReactNode } from "react";
import { Button } from "@/components/ui/Button";
import { Chip } from "@/components/ui/Chip";
import { type Column, Table } from "@/components/ui/Table";
import { useAction } from "@/hooks/use-action";
import {
  inviteMemberCall,
  TEAM_ROLES,
  type TeamInvitation,
  withdrawInvitationCall,
} from "@/lib/contracts/team";
import { formatInstant } from "@/lib/domain/day";

interface InvitationsTableProps {
  invitations: TeamInvitation[];
  isOwner: boolean;
}

function InvitationActions({ id, email, role }: TeamInvitation): ReactNode {
  const resend = useAction(inviteMemberCall, { done: ({ message }) => message, toastFailure: true });
  const withdraw = useAction(withdrawInvitationCall, { done: ({ message }) => message, toastFailure: true });
  return (
    <>
      <Button
        variant="outline"
        size="sm"
        disabled={resend.isPending}
        onClick={() => resend.mutate({ email, role })}
      >
        Send Again
      </Button>
      <Button
        variant="outline"
        size="sm"
        disabled={withdraw.isPending}
        onClick={() => withdraw.mutate({ id })}
      >
        Withdraw
      </Button>
    </>
  );
}

const COLUMNS: Column<TeamInvitation>[] = [
  { label: "Email", kind: "title", cell: ({ email }) => email },
  { label: "Role", cell: ({ role }) => TEAM_ROLES[role] },
  {
    label: "Expires",
    kind: "mono",
    cell: ({ expired, expires_at: at }) =>
      expired ? <Chip tone="caution">Expired</Chip> : formatInstant(at),
  },
];
const OWNER_COLUMNS: Column<TeamInvitation>[] = [
  ...COLUMNS,
  { label: "Actions", kind: "actions", cell: (invitation) => <InvitationActions {...invitation} /> },
];

export function InvitationsTable({ invitations, isOwner }: InvitationsTableProps): ReactNode {
  const columns = isOwner ? OWNER_COLUMNS : COLUMNS;
  return <Table label="Invitations" columns={columns} rows={invitations} rowKey={({ email }) => email} />;
}
