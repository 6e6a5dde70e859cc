import { compact, takeWhile } from "es-toolkit";
import { HOUSE_NUMBER, isAddress, SELLER_LABEL } from "./merchant-names";
import { headingOver, type Row } from "./rows";
import type { TextLine } from "./text-line";

const CUSTOMER_HEADING =
  /^(?:(?:bill|invoice|ship|deliver|post|sold|issued|charge)\w* ?to\b|(?:invoice|receipt|prepared) for\b|(?:billing|invoice|delivery|shipping|business) address|(?:to|for|customer|client|buyer|tenant)(?: name| details| address)? ?(?::|$)|attn|f\.?a\.?o\b)/i;
const SELLERS_DETAILS =
  /\b(?:tel|phone|telephone|vat|gst|company n|reg(?!ent))|@|www|\b0\d{2,4} ?\d{3,4} ?\d{3,4}\b|\+\d\d/i;
/** The slip that goes back with a payment is addressed to the seller. */
const RETURN_SLIP = /^(?:payment|remittance) (?:advice|slip)/i;
const BLOCK_ROWS = 12;

/** Whether a line is in the block that says who is being billed. */
export function isCustomers(line: TextLine, rows: Row[], rowIndex: number): boolean {
  return blockAbove(line, rows, rowIndex).some(({ text }) => CUSTOMER_HEADING.test(text));
}

/** Each line of the customer's name and address, where they have a heading. */
export function customerDetailsOn(rows: Row[]): string[] {
  const lines = takeWhile(rows, (row) => !RETURN_SLIP.test(row.text)).flatMap((row, rowIndex) =>
    row.lines.filter((line) => isCustomers(line, rows, rowIndex)),
  );
  return compact(lines.map(({ text }) => /\p{L}.*/u.exec(text.replace(CUSTOMER_HEADING, ""))?.[0]));
}

/** Whether "Sold by" or the like opens a line, or stands beside or over it. */
export function isSellers(line: TextLine, rows: Row[], rowIndex: number): boolean {
  const beside = rows[rowIndex]?.lines.findLast((other) => other.left < line.left)?.text ?? "";
  const labels = compact([beside, headingOver(line, rows, rowIndex)]);
  // A ticket's "From" is a station, with no address under it.
  const isSender =
    labels.some((label) => /^from\W*$/i.test(label)) &&
    blockBelow(line, rows, rowIndex).some(({ text }) => isAddress(text) || isSellersDetail(text));
  return isSender || SELLER_LABEL.test(line.text) || labels.some((label) => !label.replace(SELLER_LABEL, ""));
}

/** A letter's addressee has no heading, but unlike its sender gives nothing except an address. */
export function isInBareAddress(line: TextLine, rows: Row[], rowIndex: number): boolean {
  const block = [blockAbove, blockBelow]
    .flatMap((side) => side(line, rows, rowIndex))
    .map(({ text }) => text);
  return block.some((text) => isAddress(text) || HOUSE_NUMBER.test(text)) && !block.some(isSellersDetail);
}

export function isSellersDetail(text: string): boolean {
  return SELLERS_DETAILS.test(text);
}

function blockAbove(line: TextLine, rows: Row[], rowIndex: number): TextLine[] {
  return blockFrom(line, rows.slice(Math.max(rowIndex - BLOCK_ROWS, 0), rowIndex).toReversed());
}

function blockBelow(line: TextLine, rows: Row[], rowIndex: number): TextLine[] {
  return blockFrom(line, rows.slice(rowIndex + 1, rowIndex + BLOCK_ROWS));
}

/** A line, and those that run on from it with the same left edge. */
function blockFrom(line: TextLine, [row, ...rest]: Row[]): TextLine[] {
  if (!row) return [line];
  const next = row.lines.find((other) => adjoins(line, other));
  return next ? [line, ...blockFrom(next, rest)] : blockFrom(line, rest);
}

function adjoins(one: TextLine, other: TextLine): boolean {
  const isClose = Math.abs(one.top - other.top) < 1.1 * (one.height + other.height);
  return one.page === other.page && isClose && Math.abs(one.left - other.left) < one.height;
}
