import { maxBy, omit, omitBy, pickBy, sumBy, uniq } from "es-toolkit";
import { Refusal } from "../refusal";
import type { Table } from "../tables/header";
import { columnOf } from "../tables/rows";
import { ChoiceNeeded, type Choices } from "./choices";
import { type Contents, contentsOf, describeColumns, sampleOf } from "./column-contents";
import { holdsFlags } from "./flags";
import { hasWording, type Meaning } from "./meanings";
import { type Mapping, moneyMappings, withOneSourceOfMoney, withSides } from "./money-columns";

type Chosen = NonNullable<Choices["columns"]>;

const MAX_MONEY_COLUMNS = 6;
const MISNAMED = /^(day holding text|transaction holding money)$/i;

/** The user's choices come first, then the headings, then what the remaining columns hold. */
export function mapColumns(table: Table<Meaning>, chosen: Chosen = {}): Mapping {
  const contents = contentsOf(table);
  const sample = sampleOf(table);
  const differentCells = (at: number) => uniq(columnOf(sample, at));
  const isMisnamed = (at = -1) => MISNAMED.test(`${table.headings[at]} holding ${contents[at]}`);
  const headed = omitBy(withSides(table, contents), isMisnamed);
  const columns = withOneSourceOfMoney(table, withChoices(headed, chosen));
  const spare = (...wanted: Contents[]) =>
    contents.flatMap((holds, at) =>
      wanted.includes(holds) && !Object.values(columns).includes(at) ? at : [],
    );

  if (columns.date === undefined) {
    const dates = spare("date").map((date) => ({ date }));
    Object.assign(columns, onlyOne(table, chosen, "date", dates));
  }
  if (columns.amount === undefined && (columns.moneyIn === undefined || columns.moneyOut === undefined)) {
    const money = moneyMappings(table, columns, spare("money").slice(0, MAX_MONEY_COLUMNS));
    Object.assign(columns, onlyOne(table, chosen, "amount", money));
  }
  if (columns.amount !== undefined && chosen.amount === undefined) {
    const amounts = withRivals(table, columns.amount, spare("money")).map((amount) => ({ amount }));
    Object.assign(columns, onlyOne(table, chosen, "amount", amounts));
  }
  if (columns.amount !== undefined && !("direction" in { ...columns, ...chosen })) {
    const direction = spare("text", "empty").find((at) => holdsFlags(table, at, columns, chosen));
    if (direction !== undefined) columns.direction = direction;
  }
  if (!hasWording(columns)) {
    const wordiest = maxBy(spare("text"), (at) => sumBy(differentCells(at), (cell) => cell.length));
    if (wordiest !== undefined && !("description" in chosen)) columns.description = wordiest;
  }
  // Beside an amount in sterling, a currency is that of the purchase abroad.
  const isSterling = /gbp|sterling/i.test(table.headings[columns.amount ?? -1] ?? "");
  return isSterling && !("currency" in chosen) ? omit(columns, ["currency"]) : columns;
}

/** Another column with the same heading may be the amount, and so may a total where VAT is shown. */
function withRivals({ headings }: Table<Meaning>, amount: number, spare: number[]): number[] {
  const showsVat = headings.some((heading) => /^vat\b/i.test(heading));
  const isRival = (heading?: string) =>
    heading && (heading === headings[amount] || (showsVat && /^(total|gross)$/i.test(heading)));
  return [amount, ...spare.filter((at) => isRival(headings[at]))];
}

function withChoices(matched: Mapping, chosen: Chosen): Mapping {
  const unclaimed = pickBy(matched, (column) => !Object.values(chosen).includes(column ?? null));
  const hasChosenSides = (chosen.moneyIn ?? chosen.moneyOut) != null;
  const merged = { ...(hasChosenSides ? omit(unclaimed, ["amount"]) : unclaimed), ...chosen };
  return Object.fromEntries(Object.entries(merged).filter(([, column]) => column != null));
}

function onlyOne(table: Table<Meaning>, chosen: Chosen, what: string, mappings: Mapping[]): Mapping {
  const [first, second] = mappings;
  if (!first) throw new Refusal(`We couldn't find the ${what} of each transaction in this file.`);
  if (!second) return first;
  const described = describeColumns(table);
  const name = (column = 0) => `${described[column]?.heading} (${described[column]?.example})`;
  const labelOf = ({ date, amount, moneyIn, moneyOut }: Mapping) =>
    [
      (date ?? amount) !== undefined && name(date ?? amount),
      moneyOut !== undefined && `${name(moneyOut)} is money out`,
      moneyIn !== undefined && `${name(moneyIn)} is money in`,
    ]
      .filter(Boolean)
      .join(", ");
  throw new ChoiceNeeded(
    "columns",
    `Where is the ${what} of each transaction?`,
    mappings.map((mapping) => [labelOf(mapping), { ...chosen, ...mapping }]),
  );
}
