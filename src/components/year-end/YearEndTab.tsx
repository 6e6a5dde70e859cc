"use client";

import { upperFirst } from "es-toolkit";
import { useQueryState } from "nuqs";
import type { ReactNode } from "react";
import { RegisterScreen } from "@/components/company-register/RegisterScreen";
import { parseAsValid } from "@/components/desk/parse-as-valid";
import { Views } from "@/components/ledger/Views";
import { Banner } from "@/components/ui/Banner";
import { ButtonLink } from "@/components/ui/Button";
import { Field } from "@/components/ui/Field";
import { Select } from "@/components/ui/Inputs";
import { Loaded } from "@/components/ui/States";
import { useCall } from "@/hooks/use-call";
import { day } from "@/lib/contracts/fields";
import { links } from "@/lib/contracts/links";
import { yearEndCall } from "@/lib/contracts/year-end";
import { describePeriod } from "@/lib/domain/accounts/periods";
import type { Day } from "@/lib/domain/day";
import { type YearEndProps, YearEndSteps } from "./YearEndSteps";
import { Accruals } from "./accruals/Accruals";
import { FixedAssets } from "./assets/FixedAssets";
import { Dividends } from "./dividends/Dividends";

function YearEnd({ companyPk, yearEnd, onYear }: YearEndProps & { onYear: (end: Day) => void }): ReactNode {
  const props = { companyPk, yearEnd };
  const years = yearEnd.years.map((year) => ({ value: year.end, label: upperFirst(describePeriod(year)) }));
  const companyViews = [
    { name: "dividends", label: "Dividends", content: <Dividends {...props} /> },
    { name: "register", label: "Company register", content: <RegisterScreen companyPk={companyPk} /> },
  ];
  return (
    <>
      {!yearEnd.year_end_known && (
        <Banner
          tone="caution"
          action={
            <ButtonLink size="sm" variant="outline" href={links.companies({ company: companyPk })}>
              Open the Company
            </ButtonLink>
          }
        >
          Enter this company&apos;s year end to prepare its accounts and tax. Until then 31 March is assumed.
        </Banner>
      )}
      <Field label="Financial year" className="sm:max-w-xs">
        {(control) => <Select {...control} options={years} value={yearEnd.year_end} onChange={onYear} />}
      </Field>
      <YearEndSteps {...props} />
      <Views
        label="Year-end views"
        views={[
          { name: "assets", label: "Fixed assets", content: <FixedAssets {...props} /> },
          { name: "accruals", label: "Accruals and prepayments", content: <Accruals {...props} /> },
          ...(yearEnd.is_company ? companyViews : []),
        ]}
      />
    </>
  );
}

export function YearEndTab({ companyPk }: { companyPk: number }): ReactNode {
  const [year, setYear] = useQueryState("year", parseAsValid(day));
  const query = useCall(yearEndCall, { company_pk: companyPk, year_end: year ?? undefined });
  return (
    <Loaded query={query}>
      {(yearEnd) => <YearEnd companyPk={companyPk} yearEnd={yearEnd} onYear={(end) => void setYear(end)} />}
    </Loaded>
  );
}
