import type { ReactNode } from "react";
import { Wordmark } from "@/components/ui/Mark";

interface ProblemScreenProps {
  code: string;
  title: string;
  advice: string;
  /** The ways on. */
  children: ReactNode;
}

export function ProblemScreen({ code, title, advice, children }: ProblemScreenProps): ReactNode {
  return (
    <div className="flex min-h-dvh flex-col">
      <header className="flex bg-plum px-5 py-4 text-white sm:px-8">
        <a href="/">
          <Wordmark />
        </a>
      </header>
      <main className="m-auto flex max-w-xl flex-col items-center gap-4 px-5 pt-12 pb-24 text-center">
        <p className="mb-4 double-rule border-b-brass! px-2 pb-2 figure text-7xl text-plum">{code}</p>
        <h1 className="text-3xl font-light tracking-tight text-plum sm:text-4xl">{title}</h1>
        <p className="text-base text-balance text-ink-soft">{advice}</p>
        <div className="mt-4 flex flex-wrap justify-center gap-3">{children}</div>
      </main>
    </div>
  );
}

export function NotFoundScreen({ children }: { children: ReactNode }): ReactNode {
  return (
    <ProblemScreen
      code="404"
      title="Oops! Page Not Found"
      advice="We have no entry for this address. It may be mistyped, or the page may have moved."
    >
      {children}
    </ProblemScreen>
  );
}
