import { type ReactNode, useState } from "react";
import { SkippedList } from "@/components/import/SkippedList";
import { UploadActions } from "@/components/import/UploadActions";
import { DayBox } from "@/components/ledger/DayBox";
import { Banner } from "@/components/ui/Banner";
import { Button } from "@/components/ui/Button";
import { Loaded } from "@/components/ui/States";
import { usePreviewedUpload } from "@/hooks/use-previewed-upload";
import { importFromPackageCall } from "@/lib/contracts/packages";
import type { Day } from "@/lib/domain/day";
import type { IncomingFile } from "@/lib/domain/packages/files";
import type { AccountChoice } from "@/lib/domain/packages/in/map-accounts";
import { AccountMap } from "./AccountMap";
import { EntriesPreview } from "./EntriesPreview";

interface IncomingUploadProps {
  companyPk: number;
  kind: IncomingFile;
  file: File;
  onRestart: () => void;
  onClose: () => void;
}

export function IncomingUpload({
  companyPk,
  kind,
  file,
  onRestart,
  onClose,
}: IncomingUploadProps): ReactNode {
  const [accounts, setAccounts] = useState<Record<string, AccountChoice>>({});
  const [asAt, setAsAt] = useState<Day>();
  const input = { company_pk: companyPk, kind, file, accounts, as_at: asAt };
  const { preview, commit, progress } = usePreviewedUpload(importFromPackageCall, input);
  if (commit.data) {
    return (
      <>
        <Banner tone="good">Imported. {commit.data.summary}</Banner>
        <UploadActions>
          <Button autoFocus onClick={onClose}>
            Done
          </Button>
        </UploadActions>
      </>
    );
  }

  const token = !preview.error && !preview.data?.obstacle && preview.data?.preview_token;
  return (
    <>
      <Loaded query={preview} loading="Reading the file...">
        {(shown) => (
          <fieldset disabled={commit.isPending} className="min-w-0 space-y-4">
            <Banner tone={shown.obstacle ? "caution" : "note"}>{shown.obstacle ?? shown.summary}</Banner>
            {kind === "trial-balance" && (
              <DayBox label="Balances as at" value={asAt ?? shown.as_at ?? ""} onChange={setAsAt} />
            )}
            <EntriesPreview entries={shown.entries ?? []} />
            <SkippedList rows={shown.skipped} />
            <AccountMap
              companyPk={companyPk}
              accounts={shown.accounts}
              onChoose={(key, choice) => setAccounts({ ...accounts, [key]: choice })}
            />
          </fieldset>
        )}
      </Loaded>
      <UploadActions failure={commit.error}>
        <Button variant="ghost" disabled={commit.isPending} onClick={onRestart}>
          Choose Another File
        </Button>
        {token && (
          <Button
            variant="money"
            busy={progress !== null}
            onClick={() => commit.mutate({ ...input, preview_token: token })}
          >
            Import
          </Button>
        )}
      </UploadActions>
    </>
  );
}
