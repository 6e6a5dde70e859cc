"use client";

import { ArrowLeft } from "lucide-react";
import { useRouter } from "next/navigation";
import type { ReactNode } from "react";
import { buttonClasses } from "@/components/ui/button-classes";

/** Goes home from a new tab, which has nowhere to go back to. */
export function GoBackButton(): ReactNode {
  const router = useRouter();
  return (
    <button
      type="button"
      onClick={() => (history.length > 1 ? router.back() : router.push("/"))}
      className={buttonClasses({ variant: "outline", size: "lg" })}
    >
      <ArrowLeft aria-hidden className="size-4" />
      Go Back
    </button>
  );
}
