import { type ReactNode, useState } from "react";
import { Button } from "@/components/ui/Button";
import { Panel } from "@/components/ui/Panel";
import { ZipButton } from "@/components/ui/ZipButton";
import { downloadMyDataCall } from "@/lib/contracts/my-account";
import type { SignedInUser } from "@/lib/contracts/sign-in";
import { CloseAccountDialog } from "./CloseAccountDialog";

function DownloadButton(): ReactNode {
  return (
    <ZipButton call={downloadMyDataCall} input={{}} variant="outline" className="w-full">
      Download All My Data
    </ZipButton>
  );
}

export function MyData({ user }: { user: SignedInUser }): ReactNode {
  const [closing, setClosing] = useState(false);
  return (
    <Panel title="Your Data" padded>
      <p className="text-ink-soft">
        Take a copy of your details, books, receipts, messages and reports, as a zip file.
      </p>
      <DownloadButton />
      <Button variant="danger" className="w-full" onClick={() => setClosing(true)}>
        Close My Account
      </Button>
      {closing && (
        <CloseAccountDialog user={user} onClose={() => setClosing(false)}>
          <DownloadButton />
        </CloseAccountDialog>
      )}
    </Panel>
  );
}
