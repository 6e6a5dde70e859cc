import type { BankLine } from "../line";

export interface WatchedLine extends Omit<BankLine, "reference"> {
  id: string;
  /** Absent until the line is coded. */
  accountCode?: string;
  importId?: string;
}

export const FINDING_LABELS = {
  overdrawn_loan: "Director's loan",
  duplicate: "Duplicate",
  unusual_amount: "Unusual amount",
  stopped_payment: "Stopped payment",
  personal: "Personal",
} as const;

export interface Finding {
  kind: keyof typeof FINDING_LABELS;
  /** Stays the same for as long as a dismissal should hold. */
  key: string;
  /** The line in question comes first. */
  lineIds: string[];
  message: string;
}
