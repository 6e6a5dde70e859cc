import type { ReactNode } from "react";
import { Breakable } from "@/components/ui/Breakable";
import { ContactFields } from "./ContactFields";
import { ContactForm } from "./ContactForm";
import { Section } from "./Section";

const HOURS = [
  ["Monday to Friday", "9:00 to 16:00"],
  ["Weekends", "By appointment"],
  ["Emergency support", "24/7"],
];

export function Contact({ email }: { email: string }): ReactNode {
  return (
    <Section
      id="contact"
      title="Bring your most awkward bank statement."
      lead="Tell us about your practice and we will arrange a demo. We reply to every enquiry within 24 hours."
    >
      <div className="grid items-start gap-x-16 gap-y-12 lg:grid-cols-[1fr_28rem]">
        <div className="overflow-clip rounded-lg bg-sheet text-sm text-ink [--focus:var(--color-plum)]">
          <h3 className="border-b bg-stripe px-5 py-3 kicker font-semibold text-plum sm:px-6">Book a demo</h3>
          <ContactForm>
            <ContactFields />
          </ContactForm>
        </div>
        <div>
          <h3 className="py-3 kicker text-lilac">Business Hours</h3>
          <dl>
            {HOURS.map(([when, hours]) => (
              <div key={when} className="flex items-baseline justify-between border-t border-lilac/30 py-3">
                <dt>{when}</dt>
                <dd className="figure text-sm">{hours}</dd>
              </div>
            ))}
          </dl>
          <h3 className="mt-8 py-3 kicker text-lilac">Or write to us</h3>
          <p className="border-t border-lilac/30 py-3">
            <a
              href={`mailto:${email}`}
              className="wrap-anywhere underline decoration-lilac underline-offset-4"
            >
              <Breakable>{email}</Breakable>{" "}
            </a>
          </p>
        </div>
      </div>
    </Section>
  );
}
