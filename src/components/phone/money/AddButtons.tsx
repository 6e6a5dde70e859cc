import { capitalize } from "es-toolkit";
import { Minus, Plus } from "lucide-react";
import { useRouter } from "next/navigation";
import { type ReactNode, useState } from "react";
import { v7 as uuid } from "uuid";
import { ENTRY_TYPES } from "@/components/books/entry/entry-form";
import { Button } from "@/components/ui/Button";
import { FormDialog } from "@/components/ui/FormDialog";
import { useAccounts } from "@/hooks/use-accounts";
import { useAction } from "@/hooks/use-action";
import { useSchemaForm } from "@/hooks/use-schema-form";
import type { AccountView } from "@/lib/contracts/accounts";
import { appLinks } from "@/lib/contracts/links";
import { addTransactionCall } from "@/lib/contracts/transactions";
import { londonDay } from "@/lib/domain/day";
import { found } from "@/lib/domain/refusal";
import { ThumbBar } from "../PhoneFrame";
import { useOpenBooks } from "../open-books";
import { type Payment, PaymentFields, paymentForm } from "./PaymentFields";
import { type Direction, plainName } from "./categories";

interface AddSheetProps {
  direction: Direction;
  accounts: AccountView[];
  onClose: () => void;
}

function AddSheet({ direction, accounts, onClose }: AddSheetProps): ReactNode {
  const { business, accountant } = useOpenBooks();
  const router = useRouter();
  const [key] = useState(() => uuid());
  const form = useSchemaForm(paymentForm, { transaction_date: londonDay(new Date()) });
  const adding = useAction(addTransactionCall, { done: ({ message }) => message });

  async function add(payment: Payment): Promise<void> {
    const category = accounts.find(({ id }) => id === payment.category_id);
    const { transaction } = await adding.mutateAsync({
      ...payment,
      amount: ENTRY_TYPES[direction].sign * payment.amount,
      description: payment.description ?? plainName(found(category, "Category")),
      account_id: payment.account_id ?? undefined,
      company_pk: business.pk,
      idempotency_key: key,
    });
    const mayBeRepeat = !accountant && transaction.status === "pending";
    if (mayBeRepeat) router.push(appLinks.money({ transaction: transaction.transaction_id }));
  }

  return (
    <FormDialog
      title={`Add ${capitalize(direction)}`}
      form={form}
      submitLabel="Save"
      submitProps={{ variant: "money" }}
      onSubmit={add}
      onClose={onClose}
    >
      <PaymentFields control={form.control} direction={direction} />
    </FormDialog>
  );
}

/** Three taps: one of these, a category, and Save. */
export function AddButtons(): ReactNode {
  const [direction, setDirection] = useState<Direction>();
  const accounts = useAccounts(useOpenBooks().business.pk);
  return (
    <ThumbBar>
      <div className="grid grid-cols-2 gap-3">
        <Button
          variant="outline"
          size="lg"
          icon={Plus}
          className="px-2"
          onClick={() => setDirection("income")}
        >
          Add Income
        </Button>
        <Button size="lg" icon={Minus} className="px-2" onClick={() => setDirection("expense")}>
          Add Expense
        </Button>
      </div>
      {direction && (
        <AddSheet direction={direction} accounts={accounts} onClose={() => setDirection(undefined)} />
      )}
    </ThumbBar>
  );
}
