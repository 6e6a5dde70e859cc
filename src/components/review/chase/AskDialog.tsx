"use client";

import { X } from "lucide-react";
import type { ReactNode } from "react";
import { useWatch } from "react-hook-form";
import { useWorkspace } from "@/components/books/workspace";
import { displayName } from "@/components/customers/wording";
import { toastFor } from "@/components/messages/wording";
import { WANTED } from "@/components/questions/wording";
import { IconButton } from "@/components/ui/Button";
import { FormDialog } from "@/components/ui/FormDialog";
import { SelectField, TextField } from "@/components/ui/FormFields";
import { optionsOf, Select } from "@/components/ui/Inputs";
import { useAction } from "@/hooks/use-action";
import { useCall } from "@/hooks/use-call";
import { useSchemaForm } from "@/hooks/use-schema-form";
import { useToast } from "@/hooks/use-toast";
import type { InputOf } from "@/lib/contracts/call";
import { listCustomersCall } from "@/lib/contracts/customers";
import { askClientCall } from "@/lib/contracts/questions";
import { formatDay } from "@/lib/domain/day";
import { formatMoney } from "@/lib/domain/money";
import type { Asking } from "./use-asking";

const typed = askClientCall.input.pick({ customer_id: true, note: true });

const IN_THE_APP = "They answer in the app, and each answer or photo lands on its transaction.";
const BY_REPLY =
  "They have no login, so they are sent the list to reply to. Invite them to answer in the app.";

function AskedLines({ asking }: { asking: Asking }): ReactNode {
  return (
    <ul aria-label="Transactions to ask about" className="divide-y rounded border empty:hidden">
      {asking.lines.map((line) => (
        <li
          key={line.transaction_id}
          className="flex flex-wrap items-center justify-end gap-2 py-2 pr-1 pl-3"
        >
          <p className="min-w-48 flex-1 wrap-anywhere">
            {line.description}
            <span className="block figure text-xs text-ink-quiet">
              {formatDay(line.transaction_date)} · {formatMoney(line.amount)}
            </span>
          </p>
          <Select
            aria-label={`What to ask about ${line.description}`}
            options={optionsOf(WANTED)}
            value={line.wanted}
            onChange={(wanted) => asking.want(line, wanted)}
            className="w-auto"
          />
          <IconButton
            label={`Leave out ${line.description}`}
            icon={X}
            onClick={() => asking.toggle([line], line.wanted)}
          />
        </li>
      ))}
    </ul>
  );
}

export function AskDialog({ asking }: { asking: Asking }): ReactNode {
  const { companyPk } = useWorkspace();
  const toast = useToast();
  const ask = useAction(askClientCall);
  const customers = (useCall(listCustomersCall, { company_pk: companyPk }).data?.customers ?? []).filter(
    ({ status, books }) => status === "active" && books.some(({ pk }) => pk === companyPk),
  );
  const likeliest = customers.find((customer) => customer.has_login) ?? customers[0];
  const form = useSchemaForm(typed, { customer_id: likeliest?.user_id, note: "" });
  const chosenId = useWatch({ control: form.control, name: "customer_id" });

  async function send(message: Pick<InputOf<typeof askClientCall>, "customer_id" | "note">): Promise<void> {
    const lines = asking.lines.map(({ transaction_id: id, wanted }) => ({ id, wanted }));
    toast(toastFor(await ask.mutateAsync({ ...message, company_pk: companyPk, lines })));
    asking.clear();
  }

  return (
    <FormDialog
      title="Ask the Client"
      submitLabel="Send"
      form={form}
      onSubmit={send}
      onClose={() => asking.setOpen(false)}
    >
      <SelectField
        control={form.control}
        name="customer_id"
        label="To"
        options={customers.map((customer) => ({ value: customer.user_id, label: displayName(customer) }))}
        hint={customers.find(({ user_id }) => user_id === chosenId)?.has_login ? IN_THE_APP : BY_REPLY}
      />
      <TextField control={form.control} name="note" label="Note" multiline />
      <AskedLines asking={asking} />
    </FormDialog>
  );
}
