import { INTRODUCTION, overlaps } from "./merchant-names";
import { has, type Scored } from "./merchant-signs";
import type { Paper } from "./paper";
import { sharesColumn } from "./rows";
import { inSameCase, lettersOf } from "./words";

const CLEAR_LEAD = 1.5;

/** Whether a careful reader might give the other name, instead or as well. */
export function isRival(other: Scored, best: Scored): boolean {
  const isPartOfIt = lettersOf(best.name).includes(lettersOf(other.name));
  if (isPartOfIt || has(other, "stray", "address", "addressee", "bank")) return false;
  const isInImprint = (name: Scored): boolean => has(name, "inSmallPrint", "inWebAddress");
  const isBehindIt =
    has(other, "company") && (has(other, "introduced") || (isInImprint(other) && !isInImprint(best)));
  const isAsLikely = best.score - other.score < CLEAR_LEAD || has(other, "calledSeller") || isBehindIt;
  return isBrandOver(other, best) || (isAsLikely && !overlaps(best.name, other.name));
}

/**
 * A company at the head with its number settles it, unless the top line is a logo, has a website,
 * or may be part of the company's name.
 */
function isBrandOver(brand: Scored, company: Scored): boolean {
  const isAbove = has(brand, "first") && brand.rowIndex < company.rowIndex;
  const isEmblem = lettersOf(brand.name).length <= 3;
  const isBorneOut = has(brand, "large", "inWebAddress") || firstWordOf(brand) === firstWordOf(company);
  const isSettled = has(company, "companyAtHead") && has(company, "numbered") && !isBorneOut;
  return isAbove && !isSettled && !isEmblem;
}

function firstWordOf({ name }: Scored): string {
  return lettersOf(name.replace(/ .*/, ""));
}

/** Whether the next row may be more of a name. */
export function mayCarryOn(next: Scored, name: Scored): boolean {
  const isSmaller = has(name, "large") && !has(next, "large");
  const isAlike = !isSmaller && inSameCase(next.name, name.name) && sharesColumn(next.line, name.line);
  const isComplete = has(name, "company", "inWebAddress") || overlaps(next.name, name.name);
  const isOtherMatter = has(next, "company", "stray", "address", "addressee");
  return next.rowIndex === name.lastRowIndex + 1 && isAlike && !isComplete && !isOtherMatter;
}

/** With no name at its head, an invoice may be from a marketplace, or a brand shown only as a logo. */
export function mayTradeAsWebsite(name: Scored, { isLetter, webNames }: Paper): boolean {
  const headsIt = has(name, "first", "companyAtHead") && !INTRODUCTION.test(name.line.text);
  return isLetter && !headsIt && webNames.length > 0 && !has(name, "inWebAddress");
}
