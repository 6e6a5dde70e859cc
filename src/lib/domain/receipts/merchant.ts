import { sortBy } from "es-toolkit";
import { couldBeAddressee } from "./addressee";
import { type Field, UNREADABLE } from "./field";
import { candidatesOf } from "./merchant-candidates";
import { isAddress, isGarbled, ownLettersOf, TRADE } from "./merchant-names";
import { isRival, mayCarryOn, mayTradeAsWebsite } from "./merchant-rivals";
import { has, type Scored, weighName } from "./merchant-signs";
import { type Paper, paperOf } from "./paper";
import type { Row } from "./rows";

const CLEARLY_PRINTED = 0.85;
const CONVINCING = 3.5;
const BRITISH_COMPANY = /\b(?:ltd|limited|plc|llp)$/i;

/** The seller's name: near the top, large, shaped like a business's, and echoed by its web address. */
export function findMerchant(rows: Row[]): Field<string> {
  const paper = paperOf(rows);
  const names = candidatesOf(rows).map((candidate, _, candidates) => ({
    ...candidate,
    ...weighName(candidate, candidates, paper),
  }));
  const sellers = names.filter((name) => !has(name, "addressee") || name.score >= CONVINCING);
  const [best, ...others] = sortBy(sellers, [({ score }) => -score]);
  if (!best || best.score < 1) return UNREADABLE;

  if (mayBeCustomer(best, names, paper)) {
    const named = others.find((other) => has(other, "introduced", "inSmallPrint", "inWebAddress"));
    return { value: (named ?? best).name, doubtful: true };
  }
  const next = others.find((other) => mayCarryOn(other, best));
  if (next) return { value: withItsEnd(best.name, next.name), doubtful: true };

  const seller = others.find((other) => isShopSign(other, best, paper)) ?? best;
  const hasRival = !isUnmistakable(seller) && others.some((other) => isRival(other, best));
  const isConvincing = best.score >= CONVINCING && readsAsName(seller);
  return { value: seller.name, doubtful: hasRival || mayTradeAsWebsite(best, paper) || !isConvincing };
}

/** A second row is easier to delete than to type, so it is given unless the name looks whole without it. */
function withItsEnd(name: string, nextRow: string): string {
  return TRADE.test(name.replace(/.* /, "")) || /\d/.test(nextRow) ? name : `${name} ${nextRow}`;
}

function isUnmistakable(name: Scored): boolean {
  return has(name, "first") && has(name, "large") && has(name, "inWebAddress");
}

/** A letter that shows only one party may be showing its addressee, even on the right. */
function mayBeCustomer(name: Scored, names: Scored[], paper: Paper): boolean {
  const isCustomerKnown = paper.customerDetails.length > 0 || names.some((other) => has(other, "addressee"));
  return has(name, "addressee") || (!isCustomerKnown && couldBeAddressee(name, paper));
}

/** Under a logo that can't be read, the top line is a street or a trade. */
function readsAsName(seller: Scored): boolean {
  const { name, line } = seller;
  const isStreet = isAddress(name) && !has(seller, "company");
  const isOtherMatter = (isStreet || ownLettersOf(name) === "") && !has(seller, "large", "inWebAddress");
  return line.confidence >= CLEARLY_PRINTED && !isGarbled(name) && !isOtherMatter;
}

/** A chain prints the name over its door and then its company's. Bank statements use the first. */
function isShopSign(sign: Scored, company: Scored, { isLetter }: Paper): boolean {
  const isFranchise = !isLetter && has(sign, "large", "inWebAddress") && sign.line.confidence >= 0.95;
  const opensIt = company.name.toLowerCase().startsWith(`${sign.name.toLowerCase()} `);
  return has(sign, "first") && BRITISH_COMPANY.test(company.name) && (opensIt || isFranchise);
}
