import type { ReactNode } from "react";
import { Field, FieldGrid } from "@/components/ui/Field";
import { optionsOf, Select } from "@/components/ui/Inputs";
import type { ImportChoices, ImportResult } from "@/lib/contracts/imports";

export const MEANINGS = optionsOf({
  date: "Date",
  description: "Description",
  payee: "Payee",
  reference: "Reference",
  amount: "Amount",
  balance: "Balance",
  moneyIn: "Money in",
  moneyOut: "Money out",
  type: "Type",
  status: "Status",
  direction: "In or out",
  fee: "Fee",
  net: "Net of fee",
});

const RULES = {
  positive: {
    name: "positive_is",
    label: "A positive amount is",
    answers: { "money-in": "Money in", "money-out": "Money out, as on a card" },
  },
  debit: {
    name: "positive_is",
    label: "A debit is",
    answers: { "money-in": "Money in, as in a cash book", "money-out": "Money out, as on a card or loan" },
  },
  unmarked: {
    name: "unmarked",
    label: "An amount with no plus or CR is",
    answers: { "money-in": "Money in", "money-out": "Money out" },
  },
  dates: {
    name: "date_order",
    label: "Dates start with",
    answers: { "day-first": "The day", "month-first": "The month" },
  },
} as const;

interface MappingFieldsProps {
  layout: ImportResult["layout"];
  choices: ImportChoices;
  onChoose: (choices: ImportChoices) => void;
}

export function MappingFields({ layout, choices, onChoose }: MappingFieldsProps): ReactNode {
  const { mapping } = layout;
  const columns = [
    { value: null, label: "None" },
    ...(mapping?.available ?? []).map(({ heading, example }, value) => ({
      value,
      label: example ? `${heading} (${example})` : heading,
    })),
  ];
  const rules = [...layout.sign_doubts.map((doubt) => RULES[doubt]), RULES.dates];
  return (
    <FieldGrid>
      {mapping &&
        meaningsBeside(mapping.columns).map(({ value: meaning, label }) => (
          <Field key={meaning} label={`${label} column`}>
            {(control) => (
              <Select
                {...control}
                options={columns}
                value={mapping.columns[meaning] ?? null}
                onChange={(column) =>
                  onChoose({ columns: { ...vacated(choices, column), [meaning]: column } })
                }
              />
            )}
          </Field>
        ))}
      {rules.map(({ name, label, answers }) => (
        <Field key={label} label={label}>
          {(control) => (
            <Select<string | null>
              {...control}
              options={[
                ...(choices[name] ? [] : [{ value: null, label: "As the file suggests" }]),
                ...optionsOf<string>(answers),
              ]}
              value={choices[name] ?? null}
              onChange={(answer) => onChoose({ [name]: answer })}
            />
          )}
        </Field>
      ))}
    </FieldGrid>
  );
}

/** Only a single column of amounts takes its direction from another, and a net counts only beside a fee. */
function meaningsBeside({ amount, fee }: NonNullable<ImportChoices["columns"]>): typeof MEANINGS {
  return MEANINGS.filter(({ value }) => {
    if (value === "net") return amount != null && fee != null;
    return value !== "direction" || amount != null;
  });
}

/** A column has one meaning, so giving it another takes it from the last. */
function vacated({ columns = {} }: ImportChoices, column: number | null): ImportChoices["columns"] {
  return Object.fromEntries(
    Object.entries(columns).flatMap(([meaning, at]) => (at === column ? [[meaning, null]] : [])),
  );
}
