import { clamp } from "es-toolkit";
import type { Split } from "../books/splits";
import { isOnCredit, type Movement } from "../books/transaction";
import { readNarrative } from "../coding/payee";
import { addDays, ALL_TIME, type Day, laterOf } from "../day";
import type { Chart } from "../ledger/account";
import { CONTROL_CODES } from "../ledger/chart";
import { negate, type Pence, sumPence } from "../money";
import { hmrcDates } from "./owed-to-hmrc";
import { type PayPeriod, taxMonthOf } from "./periods";

export const PAYROLL_DEBTS = ["netWagesOwed", "payeOwed", "pensionsOwed"] as const;
type Debt = (typeof PAYROLL_DEBTS)[number];

/** The costs that a pay run books, by code, and the debt that a payment coded to each is really paying. */
export const DEBT_BEHIND_COST: Partial<Record<string, Debt>> = {
  [CONTROL_CODES.wages]: "netWagesOwed",
  [CONTROL_CODES.directorsPay]: "netWagesOwed",
  [CONTROL_CODES.employersNi]: "payeOwed",
  [CONTROL_CODES.employersPension]: "pensionsOwed",
};

/** Wages may leave the bank before their pay date, as they do at Christmas. */
const MOST_DAYS_EARLY = 13;

export interface DebtMovement {
  accountId: number;
  day: Day;
  /** Debits are positive. */
  amountPence: Pence;
  source: string;
}

export interface Payment {
  transaction: Movement;
  splits: Split[];
}

type FirstRun = Pick<PayPeriod, "payDay" | "frequency">;

export function isCodedToPayroll({ transaction, splits }: Payment, chart: Chart): boolean {
  return !isOnCredit(transaction) && splits.some((split) => debtBehind(split, chart));
}

function debtBehind({ accountId, amountPence, vatPence }: Split, chart: Chart): Debt | undefined {
  return amountPence < 0 && vatPence === 0 ? DEBT_BEHIND_COST[chart.get(accountId).code] : undefined;
}

/** Books without a payroll often put HMRC and the pension scheme under Wages too. */
function debtNamedIn(description: string): Debt | undefined {
  const { payee, treatment } = readNarrative({ description });
  if (payee.name.startsWith("HMRC")) return "payeOwed";
  return treatment?.out === CONTROL_CODES.pensionsOwed ? "pensionsOwed" : undefined;
}

/** An earlier payment is for a period before the first run, whose cost no journal has booked. */
function firstClearingDay(debt: Debt, { payDay, frequency }: FirstRun): Day {
  if (debt === "netWagesOwed") return addDays(payDay, frequency === "weekly" ? -6 : -MOST_DAYS_EARLY);
  const monthBefore = taxMonthOf(addDays(taxMonthOf(payDay).start, -1));
  return laterOf(payDay, addDays(hmrcDates(monthBefore).paymentDue, 1));
}

/** What pay runs have left owing, which goes down as payments are set against it. */
export class PayrollDebts {
  constructor(
    private readonly chart: Chart,
    private readonly firstRun: FirstRun,
    private readonly movements: DebtMovement[],
  ) {}

  /** Moves as much of a payment from costs to debts as is owed. Any more is a cost that no run has booked. */
  clear({ transaction: { day, description }, splits }: Payment): Split[] {
    return splits.flatMap((split) => {
      const behind = debtBehind(split, this.chart);
      if (!behind) return split;
      const debt = debtNamedIn(description) ?? behind;
      const accountId = this.chart.control(debt).id;
      const amountPence = clamp(this.payableOn(debt, day), 0, negate(split.amountPence));
      this.record({ accountId, day, amountPence, source: "transaction" });
      const parts: Split[] = [
        { ...split, accountId, amountPence: negate(amountPence), vatCode: "outside", vatRate: 0 },
        { ...split, amountPence: split.amountPence + amountPence },
      ];
      return parts.filter((part) => part.amountPence !== 0);
    });
  }

  /** A day's movements are kept as one, so that a long statement doesn't slow the sums. */
  record(movement: DebtMovement): void {
    const { accountId, day, source } = movement;
    const sameDay = this.movements.find(
      (other) => other.accountId === accountId && other.day === day && other.source === source,
    );
    if (sameDay) sameDay.amountPence += movement.amountPence;
    else this.movements.push(movement);
  }

  /** Owed by then, and not settled by a later payment. */
  private payableOn(debt: Debt, paidOn: Day): Pence {
    const from = firstClearingDay(debt, this.firstRun);
    if (paidOn < from) return 0;
    const { id } = this.chart.control(debt);
    const counted = this.movements.filter(
      ({ accountId, day, source }) => accountId === id && (source === "payroll" || day >= from),
    );
    const owedBy = (end: Day): Pence =>
      negate(sumPence(counted, ({ day, amountPence }) => (day <= end ? amountPence : 0)));
    return Math.min(owedBy(addDays(paidOn, MOST_DAYS_EARLY)), owedBy(ALL_TIME.end));
  }
}
