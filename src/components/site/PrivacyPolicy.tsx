import { kebabCase } from "es-toolkit";
import type { ReactNode } from "react";
import { Breakable } from "@/components/ui/Breakable";
import { type Operator, type Passage, privacySections } from "./privacy-sections";
import { numbered } from "./sections";

function Wording({ passage }: { passage: Passage }): ReactNode {
  if (typeof passage === "string")
    return (
      <p>
        <Breakable>{passage}</Breakable>
      </p>
    );
  return (
    <ul className="list-[square] space-y-2 pl-5 marker:text-field">
      {passage.map((point) => (
        <li key={point}>{point}</li>
      ))}
    </ul>
  );
}

export function PrivacyPolicy({ operator }: { operator: Operator }): ReactNode {
  const sections = Object.entries(privacySections(operator));
  return (
    <>
      <div className="bg-plum">
        <div className="page-width py-14">
          <h1 className="text-4xl font-light tracking-[-0.03em] text-white sm:text-5xl">Privacy Policy</h1>
          <p className="mt-4 kicker text-lilac">Last updated 15 January 2025</p>
        </div>
      </div>
      <div className="page-width grid items-start gap-x-20 py-12 lg:grid-cols-[17rem_minmax(0,44rem)]">
        <nav aria-label="Contents" className="sticky top-24 text-sm max-lg:hidden">
          {sections.map(([title], index) => (
            <a
              key={title}
              href={`#${kebabCase(title)}`}
              className="flex items-baseline gap-3 border-b py-2 text-plum hover:bg-plum-tint"
            >
              <span className="kicker text-brass-ink">{numbered(index)}</span>
              {title}
            </a>
          ))}
        </nav>
        <div className="space-y-8 leading-relaxed wrap-anywhere text-ink-soft">
          {sections.map(([title, passages], index) => (
            <section
              key={title}
              id={kebabCase(title)}
              className="scroll-mt-24 space-y-3 pb-8 not-last:border-b"
            >
              <h2 className="text-2xl font-light tracking-tight text-plum">{`${index + 1}. ${title}`}</h2>
              {passages.map((passage, place) => (
                <Wording key={place} passage={passage} />
              ))}
            </section>
          ))}
        </div>
      </div>
    </>
  );
}
