"use client";

import { ChevronLeft, FileText } from "lucide-react";
import { useQueryState } from "nuqs";
import type { ReactNode } from "react";
import { ClientApproval } from "@/components/filings/approval/ClientApproval";
import { ButtonLink } from "@/components/ui/Button";
import { Chip } from "@/components/ui/Chip";
import { PageHeader } from "@/components/ui/PageHeader";
import { Panel } from "@/components/ui/Panel";
import { EmptyState, Loaded } from "@/components/ui/States";
import { useCall } from "@/hooks/use-call";
import { type ApprovalSummary, listMyFilingsCall } from "@/lib/contracts/approvals";
import { appLinks } from "@/lib/contracts/links";
import { Row } from "../Row";

const STATES: Record<ApprovalSummary["state"], ReactNode> = {
  awaiting: <Chip tone="caution">To approve</Chip>,
  changed: <Chip>Changed</Chip>,
  queried: <Chip>Queried</Chip>,
  approved: <Chip tone="note">Approved</Chip>,
  filed: <Chip tone="good">Filed</Chip>,
};

function ReportList(): ReactNode {
  const query = useCall(listMyFilingsCall, {});
  return (
    <>
      <PageHeader title="Reports" description="Open one to read it, approve it or download it." />
      <Panel title="From your accountant">
        <Loaded query={query} loading="Loading reports...">
          {({ filings }) =>
            filings.length === 0 ? (
              <EmptyState icon={FileText} title="No reports yet">
                Returns and accounts appear here when an accountant sends them for your approval.
              </EmptyState>
            ) : (
              <ul>
                {filings.map(({ id, title, business_name, state }) => (
                  <Row
                    key={id}
                    title={title}
                    detail={business_name}
                    aside={STATES[state]}
                    href={appLinks.reports({ filing: id })}
                  />
                ))}
              </ul>
            )
          }
        </Loaded>
      </Panel>
    </>
  );
}

export function ReportsScreen(): ReactNode {
  const [id] = useQueryState("filing");
  if (!id) return <ReportList />;
  return (
    <>
      <ButtonLink
        variant="ghost"
        size="sm"
        icon={ChevronLeft}
        className="-mt-2 mb-1 -ml-3"
        href={appLinks.reports()}
      >
        All Reports
      </ButtonLink>
      <ClientApproval by="app" id={id} />
    </>
  );
}
