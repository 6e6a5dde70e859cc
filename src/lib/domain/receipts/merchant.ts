import { sortBy, sumBy } from "es-toolkit";
import { type Field, UNREADABLE } from "./field";
import { candidatesOf } from "./merchant-candidates";
import { isGarbled } from "./merchant-names";
import { isRival, mayTradeAsWebsite } from "./merchant-rivals";
import { has, type Scored, signsOf, WEIGHTS } from "./merchant-signs";
import { type Paper, paperOf } from "./paper";
import { phrasesOf, type Row } from "./rows";

const CLEARLY_PRINTED = 0.85;
const CONVINCING = 3.5;
const BRITISH_COMPANY = /\b(?:ltd|limited|plc|llp)$/i;

/** The seller's name: near the top, large, shaped like a business's, and echoed by its web address. */
export function findMerchant(rows: Row[]): Field<string> {
  const paper = paperOf(rows.map((row) => ({ ...row, lines: phrasesOf(row) })));
  const names = candidatesOf(paper.rows).map((candidate, _, candidates) => {
    const signs = signsOf(candidate, candidates, paper);
    return { ...candidate, signs, score: sumBy(signs, (sign) => WEIGHTS[sign]) };
  });
  const sellers = names.filter((name) => !has(name, "addressee") || name.score >= CONVINCING);
  const [best, ...others] = sortBy(sellers, [({ score }) => -score]);
  if (!best || best.score < 1) return UNREADABLE;

  const { name, line } = others.find((other) => isShopSign(other, best, paper)) ?? best;
  const isClear = line.confidence >= CLEARLY_PRINTED && !isGarbled(name);
  const hasRival = others.some((other) => isRival(other, best));
  const isConvincing = best.score >= CONVINCING && !has(best, "addressee");
  return { value: name, doubtful: hasRival || mayTradeAsWebsite(best, paper) || !isClear || !isConvincing };
}

/** A chain prints the name over its door and then its company's. Bank statements use the first. */
function isShopSign(sign: Scored, company: Scored, { isLetter }: Paper): boolean {
  const isFranchise = !isLetter && has(sign, "large", "inWebAddress") && sign.line.confidence >= 0.95;
  const opensIt = company.name.toLowerCase().startsWith(`${sign.name.toLowerCase()} `);
  return has(sign, "first") && BRITISH_COMPANY.test(company.name) && (opensIt || isFranchise);
}
