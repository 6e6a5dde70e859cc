"use client";

import { ArrowRight, Check } from "lucide-react";
import type { ReactNode } from "react";
import { ButtonLink } from "@/components/ui/Button";
import { Chip } from "@/components/ui/Chip";
import { Panel } from "@/components/ui/Panel";
import { useCall } from "@/hooks/use-call";
import { links } from "@/lib/contracts/links";
import { firstStepsCall } from "@/lib/contracts/practice";

const STEPS = [
  {
    key: "named",
    title: "Name your practice",
    why: "It heads every PDF and signs every mail.",
    action: "Open Settings",
    href: "/dashboard/settings",
  },
  {
    key: "has_client",
    title: "Add a client",
    why: "Type one in, or bring your whole list from a spreadsheet.",
    action: "Go to Your Clients",
    href: links.users(),
  },
  {
    key: "has_import",
    title: "Import a statement",
    why: "Use the file just as the bank saved it.",
    action: "Go to Their Books",
    href: links.books(),
  },
] as const;

/** Ticks itself off, and is gone once every step is taken. */
export function FirstSteps(): ReactNode {
  const { data: taken } = useCall(firstStepsCall, {});
  const left = STEPS.filter(({ key }) => taken?.[key] === false);
  if (left.length === 0) return null;

  return (
    <Panel
      title="First steps"
      actions={<Chip>{`${STEPS.length - left.length} of ${STEPS.length} done`}</Chip>}
    >
      <ol className="grid gap-px bg-rule md:grid-cols-3">
        {STEPS.map((step, index) => (
          <li key={step.key} className="flex flex-col items-start gap-1 bg-sheet p-4">
            <p className="text-base text-plum">
              <span className="mr-2 kicker text-brass-ink">0{index + 1}</span>
              {step.title}
            </p>
            <p className="mb-2 flex-1 text-ink-soft">{step.why}</p>
            {left.includes(step) ? (
              <ButtonLink
                href={step.href}
                size="sm"
                icon={ArrowRight}
                variant={step === left[0] ? "primary" : "outline"}
              >
                {step.action}
              </ButtonLink>
            ) : (
              <p className="flex min-h-8 items-center gap-1.5 kicker text-good">
                <Check aria-hidden className="size-4" />
                Done
              </p>
            )}
          </li>
        ))}
      </ol>
    </Panel>
  );
}
