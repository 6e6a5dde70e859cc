import { compact } from "es-toolkit";
import type { ReactNode } from "react";
import { addressLine } from "@/components/customers/wording";
import { Facts } from "@/components/ui/Facts";
import { Panel } from "@/components/ui/Panel";
import type { CompanyDetails } from "@/lib/contracts/companies";
import { formatYearEnd, yearEndOf } from "@/lib/domain/accounting-years";
import { SERVICE_LABELS } from "@/lib/domain/business";
import { type Day, formatDay, formatPeriod } from "@/lib/domain/day";
import { yearFactsOf } from "./year-facts";

function mono(text: string | null): ReactNode {
  return text && <span className="figure">{text}</span>;
}

function date(day: Day | null): ReactNode {
  return mono(day && formatDay(day));
}

export function CompanyFacts({ company }: { company: CompanyDetails }): ReactNode {
  const limited = company.kind === "limited_company";
  const yearEnd = yearEndOf(yearFactsOf(company));
  const address = compact([
    addressLine(company, null),
    company.country_code !== "GB" && company.country_code,
  ]);
  const facts = compact<[string, ReactNode] | false>([
    ["UTR", mono(company.utr)],
    [limited ? "Incorporated" : "Started", date(company.incorporation_date)],
    ["Year end", mono(yearEnd && formatYearEnd(yearEnd))],
    company.first_year_end !== null && ["First year end", date(company.first_year_end)],
    company.changeovers.length > 0 && [
      "Year end changed in",
      company.changeovers.map(formatPeriod).join(", "),
    ],
    limited && ["Confirmation date", date(company.confirmation_date)],
    limited && ["Trading", company.dormant ? "Dormant" : "Yes"],
    ["PAYE reference", mono(company.paye_reference)],
    ["Accounts Office reference", mono(company.accounts_office_reference)],
  ]);
  return (
    <Panel title="Details" padded>
      <Facts facts={facts} className="grid-cols-2 sm:grid-cols-3" />
      <Facts
        className="border-t pt-4 sm:grid-cols-3"
        facts={[
          ["Contact email", company.contact_email],
          ["Contact phone", mono(company.contact_phone_number)],
          ["Address", address.join(", ") || null],
        ]}
      />
    </Panel>
  );
}

export function EngagementFacts({
  engagement,
}: {
  engagement: NonNullable<CompanyDetails["engagement"]>;
}): ReactNode {
  return (
    <Panel title="Your Engagement" padded>
      <Facts
        className="whitespace-pre-line"
        facts={[
          ["Responsible", engagement.responsible_name ?? "Nobody"],
          ["Client since", date(engagement.client_since)],
          ["Services", engagement.services.map((service) => SERVICE_LABELS[service]).join(", ") || "None"],
          ["Notes", engagement.notes ?? "None"],
        ]}
      />
    </Panel>
  );
}
