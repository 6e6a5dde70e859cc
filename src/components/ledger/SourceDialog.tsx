"use client";

import { useRouter } from "next/navigation";
import type { ReactNode } from "react";
import { Dialog } from "@/components/ui/Dialog";
import { ReportView } from "@/components/ui/ReportView";
import { Loaded } from "@/components/ui/States";
import { useCall } from "@/hooks/use-call";
import { agedBalancesCall } from "@/lib/contracts/ledger";
import { links } from "@/lib/contracts/links";
import { formatDay } from "@/lib/domain/day";
import { AGED_SIDES, unpaidOf } from "@/lib/domain/ledger/aged";
import { type ContactDebts, type LedgerFigure, readSource } from "@/lib/domain/ledger/figure";
import { FigureDialog } from "./FigureDialog";

interface SourceDialogProps<Source> {
  companyPk: number;
  source: Source;
  title: string;
  onClose: () => void;
}

function DebtsDialog({
  companyPk,
  source: { side, day, contact },
  ...dialog
}: SourceDialogProps<ContactDebts>): ReactNode {
  const router = useRouter();
  const query = useCall(agedBalancesCall, { company_pk: companyPk, side, day });

  function open(source: string): void {
    const target = readSource(source);
    if ("transactionId" in target)
      router.push(links.books({ company: companyPk, transaction: target.transactionId }));
  }

  return (
    <Dialog {...dialog} description={`Unpaid ${AGED_SIDES[side].paper}s at ${formatDay(day)}`} size="lg">
      <Loaded query={query}>
        {(report) => <ReportView blocks={unpaidOf(contact, report)} onOpen={open} />}
      </Loaded>
    </Dialog>
  );
}

/** Opens a figure of a report to its ledger lines or, for an aged debt, to its invoices. */
export function SourceDialog({
  source,
  ...dialog
}: SourceDialogProps<LedgerFigure | ContactDebts>): ReactNode {
  return "contact" in source ? (
    <DebtsDialog {...dialog} source={source} />
  ) : (
    <FigureDialog {...dialog} {...source} />
  );
}
