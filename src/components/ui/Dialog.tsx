"use client";

import { X } from "lucide-react";
import { Dialog as Primitive } from "radix-ui";
import { type ReactNode, useRef } from "react";
import { IconButton } from "./Button";
import { cn } from "./cn";

const WIDTHS = { sm: "sm:max-w-md", md: "sm:max-w-xl", lg: "sm:max-w-3xl", xl: "sm:max-w-6xl" };

export interface DialogProps {
  title: string;
  description?: ReactNode;
  size?: keyof typeof WIDTHS;
  /** Buttons that stay in view while the body scrolls. */
  footer?: ReactNode;
  onClose: () => void;
  children: ReactNode;
}

/** Open for as long as it is rendered, so its state starts afresh each time. A sheet on a phone. */
export function Dialog({
  title,
  description,
  size = "md",
  footer,
  onClose,
  children,
}: DialogProps): ReactNode {
  const opener = useRef<HTMLElement>(null);
  return (
    <Primitive.Root open onOpenChange={onClose}>
      <Primitive.Portal>
        <Primitive.Overlay className="fixed inset-0 z-40 flex items-end justify-center bg-ink/50 pt-14 sm:items-center sm:p-6">
          <Primitive.Content
            {...(!description && { "aria-describedby": undefined })}
            onOpenAutoFocus={() => (opener.current = document.activeElement as HTMLElement)}
            onCloseAutoFocus={() => opener.current?.focus()}
            // A stray click shouldn't throw away a half-filled form.
            onInteractOutside={(event) => event.preventDefault()}
            className={cn(
              "relative flex max-h-full w-full flex-col rounded-t-lg border bg-sheet pb-[env(safe-area-inset-bottom)] outline-none sm:rounded-lg",
              WIDTHS[size],
            )}
          >
            <div className="rounded-t-lg border-b bg-stripe py-3 pr-14 pl-4 sm:pl-5">
              <Primitive.Title className="py-0.5 text-lg leading-6 font-light tracking-tight wrap-anywhere text-plum">
                {title}
              </Primitive.Title>
              {description && (
                <Primitive.Description className="wrap-anywhere text-ink-soft">
                  {description}
                </Primitive.Description>
              )}
            </div>
            <div className="relative min-h-0 space-y-4 overflow-y-auto p-4 sm:p-5">{children}</div>
            {footer && (
              <div className="flex flex-wrap items-center justify-end gap-2 border-t px-4 py-3 max-sm:*:grow sm:px-5">
                {footer}
              </div>
            )}
            <IconButton
              label="Close"
              icon={X}
              onClick={onClose}
              className="absolute top-2.5 right-3 pointer-coarse:top-1"
            />
          </Primitive.Content>
        </Primitive.Overlay>
      </Primitive.Portal>
    </Primitive.Root>
  );
}
