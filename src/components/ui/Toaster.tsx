"use client";

import { CircleAlert, CircleCheck, X } from "lucide-react";
import { type ReactNode, useEffect, useState } from "react";
import { type Toast, ToastContext } from "@/hooks/use-toast";
import { Breakable } from "./Breakable";
import { Button, IconButton } from "./Button";

/** Shows the latest toast. One that has an action or an error stays longer. */
export function Toaster({ children }: { children: ReactNode }): ReactNode {
  const [toast, setToast] = useState<Toast | null>(null);
  const failed = toast?.tone === "bad";
  const Icon = failed ? CircleAlert : CircleCheck;

  useEffect(() => {
    // A new toast may have been asked for, and not yet drawn, when the time runs out.
    const dismiss = () => setToast((latest) => (latest === toast ? null : latest));
    const timer = setTimeout(dismiss, failed || toast?.action ? 12_000 : 5000);
    return () => clearTimeout(timer);
  }, [toast, failed]);

  function act(): void {
    setToast(null);
    toast?.action?.onClick();
  }

  return (
    <>
      <ToastContext value={setToast}>{children}</ToastContext>
      <div aria-live="polite" className="pointer-events-auto fixed inset-x-3 top-1.5 z-50 mx-auto max-w-md">
        {toast && (
          <div className="flex items-center gap-3 rounded-lg border border-plum bg-sheet py-1 pr-1 pl-4">
            <Icon aria-hidden className={`size-4 shrink-0 ${failed ? "text-bad" : "text-good"}`} />
            <p className="flex-1 wrap-anywhere">
              <Breakable>{toast.message}</Breakable>
            </p>
            {toast.action && (
              <Button variant="secondary" size="sm" onClick={act}>
                {toast.action.label}
              </Button>
            )}
            <IconButton label="Dismiss" icon={X} onClick={() => setToast(null)} />
          </div>
        )}
      </div>
    </>
  );
}
