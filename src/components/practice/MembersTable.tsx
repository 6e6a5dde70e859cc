"use client";

import { type ReactNode, useState } from "react";
import { Avatar } from "@/components/ui/Avatar";
import { Breakable } from "@/components/ui/Breakable";
import { Button } from "@/components/ui/Button";
import { Chip } from "@/components/ui/Chip";
import { optionsOf, Select } from "@/components/ui/Inputs";
import { type Column, Table } from "@/components/ui/Table";
import { useAction } from "@/hooks/use-action";
import { changeRoleCall, TEAM_ROLES, type TeamMember } from "@/lib/contracts/team";
import { formatIdentifier } from "@/lib/domain/identifier";
import { RemoveMemberDialog } from "./RemoveMemberDialog";

interface MembersTableProps {
  members: TeamMember[];
  userId?: string;
  isOwner: boolean;
}

function RoleChoice({ member }: { member: TeamMember }): ReactNode {
  const change = useAction(changeRoleCall, { done: ({ message }) => message, toastFailure: true });
  return (
    <Select
      aria-label={`Role of ${member.name}`}
      options={optionsOf(TEAM_ROLES)}
      value={member.role}
      onChange={(role) => change.mutate({ id: member.user_id, role })}
      className="w-28"
    />
  );
}

export function MembersTable({ members, userId, isOwner }: MembersTableProps): ReactNode {
  const [leaver, setLeaver] = useState<TeamMember>();
  const owners = members.filter(({ role }) => role === "owner");
  const lastOwner = owners.length === 1 ? owners[0] : undefined;

  function removal(member: TeamMember): ReactNode {
    const isSelf = member.user_id === userId;
    if (!isOwner && !isSelf) return null;
    if (member === lastOwner) return <span className="text-ink-quiet">The last Owner can&apos;t leave</span>;
    return (
      <Button variant="outline" size="sm" onClick={() => setLeaver(member)}>
        {isSelf ? "Leave Practice" : "Remove"}
      </Button>
    );
  }

  const columns: Column<TeamMember>[] = [
    {
      label: "Name",
      kind: "title",
      cell: ({ name, user_id: id }) => (
        <div className="flex items-center gap-3 font-medium text-plum">
          <Avatar name={name} />
          <span className="min-w-0">
            <Breakable>{name}</Breakable>
          </span>
          {id === userId && <Chip>You</Chip>}
        </div>
      ),
    },
    {
      label: "Signs in with",
      className: "col-span-2",
      cell: ({ identifier }) => formatIdentifier(identifier),
    },
    {
      label: "Role",
      cell: (member) =>
        isOwner && member !== lastOwner ? <RoleChoice member={member} /> : TEAM_ROLES[member.role],
    },
    { label: "Actions", kind: "actions", cell: removal },
  ];

  return (
    <>
      <Table label="Team members" columns={columns} rows={members} rowKey={(member) => member.user_id} />
      {leaver && (
        <RemoveMemberDialog
          leaver={leaver}
          isSelf={leaver.user_id === userId}
          members={members}
          onClose={() => setLeaver(undefined)}
        />
      )}
    </>
  );
}
