import type { ReactNode } from "react";
import { Select } from "@/components/ui/Inputs";
import { Mark, Wordmark } from "@/components/ui/Mark";
import type { CompanyView } from "@/lib/contracts/customers";
import { useOpenBooks } from "./open-books";

export function BooksSwitcher({ businesses }: { businesses: CompanyView[] }): ReactNode {
  const { business, choose } = useOpenBooks();
  if (businesses.length === 1) return <Wordmark />;
  return (
    <>
      <Mark />
      <Select
        aria-label="Books"
        className="border-lilac/40 bg-plum-dark text-white"
        options={businesses.map(({ pk, company_name }) => ({ value: pk, label: company_name }))}
        value={business.pk}
        onChange={choose}
      />
    </>
  );
}
