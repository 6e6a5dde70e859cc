import { MAX_AMOUNT_PENCE, negate, type Pence, toPence } from "../money";
import { plainly } from "./rows";

export type DecimalMark = "." | ",";

/** Once one way of writing a column leads by this many cells, the rest are not counted. */
export const DECISIVE_LEAD = 100;
const MAX_AMOUNT_LENGTH = 40;
const USUAL = /^(?:-£?|£-?)?(?:\d{1,9}(?:\.\d\d?)?|[1-9]\d{0,2}(?:,\d{3}){1,2}\.\d\d)$/;
const ZERO = "0".charCodeAt(0);
const SCIENTIFIC = /^-?\d(?:\.\d+)?e[-+]?0?\d$/i;
const NOTATION = /^(\(|[-+]|cr|dr)?([\d.,'’]+)(\)|[-+]|[a-z]+)?$/;
/** The last two are what £ becomes when a file is saved in one encoding and read in another. */
const STERLING = /gbp|£|â£|œ/g;
const NEGATIVE_SIGNS = new Set(["-", "()", "d", "dr", "db", "od", "debit", "out", "-d", "-dr"]);
const POSITIVE_SIGNS = new Set(["", "+", "c", "cr", "credit", "in", "+c", "+cr"]);
const FIGURES = {
  ".": /^(\d*|[1-9]\d{0,2}(?:,\d\d)*(?:[,'’]\d{3})+)(?:\.(\d*))?$/,
  ",": /^(\d*|[1-9]\d{0,2}(?:[.'’]\d{3})+)(?:,(\d*))?$/,
};

/** Empty, or the dash that accounting formats show for nothing. */
export function isBlankAmount(cell: string): boolean {
  return cell === "" || /^£?\s*[-–—]{0,3}$/.test(cell);
}

/** Null if the cell is blank, in another currency, finer than a penny or no amount at all. DR is negative. */
export function readAmount(cell: string, mark: DecimalMark = "."): Pence | null {
  if (cell === "" || cell.length > MAX_AMOUNT_LENGTH) return null;
  if (USUAL.test(cell)) return readUsual(cell);
  if (SCIENTIFIC.test(cell)) return readAmount(Number(cell).toFixed(8));
  const text = plainly(cell)
    .replace(STERLING, "")
    .replace(/\s|\(([a-z]+)\)$|(?<=r)\.$/g, "$1");
  const [, before = "", figures = "", after = ""] = NOTATION.exec(text) ?? [];
  const pence = readFigures(figures, mark);
  if (pence === null) return null;
  if (NEGATIVE_SIGNS.has(before + after)) return negate(pence);
  return POSITIVE_SIGNS.has(before + after) ? pence : null;
}

/** The mark that reads more of the column. Null where only the likes of `3.000` would tell. */
export function decimalMarkOf(column: Iterable<string>): DecimalMark | null {
  let pointLead = 0;
  let hasDoubtful = false;
  for (const cell of column) {
    if (/^\D*[1-9]\d{0,2}[.,]\d{3}\D*$/.test(cell)) hasDoubtful ||= cell.includes(".");
    else if (cell.includes(".") && readAmount(cell, ".") !== null) pointLead++;
    else if (readAmount(cell, ".") === null && readAmount(cell, ",") !== null) pointLead--;
    if (Math.abs(pointLead) === DECISIVE_LEAD) break;
  }
  if (pointLead === 0 && hasDoubtful) return null;
  return pointLead < 0 ? "," : ".";
}

/** Reads every cell of a column in the same number format. What could be either is unreadable. */
export function amountReader(column: readonly string[]): (cell: string) => Pence | null {
  const mark = decimalMarkOf(column);
  return (cell) => (mark === null && /\.\d{3}/.test(cell) ? null : readAmount(cell, mark ?? "."));
}

/** Nearly every amount takes this path, which makes no new text. */
function readUsual(cell: string): Pence {
  let figures = 0;
  for (let at = 0; at < cell.length; at++) {
    const digit = cell.charCodeAt(at) - ZERO;
    if (digit >= 0 && digit <= 9) figures = 10 * figures + digit;
  }
  const pence = figures * (cell.at(-3) === "." ? 1 : cell.at(-2) === "." ? 10 : 100);
  return cell[0] === "-" || cell[1] === "-" ? negate(pence) : pence;
}

function readFigures(figures: string, mark: DecimalMark): Pence | null {
  const [, whole = "", fraction = ""] = FIGURES[mark].exec(figures) ?? [];
  if (whole === "" && fraction === "") return null;
  // Past the pence, allow only zeros or a spreadsheet's binary noise, as in 3.1999999999.
  if (!/^(?:0*$|0{4}|9{4})/.test(fraction.slice(2))) return null;
  const pence = toPence(Number(`${whole.replace(/\D/g, "")}.${fraction}`));
  return pence <= MAX_AMOUNT_PENCE ? pence : null;
}
