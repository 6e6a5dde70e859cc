"use client";

import { Pencil, Plus, Trash2, Zap } from "lucide-react";
import { type ReactNode, useState } from "react";
import { ANNOUNCED } from "@/components/books/announced";
import { useWorkspace } from "@/components/books/workspace";
import { Button, IconButton } from "@/components/ui/Button";
import { ConfirmDialog } from "@/components/ui/ConfirmDialog";
import { Panel } from "@/components/ui/Panel";
import { EmptyState, Loaded } from "@/components/ui/States";
import { type Column, Table } from "@/components/ui/Table";
import { useAction } from "@/hooks/use-action";
import { useCall } from "@/hooks/use-call";
import { deleteRuleCall, listRulesCall, type RuleView } from "@/lib/contracts/rules";
import { VAT_CODES } from "@/lib/domain/vat/codes";
import { RuleDialog } from "./RuleDialog";
import { conditionsOf, USUAL_VAT } from "./wording";

function RuleActions({ rule }: { rule: RuleView }): ReactNode {
  const { companyPk } = useWorkspace();
  const [step, setStep] = useState<"edit" | "delete" | null>(null);
  const remove = useAction(deleteRuleCall, { done: ANNOUNCED.done });
  return (
    <>
      <IconButton label={`Edit the rule for ${rule.payee}`} icon={Pencil} onClick={() => setStep("edit")} />
      <IconButton
        label={`Delete the rule for ${rule.payee}`}
        icon={Trash2}
        onClick={() => setStep("delete")}
      />
      {step === "edit" && <RuleDialog rule={rule} onClose={() => setStep(null)} />}
      {step === "delete" && (
        <ConfirmDialog
          title={`Delete the rule for ${rule.payee}?`}
          confirmLabel="Delete"
          onConfirm={() => remove.mutateAsync({ company_pk: companyPk, id: rule.id })}
          onClose={() => setStep(null)}
        >
          <p>
            {rule.for_every_client && "It is used for every client. "}What it has already coded stays as it
            is.
          </p>
        </ConfirmDialog>
      )}
    </>
  );
}

function RuleCategory({ rule }: { rule: RuleView }): ReactNode {
  const account = useWorkspace().accounts.find(({ id }) => id === rule.category_id);
  return rule.category_id ? (
    account?.name
  ) : (
    <span className="text-ink-quiet">{rule.category_code}, which these books don&apos;t use</span>
  );
}

const COLUMNS: Column<RuleView>[] = [
  {
    label: "Payee",
    kind: "title",
    cell: ({ payee }) => <span className="font-medium text-plum">{payee}</span>,
  },
  { label: "When", cell: conditionsOf },
  { label: "Category", cell: (rule) => <RuleCategory rule={rule} /> },
  { label: "VAT", cell: ({ vat_code }) => (vat_code ? VAT_CODES[vat_code].label : USUAL_VAT) },
  { label: "For", cell: (rule) => (rule.for_every_client ? "Every client" : "This client") },
  { label: "Actions", kind: "actions", cell: (rule) => <RuleActions rule={rule} /> },
];

export function Rules(): ReactNode {
  const query = useCall(listRulesCall, { company_pk: useWorkspace().companyPk });
  const [isAdding, setIsAdding] = useState(false);
  const add = (
    <Button size="sm" icon={Plus} onClick={() => setIsAdding(true)}>
      New Rule
    </Button>
  );
  return (
    <Panel title="Rules" actions={add}>
      <Loaded query={query}>
        {({ rules }) =>
          rules.length > 0 ? (
            <Table label="Rules" columns={COLUMNS} rows={rules} rowKey={({ id }) => id} />
          ) : (
            <EmptyState icon={Zap} title="No rules yet">
              A rule suggests the same category for a payee every time. Add one here, or from any row under To
              review.
            </EmptyState>
          )
        }
      </Loaded>
      {isAdding && <RuleDialog onClose={() => setIsAdding(false)} />}
    </Panel>
  );
}
