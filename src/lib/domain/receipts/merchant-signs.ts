import { intersection } from "es-toolkit";
import { isAddressee } from "./addressee";
import { POSTCODE } from "./currency";
import { type Candidate, HEADER_ROWS } from "./merchant-candidates";
import {
  HOUSE_NUMBER,
  INTRODUCTION,
  isAddress,
  isHeading,
  isProse,
  LEGAL_FORM,
  overlaps,
  SMALL_PRINT,
  startOf,
  TRADE,
} from "./merchant-names";
import { isLarge, type Paper, WEB_NAME } from "./paper";
import { isSellers, isSellersDetail } from "./parties";
import { type Row, sharesColumn } from "./rows";
import { weigh, type Weighed } from "./signs";
import { lettersOf } from "./words";

const COMPANY_NUMBER =
  /\d{5} ?-[a-z]\b|\b\d{6,9} ?[a-z]\b|\([a-z]{0,2}\d{6,9}\)|\bco(?:mpany)?\W*(?:reg|no)/i;
/** In line heights. */
const ADDRESS_DEPTH = 6;

/** What speaks for or against a name being the seller's, and how loudly. */
const WEIGHTS = {
  calledSeller: 7,
  first: 3.5,
  second: 1.25,
  large: 1,
  company: 1.5,
  companyAtHead: 5.5,
  trade: 1,
  numbered: 1,
  inWebAddress: 3,
  inSmallPrint: 2,
  introduced: 1.5,
  repeated: 1,
  belowAddress: -1.5,
  website: -2,
  stray: -2.5,
  addressee: -3,
  bank: -3,
  address: -5,
};
type Sign = keyof typeof WEIGHTS;

export type Scored = Candidate & Weighed<Sign>;

export function has({ signs }: Scored, ...any: Sign[]): boolean {
  return intersection(signs, any).length > 0;
}

export function weighName(candidate: Candidate, candidates: Candidate[], paper: Paper): Weighed<Sign> {
  const { name, line, rowIndex } = candidate;
  const { rows, webNames } = paper;
  const company = LEGAL_FORM.test(name);
  const addressee = isAddressee(candidate, paper);
  const atHead =
    rowIndex < HEADER_ROWS &&
    !rows.slice(0, rowIndex).some(({ text }) => isAddress(text) && /[a-z]{4}/i.test(text) && /\d/.test(text));
  const place = candidates.filter((other) => couldHead(other, paper) && !isStray(other)).indexOf(candidate);
  const introduced = place !== 0 && isIntroduced(candidate, rows);
  const isDistinct = startOf(name).length >= 4 && name.search(WEB_NAME) < 0;
  const inWebAddress = isDistinct && webNames.some((webName) => overlaps(name, webName));
  const mentions = rows.filter((row) => lettersOf(row.text).includes(startOf(name))).length;
  const holds: Record<Sign, boolean> = {
    calledSeller: paper.isLetter && isSellers(line, rows, rowIndex),
    first: place === 0,
    second: place === 1,
    large: isLarge(line, paper) && !isStray(candidate),
    company,
    companyAtHead: company && atHead && !addressee,
    trade: !company && TRADE.test(name),
    numbered: isNumbered(candidate, rows),
    inWebAddress,
    inSmallPrint:
      paper.isLetter && rows.slice(rowIndex, rowIndex + 2).some((row) => SMALL_PRINT.test(row.text)),
    introduced,
    repeated: isDistinct && !inWebAddress && !addressee && mentions > 1,
    belowAddress: !company && !introduced && !atHead && rowIndex < HEADER_ROWS,
    website: !company && name.search(WEB_NAME) >= 0,
    stray: isStray(candidate),
    addressee,
    bank: !atHead && /\bbank\b/i.test(name),
    address: !company && (place === 0 ? isAddress(name) && /\d/.test(name) : isInAddress(candidate, rows)),
  };
  return weigh(holds, WEIGHTS);
}

/** The top of a letter also holds titles and references, so there a name is large or has an address. */
function couldHead(candidate: Candidate, paper: Paper): boolean {
  const { line, rowIndex } = candidate;
  const hasDetails = paper.rows
    .slice(rowIndex, rowIndex + HEADER_ROWS)
    .flatMap((row) => row.lines)
    .filter((other) => sharesColumn(other, line) && other.top - line.top < ADDRESS_DEPTH * line.height)
    .some(({ text }) => isAddress(text) || isSellersDetail(text));
  return rowIndex < HEADER_ROWS && (!paper.isLetter || isLarge(line, paper) || hasDetails);
}

function isIntroduced({ line, rowIndex }: Candidate, rows: Row[]): boolean {
  return INTRODUCTION.test(line.text) || rows[rowIndex - 1]?.text.replace(INTRODUCTION, "") === "";
}

function isNumbered({ rowIndex, lastRowIndex }: Candidate, rows: Row[]): boolean {
  const next = rows.slice(lastRowIndex + 1, lastRowIndex + 2).filter((row) => !LEGAL_FORM.test(row.text));
  return [...rows.slice(rowIndex, lastRowIndex + 1), ...next].some((row) => COMPANY_NUMBER.test(row.text));
}

function isInAddress({ name, lastRowIndex }: Candidate, rows: Row[]): boolean {
  const next = rows[lastRowIndex + 1]?.text ?? "";
  return isAddress(name) || HOUSE_NUMBER.test(name) || next.search(POSTCODE) === 0 || /^\d{5} /.test(next);
}

/** Logos, stamps, handwriting and slogans stand above the name without being it. */
function isStray({ name, line }: Candidate): boolean {
  return line.confidence < 0.8 || isProse(name) || isHeading(line.text);
}
