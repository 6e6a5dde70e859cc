import { negate, type Pence } from "../money";
import { DECISIVE_LEAD, type DecimalMark, decimalMarkOf, isBlankAmount, readAmount } from "../tables/amounts";
import type { Table } from "../tables/header";
import { cellOf, cellsDown, columnOf, type Row } from "../tables/rows";
import { ChoiceNeeded } from "./choices";
import { foreignCurrencyIn } from "./currency";
import { type Meaning, MONEY_MEANINGS } from "./meanings";
import { inForeignCurrency, type Skip, unreadable } from "./skips";
import type { StatementLine } from "./statement";

type Money = Pick<StatementLine, "amountPence" | "feePence" | "balancePence">;

const UNSIGNED_MEANINGS: Meaning[] = ["moneyIn", "moneyOut", "fee"];

/** Amounts keep the sign they were written with. `settleAmounts` later decides what that means. */
export function moneyReader(table: Table<Meaning>, mark?: DecimalMark): (row: Row) => Money | Skip {
  const reader = (meaning: Meaning) => columnReader(table, meaning, mark);
  const readSigned = reader("amount");
  const readNet = reader("net");
  const readBalance = reader("balance");
  const readIn = reader("moneyIn");
  const readOut = reader("moneyOut");
  const readFee = reader("fee");
  const { columns } = table;

  return (row) => {
    const signed = readSigned(row);
    const paidIn = readIn(row);
    const paidOut = readOut(row);
    const fee = readFee(row);
    const fault =
      faultIn(row, columns.amount, signed) ??
      faultIn(row, columns.moneyIn, paidIn) ??
      faultIn(row, columns.moneyOut, paidOut) ??
      faultIn(row, columns.fee, fee);
    if (fault) return fault;
    if ((signed ?? paidIn ?? paidOut) === null && !(fee && readNet(row)))
      return { reason: "It has no amount" };

    const written = signed ?? (paidIn ?? 0) - (paidOut ?? 0);
    if (written === 0 && !fee) return { reason: "The amount is zero" };
    if (paidIn && paidOut) return { reason: "It has both money in and money out" };
    const balancePence = readBalance(row);
    if (columns.net === undefined) return { amountPence: written, feePence: fee ?? 0, balancePence };
    const net = readNet(row) ?? written - (fee ?? 0);
    return { amountPence: net, feePence: written - net, balancePence };
  };
}

function faultIn(row: Row, column: number | undefined, pence: Pence | null): Skip | null {
  const cell = cellOf(row, column);
  if (pence !== null || isBlankAmount(cell) || /^(n\/a|null)$/i.test(cell)) return null;
  const currency = /\d/.test(cell) && foreignCurrencyIn(cell);
  return currency ? inForeignCurrency(currency) : unreadable("amount", cell);
}

type ColumnReader = (row: Row) => Pence | null;

function columnReader(table: Table<Meaning>, meaning: Meaning, chosen?: DecimalMark): ColumnReader {
  const column = table.columns[meaning];
  if (column === undefined) return () => null;
  const mark = chosen ?? markOf(table, column);
  const read: ColumnReader = (row) => readAmount(cellOf(row, column), mark);
  return UNSIGNED_MEANINGS.includes(meaning) ? usuallyPositive(table.rows, read) : read;
}

function markOf({ rows, columns }: Table<Meaning>, column: number): DecimalMark {
  const mark =
    decimalMarkOf(cellsDown(rows, column)) ??
    decimalMarkOf(MONEY_MEANINGS.flatMap((meaning) => columnOf(rows, columns[meaning])));
  if (mark) return mark;
  const example = columnOf(rows, column)
    .find((cell) => /\.\d{3}/.test(cell))
    ?.slice(0, 20);
  throw new ChoiceNeeded("decimalMark", `In amounts such as ${example}, what does the point separate?`, [
    ["Pounds from pence", "."],
    ["Thousands", ","],
  ]);
}

/** Banks write money out and fees with either sign. The rarer sign in the column marks a reversal. */
function usuallyPositive(rows: readonly Row[], read: ColumnReader): ColumnReader {
  let lead = 0;
  for (const row of rows) {
    lead += Math.sign(read(row) ?? 0);
    if (Math.abs(lead) === DECISIVE_LEAD) break;
  }
  if (lead >= 0) return read;
  return (row) => {
    const pence = read(row);
    return pence === null ? null : negate(pence);
  };
}
