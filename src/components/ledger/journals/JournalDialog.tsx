"use client";

import { Copy, Undo2 } from "lucide-react";
import { type ReactNode, useState } from "react";
import { Button } from "@/components/ui/Button";
import { Dialog } from "@/components/ui/Dialog";
import { Facts } from "@/components/ui/Facts";
import { Loaded } from "@/components/ui/States";
import { Table } from "@/components/ui/Table";
import { useCall } from "@/hooks/use-call";
import type { OutputOf } from "@/lib/contracts/call";
import { journalCall } from "@/lib/contracts/journals";
import { formatDay, formatInstant } from "@/lib/domain/day";
import { JOURNAL_SOURCE_LABELS } from "@/lib/domain/ledger/journal";
import { formatMoney } from "@/lib/domain/money";
import { AccountName } from "../AccountName";
import { type JournalDraft, NewJournalDialog } from "./NewJournalDialog";
import { ReverseDialog } from "./ReverseDialog";

type Journal = OutputOf<typeof journalCall>;

/** A journal that reverses later can't be reversed again, but its mirror image cancels it on both days. */
function oppositeOf({ day, narration, reversal, lines }: Journal): JournalDraft {
  return {
    day,
    narration: `Cancels: ${narration}`,
    reverse_on: reversal?.day,
    lines: lines.map(({ account_id, debit, credit }) => ({ account_id, debit: credit, credit: debit })),
  };
}

function JournalDetails({ journal }: { journal: Journal }): ReactNode {
  const total = formatMoney(journal.total);
  return (
    <>
      <Facts
        className="grid-cols-2 sm:grid-cols-4"
        facts={[
          ["Date", formatDay(journal.day)],
          ["Source", JOURNAL_SOURCE_LABELS[journal.source]],
          ["Reversal", journal.reversal ? formatDay(journal.reversal.day) : "None"],
          [
            "Posted",
            `${formatInstant(journal.posted_at)}${journal.posted_by ? ` by ${journal.posted_by}` : ""}`,
          ],
        ]}
      />
      <div className="-mx-4 border-t">
        <Table
          label="Journal lines"
          rows={journal.lines}
          rowKey={(_, index) => index}
          columns={[
            {
              label: "Account",
              kind: "title",
              total: "Total",
              cell: ({ code, name }) => <AccountName code={code} name={name} />,
            },
            {
              label: "Debit",
              kind: "figure",
              total,
              cell: ({ debit }) => debit !== null && formatMoney(debit),
            },
            {
              label: "Credit",
              kind: "figure",
              total,
              cell: ({ credit }) => credit !== null && formatMoney(credit),
            },
          ]}
        />
      </div>
    </>
  );
}

export function JournalDialog({
  id,
  ...shared
}: {
  companyPk: number;
  id: number;
  onClose: () => void;
}): ReactNode {
  const query = useCall(journalCall, { company_pk: shared.companyPk, id });
  const [draft, setDraft] = useState<JournalDraft | null>(null);
  const [reversing, setReversing] = useState(false);
  const journal = query.data;

  if (draft) return <NewJournalDialog {...shared} draft={draft} />;
  if (journal && reversing) return <ReverseDialog {...shared} journal={journal} />;

  const actions = journal?.source === "manual" && (
    <>
      <Button variant="outline" icon={Copy} onClick={() => setDraft(journal)}>
        Copy
      </Button>
      {!journal.reversal && (
        <Button icon={Undo2} onClick={() => setReversing(true)}>
          Reverse
        </Button>
      )}
      {journal.reversal && journal.reversal.day > journal.day && (
        <Button icon={Undo2} onClick={() => setDraft(oppositeOf(journal))}>
          Cancel Out
        </Button>
      )}
    </>
  );
  return (
    <Dialog
      title="Journal"
      description={journal?.narration}
      size="lg"
      footer={actions}
      onClose={shared.onClose}
    >
      <Loaded query={query}>{(loaded) => <JournalDetails journal={loaded} />}</Loaded>
    </Dialog>
  );
}
