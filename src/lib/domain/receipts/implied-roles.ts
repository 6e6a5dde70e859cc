import { type Pence, proportion } from "../money";
import { NET, type Role } from "./roles";
import type { Row } from "./rows";

const NEARBY = 4;

interface Figure {
  label: string;
  role: Role;
  pence: Pence;
  rowIndex: number;
}

/** Nearby figures can say what an amount is, where its label is misread or unknown. */
export function withImpliedRoles<Entry extends Figure>(entries: Entry[]): Entry[] {
  return [asTaxBeforeLabel, asNetOfTax, asPaidEarlier, asRoundingOrChange].reduce(
    (figures, rule) => figures.map((figure, index) => ({ ...figure, role: rule(figure, index, figures) })),
    entries,
  );
}

/** Many restaurants' tills print "1.36 VAT 20% 8.15". */
function asTaxBeforeLabel({ label, role, pence, rowIndex }: Figure, index: number, figures: Figure[]): Role {
  const next = figures[index + 1];
  const isTaxOnNext = next?.role === "tax" && next.rowIndex === rowIndex && next.pence > pence;
  return label === "" && isTaxOnNext ? "tax" : role;
}

/** "Net total" is before VAT in Britain, but elsewhere is often what is paid. */
function asNetOfTax({ label, role, pence }: Figure, index: number, figures: Figure[]): Role {
  if (role !== "total" || !NET.test(label)) return role;
  const near = figures.slice(Math.max(index - NEARBY, 0), index + NEARBY);
  const taxes = near.filter((figure) => figure.role === "tax" && figure.pence > 0);
  return near.some((sum) => isSum(sum) && taxes.some((tax) => pence + tax.pence === sum.pence))
    ? "net"
    : role;
}

/** A utility's bill also shows what was paid of the last one. */
function asPaidEarlier({ role }: Figure, index: number, figures: Figure[]): Role {
  if (role !== "payment") return role;
  const owed = figures
    .slice(Math.max(index - NEARBY, 0), index)
    .findLast((above) => above.role !== "payment");
  return owed?.role === "brought-forward" ? "paid-earlier" : role;
}

function asRoundingOrChange({ role, pence }: Figure, index: number, figures: Figure[]): Role {
  const [above, below] = [figures[index - 1], figures[index + 1]];
  if (!above || pence === 0 || (role !== "item" && role !== "due")) return role;
  const rounded = toNearestCoin(above.pence);
  const isCovered = below !== undefined && below.pence >= rounded;
  if (isSum(above) && isCovered && Math.abs(rounded - above.pence) === pence) return "rounding";
  const leavesASum = figures
    .slice(Math.max(index - NEARBY, 0), index - 1)
    .some((figure) => isSum(figure) && figure.pence > 0 && figure.pence === above.pence - pence);
  return leavesASum && (above.role === "payment" || above.role === "item") ? "change" : role;
}

export function isSuggestedTip(rows: Row[], rowIndex: number): boolean {
  const above = rows.slice(Math.max(rowIndex - NEARBY, 0), rowIndex);
  return (
    /^\W*\d\d(?:\.\d)? ?%/.test(rows[rowIndex]?.text ?? "") && above.some((row) => /suggest/i.test(row.text))
  );
}

/** Many countries have no coin under five cents. */
export function toNearestCoin(pence: Pence): Pence {
  return 5 * proportion(pence, 1, 5);
}

function isSum({ role }: Figure): boolean {
  return ["net", "subtotal", "total", "grand-total"].includes(role);
}
