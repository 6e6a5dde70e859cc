"use client";

import { ShieldCheck } from "lucide-react";
import { type ReactNode, useState } from "react";
import { ChangeIdentifierDialog } from "@/components/sign-in/ChangeIdentifierDialog";
import { Button } from "@/components/ui/Button";
import { PageHeader } from "@/components/ui/PageHeader";
import { Panel } from "@/components/ui/Panel";
import { EmptyState, Loaded } from "@/components/ui/States";
import { useCall } from "@/hooks/use-call";
import { myLinksCall } from "@/lib/contracts/me";
import { showSecurityCall } from "@/lib/contracts/profile";
import { formatIdentifier } from "@/lib/domain/identifier";
import { LinkedPractice } from "./LinkedPractice";
import { WaitingRequests } from "./WaitingRequests";

function OnlyYou(): ReactNode {
  const security = useCall(showSecurityCall, {});
  const [adding, setAdding] = useState(false);
  const add = <Button onClick={() => setAdding(true)}>Add Your Phone Number</Button>;
  return (
    <>
      <Loaded query={security}>
        {({ phone }) => (
          <EmptyState icon={ShieldCheck} title="Only you" action={!phone && add}>
            An accountant finds you by your phone number{phone && `, ${formatIdentifier(phone)}`}. Their
            request will appear here.
          </EmptyState>
        )}
      </Loaded>
      {adding && <ChangeIdentifierDialog type="phone" onClose={() => setAdding(false)} />}
    </>
  );
}

export function AccessScreen(): ReactNode {
  const list = useCall(myLinksCall, {});
  const linked = list.data?.links.filter(({ status }) => status === "active") ?? [];
  return (
    <>
      <PageHeader title="Access" description="You choose which accountants can open your books." />
      <WaitingRequests />
      <Panel title="Who Has Access">
        <Loaded query={list}>
          {() =>
            linked.length === 0 ? (
              <OnlyYou />
            ) : (
              <ul className="divide-y">
                {linked.map((link) => (
                  <LinkedPractice key={link.id} link={link} />
                ))}
              </ul>
            )
          }
        </Loaded>
      </Panel>
    </>
  );
}
