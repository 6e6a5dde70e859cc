"use client";

import { capitalize } from "es-toolkit";
import { type ReactNode, useState } from "react";
import { Button } from "@/components/ui/Button";
import { Facts } from "@/components/ui/Facts";
import { Panel } from "@/components/ui/Panel";
import { Loaded } from "@/components/ui/States";
import { useCall } from "@/hooks/use-call";
import { showSecurityCall } from "@/lib/contracts/profile";
import { formatIdentifier, type IdentifierType } from "@/lib/domain/identifier";
import { ActiveSessions } from "./ActiveSessions";
import { ChangeIdentifierDialog } from "./ChangeIdentifierDialog";

function SignInMethod({ type, identifier }: { type: IdentifierType; identifier: string | null }): ReactNode {
  const [changing, setChanging] = useState(false);
  return (
    <div className="flex min-w-0 items-center justify-between gap-x-4 gap-y-2 bg-sheet px-4 py-3 max-sm:flex-wrap">
      <Facts className="block" facts={[[`Sign-in ${type}`, identifier && formatIdentifier(identifier)]]} />
      <Button variant="outline" size="sm" onClick={() => setChanging(true)}>
        {identifier ? "Change" : "Add"} {capitalize(type)}
      </Button>
      {changing && <ChangeIdentifierDialog type={type} onClose={() => setChanging(false)} />}
    </div>
  );
}

export function SecuritySettings(): ReactNode {
  const query = useCall(showSecurityCall, {});
  return (
    <Panel title="Security Settings">
      <p className="border-b px-4 py-3 text-ink-soft">
        There is no password to change. You sign in with a one-time code, sent to either of these.
      </p>
      <Loaded query={query}>
        {({ email, phone, sessions }) => (
          <>
            <div className="grid gap-px border-b bg-rule md:grid-cols-2">
              <SignInMethod type="email" identifier={email} />
              <SignInMethod type="phone" identifier={phone} />
            </div>
            <ActiveSessions sessions={sessions} />
          </>
        )}
      </Loaded>
    </Panel>
  );
}
