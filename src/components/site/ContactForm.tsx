"use client";

import { clsx } from "clsx";
import { LoaderCircle } from "lucide-react";
import { createContext, type ReactNode, type SubmitEvent, use, useState } from "react";
import { useIsClient } from "usehooks-ts";
import { buttonClasses } from "@/components/ui/button-classes";
import { TONES } from "@/components/ui/tones";
import { MAX_REQUIREMENTS_LENGTH } from "@/config/site";
import { type Outcome, sendEnquiry } from "./send-enquiry";

const RequirementsLength = createContext(0);

export function RequirementsCounter(): ReactNode {
  return (
    <span className="block text-right figure">{`${use(RequirementsLength)}/${MAX_REQUIREMENTS_LENGTH}`}</span>
  );
}

/** Its fields are its children, so that they are drawn on the server and cost no script. */
export function ContactForm({ children }: { children: ReactNode }): ReactNode {
  const ready = useIsClient();
  const [length, setLength] = useState(0);
  const [submitting, setSubmitting] = useState(false);
  const [outcome, setOutcome] = useState<Outcome>();

  async function submit(event: SubmitEvent<HTMLFormElement>): Promise<void> {
    event.preventDefault();
    const form = event.currentTarget;
    setOutcome(undefined);
    setSubmitting(true);
    const result = await sendEnquiry(Object.fromEntries(new FormData(form)));
    if (result.sent) form.reset();
    setOutcome(result);
    setSubmitting(false);
  }

  return (
    <form
      method="post"
      onInput={({ target }) => target instanceof HTMLTextAreaElement && setLength(target.value.length)}
      onSubmit={submit}
      onReset={() => setLength(0)}
      className="space-y-4 p-5 sm:p-6"
    >
      <fieldset disabled={submitting} className="min-w-0 space-y-4">
        <RequirementsLength value={length}>{children}</RequirementsLength>
      </fieldset>
      {outcome && (
        <p
          role={outcome.sent ? "status" : "alert"}
          className={clsx("rounded border border-current/20 px-3 py-2", TONES[outcome.sent ? "good" : "bad"])}
        >
          {outcome.message}
        </p>
      )}
      <div className="flex gap-4 max-sm:flex-col sm:items-center">
        <button
          type="submit"
          disabled={!ready || submitting}
          className={buttonClasses({ variant: "money", size: "lg" })}
        >
          {submitting && <LoaderCircle aria-hidden className="size-4 animate-spin" />}
          {submitting ? "Submitting..." : "Submit Request"}
        </button>
        <p className="text-xs text-ink-quiet">
          We use these details only to answer you. See{" "}
          <a href="/privacy" className="link">
            how we handle them
          </a>
          .
        </p>
      </div>
    </form>
  );
}
