import { House } from "lucide-react";
import type { Metadata } from "next";
import type { ReactNode } from "react";
import { GoBackButton } from "@/components/site/GoBackButton";
import { NotFoundScreen } from "@/components/site/ProblemScreen";
import { buttonClasses } from "@/components/ui/button-classes";

export const metadata: Metadata = { title: "Page Not Found" };

export default function NotFound(): ReactNode {
  return (
    <NotFoundScreen>
      <a href="/" className={buttonClasses({ size: "lg" })}>
        <House aria-hidden className="size-4" />
        Go Home
      </a>
      <GoBackButton />
    </NotFoundScreen>
  );
}
