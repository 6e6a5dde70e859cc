import { clamp, range } from "es-toolkit";
import { ChevronLeft, ChevronRight } from "lucide-react";
import type { ReactNode } from "react";
import { Button, IconButton } from "./Button";

const SHOWN = 5;

interface PagerProps {
  /** From 1. */
  page: number;
  pages: number;
  /** Needed where a screen has more than one. */
  label?: string;
  onChange: (page: number) => void;
}

export function Pager({ page, pages, label = "Pages", onChange }: PagerProps): ReactNode {
  if (pages <= 1) return null;
  const first = clamp(page - 2, 1, Math.max(1, pages - SHOWN + 1));
  return (
    <nav aria-label={label} className="flex flex-wrap items-center justify-center gap-1 pointer-coarse:gap-0">
      <IconButton
        label="Previous page"
        icon={ChevronLeft}
        disabled={page <= 1}
        onClick={() => onChange(page - 1)}
      />
      {range(first, Math.min(first + SHOWN, pages + 1)).map((number) => (
        <Button
          key={number}
          size="sm"
          variant={number === page ? "primary" : "ghost"}
          aria-current={number === page ? "page" : undefined}
          className="min-w-8 figure pointer-coarse:min-w-11"
          onClick={() => onChange(number)}
        >
          {number}
        </Button>
      ))}
      <IconButton
        label="Next page"
        icon={ChevronRight}
        disabled={page >= pages}
        onClick={() => onChange(page + 1)}
      />
    </nav>
  );
}

/** Closes a panel's table or list. */
export function PagerRow(props: PagerProps): ReactNode {
  return (
    <div className="border-t p-2 empty:hidden">
      <Pager {...props} />
    </div>
  );
}
