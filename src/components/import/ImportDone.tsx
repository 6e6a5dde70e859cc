import { useRouter } from "next/navigation";
import type { ReactNode } from "react";
import { Banner } from "@/components/ui/Banner";
import { Button } from "@/components/ui/Button";
import type { ImportResult } from "@/lib/contracts/imports";
import { counted } from "@/lib/domain/wording";
import { ImportTotals } from "./ImportTotals";
import { SkippedList } from "./SkippedList";
import { UploadActions } from "./UploadActions";

const list = new Intl.ListFormat("en-GB");

interface ImportDoneProps {
  result: ImportResult;
  reviewHref?: string;
  onRestart: () => void;
  onClose: () => void;
}

export function ImportDone({ result, reviewHref, onRestart, onClose }: ImportDoneProps): ReactNode {
  const router = useRouter();
  const accounts = result.statements
    .filter(({ imported }) => imported > 0)
    .map(({ account }) => account.name);
  return (
    <>
      <Banner tone="good">
        Imported {counted(result.imported, "transaction")} into {list.format(accounts)}.
        {result.matched > 0 &&
          ` ${counted(result.matched, "was", "were")} matched with what the books already held.`}
      </Banner>
      <ImportTotals result={result} />
      <SkippedList rows={result.skipped} />
      <UploadActions>
        <Button variant="ghost" onClick={onRestart}>
          Import Another File
        </Button>
        <Button autoFocus={!reviewHref} variant={reviewHref ? "outline" : "primary"} onClick={onClose}>
          Done
        </Button>
        {reviewHref && (
          <Button autoFocus onClick={() => router.push(reviewHref)}>
            Review Them
          </Button>
        )}
      </UploadActions>
    </>
  );
}
