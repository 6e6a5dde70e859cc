"use client";

import { type ReactNode, useEffect } from "react";
import { DocumentViewer } from "@/components/documents/DocumentViewer";
import { Banner } from "@/components/ui/Banner";
import { Button } from "@/components/ui/Button";
import { Form } from "@/components/ui/Form";
import { CheckboxField } from "@/components/ui/FormFields";
import { RetryBanner } from "@/components/ui/States";
import { useAction } from "@/hooks/use-action";
import { confirmReceiptCall } from "@/lib/contracts/receipt-checks";
import type { ReceiptView } from "@/lib/contracts/receipts";
import type { TransactionDetail } from "@/lib/contracts/transaction-views";
import { CodingFields } from "./CodingFields";
import { MatchChoice } from "./MatchChoice";
import { doubtsIn, PrintedFields } from "./PrintedFields";
import { CopyNotice, UnreadNotice } from "./ReadingNotices";
import { confirmationOf, unanswered } from "./confirmation";
import { useLeads } from "./use-leads";
import { type Submitted, useReceiptForm } from "./use-receipt-form";

interface ReceiptCheckProps {
  receipt: ReceiptView;
  /** Shows account codes, and starts with the cursor in the first doubtful field. */
  forStaff?: boolean;
  onConfirmed: (transaction: TransactionDetail) => void;
  /** Other buttons, to stand beside the one that confirms. */
  children?: ReactNode;
}

/** A receipt's details beside its picture, or under it where there is no room. Key it by the receipt's id. */
export function ReceiptCheck({ receipt, forStaff, onConfirmed, children }: ReceiptCheckProps): ReactNode {
  const { id, company_pk, reading } = receipt;
  const form = useReceiptForm(reading);
  const leads = useLeads(company_pk, form, forStaff);
  const confirming = useAction(confirmReceiptCall, { done: ({ message }) => message });

  const [firstToCheck = "merchant"] = doubtsIn(reading);
  useEffect(() => {
    if (forStaff) form.setFocus(firstToCheck);
  }, [form, forStaff, firstToCheck]);

  async function confirm(typed: Submitted): Promise<void> {
    const question = unanswered(typed, leads);
    if (question) return form.setError(question.field, question, { shouldFocus: true });
    const { transaction } = await confirming.mutateAsync({ ...confirmationOf(typed, leads), id, company_pk });
    onConfirmed(transaction);
  }

  return (
    <div className="@container">
      <div className="grid items-start gap-5 @3xl:grid-cols-[minmax(0,1fr)_28rem]">
        <DocumentViewer
          document={receipt}
          className="h-80 @3xl:sticky @3xl:top-0 @3xl:h-[min(44rem,100dvh-14rem)]"
        />
        <Form form={form} onSubmit={confirm} className="min-w-0">
          <UnreadNotice receipt={receipt} />
          {!leads.isDuplicate && <CopyNotice receipt={receipt} />}
          <PrintedFields form={form} reading={reading} />
          {leads.error && (
            <RetryBanner>We couldn&apos;t look for this payment. {leads.error.message}</RetryBanner>
          )}
          {leads.isDuplicate && (
            <Banner tone="caution">
              A receipt with this merchant, date and total has already been added.
              <CheckboxField
                control={form.control}
                name="not_a_duplicate"
                label="This is a different purchase"
                className="mt-1 font-medium"
              />
            </Banner>
          )}
          {leads.candidates.length > 0 && <MatchChoice form={form} leads={leads} />}
          <CodingFields companyPk={company_pk} form={form} leads={leads} forStaff={forStaff} />
          <div className="flex flex-wrap justify-end gap-2 border-t pt-4">
            {children}
            <Button type="submit" variant="money" busy={confirming.isPending} className="max-sm:grow">
              {leads.match ? "Match Receipt" : "Add Receipt"}
            </Button>
          </div>
        </Form>
      </div>
    </div>
  );
}
