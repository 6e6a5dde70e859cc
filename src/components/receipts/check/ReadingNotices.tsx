"use client";

import { ScanText } from "lucide-react";
import type { ReactNode } from "react";
import { Banner } from "@/components/ui/Banner";
import { Button } from "@/components/ui/Button";
import { useAction } from "@/hooks/use-action";
import { type ReceiptView, rereadReceiptCall } from "@/lib/contracts/receipts";
import { formatInstant } from "@/lib/domain/day";

export function CopyNotice({ receipt: { copy_of: original } }: { receipt: ReceiptView }): ReactNode {
  return (
    original && (
      <Banner tone="caution">
        This looks like the same receipt as {original.name}, which {original.uploaded_by} sent on{" "}
        {formatInstant(original.uploaded_at)}.
      </Banner>
    )
  );
}

export function UnreadNotice({
  receipt: { id, company_pk, pages, reading },
}: {
  receipt: ReceiptView;
}): ReactNode {
  const rereading = useAction(rereadReceiptCall, { toastFailure: true });
  if (reading?.failure === null) return null;

  const read = (
    <Button
      size="sm"
      variant="outline"
      icon={ScanText}
      busy={rereading.isPending}
      onClick={() => rereading.mutate({ id, company_pk })}
    >
      {reading ? "Read It Again" : "Read It"}
    </Button>
  );
  return (
    <Banner tone={reading ? "caution" : "note"} action={pages > 0 && read}>
      {reading?.failure ?? "This file hasn't been read yet."} It has been kept, and you can fill in the form
      yourself.
    </Banner>
  );
}
