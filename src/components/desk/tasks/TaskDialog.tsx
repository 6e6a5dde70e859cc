"use client";

import { FileText } from "lucide-react";
import type { ReactNode } from "react";
import { ButtonLink } from "@/components/ui/Button";
import { ComboboxField } from "@/components/ui/ComboboxField";
import { Dialog } from "@/components/ui/Dialog";
import { Facts } from "@/components/ui/Facts";
import { FieldGrid } from "@/components/ui/Field";
import { FormDialog } from "@/components/ui/FormDialog";
import { DayField, SelectField, TextField } from "@/components/ui/FormFields";
import { optionsOf } from "@/components/ui/Inputs";
import { Loaded } from "@/components/ui/States";
import { useAction } from "@/hooks/use-action";
import { useCall } from "@/hooks/use-call";
import { useSchemaForm } from "@/hooks/use-schema-form";
import type { InputOf } from "@/lib/contracts/call";
import { createTaskCall, editTaskCall, showTaskCall, type TaskView } from "@/lib/contracts/tasks";
import { formatDay } from "@/lib/domain/day";
import { PRIORITY_LABELS, REPEAT_LABELS } from "@/lib/domain/desk/task";
import { useBusinessChoices, useTeamChoices } from "../choices";
import { TaskProgress } from "./TaskProgress";
import { filingLink } from "./filing-link";

const NO_CLIENT = { value: 0, label: "No client" };
const REPEATS = [{ value: null, label: "Does not repeat" }, ...optionsOf(REPEAT_LABELS)];

type TaskFields = Partial<InputOf<typeof createTaskCall>>;

/** A statutory task's title, deadline and client follow from its filing, so they are not in the form. */
function fieldsOf(task?: TaskView): TaskFields {
  if (!task) return { task: "", priority: "medium", company_pk: NO_CLIENT.value };
  const { priority, description } = task;
  const editable = { priority, description, assignedTo: task.assignedTo ?? undefined };
  return task.statutory ? editable : { ...task, ...editable, company_pk: task.company_pk ?? NO_CLIENT.value };
}

export function TaskDialog({ task, onClose }: { task?: TaskView; onClose: () => void }): ReactNode {
  const form = useSchemaForm(createTaskCall.input.partial(), fieldsOf(task));
  const { control } = form;
  const team = useTeamChoices(task?.statutory ? "Unassigned" : undefined);
  const clients = useBusinessChoices();
  const create = useAction(createTaskCall, { done: "Task created" });
  const edit = useAction(editTaskCall, { done: "Task saved" });
  const incomplete = form.watch(["task", "assignedTo", "deadline"]).some((value?: string) => !value?.trim());

  function save({ company_pk, ...rest }: TaskFields): Promise<unknown> {
    const fields = { ...rest, company_pk: company_pk === NO_CLIENT.value ? null : company_pk };
    return task
      ? edit.mutateAsync({ ...fields, id: task.id })
      : create.mutateAsync(createTaskCall.input.parse(fields));
  }

  const openFiling = task?.statutory && (
    <ButtonLink variant="outline" icon={FileText} href={filingLink(task)}>
      Open in Reports
    </ButtonLink>
  );
  return (
    <FormDialog
      title={task ? "Edit Task" : "New Task"}
      description={task?.statutory && task.task}
      form={form}
      submitLabel={task ? "Save Task" : "Create Task"}
      submitProps={{ disabled: incomplete && !task?.statutory }}
      footer={openFiling}
      onSubmit={save}
      onClose={onClose}
    >
      {task?.statutory ? (
        <Facts
          facts={[
            ["Client", task.company_name],
            ["Statutory deadline", formatDay(task.deadline)],
          ]}
        />
      ) : (
        <>
          <TextField control={control} name="task" label="Task Title" required maxLength={200} />
          <ComboboxField
            control={control}
            name="company_pk"
            label="Client"
            hint={clients.hint}
            options={[NO_CLIENT, ...clients.options]}
          />
          <FieldGrid>
            <DayField control={control} name="deadline" label="Deadline" required />
            <SelectField
              control={control}
              name="repeat"
              label="Repeat"
              options={REPEATS}
              hint={form.watch("repeat") && "Completing it creates the next one"}
            />
          </FieldGrid>
        </>
      )}
      <FieldGrid>
        <SelectField
          control={control}
          name="priority"
          label="Priority"
          options={optionsOf(PRIORITY_LABELS)}
        />
        <SelectField
          control={control}
          name="assignedTo"
          label="Assigned To"
          required={!task?.statutory}
          hint={team.hint}
          options={team.options.filter(({ value }) => value || !task?.assignedTo)}
        />
      </FieldGrid>
      <TextField control={control} name="description" label="Description" multiline />
      {task && <TaskProgress task={task} onDeleted={onClose} />}
    </FormDialog>
  );
}

export function EditTaskDialog({ id, onClose }: { id: string; onClose: () => void }): ReactNode {
  const query = useCall(showTaskCall, { id });
  // A form started from an answer kept since last time would save stale values.
  const data = query.isFetchedAfterMount ? query.data : undefined;
  if (data) return <TaskDialog task={data.task} onClose={onClose} />;
  return (
    <Dialog title="Edit Task" onClose={onClose}>
      <Loaded query={{ ...query, data }}>{() => null}</Loaded>
    </Dialog>
  );
}
