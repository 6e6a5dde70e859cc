import type { Pence } from "../money";
import { isSuggestedTip, withImpliedRoles } from "./implied-roles";
import { AMOUNT, hasAmount, withAmountsMended } from "./printed-amounts";
import { type Role, roleOf } from "./roles";
import { headingOver, type Row } from "./rows";
import { lettersOf } from "./words";

/** Some words and the amounts that follow them on a row. */
export interface Entry {
  label: string;
  role: Role;
  /** Without their signs, which tills print before, after or not at all. */
  amountsPence: Pence[];
  /** The last of them. */
  pence: Pence;
  isNegative: boolean;
  rowIndex: number;
  digitConfidence: number;
}

/** The reader has no pound sign, and often gives E or f for it. */
const CURRENCY_MARK = /(?<![a-z])(?:gbp|eur|usd|myr|inr|r[mnhs]|[a-z])(?![a-z.])/gi;

export function entriesOf(rows: Row[]): Entry[] {
  const entries = rows.flatMap((row, rowIndex) => {
    const digitConfidence = row.lines.findLast((line) => /\d/.test(line.text))?.digitConfidence ?? 0;
    return labelledAmounts(withAmountsMended(row.text)).map((found) => {
      const label =
        hasWords(found.label) || found.amountsPence.length > 1 ? found.label : labelAbove(rows, rowIndex);
      const role = isSuggestedTip(rows, rowIndex) ? "aside" : roleOf(label);
      return { ...found, label, role, rowIndex, digitConfidence };
    });
  });
  return withImpliedRoles(entries);
}

export function withRole(entries: Entry[], ...roles: Role[]): Entry[] {
  return entries.filter((entry) => roles.includes(entry.role));
}

type LabelledAmounts = Pick<Entry, "label" | "amountsPence" | "pence" | "isNegative">;

function labelledAmounts(text: string): LabelledAmounts[] {
  const found: LabelledAmounts[] = [];
  let from = 0;
  for (const match of text.matchAll(AMOUNT)) {
    const before = text.slice(from, match.index);
    const pence = Number(match[0].replace(/\D/g, ""));
    const carriedOn = hasWords(before) ? undefined : found.pop();
    from = match.index + match[0].length;
    found.push({
      label: carriedOn?.label ?? nearestLabel(before),
      amountsPence: [...(carriedOn?.amountsPence ?? []), pence],
      pence,
      isNegative: hasMinus(before, text.slice(from)),
    });
  }
  return found;
}

function hasMinus(before: string, after: string): boolean {
  const isBracketed = /\([£€$]?$/.test(before) && after.startsWith(")");
  return (
    isBracketed ||
    /(?<!-)[-−–](?:[£€$E] ?)?$/.test(before) ||
    /^(?:-|\s?(?:cr|in credit))(?:\t|$)/i.test(after)
  );
}

/** On an invoice the bank details or terms often share a row with a total. */
function nearestLabel(before: string): string {
  const columns = before.split("\t").filter(hasWords);
  const nearest = columns.at(-1) ?? "";
  const standsAlone =
    roleOf(nearest) !== "item" && !["total", "subtotal", "net"].includes(roleOf(columns.at(-2) ?? ""));
  return standsAlone && columns.length > 1 ? nearest : before.replace(/\s+/g, " ");
}

/** A label may stand over its amount, or have slipped a row where the paper curls. */
function labelAbove(rows: Row[], rowIndex: number): string {
  const [above, amount] = [
    rows[rowIndex - 1],
    rows[rowIndex]?.lines.findLast((line) => hasAmount(line.text)),
  ];
  if (!above || !amount || hasAmount(above.text)) return "";
  const label = above.lines.length === 1 ? above.text : headingOver(amount, rows, rowIndex);
  // A plain "Total" or "Amount" over a column heads the items.
  return above.lines.length === 1 || ["grand-total", "due"].includes(roleOf(label)) ? label : "";
}

function hasWords(text: string): boolean {
  return lettersOf(text.replace(CURRENCY_MARK, "")).length >= 2 || roleOf(text) !== "item";
}
