"use client";

import { useQueryState } from "nuqs";
import type { ReactNode } from "react";
import { TransactionDialog } from "@/components/books/detail/TransactionDialog";
import { WorkspaceContext } from "@/components/books/workspace";
import { Views } from "@/components/ledger/Views";
import { Loaded } from "@/components/ui/States";
import { useAccounts } from "@/hooks/use-accounts";
import { useCall } from "@/hooks/use-call";
import { reviewCall } from "@/lib/contracts/review";
import { formatCount } from "@/lib/domain/wording";
import { Findings } from "./Findings";
import { AskDialog } from "./chase/AskDialog";
import { MissingReceipts } from "./chase/MissingReceipts";
import { OpenQuestions } from "./chase/OpenQuestions";
import { useAsking } from "./chase/use-asking";
import { Queue } from "./queue/Queue";
import { Rules } from "./rules/Rules";

function withCount(label: string, count?: number): string {
  return count ? `${label} (${formatCount(count)})` : label;
}

export function ReviewTab({ companyPk }: { companyPk: number }): ReactNode {
  const [openId, setOpenId] = useQueryState("transaction");
  const query = useCall(reviewCall, { company_pk: companyPk }, { patient: true });
  const asking = useAsking();
  const workspace = {
    companyPk,
    accounts: useAccounts(companyPk),
    vatRegistered: query.data?.vat_registered ?? true,
    open: (id: string | null) => void setOpenId(id),
  };

  const queue = (
    <Loaded query={query} loading="Working out suggestions...">
      {(review) => <Queue review={review} asking={asking} />}
    </Loaded>
  );
  const findings = <Loaded query={query}>{(review) => <Findings findings={review.findings} />}</Loaded>;
  const chase = (
    <>
      <OpenQuestions />
      <MissingReceipts asking={asking} />
    </>
  );
  return (
    <WorkspaceContext value={workspace}>
      <Views
        label="Review"
        views={[
          { name: "queue", label: withCount("To review", query.data?.pending), content: queue },
          {
            name: "findings",
            label: withCount("Worth a look", query.data?.findings.length),
            content: findings,
          },
          { name: "chase", label: "Chase", content: chase },
          { name: "rules", label: "Rules", content: <Rules /> },
        ]}
      />
      {asking.isOpen && <AskDialog asking={asking} />}
      {openId && <TransactionDialog key={openId} id={openId} />}
    </WorkspaceContext>
  );
}
