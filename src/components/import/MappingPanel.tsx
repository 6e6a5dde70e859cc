import { type ReactNode, useState } from "react";
import { Button } from "@/components/ui/Button";
import { Facts } from "@/components/ui/Facts";
import { Panel } from "@/components/ui/Panel";
import { useAction } from "@/hooks/use-action";
import { forgetLayoutCall, type ImportChoices, type ImportResult } from "@/lib/contracts/imports";
import { MappingFields, MEANINGS } from "./MappingFields";

interface MappingPanelProps {
  companyPk: number;
  layout: ImportResult["layout"];
  choices: ImportChoices;
  onChoose: (choices: ImportChoices) => void;
}

export function MappingPanel({ companyPk, layout, choices, onChoose }: MappingPanelProps): ReactNode {
  const [isChanging, setIsChanging] = useState(false);
  const forget = useAction(forgetLayoutCall, { done: ({ message }) => message, toastFailure: true });
  const { mapping, key } = layout;
  const inUse = MEANINGS.flatMap(({ value, label }) => {
    const column = mapping?.available[mapping.columns[value] ?? -1];
    return column ? [[label, column.heading] as const] : [];
  });
  const actions = (
    <>
      {layout.is_remembered && (
        <Button
          variant="ghost"
          size="sm"
          busy={forget.isPending}
          onClick={() => forget.mutate({ company_pk: companyPk, key })}
        >
          Forget Earlier Answers
        </Button>
      )}
      <Button
        variant="outline"
        size="sm"
        aria-expanded={isChanging}
        onClick={() => setIsChanging(!isChanging)}
      >
        {isChanging ? "Hide" : "Change"}
      </Button>
    </>
  );
  return (
    <Panel title="How the file is read" actions={actions} padded>
      {isChanging && <MappingFields layout={layout} choices={choices} onChoose={onChoose} />}
      {!isChanging && mapping && <Facts facts={inUse} className="grid-cols-2 sm:grid-cols-4" />}
      {!isChanging && !mapping && (
        <p className="text-ink-soft">This format has no columns to choose between.</p>
      )}
    </Panel>
  );
}
