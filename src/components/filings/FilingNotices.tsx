import type { ReactNode } from "react";
import { Banner } from "@/components/ui/Banner";
import type { FilingView } from "@/lib/contracts/filings";
import { formatDay, formatInstant } from "@/lib/domain/day";
import { filingFacts } from "@/lib/domain/filings/kinds";
import { APPROVAL_METHOD_LABELS } from "@/lib/domain/filings/stages";

function howFiled({ prepared_elsewhere, sent, ref, period }: FilingView): string {
  if (prepared_elsewhere) return "Prepared and filed outside Pencewick";
  if (sent) return "Submitted to HMRC";
  return filingFacts(ref.kind, period.due_date).filedWith ? "Recorded as filed" : "Recorded as sent";
}

export function FilingNotices({ filing }: { filing: FilingView }): ReactNode {
  const { stage, period, request, approval, reference } = filing;
  const approved = approval && (
    <p>
      Approved by {approval.by} on {formatInstant(approval.at)}, {APPROVAL_METHOD_LABELS[approval.method]}
      {approval.note ? `: ${approval.note}` : "."}
    </p>
  );

  if (stage === "filed") {
    return (
      <Banner tone="good">
        <p className="font-medium">
          {howFiled(filing)}
          {period.filed_date && ` on ${formatDay(period.filed_date)}`}.
          {reference && ` Reference ${reference}.`}
        </p>
        {approved}
      </Banner>
    );
  }
  if (filing.declined) return <Banner tone="caution">{filing.declined}</Banner>;
  if (period.due_before_take_on && period.due_date)
    return (
      <Banner tone="note">
        This fell due on {formatDay(period.due_date)}, before you took the client on. If it was filed, choose
        Mark as Filed Elsewhere. If not, it is overdue, and you can prepare it here.
      </Banner>
    );
  if (approved) return <Banner tone="good">{approved}</Banner>;
  if (filing.approval_voided)
    return (
      <Banner tone="caution">
        The figures have changed since they went to the client, so they need approving again.
      </Banner>
    );
  if (filing.client_query)
    return <Banner tone="caution">The client sent this back: “{filing.client_query}”</Banner>;
  return (
    request && (
      <Banner tone="note">
        Sent to {request.sent_to} for approval. The link is good until {formatInstant(request.expires)}.
      </Banner>
    )
  );
}
