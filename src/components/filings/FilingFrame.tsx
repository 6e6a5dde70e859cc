"use client";

import { type ReactNode, useId } from "react";
import { Field } from "@/components/ui/Field";
import { Select } from "@/components/ui/Inputs";
import { StageStrip } from "@/components/ui/StageStrip";
import type { FilingPeriodView, FilingView } from "@/lib/contracts/filings";
import { type Day, formatDay } from "@/lib/domain/day";
import { ChecksPanel } from "./ChecksPanel";
import { ComparisonPanel } from "./ComparisonPanel";
import { FilingActions, type FilingActionsProps } from "./FilingActions";
import { FilingNotices } from "./FilingNotices";
import { FilingReport } from "./FilingReport";
import { StatusChip } from "./StatusChip";
import { stagesOf } from "./stages";

export interface FilingFormProps {
  filing: FilingView;
  periods: FilingPeriodView[];
  onPeriod: (period: Day) => void;
}

interface FilingFrameProps extends FilingFormProps, FilingActionsProps {
  /** The form has a period field of its own. */
  ownPeriodField?: boolean;
  /** The report, unless given. */
  children?: ReactNode;
}

/** What every filing has around its own form: its stages, notices, checks and actions. */
export function FilingFrame({
  periods,
  onPeriod,
  ownPeriodField,
  children,
  ...actions
}: FilingFrameProps): ReactNode {
  const { filing } = actions;
  const checksId = useId();
  const showChecks = (): void => document.getElementById(checksId)?.scrollIntoView();
  const options = periods.map(({ end, label }) => ({ value: end, label }));
  return (
    <>
      <div className="flex flex-wrap items-center gap-x-3 gap-y-1">
        <p className="mr-auto min-w-0 text-base font-medium wrap-anywhere text-plum">
          {filing.business_name}
        </p>
        {filing.period.due_date && filing.period.status !== "not-due" && (
          <p className="kicker text-ink-quiet">Due {formatDay(filing.period.due_date)}</p>
        )}
        <StatusChip period={filing.period} />
      </div>
      {!filing.prepared_elsewhere && (
        <StageStrip label="Filing stages" stages={stagesOf(filing, showChecks)} />
      )}
      <FilingNotices filing={filing} />
      {!ownPeriodField && (
        <Field label="Period" className="sm:max-w-xs">
          {(control) => (
            <Select {...control} options={options} value={filing.ref.period} onChange={onPeriod} />
          )}
        </Field>
      )}
      {!filing.prepared_elsewhere && (children ?? <FilingReport filing={filing} />)}
      <div id={checksId} className="empty:hidden">
        <ChecksPanel filing={filing} />
      </div>
      <ComparisonPanel filing={filing} />
      <FilingActions {...actions} />
    </>
  );
}
