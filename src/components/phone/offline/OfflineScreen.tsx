"use client";

import { useQuery } from "@tanstack/react-query";
import { CloudOff } from "lucide-react";
import { type ReactNode, useState } from "react";
import { useEventListener } from "usehooks-ts";
import { UploadProgress } from "@/components/documents/UploadProgress";
import { Button } from "@/components/ui/Button";
import { Wordmark } from "@/components/ui/Mark";
import { PageHeader } from "@/components/ui/PageHeader";
import { EmptyState, Loaded } from "@/components/ui/States";
import { loadAfresh } from "@/hooks/use-session";
import { appLinks } from "@/lib/contracts/links";
import { PhoneFrame } from "../PhoneFrame";
import { CaptureButtons } from "../scan/CaptureButtons";
import { WaitingCaptures } from "./WaitingCaptures";
import { lastSender, type Sender } from "./captures";
import { OutboxContext, useNewOutbox } from "./use-outbox";

function Capturing({ sender }: { sender: Sender }): ReactNode {
  const outbox = useNewOutbox(sender);
  return (
    <OutboxContext value={outbox}>
      <p className="text-ink-soft">
        You can still photograph receipts. They go to the books that you last had open.
      </p>
      <UploadProgress {...outbox.uploads} />
      <WaitingCaptures />
      <div className="fixed inset-x-0 bottom-0 mx-auto max-w-xl bg-paper p-4 pb-[calc(1rem+env(safe-area-inset-bottom))]">
        <CaptureButtons onFiles={outbox.add} />
      </div>
    </OutboxContext>
  );
}

/** It never reloads by itself, which would lose a photo that is being taken. */
export function OfflineScreen(): ReactNode {
  const query = useQuery({ queryKey: ["sender"], queryFn: lastSender });
  const [isBack, setBack] = useState(false);
  useEventListener("online", () => setBack(true));
  useEventListener("offline", () => setBack(false));
  const open = (
    <Button variant={isBack ? "primary" : "outline"} onClick={() => loadAfresh(appLinks.scan())}>
      {isBack ? "Open the App" : "Try Again"}
    </Button>
  );
  return (
    <PhoneFrame heading={<Wordmark />}>
      <PageHeader title={isBack ? "Back online" : "No signal"} actions={open} />
      <Loaded query={query}>
        {(sender) =>
          sender ? (
            <Capturing sender={sender} />
          ) : (
            <EmptyState icon={CloudOff} title="Sign in when you have a signal">
              After that, you can photograph receipts without one.
            </EmptyState>
          )
        }
      </Loaded>
    </PhoneFrame>
  );
}
