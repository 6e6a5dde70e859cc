import { SearchX } from "lucide-react";
import type { ReactNode } from "react";
import { Button } from "@/components/ui/Button";
import { EmptyState } from "@/components/ui/States";
import { useFilters } from "./use-filters";

export function NoTransactions({ onImport }: { onImport: () => void }): ReactNode {
  const { isFiltered, filter } = useFilters();
  return isFiltered ? (
    <EmptyState
      icon={SearchX}
      title="No transactions match these filters"
      action={
        <Button variant="outline" onClick={() => filter(null)}>
          Show All Transactions
        </Button>
      }
    />
  ) : (
    <EmptyState
      title="No transactions yet"
      action={<Button onClick={onImport}>Choose a Bank Statement</Button>}
    >
      Import a file from the bank, or add a transaction by hand.
    </EmptyState>
  );
}
