import { type Pence, proportion } from "../money";
import type { Role } from "./roles";
import type { Row } from "./rows";

const NEARBY = 4;

interface Figure {
  role: Role;
  pence: Pence;
}

/** Nearby figures can say what an amount is, where its label is misread or unknown. */
export function impliedRole({ role, pence }: Figure, index: number, figures: Figure[]): Role {
  const [above, below] = [figures[index - 1], figures[index + 1]];
  // A "rounding" as large as this is the rounded total.
  if (role === "rounding" && above?.role === "rounding" && pence >= 100) return "total";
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
