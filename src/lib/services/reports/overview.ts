import { countBy, range } from "es-toolkit";
import type { ReportsOverview } from "@/lib/contracts/reports";
import {
  addDays,
  addMonths,
  type Day,
  dayOf,
  laterOf,
  monthHolding,
  type Period,
  periodsTouching,
  startOfMonth,
  yearFrom,
} from "@/lib/domain/day";
import type { Pence } from "@/lib/domain/money";
import { FIRST_TAX_YEAR, type TaxYear } from "@/lib/domain/tax/tax-year";
import type { Staff } from "@/lib/platform/auth/actor";
import { breathe } from "@/lib/platform/breathe";
import { today } from "@/lib/platform/clock";
import { read } from "@/lib/platform/database/client";
import { select, sql } from "@/lib/platform/database/sql";
import { type ClientDeadline, practiceDeadlines } from "../desk/deadlines";
import { workedOnBy } from "./clients";

async function revenueIn({ practiceId }: Staff, { start, end }: Period): Promise<Pence> {
  const [revenue] = await select<{ pence: Pence | null }>(
    read(),
    sql`SELECT -sum(amountPence) AS pence
        FROM Engagement JOIN Account USING (businessId) JOIN JournalLine ON accountId = Account.id
        WHERE practiceId = ${practiceId} AND endedAt IS NULL AND archivedAt IS NULL
          AND heading IN ('turnover', 'rental_income') AND day BETWEEN ${start} AND ${end}`,
  );
  return revenue?.pence ?? 0;
}

/** A month at a time needs no sorting, and lets other requests run in between. */
async function revenueByMonth(staff: Staff, year: Period): Promise<Map<Day, Pence>> {
  const revenue = new Map<Day, Pence>();
  for (const month of periodsTouching(year, monthHolding)) {
    revenue.set(month.start, await revenueIn(staff, month));
    await breathe();
  }
  return revenue;
}

function outcomeOf({ metDay, dueDay }: ClientDeadline, now: Day): "on_time" | "late" | "to_do" {
  if ((metDay ?? now) > dueDay) return "late";
  return metDay ? "on_time" : "to_do";
}

function countComing(deadlines: readonly ClientDeadline[], now: Day): ReportsOverview["deadlines"] {
  const dueBy = (day: Day): number =>
    deadlines.filter(({ metDay, dueDay }) => !metDay && dueDay <= day).length;
  const overdue = dueBy(addDays(now, -1));
  const within = (days: number): number => dueBy(addDays(now, days)) - overdue;
  return { overdue, in_7_days: within(7), in_30_days: within(30), in_90_days: within(90) };
}

/** The year is shown in whole months, April to March. */
export async function viewOverview(
  staff: Staff,
  { tax_year: taxYear }: { tax_year: TaxYear },
): Promise<ReportsOverview> {
  const now = today();
  const year = yearFrom(dayOf(taxYear, 4, 1));
  const active = { ...workedOnBy(staff), business: { dormant: false } };
  const [deadlines, revenue, activeClients, newThisMonth] = await Promise.all([
    practiceDeadlines(staff.practiceId, {
      start: dayOf(FIRST_TAX_YEAR, 4, 1),
      end: laterOf(year.end, addDays(now, 90)),
    }),
    revenueByMonth(staff, year),
    read().engagement.count({ where: active }),
    read().engagement.count({ where: { ...active, startDay: { gte: startOfMonth(now) } } }),
  ]);

  const returns = countBy(
    deadlines.filter(({ action }) => action === "return"),
    (deadline) => `${startOfMonth(deadline.dueDay)} ${outcomeOf(deadline, now)}`,
  );
  const months = range(12).map((index) => {
    const month = addMonths(year.start, index);
    const counted = (outcome: ReturnType<typeof outcomeOf>): number => returns[`${month} ${outcome}`] ?? 0;
    return {
      month,
      revenue: revenue.get(month) ?? 0,
      on_time: counted("on_time"),
      late: counted("late"),
      to_do: counted("to_do"),
    };
  });
  return {
    deadlines: countComing(deadlines, now),
    active_clients: activeClients,
    new_this_month: newThisMonth,
    months,
  };
}
