import { compact, uniq } from "es-toolkit";
import type { Table } from "../tables/header";
import { columnOf } from "../tables/rows";
import { ChoiceNeeded, type Choices } from "./choices";
import { describeColumns, sampleOf } from "./column-contents";
import { directionOf } from "./directions";
import type { Meaning } from "./meanings";
import { amountsIn, type Mapping } from "./money-columns";
import { followsBalance } from "./running-balance";

const FLAG = /^([-+]|c|cr|crdt|credit|d|dr|db|dbit|debit|((money|paid) )?(in|out)|income|expenses?)?$/i;
const HEADS_FLAGS = /\b(ind|indicator|sign|flag|dr?\W?cr?|cr?\W?dr?)\b|debit|credit|dbt/i;

/** Whether a column under a heading that we don't know says which way each amount went. */
export function holdsFlags(
  table: Table<Meaning>,
  column: number,
  known: Mapping,
  chosen: Choices["columns"],
): boolean {
  const heading = table.headings[column] ?? "";
  // A flag after the balance says if that is overdrawn. Among takings, "Debit" and "Credit" are kinds of card.
  if (/bal/i.test(`${table.headings[column - 1]} ${heading}`)) return false;
  if (/card|funding|method/i.test(heading) || ("fee" in known && !HEADS_FLAGS.test(heading))) return false;
  const cells = columnOf(sampleOf(table), column);
  if (!cells.every((cell) => FLAG.test(cell))) return false;
  if (cells.some((cell) => /^[cd]r$/i.test(cell))) return true;
  if (uniq(compact(cells.map(directionOf))).length < 2) return false;

  const isNamed = heading ? HEADS_FLAGS.test(heading) : Math.abs(column - (known.amount ?? 0)) === 1;
  if (isNamed || !cells.every((cell) => /^[cd]?$/i.test(cell))) return true;
  const areFlags = whatFiguresShow(table, cells, known);
  if (areFlags !== null) return areFlags;
  throw new ChoiceNeeded("columns", `What do C and D mean in "${describeColumns(table)[column]?.heading}"?`, [
    ["C is money in, and D is money out", { ...chosen, direction: column }],
    ["Something else", { ...chosen, direction: null }],
  ]);
}

/** C and D may be bands or blocks, unless the balance or the amounts' own signs go with them. */
function whatFiguresShow(table: Table<Meaning>, letters: string[], known: Mapping): boolean | null {
  const balances = amountsIn(table, known.balance);
  const movements = amountsIn(table, known.amount).map((pence, at) => ({
    amountPence: pence ?? 0,
    balancePence: balances[at] ?? null,
    sign: directionOf(letters[at] ?? "") === "out" ? -1 : 1,
  }));
  if (followsBalance(movements)) return false;
  if (followsBalance(movements, ({ amountPence, sign }) => Math.abs(amountPence) * sign)) return true;
  if (movements.every(({ amountPence }) => amountPence >= 0)) return null;
  return movements.every(({ amountPence, sign }) => amountPence * sign <= 0) ? null : false;
}
