import { countBy, groupBy, range, uniq } from "es-toolkit";
import type { Appointment, Customer } from "@/generated/prisma/client";
import type { CalendarDay } from "@/lib/contracts/calendar";
import { SERVICE_LABELS } from "@/lib/domain/business";
import { customerName } from "@/lib/domain/clients/names";
import { addDays, type Period } from "@/lib/domain/day";
import { doubleBooked, GRID_DAYS, gridOf, londonInstant } from "@/lib/domain/desk/calendar";
import type { Staff } from "@/lib/platform/auth/actor";
import { nameOf } from "@/lib/platform/auth/sessions";
import { read } from "@/lib/platform/database/client";
import { select, sql } from "@/lib/platform/database/sql";
import { appointmentView } from "./appointments";
import { tasksDueWithin } from "./task-list";

const TASKS_A_DAY = 5;

export async function appointmentsWithin(
  { practiceId }: Staff,
  { start, end }: Period,
): Promise<CalendarDay["appointments"]> {
  const stored = await select<Appointment & Pick<Customer, "firstName" | "lastName" | "identifier">>(
    read(),
    sql`SELECT Appointment.*, firstName, lastName, identifier FROM Appointment JOIN Customer ON Customer.id = customerId
      WHERE Appointment.practiceId = ${practiceId}
        AND startsAt >= ${londonInstant(start)} AND startsAt < ${londonInstant(addDays(end, 1))}
      ORDER BY startsAt`,
  );
  const assignees = await read().user.findMany({
    where: { id: { in: uniq(stored.map(({ assigneeId }) => assigneeId)) } },
  });
  const names = new Map(assignees.map((user) => [user.id, nameOf(user)]));
  const clashing = doubleBooked(stored);
  return stored.map((each) => ({
    double_booked: clashing.has(each),
    ...appointmentView(each, customerName(each), names.get(each.assigneeId) ?? ""),
  }));
}

export async function showCalendar(
  staff: Staff,
  { month }: { month: string },
): Promise<{ days: CalendarDay[] }> {
  const grid = gridOf(month);
  const appointments = groupBy(await appointmentsWithin(staff, grid), ({ date }) => date);
  const tasks = groupBy(await tasksDueWithin(staff, grid), ({ deadline }) => deadline);

  const days = range(GRID_DAYS).map((index) => {
    const date = addDays(grid.start, index);
    const due = tasks[date] ?? [];
    const open = due.filter((task) => !task.completedAt);
    return {
      date,
      appointments: appointments[date] ?? [],
      due: due.length,
      open: open.length,
      open_by_kind: countBy(open, ({ statutory }) =>
        statutory ? SERVICE_LABELS[statutory.kind] : "Team tasks",
      ),
      tasks: due.slice(0, TASKS_A_DAY),
    };
  });
  return { days };
}
