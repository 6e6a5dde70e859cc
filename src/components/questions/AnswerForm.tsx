"use client";

import { Camera, Send, X } from "lucide-react";
import { type ChangeEvent, type ReactNode, useRef, useState } from "react";
import { RECEIPT_FILES } from "@/components/documents/file-types";
import { Button, IconButton } from "@/components/ui/Button";
import { Form } from "@/components/ui/Form";
import { TextField } from "@/components/ui/FormFields";
import { useAction } from "@/hooks/use-action";
import { useSchemaForm } from "@/hooks/use-schema-form";
import { answerQuestionCall, LONGEST_ANSWER, type QuestionView } from "@/lib/contracts/questions";

const typed = answerQuestionCall.input.pick({ text: true });

interface AnswerFormProps {
  question: QuestionView;
  label: string;
  submitLabel: string;
}

export function AnswerForm({ question, label, submitLabel }: AnswerFormProps): ReactNode {
  const form = useSchemaForm(typed, { text: "" });
  const picker = useRef<HTMLInputElement>(null);
  const [file, setFile] = useState<File>();
  const answer = useAction(answerQuestionCall, { done: ({ message }) => message });

  function choose({ target }: ChangeEvent<HTMLInputElement>): void {
    setFile(target.files?.[0]);
    target.value = "";
  }

  return (
    <Form
      form={form}
      onSubmit={({ text }) => answer.mutateAsync({ id: question.id, text: text ?? undefined, file })}
      className="space-y-2"
    >
      <TextField
        control={form.control}
        name="text"
        label={label}
        placeholder={question.wanted === "receipt" ? "Add a photo, or say why there isn't one" : undefined}
        maxLength={LONGEST_ANSWER}
        autoComplete="off"
      />
      <div className="flex items-center justify-between gap-2">
        <input ref={picker} type="file" hidden accept={`image/*,${RECEIPT_FILES}`} onChange={choose} />
        {file ? (
          <span className="flex min-w-0 items-center rounded bg-plum-tint pl-2.5">
            <span className="truncate">{file.name}</span>
            <IconButton label={`Remove ${file.name}`} icon={X} onClick={() => setFile(undefined)} />
          </span>
        ) : (
          <Button variant="outline" icon={Camera} onClick={() => picker.current?.click()}>
            Add a Photo
          </Button>
        )}
        <Button type="submit" icon={Send} busy={answer.isPending}>
          {submitLabel}
        </Button>
      </div>
    </Form>
  );
}
