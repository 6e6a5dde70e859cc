"use client";

import type { ReactNode } from "react";
import { Banner } from "@/components/ui/Banner";
import { Button } from "@/components/ui/Button";
import { useAction } from "@/hooks/use-action";
import { loadAfresh } from "@/hooks/use-session";
import type { SignedInUser } from "@/lib/contracts/sign-in";
import { acceptInvitationCall, declineInvitationCall, TEAM_ROLES } from "@/lib/contracts/team";

function Answers({ id }: { id: string }): ReactNode {
  const accept = useAction(acceptInvitationCall, { toastFailure: true });
  const decline = useAction(declineInvitationCall, { toastFailure: true, done: "Invitation declined" });
  return (
    <div className="flex gap-2">
      <Button
        size="sm"
        busy={accept.isPending || accept.isSuccess}
        onClick={() => accept.mutate({ id }, { onSuccess: () => loadAfresh("/dashboard") })}
      >
        Accept Invitation
      </Button>
      <Button size="sm" variant="outline" busy={decline.isPending} onClick={() => decline.mutate({ id })}>
        Decline
      </Button>
    </div>
  );
}

export function InvitationOffers({ invitations }: Pick<SignedInUser, "invitations">): ReactNode {
  return invitations.map(({ id, practice_name: name, role }) => (
    <Banner key={id} tone="neutral" className="py-3" action={<Answers id={id} />}>
      <strong className="font-semibold">{name}</strong> has invited you to join its team as {TEAM_ROLES[role]}
      .
    </Banner>
  ));
}
