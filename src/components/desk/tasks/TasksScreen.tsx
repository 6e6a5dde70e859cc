"use client";

import { isNull, omitBy } from "es-toolkit";
import { ListChecks, Plus, SearchX } from "lucide-react";
import { useQueryState, useQueryStates } from "nuqs";
import { type ReactNode, useState } from "react";
import { useDebounceValue } from "usehooks-ts";
import { Button } from "@/components/ui/Button";
import { PageHeader } from "@/components/ui/PageHeader";
import { PagerRow } from "@/components/ui/Pager";
import { Panel } from "@/components/ui/Panel";
import { EmptyState, Loaded } from "@/components/ui/States";
import { Tile, Tiles } from "@/components/ui/Tile";
import { useCall } from "@/hooks/use-call";
import { listTasksCall, type TaskFilters } from "@/lib/contracts/tasks";
import { counted, formatCount } from "@/lib/domain/wording";
import { EditTaskDialog, TaskDialog } from "./TaskDialog";
import { TASK_FILTERS, TaskFilterBar } from "./TaskFilterBar";
import { TaskTable } from "./TaskTable";

function NoTasks({ filtered, onClear }: { filtered: boolean; onClear: () => void }): ReactNode {
  const clear = (
    <Button variant="outline" onClick={onClear}>
      Clear Filters
    </Button>
  );
  return filtered ? (
    <EmptyState icon={SearchX} title="No tasks found" action={clear} />
  ) : (
    <EmptyState icon={ListChecks} title="No tasks yet">
      Choose New Task to add one. Your clients&apos; statutory deadlines appear here by themselves.
    </EmptyState>
  );
}

export function TasksScreen(): ReactNode {
  const [filters, setFilters] = useQueryStates(TASK_FILTERS);
  const [editedId, setEditedId] = useQueryState("task");
  const [adding, setAdding] = useState(false);
  const [search] = useDebounceValue(filters.search, 200);
  const chosen = omitBy(filters, isNull) as TaskFilters;
  const query = useCall(listTasksCall, { ...chosen, search }, { keepPrevious: true });
  const summary = query.data?.summary;

  return (
    <>
      <PageHeader
        title="Todo Items"
        description="The team's tasks and your clients' statutory deadlines, most pressing first."
        actions={
          <Button icon={Plus} onClick={() => setAdding(true)}>
            New Task
          </Button>
        }
      />
      <Tiles>
        <Tile label="Total Tasks" value={summary && formatCount(summary.total)} />
        <Tile label="Pending" value={summary && formatCount(summary.pending)} />
        <Tile label="In Progress" value={summary && formatCount(summary.in_progress)} />
        <Tile label="Completed" value={summary && formatCount(summary.completed)} />
      </Tiles>
      <Panel
        title="Task List"
        actions={
          query.data && <span className="kicker text-ink-quiet">{counted(query.data.matching, "task")}</span>
        }
      >
        <TaskFilterBar />
        <Loaded query={query} loading="Loading tasks...">
          {({ tasks, summary, today, page, pages }) =>
            tasks.length === 0 ? (
              <NoTasks filtered={summary.total > 0} onClear={() => void setFilters(null)} />
            ) : (
              <>
                <TaskTable tasks={tasks} today={today} onEdit={setEditedId} />
                <PagerRow
                  page={page}
                  pages={pages}
                  onChange={(page) => setFilters({ page }, { scroll: true })}
                />
              </>
            )
          }
        </Loaded>
      </Panel>
      {adding && <TaskDialog onClose={() => setAdding(false)} />}
      {editedId && <EditTaskDialog key={editedId} id={editedId} onClose={() => setEditedId(null)} />}
    </>
  );
}
