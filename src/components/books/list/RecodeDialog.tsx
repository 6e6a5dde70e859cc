import type { ReactNode } from "react";
import { FormDialog } from "@/components/ui/FormDialog";
import { SelectField } from "@/components/ui/FormFields";
import { optionsOf } from "@/components/ui/Inputs";
import { useAction } from "@/hooks/use-action";
import { useSchemaForm } from "@/hooks/use-schema-form";
import { vatCode } from "@/lib/contracts/accounts";
import { recodeTransactionsCall } from "@/lib/contracts/transaction-actions";
import { VAT_CODES } from "@/lib/domain/vat/codes";
import { counted } from "@/lib/domain/wording";
import { CategoryField } from "../CategoryPicker";
import type { SelectionDialogProps } from "../DeleteDialog";
import { useWorkspace } from "../workspace";

const choice = recodeTransactionsCall.input
  .pick({ category_id: true })
  .extend({ vat_code: vatCode.nullable() });

export function RecodeDialog({ selection, count, onClose }: Omit<SelectionDialogProps, "onDone">): ReactNode {
  const { accounts, vatRegistered } = useWorkspace();
  const recoding = useAction(recodeTransactionsCall, { done: ({ message }) => message });
  const form = useSchemaForm(choice, { vat_code: null });
  return (
    <FormDialog
      title={`Recode ${counted(count, "Transaction")}`}
      description="Posted ones are reversed and posted again. The rest still wait for approval."
      size="sm"
      form={form}
      submitLabel="Recode"
      onSubmit={({ category_id, vat_code }) =>
        recoding.mutateAsync({ ...selection, category_id, vat_code: vat_code ?? undefined })
      }
      onClose={onClose}
    >
      <CategoryField
        control={form.control}
        name="category_id"
        label="Category"
        accounts={accounts}
        placeholder="Leave as it is"
      />
      {vatRegistered && (
        <SelectField
          control={form.control}
          name="vat_code"
          label="VAT code"
          options={[{ value: null, label: "The category's usual code" }, ...optionsOf(VAT_CODES)]}
        />
      )}
    </FormDialog>
  );
}
