import type { CompanyDetails } from "@/lib/contracts/companies";
import { writeChangeovers, type YearFacts } from "@/lib/domain/accounting-years";

export function yearFactsOf(company: CompanyDetails): YearFacts {
  return {
    kind: company.kind,
    yearEnd: company.year_end,
    incorporationDay: company.incorporation_date,
    firstYearEnd: company.first_year_end,
    changeovers: writeChangeovers(company.changeovers),
  };
}
