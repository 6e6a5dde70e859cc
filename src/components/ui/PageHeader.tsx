import type { ReactNode } from "react";
import { cn } from "./cn";

interface PageHeaderProps {
  title: string;
  description?: ReactNode;
  actions?: ReactNode;
}

export function PageHeader({ title, description, actions }: PageHeaderProps): ReactNode {
  return (
    <div className="flex flex-wrap items-end justify-between gap-x-6 gap-y-3">
      <div className="min-w-0 self-center">
        <h1 className="text-2xl font-light tracking-tight wrap-anywhere text-plum lg:text-[1.75rem]">
          {title}
        </h1>
        {description && <p className="mt-1 text-ink-soft">{description}</p>}
      </div>
      {actions && (
        <div
          className={cn("flex flex-wrap items-center gap-2", description && "max-sm:w-full max-sm:*:grow")}
        >
          {actions}
        </div>
      )}
    </div>
  );
}
