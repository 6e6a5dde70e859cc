"use client";

import { xor } from "es-toolkit";
import { Check } from "lucide-react";
import { type ReactNode, useState } from "react";
import { useDebounceValue } from "usehooks-ts";
import { Banner } from "@/components/ui/Banner";
import { Button } from "@/components/ui/Button";
import { Field, FieldGrid } from "@/components/ui/Field";
import { NumberInput } from "@/components/ui/NumberInput";
import { Panel } from "@/components/ui/Panel";
import { Loaded } from "@/components/ui/States";
import { useAction } from "@/hooks/use-action";
import { useCall } from "@/hooks/use-call";
import { amount } from "@/lib/contracts/fields";
import { agreeBalanceCall, type BankView, reconciliationWorkingCall } from "@/lib/contracts/reconciliations";
import { toPounds } from "@/lib/domain/money";
import { DayBox } from "../DayBox";
import { ReconcilingItems } from "./ReconcilingItems";
import { Verdict, Working } from "./Working";

const TYPING_PAUSE_MS = 300;

export function AgreePanel({ companyPk, bank }: { companyPk: number; bank: BankView }): ReactNode {
  const [day, setDay] = useState(bank.suggested_day);
  const [outstandingIds, setOutstandingIds] = useState(bank.agreements[0]?.outstanding_ids ?? []);
  // Undefined until someone types over the imported balance.
  const [typedPounds, setTypedPounds] = useState<number | null>();
  const typedPence = amount.safeParse(typedPounds).data;
  const [settledPence] = useDebounceValue(typedPence, TYPING_PAUSE_MS);

  const asked = { company_pk: companyPk, account_id: bank.id, day, outstanding_ids: outstandingIds };
  const query = useCall(
    reconciliationWorkingCall,
    { ...asked, balance: settledPence },
    { keepPrevious: true },
  );
  const agree = useAction(agreeBalanceCall, { done: ({ message }) => message, toastFailure: true });

  const working = query.data;
  const importedPence = typedPounds === undefined ? working?.balance : null;
  const balance = typedPence ?? importedPence;
  const agrees = working?.balance === balance && working?.difference === 0 && working.unreviewed.count === 0;

  return (
    <>
      <Panel title={`Agree ${bank.name}`}>
        <div className="grid gap-x-10 gap-y-4 p-4 lg:grid-cols-2">
          <div className="min-w-0 space-y-4">
            <FieldGrid>
              <DayBox label="Statement date" value={day} onChange={setDay} />
              <Field
                label="Statement balance"
                hint={
                  importedPence == null
                    ? "Negative if overdrawn, or owed on a card"
                    : "From the imported statement"
                }
                error={
                  typedPounds != null && typedPence === undefined
                    ? "Enter pounds and pence, such as 1,234.56"
                    : undefined
                }
              >
                {(control) => (
                  <NumberInput
                    {...control}
                    decimals={2}
                    inputMode="text"
                    value={importedPence == null ? typedPounds : toPounds(importedPence)}
                    onChange={setTypedPounds}
                  />
                )}
              </Field>
            </FieldGrid>
            {working && <Verdict companyPk={companyPk} working={working} />}
            {working?.clues.map((clue) => (
              <Banner key={clue} tone="note">
                {clue}
              </Banner>
            ))}
            {agrees && balance != null && (
              <Button
                variant="money"
                icon={Check}
                busy={agree.isPending || query.isFetching}
                onClick={() => agree.mutate({ ...asked, balance })}
              >
                Agree Balance
              </Button>
            )}
          </div>
          <div className="min-w-0">
            <Loaded query={query}>{(loaded) => <Working working={loaded} />}</Loaded>
          </div>
        </div>
      </Panel>
      {working && (
        <ReconcilingItems
          companyPk={companyPk}
          working={working}
          outstandingIds={outstandingIds}
          onToggle={(id) => setOutstandingIds(xor(outstandingIds, [id]))}
        />
      )}
    </>
  );
}
