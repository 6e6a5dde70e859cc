import { INTRODUCTION, overlaps } from "./merchant-names";
import { has, type Scored } from "./merchant-signs";
import type { Paper } from "./paper";
import { inSameCase, lettersOf, roughly } from "./words";

const CLEAR_LEAD = 1.5;
const OWNER = roughly("owned by, owner by, operated by, dimiliki");

/** Whether a careful reader might give the other name, instead or as well. */
export function isRival(other: Scored, best: Scored): boolean {
  const isPartOfIt = lettersOf(best.name).includes(lettersOf(other.name));
  if (isPartOfIt || has(other, "stray", "address", "addressee")) return false;
  const isAsLikely =
    best.score - other.score < CLEAR_LEAD || (has(other, "introduced") && has(other, "company"));
  return (
    isBrandOver(other, best) || mayCarryOn(other, best) || (isAsLikely && !overlaps(best.name, other.name))
  );
}

/** A company's number settles it against a top line that has only its place. So does "Owned by". */
function isBrandOver(brand: Scored, company: Scored): boolean {
  const isAbove = has(brand, "first") && brand.rowIndex < company.rowIndex;
  const isEmblem = lettersOf(brand.name).length <= 3;
  const isBorneOut = brand.signs.length > 1 || !has(company, "numbered");
  return isAbove && isBorneOut && !isEmblem && !OWNER.test(company.line.text);
}

function mayCarryOn(next: Scored, name: Scored): boolean {
  const isSmaller = has(name, "large") && !has(next, "large");
  const isAlike = !isSmaller && inSameCase(next.name, name.name);
  const isComplete = has(name, "company", "inWebAddress") || next.name.startsWith(name.name);
  return next.rowIndex === name.lastRowIndex + 1 && isAlike && !isComplete;
}

/** With no name at its head, an invoice may be from a marketplace, or a brand shown only as a logo. */
export function mayTradeAsWebsite(name: Scored, { isLetter, webNames }: Paper): boolean {
  const headsIt = has(name, "first", "companyAtHead") && !INTRODUCTION.test(name.line.text);
  return isLetter && !headsIt && webNames.length > 0 && !has(name, "inWebAddress");
}
