import type { ControlAccount } from "../ledger/chart";
import { formatMoney, negate, type Pence } from "../money";
import { Refusal } from "../refusal";
import { hmrcLiability, netWages, pensionsOwed, type RunTotals } from "./run-totals";

interface PayrollJournalLine {
  account: ControlAccount;
  /** A debit is positive and a credit negative. */
  amountPence: Pence;
}

/** Books the cost on pay day, so that the bank payments which follow only clear what is owed. */
export function payrollJournal(totals: RunTotals): PayrollJournalLine[] {
  const netPence = netWages(totals);
  if (netPence < 0) {
    throw new Refusal(`Deductions come to ${formatMoney(negate(netPence))} more than gross pay`, "invalid");
  }
  const lines: PayrollJournalLine[] = [
    { account: "wages", amountPence: totals.staffPayPence - totals.familyPayRecoveredPence },
    { account: "directorsPay", amountPence: totals.directorsPayPence },
    { account: "employersNi", amountPence: totals.employerNiPence - totals.employmentAllowancePence },
    { account: "employersPension", amountPence: totals.employerPensionPence },
    { account: "payeOwed", amountPence: negate(hmrcLiability(totals)) },
    { account: "pensionsOwed", amountPence: negate(pensionsOwed(totals)) },
    { account: "netWagesOwed", amountPence: negate(netPence) },
  ];
  return lines.filter((line) => line.amountPence !== 0);
}
