"use client";

import type { ReactNode } from "react";
import type { FieldValues } from "react-hook-form";
import { BoundField, type BoundProps } from "@/components/ui/FormFields";
import { Select } from "@/components/ui/Inputs";
import type { CompanyDetails } from "@/lib/contracts/companies";
import { addMonths, formatPeriod, londonDay, type Period } from "@/lib/domain/day";
import { changeoversTo } from "@/lib/domain/year-end-change";
import { yearFactsOf } from "./year-facts";

const MONTHS_BACK = 36;

/** Tells a real change of year end, which earlier years survive, from the correction of a mistake. */
export function ChangeoverField<Values extends FieldValues, Submitted>({
  company,
  yearEnd,
  ...props
}: Omit<BoundProps<Values, Submitted>, "label"> & { company: CompanyDetails; yearEnd: string }): ReactNode {
  const today = londonDay(new Date());
  const periods = changeoversTo(yearEnd, yearFactsOf(company), {
    start: addMonths(today, -MONTHS_BACK),
    end: today,
  });
  const options = periods.map(formatPeriod).map((label) => ({ label, value: label }));
  return (
    <BoundField<Values, Submitted, Period>
      {...props}
      label="Period in which it changes"
      hint="Earlier years keep their dates"
    >
      {({ value, onChange, ...binding }) => (
        <Select<string | null>
          {...binding}
          options={[{ label: "None: the year end was wrong", value: null }, ...options.reverse()]}
          value={value ? formatPeriod(value) : null}
          onChange={(label) => onChange(periods.find((period) => formatPeriod(period) === label) ?? null)}
        />
      )}
    </BoundField>
  );
}
