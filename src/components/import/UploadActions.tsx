import type { ReactNode } from "react";
import { Banner } from "@/components/ui/Banner";
import { Progress } from "@/components/ui/Progress";
import type { Progress as WorkDone } from "@/lib/contracts/progress";

interface UploadActionsProps {
  progress?: WorkDone | null;
  failure?: Error | null;
  children: ReactNode;
}

/** Stays at the foot of a dialog while a long preview scrolls above it. */
export function UploadActions({ progress, failure, children }: UploadActionsProps): ReactNode {
  return (
    <div className="sticky -bottom-4 z-2 -mx-4 -mb-4 space-y-3 border-t bg-sheet px-4 py-3 sm:-bottom-5 sm:-mx-5 sm:-mb-5 sm:rounded-b-lg sm:px-5">
      {failure && <Banner tone="bad">{failure.message}</Banner>}
      {progress && <Progress {...progress} />}
      <div className="flex flex-wrap justify-end gap-2 max-sm:*:grow">{children}</div>
    </div>
  );
}
