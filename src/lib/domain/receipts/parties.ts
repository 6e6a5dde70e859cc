import { HOUSE_NUMBER, isAddress } from "./merchant-names";
import type { Row } from "./rows";
import type { TextLine } from "./text-line";

const CUSTOMER_HEADING =
  /^(?:(?:bill|invoice|ship|deliver|sold|issued|charge)\w* ?to\b|(?:billing|invoice|delivery|shipping) address|(?:to|for|customer|client)(?: name| details| address)? ?(?::|$)|attn|f\.?a\.?o\b|\w+adres$)/i;
const SELLERS_DETAILS =
  /\b(?:tel|phone|telephone|vat|gst|company n|reg)|@|www|\b0\d{2,4} ?\d{3,4} ?\d{3,4}\b|\+\d\d/i;
const BLOCK_ROWS = 12;

/** Whether a line is in the block that says who is being billed. */
export function isCustomers(line: TextLine, rows: Row[], rowIndex: number): boolean {
  return blockAbove(line, rows, rowIndex).some(({ text }) => CUSTOMER_HEADING.test(text));
}

/** A letter's addressee has no heading, but unlike its sender gives nothing except an address. */
export function isInBareAddress(line: TextLine, rows: Row[], rowIndex: number): boolean {
  const below = blockFrom(line, rows.slice(rowIndex + 1, rowIndex + BLOCK_ROWS));
  const block = [...blockAbove(line, rows, rowIndex), ...below].map(({ text }) => text);
  return block.some((text) => isAddress(text) || HOUSE_NUMBER.test(text)) && !block.some(isSellersDetail);
}

export function isSellersDetail(text: string): boolean {
  return SELLERS_DETAILS.test(text);
}

function blockAbove(line: TextLine, rows: Row[], rowIndex: number): TextLine[] {
  return blockFrom(line, rows.slice(Math.max(rowIndex - BLOCK_ROWS, 0), rowIndex).toReversed());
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
