import { RotateCw, Trash2 } from "lucide-react";
import { type ReactNode, useState } from "react";
import { Button, IconButton } from "@/components/ui/Button";
import { ConfirmDialog } from "@/components/ui/ConfirmDialog";
import { Panel } from "@/components/ui/Panel";
import { formatInstant } from "@/lib/domain/day";
import { counted } from "@/lib/domain/wording";
import type { Capture } from "./captures";
import { useOutbox } from "./use-outbox";

export function WaitingCaptures(): ReactNode {
  const { waiting, sendWaiting, discard } = useOutbox();
  const [unwanted, setUnwanted] = useState<Capture>();
  if (waiting.length === 0) return null;
  return (
    <Panel
      title="Kept on this phone"
      actions={
        <Button variant="ghost" size="sm" icon={RotateCw} onClick={sendWaiting}>
          Send Now
        </Button>
      }
    >
      <p role="status" className="px-4 py-3 text-ink-soft">
        {counted(waiting.length, "receipt")} will be sent when the app is next open with a signal.
      </p>
      <ul>
        {waiting.map((capture) => (
          <li key={capture.key} className="flex items-center gap-3 border-t py-1.5 pr-2 pl-4">
            <div className="min-w-0 flex-1">
              <p className="truncate font-medium">{capture.file.name}</p>
              <p className="figure text-xs text-ink-quiet">{formatInstant(capture.takenAt)}</p>
            </div>
            <IconButton
              label={`Delete ${capture.file.name}`}
              icon={Trash2}
              onClick={() => setUnwanted(capture)}
            />
          </li>
        ))}
      </ul>
      {unwanted && (
        <ConfirmDialog
          title="Delete this receipt?"
          confirmLabel="Delete"
          onConfirm={() => discard(unwanted)}
          onClose={() => setUnwanted(undefined)}
        >
          <p>{unwanted.file.name} hasn&apos;t been sent, so Pencewick has no other copy.</p>
        </ConfirmDialog>
      )}
    </Panel>
  );
}
