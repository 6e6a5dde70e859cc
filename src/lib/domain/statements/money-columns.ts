import { difference, omit } from "es-toolkit";
import type { Pence } from "../money";
import { amountReader } from "../tables/amounts";
import type { Columns, Table } from "../tables/header";
import { columnOf } from "../tables/rows";
import { areEitherOr, type Contents, sampleOf } from "./column-contents";
import { directionOf } from "./directions";
import type { Meaning } from "./meanings";
import { agreementOf } from "./running-balance";

export type Mapping = Columns<Meaning>;

const SAYS_NOTHING = /\bin (gbp|Â?£)|\b(amount|amt|value|gbp)\b|[^a-z ]/gi;

/**
 * Finds money in and out under headings such as "Amount (Debit)". Beside those, a column headed
 * like an amount gives way if it is really the balance, or only repeats them without a sign.
 */
export function withSides(table: Table<Meaning>, contents: readonly Contents[]): Mapping {
  const { amount, ...columns } = table.columns;
  const named = contents.map((_, at) =>
    directionOf(table.headings[at]?.replace(SAYS_NOTHING, "").trim() ?? ""),
  );
  const { moneyIn = named.indexOf("in"), moneyOut = named.indexOf("out") } = columns;
  const holdMoney = /^(money,(money|empty)|empty,money)$/.test(
    [contents[moneyIn], contents[moneyOut]].join(),
  );
  if (!holdMoney || moneyOut === columns.fee || !areEitherOr(table, moneyIn, moneyOut)) return table.columns;

  const sides = { ...columns, moneyIn, moneyOut };
  if (amount === undefined || amount === moneyIn || amount === moneyOut) return sides;
  if (isBorneOut(table, { ...sides, balance: amount })) return { balance: amount, ...sides };
  const [paidIn, paidOut] = [amountsIn(table, moneyIn), amountsIn(table, moneyOut)];
  const repeatsThem = amountsIn(table, amount).every(
    (pence, at) => pence === null || pence === Math.abs(paidIn[at] || paidOut[at] || 0),
  );
  return repeatsThem ? sides : table.columns;
}

export function withOneSourceOfMoney(table: Table<Meaning>, columns: Mapping): Mapping {
  const { amount, net, moneyIn, moneyOut, ...others } = columns;
  const amounts = columnOf(sampleOf(table), amount);
  // "Debit/Credit" heads amounts at one bank and the words for their direction at another.
  if (amounts.length > 0 && amounts.every(directionOf)) {
    return { ...omit(columns, ["amount"]), direction: amount };
  }
  // With no fee beside it, "Net" is an amount before VAT, which is not what left the bank.
  if (amount !== undefined)
    return omit(columns, ["moneyIn", "moneyOut", ...("fee" in columns ? [] : ["net" as const])]);
  if (net !== undefined && (moneyIn ?? moneyOut) === undefined) return { ...others, amount: net };
  return omit(columns, ["net"]);
}

/** Every way to read the money from the spare columns, or just those that a balance bears out. */
export function moneyMappings(table: Table<Meaning>, known: Mapping, spare: number[]): Mapping[] {
  const side = known.moneyIn ?? known.moneyOut;
  if (side !== undefined) {
    const otherSide = "moneyIn" in known ? "moneyOut" : "moneyIn";
    const partners = spare.filter((column) => areEitherOr(table, side, column));
    return partners.length > 0 ? partners.map((column) => ({ [otherSide]: column })) : [{}];
  }
  const pairs = spare.flatMap((moneyOut) =>
    spare
      .filter((moneyIn) => moneyIn !== moneyOut && areEitherOr(table, moneyIn, moneyOut))
      .map((moneyIn) => ({ moneyOut, moneyIn })),
  );
  const unpaired = spare.filter((column) => !pairs.some((pair) => pair.moneyOut === column));
  const mappings: Mapping[] = [...pairs, ...unpaired.map((amount) => ({ amount }))];
  const balances = known.balance === undefined ? spare : [known.balance];
  const proved = mappings
    .flatMap((mapping) =>
      difference(balances, Object.values(mapping)).map((balance) => ({ ...mapping, balance })),
    )
    .filter((mapping) => isBorneOut(table, mapping));
  return proved.length > 0 ? proved : mappings;
}

function isBorneOut(table: Table<Meaning>, mapping: Mapping): boolean {
  const sample = sampleOf(table);
  const [added, taken, balances] = [mapping.amount ?? mapping.moneyIn, mapping.moneyOut, mapping.balance].map(
    (column) => amountsIn(table, column),
  );
  const movements = sample.map((_, index) => ({
    amountPence: (added?.[index] ?? 0) - Math.abs(taken?.[index] ?? 0),
    balancePence: balances?.[index] ?? null,
  }));
  return sample.length > 1 && agreementOf(movements) === sample.length - 1;
}

export function amountsIn(table: Table<Meaning>, column: number | undefined): (Pence | null)[] {
  const cells = columnOf(sampleOf(table), column);
  return cells.map(amountReader(cells));
}
