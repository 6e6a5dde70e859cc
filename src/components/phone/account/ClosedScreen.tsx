import type { ReactNode } from "react";
import { ButtonLink } from "@/components/ui/Button";
import { Wordmark } from "@/components/ui/Mark";
import { PageHeader } from "@/components/ui/PageHeader";
import { appLinks } from "@/lib/contracts/links";
import { PhoneFrame } from "../PhoneFrame";

export function ClosedScreen(): ReactNode {
  return (
    <PhoneFrame heading={<Wordmark />}>
      <PageHeader
        title="Your account is closed"
        description="Your books and receipts have been erased. Signing in again starts a new, empty account."
      />
      <ButtonLink variant="outline" size="lg" className="w-full" href={appLinks.login()}>
        Start Again
      </ButtonLink>
    </PhoneFrame>
  );
}
