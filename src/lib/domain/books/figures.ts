import { maxBy } from "es-toolkit";
import type { Chart } from "../ledger/account";
import { negate, type Pence, sumPence } from "../money";
import { VAT_CODES, type VatCode, type VatSide } from "../vat/codes";
import { sideOf, type Split } from "./splits";

export const FLOW_LABELS = { income: "Income", expense: "Expense", transfer: "Transfer" } as const;

type Flow = keyof typeof FLOW_LABELS;

/** How a transaction shows in a list, and what it adds to the tiles. Income and expense include VAT. */
interface Figures {
  flow: Flow;
  incomePence: Pence;
  expensePence: Pence;
  categoryId: number;
  vatCode: VatCode;
  /** Charged less paid. */
  vatPence: Pence;
}

/** Once coded, the account decides: a refund reduces its own side. The largest split names the row. */
export function figuresOf(splits: readonly Split[], chart: Chart): Figures | null {
  const main = maxBy(splits, (split) => Math.abs(split.amountPence));
  if (!main) return null;

  const totalOn = (side: VatSide): Pence =>
    sumPence(splits, (split) => (sideOf(split, chart) === side ? split.amountPence : 0));
  const side = sideOf(main, chart);
  return {
    flow: side ? ({ sale: "income", purchase: "expense" } as const)[side] : "transfer",
    incomePence: totalOn("sale"),
    expensePence: negate(totalOn("purchase")),
    categoryId: main.accountId,
    vatCode: main.vatCode,
    vatPence: sumPence(splits, (split) => (VAT_CODES[split.vatCode].selfCharged ? 0 : split.vatPence)),
  };
}
