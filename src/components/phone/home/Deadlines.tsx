import { CalendarCheck } from "lucide-react";
import type { ReactNode } from "react";
import { Chip } from "@/components/ui/Chip";
import { Panel } from "@/components/ui/Panel";
import { EmptyState, Loaded } from "@/components/ui/States";
import { useCall } from "@/hooks/use-call";
import { myDeadlinesCall } from "@/lib/contracts/my-books";
import { formatDay } from "@/lib/domain/day";
import { counted } from "@/lib/domain/wording";
import { useOpenBooks } from "../open-books";

const SOON_DAYS = 30;

export function Deadlines(): ReactNode {
  const query = useCall(myDeadlinesCall, { company_pk: useOpenBooks().business.pk });
  return (
    <Panel title="Next deadlines">
      <Loaded query={query}>
        {({ deadlines }) =>
          deadlines.length === 0 ? (
            <EmptyState icon={CalendarCheck} title="None that we know of">
              Deadlines follow from your business&apos;s year end and VAT details, which are under Account.
            </EmptyState>
          ) : (
            <ul className="divide-y">
              {deadlines.map(({ key, title, due_date, days_left: days }) => (
                <li key={key} className="flex items-center justify-between gap-3 px-4 py-2.5">
                  <div>
                    <p>{title}</p>
                    <p className="text-xs text-ink-quiet">Due {formatDay(due_date)}</p>
                  </div>
                  <Chip tone={days <= SOON_DAYS ? "caution" : "neutral"}>
                    {days === 0 ? "Today" : counted(days, "day")}
                  </Chip>
                </li>
              ))}
            </ul>
          )
        }
      </Loaded>
    </Panel>
  );
}
