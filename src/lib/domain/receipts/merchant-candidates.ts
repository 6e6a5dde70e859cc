import { POSTCODE } from "./currency";
import {
  couldBeName,
  INTRODUCTION,
  isAddress,
  isProse,
  LEGAL_FORM,
  nameIn,
  nameInSmallPrint,
  ownLettersOf,
  TRADE,
} from "./merchant-names";
import { isCustomers, isSellers } from "./parties";
import { hasAmount } from "./printed-amounts";
import { lineOver, type PlacedLine, type Row } from "./rows";
import { inSameCase, lettersOf } from "./words";

export const HEADER_ROWS = 8;
const MAX_CANDIDATES = 40;

export interface Candidate extends PlacedLine {
  name: string;
  lastRowIndex: number;
}

/** Whatever might be the seller's name, from the top down. */
export function candidatesOf(rows: Row[]): Candidate[] {
  return rows
    .flatMap((row, rowIndex) =>
      row.lines.map((line) => ({ name: line.text, line, rowIndex, lastRowIndex: rowIndex })),
    )
    .filter(
      ({ name, line, rowIndex }) =>
        rowIndex < HEADER_ROWS || namesABusiness(name) || isSellers(line, rows, rowIndex),
    )
    .filter(
      ({ line, rowIndex }) => !isCustomers(line, rows, rowIndex) && !hasAmount(rows[rowIndex]?.text ?? ""),
    )
    .slice(0, MAX_CANDIDATES)
    .map((candidate) => withItsStart(candidate, rows))
    .filter(({ line }, index, all) => !all.slice(index + 1).some((longer) => longer.line === line))
    .map((candidate) => ({ ...candidate, name: nameOf(candidate, rows) }))
    .filter(({ name }) => couldBeName(name));
}

function nameOf({ name, rowIndex }: Candidate, rows: Row[]): string {
  const isInHeading = rowIndex < HEADER_ROWS && !rows.slice(0, rowIndex).some((row) => hasAmount(row.text));
  return isInHeading ? nameIn(name) : nameInSmallPrint(name);
}

/** Below the heading it must say so, or be a footer that runs a name and its address together. */
function namesABusiness(text: string): boolean {
  return (
    LEGAL_FORM.test(text) || INTRODUCTION.test(text) || (POSTCODE.test(text) && !isAddress(nameIn(text)))
  );
}

/** A long name wraps on a till roll, and a logo stacks its words. */
function withItsStart(candidate: Candidate, rows: Row[]): Candidate {
  const { name, line, rowIndex } = candidate;
  const over = lineOver(line, rows, rowIndex);
  if (!over || !couldStartName(over.line.text)) return candidate;
  const above = over.line;
  const isAlike = Math.abs(above.height - line.height) < 0.35 * line.height;
  const isOneName =
    /(?:&|\band)$/i.test(above.text) ||
    isPrintedWhole(`${above.text} ${name}`, rows) ||
    (isAlike &&
      (endsName(above.text, name) || opensName(rows[over.rowIndex - 1]?.text ?? "", above.text, name)));
  return isOneName ? withItsStart({ ...candidate, ...over, name: `${above.text} ${name}` }, rows) : candidate;
}

function isPrintedWhole(twoWords: string, rows: Row[]): boolean {
  return (
    /^\p{L}+ \p{L}{2,}$/u.test(twoWords) &&
    rows.some((row) => lettersOf(row.text).includes(lettersOf(twoWords)))
  );
}

function endsName(above: string, text: string): boolean {
  return couldStartName(above) && isTail(text) && (LEGAL_FORM.test(text) || inSameCase(above, text));
}

/** "Hotel" or "Cafe" may come first instead. */
function opensName(above: string, text: string, below: string): boolean {
  return isTail(text) && !endsName(above, text) && couldStartName(below) && inSameCase(text, below);
}

function couldStartName(text: string): boolean {
  const isName = couldBeName(text) && couldBeName(nameIn(text));
  return isName && !isAddress(text) && !isProse(text) && !LEGAL_FORM.test(text);
}

/** Little but "Ltd" or a trade, and so no name by itself. */
function isTail(text: string): boolean {
  if (/^&|^[a-z ]+\)/i.test(text)) return true;
  const isSlight = ownLettersOf(nameIn(text)).length < 3;
  if (LEGAL_FORM.test(text)) return isSlight || text.search(TRADE) === 0;
  return isSlight && TRADE.test(text) && !/\d/.test(text);
}
