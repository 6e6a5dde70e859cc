"use client";

import { UserPlus } from "lucide-react";
import { type ReactNode, useState } from "react";
import { Button } from "@/components/ui/Button";
import { Panel } from "@/components/ui/Panel";
import { Loaded } from "@/components/ui/States";
import { useCall } from "@/hooks/use-call";
import { listTeamCall } from "@/lib/contracts/team";
import { InvitationsTable } from "./InvitationsTable";
import { InviteMemberDialog } from "./InviteMemberDialog";
import { MembersTable } from "./MembersTable";

export function TeamPanels({ userId, isOwner }: { userId?: string; isOwner: boolean }): ReactNode {
  const query = useCall(listTeamCall, {});
  const [inviting, setInviting] = useState(false);
  const invitations = query.data?.invitations ?? [];
  const invite = isOwner && (
    <Button size="sm" icon={UserPlus} onClick={() => setInviting(true)}>
      Invite a Colleague
    </Button>
  );
  return (
    <>
      <Panel title="Team" actions={invite}>
        <Loaded query={query} loading="Loading the team...">
          {({ members }) => <MembersTable members={members} userId={userId} isOwner={isOwner} />}
        </Loaded>
      </Panel>
      {invitations.length > 0 && (
        <Panel title="Invitations">
          <InvitationsTable invitations={invitations} isOwner={isOwner} />
        </Panel>
      )}
      {inviting && <InviteMemberDialog onClose={() => setInviting(false)} />}
    </>
  );
}
