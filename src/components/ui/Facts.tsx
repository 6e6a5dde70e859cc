import type { ReactNode } from "react";
import { Breakable } from "./Breakable";
import { cn } from "./cn";

interface FactsProps {
  facts: readonly (readonly [label: string, value: ReactNode])[];
  className?: string;
}

export function Facts({ facts, className }: FactsProps): ReactNode {
  return (
    <dl className={cn("grid gap-x-6 gap-y-3 sm:grid-cols-2", className)}>
      {facts.map(([label, value]) => (
        <div key={label} className="min-w-0">
          <dt className="kicker text-ink-quiet">{label}</dt>
          <dd className="mt-0.5 wrap-anywhere">
            <Breakable>{value ?? <span className="text-ink-quiet">Not given</span>}</Breakable>
          </dd>
        </div>
      ))}
    </dl>
  );
}
