"use client";

import type { ReactNode } from "react";
import { ConfirmDialog } from "@/components/ui/ConfirmDialog";
import { FieldGrid } from "@/components/ui/Field";
import { FormDialog } from "@/components/ui/FormDialog";
import { DayField, MoneyField } from "@/components/ui/FormFields";
import { useAction } from "@/hooks/use-action";
import { useSchemaForm } from "@/hooks/use-schema-form";
import {
  type AssetView,
  removeAssetCall,
  sellAssetCall,
  undoAssetSaleCall,
} from "@/lib/contracts/fixed-assets";
import type { YearEndProps } from "../YearEndSteps";

export interface AssetDialogProps extends YearEndProps {
  asset: AssetView;
  onClose: () => void;
}

export function SaleDialog({ companyPk, asset, onClose }: AssetDialogProps): ReactNode {
  const form = useSchemaForm(sellAssetCall.input, { company_pk: companyPk, id: asset.id });
  const sell = useAction(sellAssetCall, { done: "Disposal posted" });
  return (
    <FormDialog
      title="Sell or Scrap an Asset"
      description={asset.name}
      form={form}
      submitLabel="Post Disposal"
      submitProps={{ variant: "money" }}
      onSubmit={sell.mutateAsync}
      onClose={onClose}
    >
      <p className="text-ink-soft">
        This brings its depreciation up to date and takes it off the books. Code the money received, or the
        invoice, to Sale of Fixed Assets.
      </p>
      <FieldGrid>
        <DayField control={form.control} name="day" label="Date" required />
        <MoneyField
          control={form.control}
          name="proceeds"
          label="Proceeds"
          required
          hint="Without VAT, or 0 if it was scrapped"
        />
      </FieldGrid>
    </FormDialog>
  );
}

export function UndoSaleDialog({ companyPk, asset, onClose }: AssetDialogProps): ReactNode {
  const undo = useAction(undoAssetSaleCall, { done: "Disposal undone" });
  return (
    <ConfirmDialog
      title="Undo Disposal"
      confirmLabel="Undo Disposal"
      variant="primary"
      onConfirm={() => undo.mutateAsync({ company_pk: companyPk, id: asset.id })}
      onClose={onClose}
    >
      <p>{asset.name} goes back on the books, and is depreciated as though it had never left.</p>
    </ConfirmDialog>
  );
}

export function RemoveAssetDialog({ companyPk, asset, onClose }: AssetDialogProps): ReactNode {
  const remove = useAction(removeAssetCall, { done: "Asset removed" });
  return (
    <ConfirmDialog
      title="Remove Asset"
      confirmLabel="Remove"
      onConfirm={() => remove.mutateAsync({ company_pk: companyPk, id: asset.id })}
      onClose={onClose}
    >
      <p>
        {asset.name} leaves the register. Its depreciation is reversed, and it earns no capital allowances.
      </p>
      <p>This is for an asset added by mistake. If it has gone, sell or scrap it instead.</p>
    </ConfirmDialog>
  );
}
