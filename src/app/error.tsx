"use client";

import { RotateCw } from "lucide-react";
import type { ReactNode } from "react";
import { ProblemScreen } from "@/components/site/ProblemScreen";
import { buttonClasses } from "@/components/ui/button-classes";

const FAILED_CHUNK = {
  title: "Loading chunk failed",
  advice:
    "Part of this page didn't arrive. Your connection may have dropped, or Pencewick has just been updated.",
};
const OTHER_FAULT = {
  title: "Something went wrong",
  advice: "This page couldn't be shown. Anything that you had already saved is safe.",
};

export default function ErrorPage({ error }: { error: Error }): ReactNode {
  return (
    <ProblemScreen code="Error" {...(error.name === "ChunkLoadError" ? FAILED_CHUNK : OTHER_FAULT)}>
      <button
        type="button"
        onClick={() => window.location.reload()}
        className={buttonClasses({ size: "lg" })}
      >
        <RotateCw aria-hidden className="size-4" />
        Try Again
      </button>
    </ProblemScreen>
  );
}
