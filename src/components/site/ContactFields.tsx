import type { ReactNode } from "react";
import { Field, FieldGrid } from "@/components/ui/Field";
import { Input, Textarea } from "@/components/ui/Inputs";
import { MAX_REQUIREMENTS_LENGTH } from "@/config/site";
import { RequirementsCounter } from "./ContactForm";

const FIELDS = [
  { label: "Name", name: "name", autoComplete: "name" },
  { label: "Email", name: "email", autoComplete: "email", type: "email" },
  { label: "Company", name: "company", autoComplete: "organization", className: "sm:col-span-2" },
];

export function ContactFields(): ReactNode {
  return (
    <>
      <FieldGrid>
        {FIELDS.map(({ label, className, ...input }) => (
          <Field key={label} label={label} className={className} required>
            {(control) => <Input {...control} {...input} maxLength={200} required className="min-h-11" />}
          </Field>
        ))}
      </FieldGrid>
      <Field label="Requirements" hint={<RequirementsCounter />} required>
        {(control) => (
          <Textarea
            {...control}
            name="message"
            rows={5}
            placeholder="How many clients you look after, what you use today, and what takes too long"
            maxLength={MAX_REQUIREMENTS_LENGTH}
            required
          />
        )}
      </Field>
    </>
  );
}
