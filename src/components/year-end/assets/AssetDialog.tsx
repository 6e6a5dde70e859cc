"use client";

import type { ReactNode } from "react";
import { useWatch } from "react-hook-form";
import { CategoryField } from "@/components/books/CategoryPicker";
import { FieldGrid, FieldSet } from "@/components/ui/Field";
import { FormDialog } from "@/components/ui/FormDialog";
import { DayField, MoneyField, NumberField, SelectField, TextField } from "@/components/ui/FormFields";
import { optionsOf } from "@/components/ui/Inputs";
import { useAccounts } from "@/hooks/use-accounts";
import { useAction } from "@/hooks/use-action";
import { useSchemaForm } from "@/hooks/use-schema-form";
import {
  addAssetCall,
  assetFields,
  type AssetView,
  changeAssetCall,
  type PurchaseView,
} from "@/lib/contracts/fixed-assets";
import { ALLOWANCE_CLASSES } from "@/lib/domain/tax/capital-allowances/assets";
import { DEPRECIATION_METHOD_LABELS, holdsAssetCosts } from "@/lib/domain/year-end/fixed-asset";
import type { YearEndProps } from "../YearEndSteps";

const NEW_ASSET = {
  name: "",
  method: "straight_line",
  life_months: 48,
  yearly_percent: 25,
  allowance_class: "plant",
} as const;

interface Props extends YearEndProps {
  /** With neither of these, a new asset is typed in. */
  asset?: AssetView;
  purchase?: PurchaseView;
  onClose: () => void;
}

export function AssetDialog({ companyPk, yearEnd, asset, purchase, onClose }: Props): ReactNode {
  const accounts = useAccounts(companyPk).filter(holdsAssetCosts);
  const add = useAction(addAssetCall, { done: "Asset added" });
  const change = useAction(changeAssetCall, { done: "Asset saved" });
  const known = asset ?? purchase;
  const form = useSchemaForm(assetFields, known ? assetFields.encode({ ...NEW_ASSET, ...known }) : NEW_ASSET);
  const { control } = form;
  const method = useWatch({ control, name: "method" });

  return (
    <FormDialog
      title={asset ? "Edit Asset" : "Add Asset"}
      description={
        asset
          ? "Depreciation already posted is restated to match."
          : "Its cost reaches the ledger from its purchase or the opening balances, not from here."
      }
      form={form}
      submitLabel={asset ? "Save" : "Add Asset"}
      onSubmit={(fields) =>
        asset
          ? change.mutateAsync({ ...fields, company_pk: companyPk, id: asset.id })
          : add.mutateAsync({ ...fields, company_pk: companyPk, purchase_id: purchase?.purchase_id })
      }
      onClose={onClose}
    >
      <FieldGrid>
        <TextField control={control} name="name" label="Name" required maxLength={150} />
        <CategoryField
          control={control}
          name="account_id"
          label="Account"
          required
          accounts={accounts}
          placeholder="Choose an account"
        />
        <DayField control={control} name="bought_date" label="Date bought" required />
        <MoneyField control={control} name="cost" label="Cost" required hint="Without any VAT reclaimed" />
      </FieldGrid>
      <FieldSet legend="Depreciation">
        <FieldGrid>
          <SelectField
            control={control}
            name="method"
            label="Method"
            options={optionsOf(DEPRECIATION_METHOD_LABELS)}
          />
          {method === "straight_line" && (
            <NumberField control={control} name="life_months" label="Useful life in months" required />
          )}
          {method === "reducing_balance" && (
            <NumberField control={control} name="yearly_percent" label="Yearly rate (%)" required />
          )}
          {method !== "none" && <MoneyField control={control} name="residual" label="Residual value" />}
          <MoneyField
            control={control}
            name="earlier_depreciation"
            label="Already in the books"
            placeholder=""
            hint="In opening balances or journals. Blank follows the method up to the start of the books."
          />
        </FieldGrid>
      </FieldSet>
      <FieldSet legend="Tax">
        <SelectField
          control={control}
          name="allowance_class"
          label="Capital allowances"
          options={optionsOf(ALLOWANCE_CLASSES)}
        />
        {!yearEnd.is_company && (
          <NumberField
            control={control}
            name="private_use_percent"
            label="Private use (%)"
            className="sm:w-1/2"
          />
        )}
      </FieldSet>
    </FormDialog>
  );
}
