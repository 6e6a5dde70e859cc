"use client";

import { sortBy } from "es-toolkit";
import type { ReactNode } from "react";
import { useWatch } from "react-hook-form";
import { payingOptions } from "@/components/books/paying-options";
import { CategoryChoice } from "@/components/phone/money/CategoryChoice";
import { plainName } from "@/components/phone/money/categories";
import { Combobox } from "@/components/ui/Combobox";
import { FieldGrid } from "@/components/ui/Field";
import { BoundField, SelectField } from "@/components/ui/FormFields";
import { useAccounts } from "@/hooks/use-accounts";
import type { AccountView } from "@/lib/contracts/accounts";
import { CONTROL_CODES } from "@/lib/domain/ledger/chart";
import { type Heading, HEADINGS } from "@/lib/domain/ledger/headings";
import type { Leads } from "./use-leads";
import { type ReceiptForm, type Submitted, type Typed, UNPAID } from "./use-receipt-form";

/** Where something personal goes, when the business paid for it. */
const OWNERS_HEADINGS: readonly Heading[] = ["directors_loan", "distributions"];

function suitsReceipts({ heading, code }: AccountView): boolean {
  return (
    HEADINGS[heading].side !== null || (OWNERS_HEADINGS.includes(heading) && code !== CONTROL_CODES.dividends)
  );
}

interface CodingFieldsProps {
  companyPk: number;
  form: ReceiptForm;
  leads: Leads;
  forStaff?: boolean;
}

export function CodingFields({
  companyPk,
  form: { control },
  leads,
  forStaff,
}: CodingFieldsProps): ReactNode {
  const accounts = useAccounts(companyPk).filter(({ archived }) => !archived);
  const isMoneyIn = useWatch({ control, name: "direction" }) === "in";
  const nameOf = (account: AccountView): string => (forStaff ? account.name : plainName(account));
  const direction = isMoneyIn ? "income" : "expense";
  const categories = sortBy(accounts.filter(suitsReceipts), [
    ({ heading }) => HEADINGS[heading].type !== direction,
  ]).map(({ id, name, code }) => ({ value: id, label: name, detail: code }));
  const paying = payingOptions(accounts, nameOf);

  if (leads.keepsCategory) {
    const kept = accounts.find(({ id }) => id === leads.match?.category_id);
    return kept && <p className="text-ink-soft">It stays in {nameOf(kept)}.</p>;
  }
  return (
    <FieldGrid>
      <BoundField<Typed, Submitted, number>
        control={control}
        name="category_id"
        label="Category"
        required
        className={leads.match && "sm:col-span-2"}
      >
        {(binding) => {
          const choice = { ...binding, value: binding.value ?? leads.categoryId };
          return forStaff ? (
            <Combobox {...choice} options={categories} placeholder="Choose a category" />
          ) : (
            <CategoryChoice {...choice} direction={direction} only={suitsReceipts} />
          );
        }}
      </BoundField>
      {!leads.match && paying.length > 0 && (
        <SelectField
          control={control}
          name="account_id"
          label={isMoneyIn ? "Paid into" : "Paid from"}
          options={[...paying, { value: UNPAID, label: "Not paid yet" }]}
        />
      )}
    </FieldGrid>
  );
}
