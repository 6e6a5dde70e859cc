import { takeWhile } from "es-toolkit";
import { POSTCODE } from "./currency";
import type { Candidate } from "./merchant-candidates";
import { INTRODUCTION, nameIn, SMALL_PRINT, startOf } from "./merchant-names";
import { isLarge, type Paper } from "./paper";
import { isInBareAddress, isSellers } from "./parties";
import { hasAmount } from "./printed-amounts";
import { sharesColumn } from "./rows";
import { lettersOf } from "./words";

/** Whether a name with no heading is the customer's. An envelope's window is on the left. */
export function isAddressee(candidate: Candidate, paper: Paper): boolean {
  const { name, line, rowIndex } = candidate;
  if (paper.customerDetails.length > 0) {
    const isBilled = paper.customerDetails.some((detail) => lettersOf(nameIn(detail)) === lettersOf(name));
    return isBilled && !isPlainlySender(candidate, paper);
  }
  const opening = takeWhile(paper.rows.slice(rowIndex), (row) => !hasAmount(row.text));
  const addresses = opening.filter(
    ({ lines: [first] }) => first && sharesColumn(first, line) && POSTCODE.test(first.text),
  );
  return line.left + line.width < paper.middle && addresses.length <= 1 && couldBeAddressee(candidate, paper);
}

export function couldBeAddressee(candidate: Candidate, paper: Paper): boolean {
  const { line, rowIndex } = candidate;
  return paper.isLetter && isInBareAddress(line, paper.rows, rowIndex) && !isPlainlySender(candidate, paper);
}

function isPlainlySender({ name, line, rowIndex }: Candidate, paper: Paper): boolean {
  const isInImprint = paper.rows
    .flatMap((row) => row.lines)
    .some(
      ({ text }) =>
        [SMALL_PRINT, INTRODUCTION, /www\./i].some((sign) => sign.test(text)) &&
        lettersOf(text).includes(startOf(name)),
    );
  return isInImprint || isLarge(line, paper) || isSellers(line, paper.rows, rowIndex);
}
