"use client";

import { Building2, LogOut, Plus } from "lucide-react";
import type { ReactNode } from "react";
import { SignInFrame } from "@/components/sign-in/SignInFrame";
import { Breakable } from "@/components/ui/Breakable";
import { Button } from "@/components/ui/Button";
import { useAction } from "@/hooks/use-action";
import { loadAfresh, logOut } from "@/hooks/use-session";
import { openPracticeCall } from "@/lib/contracts/practice";
import { type SignedInUser, switchPracticeCall } from "@/lib/contracts/sign-in";
import { formatIdentifier } from "@/lib/domain/identifier";
import { InvitationOffers } from "./InvitationOffers";

const thenEnter = { onSuccess: () => loadAfresh("/dashboard") };

/** For someone invited before their first sign-in, or no longer in the practice they were working in. */
export function NoPracticeScreen({ user }: { user: SignedInUser }): ReactNode {
  const open = useAction(openPracticeCall, { toastFailure: true });
  const switching = useAction(switchPracticeCall, { toastFailure: true });
  const invited = user.invitations.length > 0;

  return (
    <SignInFrame
      audience="staff"
      kicker="03 / Practice"
      title={invited ? "You have been invited" : "You are no longer in that practice"}
    >
      <p className="wrap-anywhere text-ink-soft">
        You are signed in as <Breakable>{formatIdentifier(user.identifier)}</Breakable>.
        {!invited && " To go back, ask one of its Owners to invite you again."}
      </p>
      <InvitationOffers invitations={user.invitations} />
      <div className="flex flex-col gap-2 border-t pt-5">
        {user.practices.map(({ id, name }) => (
          <Button
            key={id}
            variant="outline"
            icon={Building2}
            onClick={() => switching.mutate({ practice_id: id }, thenEnter)}
          >
            <span className="truncate">Work in {name}</span>
          </Button>
        ))}
        {user.practices.length === 0 && (
          <Button
            variant={invited ? "outline" : "primary"}
            icon={Plus}
            busy={open.isPending}
            onClick={() => open.mutate({}, thenEnter)}
          >
            Start My Own Practice
          </Button>
        )}
        <Button variant="ghost" icon={LogOut} onClick={() => logOut("/dashboard/login")}>
          Logout
        </Button>
      </div>
    </SignInFrame>
  );
}
