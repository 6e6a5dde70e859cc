import { MessageCircleQuestion } from "lucide-react";
import type { ReactNode } from "react";
import { Button } from "@/components/ui/Button";
import type { Asking } from "./use-asking";

export function AskButton({ asking: { lines, setOpen } }: { asking: Asking }): ReactNode {
  return (
    <Button
      size="sm"
      variant="outline"
      icon={MessageCircleQuestion}
      disabled={lines.length === 0}
      onClick={() => setOpen(true)}
    >
      Ask the Client{lines.length > 0 && ` (${lines.length})`}
    </Button>
  );
}
