import type { ReactNode } from "react";
import { Button } from "@/components/ui/Button";
import { Combobox, type ComboboxProps } from "@/components/ui/Combobox";
import { Loaded } from "@/components/ui/States";
import { useCall } from "@/hooks/use-call";
import { type AccountView, listAccountsCall } from "@/lib/contracts/accounts";
import { useOpenBooks } from "../open-books";
import { categoriesFor, type Direction, shortlistFor } from "./categories";
import { useRecent } from "./use-recent";

interface CategoryChoiceProps extends Omit<ComboboxProps<number>, "options"> {
  direction: Direction;
  only?: (account: AccountView) => boolean;
}

/** The likely categories take one tap, and the rest are found by typing. */
export function CategoryChoice({
  direction,
  only = () => true,
  value = null,
  ...box
}: CategoryChoiceProps): ReactNode {
  const chart = useCall(listAccountsCall, { company_pk: useOpenBooks().business.pk });
  const recent = useRecent().data?.transactions ?? [];

  function choiceAmong(accounts: AccountView[]): ReactNode {
    const shortlist = shortlistFor(accounts, direction, recent);
    return (
      <>
        <div className="grid grid-cols-2 gap-2">
          {shortlist.map((category) => (
            <Button
              key={category.value}
              size="sm"
              variant={category.value === value ? "primary" : "secondary"}
              aria-pressed={category.value === value}
              disabled={box.disabled}
              className="min-h-11 leading-tight wrap-anywhere whitespace-normal"
              onClick={() => box.onChange(category.value)}
            >
              {category.label}
            </Button>
          ))}
        </div>
        <Combobox
          {...box}
          placeholder="Find another category"
          options={categoriesFor(accounts, direction, value)}
          value={shortlist.some((category) => category.value === value) ? null : value}
        />
      </>
    );
  }

  return (
    <div className="space-y-2">
      <Loaded query={chart} loading="Loading categories...">
        {({ accounts }) => choiceAmong(accounts.filter(only))}
      </Loaded>
    </div>
  );
}
