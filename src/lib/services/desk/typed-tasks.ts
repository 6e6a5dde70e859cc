import { v7 as uuid } from "uuid";
import type { Task } from "@/generated/prisma/client";
import type { InputOf } from "@/lib/contracts/call";
import type { editTaskCall, TaskView } from "@/lib/contracts/tasks";
import { type Day, formatDay } from "@/lib/domain/day";
import { nextDueDay } from "@/lib/domain/desk/recurrence";
import { statusOf, type TaskStatus } from "@/lib/domain/desk/task";
import { found } from "@/lib/domain/refusal";
import { today } from "@/lib/platform/clock";
import { type Db, read } from "@/lib/platform/database/client";
import { selectMany, sql, type Sql } from "@/lib/platform/database/sql";
import type { TeamNames } from "./assignees";

type Row = Omit<TaskView, "status" | "statutory" | "assignee_name"> & { started: number };

const COLUMNS: Record<keyof Row, Sql> = {
  id: sql`Task.id`,
  task: sql`title`,
  description: sql`description`,
  priority: sql`priority`,
  repeat: sql`repeat`,
  started: sql`started`,
  assignedTo: sql`assigneeId`,
  deadline: sql`dueDay`,
  createdAt: sql`createdDay`,
  completedAt: sql`completedDay`,
  company_pk: sql`Business.id`,
  company_name: sql`Business.name`,
};

/** The tasks that staff have typed. `where` is a condition on the Task table. */
export async function typedTasks(practiceId: string, names: TeamNames, where: Sql): Promise<TaskView[]> {
  const rows = await selectMany<Row>(
    read(),
    COLUMNS,
    sql`FROM Task
      LEFT JOIN Engagement ON Engagement.id = engagementId
      LEFT JOIN Business ON Business.id = businessId
      WHERE Task.practiceId = ${practiceId} AND (${where})
      ORDER BY Task.id`,
  );
  return rows.map((row) => ({
    status: statusOf(row.started > 0, row.completedAt),
    assignee_name: names.get(row.assignedTo) ?? "A former colleague",
    statutory: null,
    ...row,
  }));
}

export async function editTypedTask(
  db: Db,
  before: TaskView,
  change: InputOf<typeof editTaskCall>,
  engagementId?: string | null,
): Promise<void> {
  const {
    id,
    task: title,
    description,
    priority,
    deadline = before.deadline,
    repeat = before.repeat,
  } = change;
  const rescheduled = deadline !== before.deadline || repeat !== before.repeat;
  await db.task.updateMany({
    where: { id },
    data: {
      title,
      description,
      priority,
      engagementId,
      assigneeId: change.assignedTo,
      ...(rescheduled && { repeat, dueDay: deadline, firstDueDay: deadline }),
    },
  });
}

/** Answers with a word about the next task, if this made one. */
export async function moveTypedTask(db: Db, id: string, status: TaskStatus): Promise<string | undefined> {
  const { next, ...task } = found(
    await db.task.findUnique({ where: { id }, include: { next: true } }),
    "Task",
  );
  const completedDay = status === "completed" ? (task.completedDay ?? today()) : null;
  await db.task.update({ where: { id }, data: { started: status === "in-progress", completedDay } });
  if (!completedDay || !task.repeat || next) return undefined;

  const dueDay = nextDueDay(task.repeat, task.firstDueDay, task.dueDay);
  await db.task.create({ data: repeatOf(task, dueDay) });
  return `The next is due on ${formatDay(dueDay)}`;
}

function repeatOf(task: Task, dueDay: Day): Task {
  return {
    ...task,
    id: uuid(),
    previousId: task.id,
    dueDay,
    createdDay: today(),
    started: false,
    completedDay: null,
  };
}
