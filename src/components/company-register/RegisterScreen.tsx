"use client";

import { toCamelCaseKeys } from "es-toolkit";
import type { ReactNode } from "react";
import { Loaded } from "@/components/ui/States";
import type { Column } from "@/components/ui/Table";
import { useAction } from "@/hooks/use-action";
import { useCall } from "@/hooks/use-call";
import {
  companyRegisterCall,
  type RegisterEntries,
  type RegisterView,
  saveCompanyRegisterCall,
} from "@/lib/contracts/company-register";
import { describeControl } from "@/lib/domain/company-register/control";
import { identityLabel, OFFICER_ROLE_LABELS } from "@/lib/domain/company-register/register";
import { formatDay, formatPeriod } from "@/lib/domain/day";
import { formatMoney } from "@/lib/domain/money";
import { formatCount } from "@/lib/domain/wording";
import { ControllerDialog, OfficerDialog } from "./PersonDialogs";
import { RegisterList } from "./RegisterList";
import { RegisteredDetails } from "./RegisteredDetails";
import { ShareholdingDialog } from "./ShareholdingDialog";

type Officer = RegisterEntries["officers"][number];
type Controller = RegisterEntries["controllers"][number];

function personColumns<Person extends Officer | Controller>(capacity: Column<Person>): Column<Person>[] {
  return [
    {
      label: "Name",
      kind: "title",
      className: "md:w-1/3",
      cell: (person) => (
        <>
          {person.name}
          <p className="text-xs text-ink-quiet">{person.service_address}</p>
        </>
      ),
    },
    capacity,
    {
      label: "Dates",
      cell: ({ started_on: start, ceased_on: end }) =>
        end ? formatPeriod({ start, end }) : `Since ${formatDay(start)}`,
    },
    { label: "Identity", cell: identityLabel },
  ];
}

const OFFICER_COLUMNS = personColumns<Officer>({
  label: "Role",
  cell: ({ role }) => OFFICER_ROLE_LABELS[role],
});
const CONTROLLER_COLUMNS = personColumns<Controller>({
  label: "Control",
  cell: (person) => describeControl(toCamelCaseKeys(person)),
});

const HOLDING_COLUMNS: Column<RegisterEntries["shareholdings"][number]>[] = [
  { label: "Shareholder", kind: "title", className: "md:w-1/3", cell: ({ holder }) => holder },
  { label: "Class", cell: (holding) => holding.share_class },
  { label: "Shares", kind: "figure", cell: ({ shares }) => formatCount(shares) },
  { label: "Nominal value", kind: "figure", cell: (holding) => formatMoney(holding.nominal_value) },
];

function Register({ companyPk, register, version }: RegisterView & { companyPk: number }): ReactNode {
  const action = useAction(saveCompanyRegisterCall, { done: "Register saved" });
  const save = (changes: Partial<RegisterEntries>): Promise<unknown> =>
    action.mutateAsync({ company_pk: companyPk, version, register: { ...register, ...changes } });
  return (
    <>
      <RegisteredDetails register={register} onSave={save} />
      <RegisterList
        title="Officers"
        noun="Officer"
        register={register}
        entries={register.officers}
        columns={OFFICER_COLUMNS}
        Dialog={OfficerDialog}
        onSave={(officers) => save({ officers })}
      />
      <RegisterList
        title="People with significant control"
        noun="Person"
        register={register}
        entries={register.controllers}
        columns={CONTROLLER_COLUMNS}
        Dialog={ControllerDialog}
        onSave={(controllers) => save({ controllers })}
      />
      <RegisterList
        title="Shareholdings"
        noun="Shareholding"
        register={register}
        entries={register.shareholdings}
        columns={HOLDING_COLUMNS}
        Dialog={ShareholdingDialog}
        onSave={(shareholdings) => save({ shareholdings })}
      />
    </>
  );
}

export function RegisterScreen({ companyPk }: { companyPk: number }): ReactNode {
  const query = useCall(companyRegisterCall, { company_pk: companyPk });
  return <Loaded query={query}>{(view) => <Register companyPk={companyPk} {...view} />}</Loaded>;
}
