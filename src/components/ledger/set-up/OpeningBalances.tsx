"use client";

import type { ReactNode } from "react";
import { FormProvider, useWatch } from "react-hook-form";
import { Banner } from "@/components/ui/Banner";
import { Button, ButtonLink } from "@/components/ui/Button";
import { Form } from "@/components/ui/Form";
import { DayField } from "@/components/ui/FormFields";
import { Panel } from "@/components/ui/Panel";
import { Loaded } from "@/components/ui/States";
import { useAction } from "@/hooks/use-action";
import { useCall } from "@/hooks/use-call";
import { useSchemaForm } from "@/hooks/use-schema-form";
import type { AccountView } from "@/lib/contracts/accounts";
import type { OutputOf } from "@/lib/contracts/call";
import { openingBalancesCall, openingFields, saveOpeningBalancesCall } from "@/lib/contracts/journals";
import { links } from "@/lib/contracts/links";
import { formatDay } from "@/lib/domain/day";
import { CONTROL_CODES } from "@/lib/domain/ledger/chart";
import { BLANK_LINE, inPounds, LinesEditor } from "../journals/LinesEditor";

interface OpeningProps {
  companyPk: number;
  accounts: AccountView[];
}

function OpeningForm({
  companyPk,
  accounts,
  opening,
}: OpeningProps & { opening: OutputOf<typeof openingBalancesCall> }): ReactNode {
  const { saved, start_day: startDay, lines, locked_through: lockedThrough } = opening;
  const save = useAction(saveOpeningBalancesCall, { done: ({ message }) => message });
  const form = useSchemaForm(openingFields, {
    start_day: startDay ?? undefined,
    lines: lines.length > 0 ? lines.map(inPounds) : [BLANK_LINE, BLANK_LINE],
  });
  const moved = useWatch({ control: form.control, name: "start_day" }) !== startDay;

  return (
    <Form
      form={form}
      onSubmit={(fields) => save.mutateAsync({ company_pk: companyPk, ...fields })}
      className="max-w-3xl"
    >
      {lockedThrough && (
        <Banner
          tone="note"
          action={
            <ButtonLink
              size="sm"
              variant="outline"
              href={links.books({ company: companyPk, tab: "agree", view: "lock" })}
            >
              Go to the Lock
            </ButtonLink>
          }
        >
          The books are locked through {formatDay(lockedThrough)}. Reopen them to change these.
        </Banner>
      )}
      {!saved && lines.length > 0 && (
        <Banner tone="note">Filled in from the first statements, and not saved yet.</Banner>
      )}
      <fieldset disabled={lockedThrough !== null} className="min-w-0 space-y-4">
        <DayField control={form.control} name="start_day" label="Books start on" required className="w-44" />
        {moved && lines.length > 0 && (
          <Banner tone="caution">
            The date has moved. Change the balances to those at the start of the new day.
          </Banner>
        )}
        <FormProvider {...form}>
          <LinesEditor
            accounts={accounts}
            balancingAccount={accounts.find(({ code }) => code === CONTROL_CODES.retainedProfit)}
          />
        </FormProvider>
        <Button type="submit" variant="money" busy={save.isPending}>
          Save Opening Balances
        </Button>
      </fieldset>
    </Form>
  );
}

export function OpeningBalances(props: OpeningProps): ReactNode {
  const query = useCall(openingBalancesCall, { company_pk: props.companyPk });
  return (
    <Panel title="Opening balances" padded>
      <p className="max-w-3xl text-ink-soft">
        Enter each balance as it stood at the start of the first day. They stand in for everything earlier, so
        earlier transactions stay in the list but out of the ledger.
      </p>
      <Loaded query={query}>
        {(opening) => <OpeningForm key={JSON.stringify(opening)} {...props} opening={opening} />}
      </Loaded>
    </Panel>
  );
}
