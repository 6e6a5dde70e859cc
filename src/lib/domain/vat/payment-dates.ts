import { addDays, type Day, startOfMonth } from "../day";
import { addWorkingDays, workingDayOnOrBefore } from "../working-days";
import { vatDueDay } from "./periods";

export type VatPaymentMethod =
  "online_banking" | "chaps" | "direct_debit" | "card" | "bacs" | "bank_giro" | "cheque";

interface VatPaymentDays {
  /** For Direct Debit, the last day to set one up. */
  lastDayToPay: Day;
  reachesHmrcDay: Day;
}

export function vatPaymentDays(periodEnd: Day, method: VatPaymentMethod): VatPaymentDays {
  const dueDay = vatDueDay(periodEnd);
  const lastBankingDay = workingDayOnOrBefore(dueDay);
  switch (method) {
    case "online_banking":
      return clearing(dueDay, 0);
    case "chaps":
      return clearing(lastBankingDay, 0);
    case "card":
    case "bacs":
    case "bank_giro":
      return clearing(lastBankingDay, 2);
    case "direct_debit":
      return { ...clearing(lastBankingDay, 2), reachesHmrcDay: addWorkingDays(dueDay, 3) };
    case "cheque":
      // Only electronic payments get the extra seven days.
      return clearing(workingDayOnOrBefore(addDays(startOfMonth(dueDay), -1)), 6);
  }
}

function clearing(reachesHmrcDay: Day, workingDays: number): VatPaymentDays {
  return { lastDayToPay: addWorkingDays(reachesHmrcDay, -workingDays), reachesHmrcDay };
}
