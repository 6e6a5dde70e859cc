import { intersection, sortBy, uniq, without } from "es-toolkit";
import { distance } from "fastest-levenshtein";
import { negate, type Pence } from "../money";
import { chargesBehind } from "./balance";
import type { Entry } from "./entries";
import { type Field, UNREADABLE } from "./field";
import { isPaidInFull } from "./roles";
import type { Weighed } from "./signs";
import { afterRounding, penceOf } from "./sums";
import type { TaxBand } from "./tax-bands";
import { type Sign, weighAmount, type Workings, workingsOf } from "./total-signs";

const SUMS: Sign[] = ["paidLessChange", "followsFromAbove", "netPlusTax", "partPaid", "itemsAddUp"];
/** Each rests on different printed figures, so any two confirm each other. */
const CHECKS: Sign[] = ["labelled", "paid", ...SUMS];
const CLEAR_LEAD = 1.5;
const CLEARLY_PRINTED = 0.98;
const FAINT = 0.9;

type Candidate = Weighed<Sign> & { pence: Pence };

export function findTotal(entries: Entry[], bands: TaxBand[]): Field<Pence> {
  const workings = workingsOf(entries, bands);
  const candidates = uniq([...workings.figures.map(penceOf), ...workings.paidLessChangePence]).map(
    (pence) => ({ pence, ...weighAmount(pence, workings) }),
  );
  const [best, next] = sortBy(candidates, [({ score }) => -score, ({ pence }) => -pence]);
  if (!best || best.score < 1) return UNREADABLE;
  const charges = chargesBehind(best.pence, entries) ?? chargesBehind(workings.totals.at(-1)?.pence, entries);
  if (charges && (!charges.doubtful || charges.value !== best.pence)) return charges;
  if (best.signs.includes("negative")) return { value: negate(best.pence), doubtful: true };
  if (isMisread(best, workings)) return { value: workings.summaryPence, doubtful: true };
  const rounded = afterRounding(best.pence, entries);
  if (rounded !== best.pence)
    return { value: rounded, doubtful: !workings.paidLessChangePence.includes(rounded) };
  const hasRival = best.signs.includes("strayFirstDigit") || best.score - (next?.score ?? 0) < CLEAR_LEAD;
  const isBorneOut = isChecked(best, workings) || isPlain(best, workings);
  return { value: best.pence, doubtful: hasRival || !isBorneOut || isOutranked(best, workings) };
}

/** A till's 8 that looks like a 6 does so every time, so its being printed twice proves nothing. */
function isMisread({ pence, signs }: Candidate, { figures, summaryPence }: Workings): boolean {
  const isFaint = figures.every((entry) => entry.pence !== pence || entry.digitConfidence < FAINT);
  const isOneDigitOut = Math.abs(pence - summaryPence) > 5 && distance(`${pence}`, `${summaryPence}`) === 1;
  return isFaint && isOneDigitOut && summaryPence > 0 && intersection(signs, SUMS).length === 0;
}

function isOutranked({ pence, signs }: Candidate, { totals }: Workings): boolean {
  const last = totals.at(-1);
  const isPaid = signs.includes("paid") || signs.includes("paidLessChange");
  return last?.role === "grand-total" && last.pence !== pence && !isPaid;
}

function isChecked({ signs }: Candidate, { paidLessChangePence }: Workings): boolean {
  // The items add up to a subtotal just as well, so they can't outweigh the change.
  const changeDisagrees = paidLessChangePence.length > 0 && !signs.includes("paidLessChange");
  return intersection(signs, changeDisagrees ? without(CHECKS, "itemsAddUp") : CHECKS).length >= 2;
}

/** Clearly printed, with nothing on the receipt to say otherwise. */
function isPlain(
  { pence }: Candidate,
  { figures, totals, paidPence, paidLessChangePence }: Workings,
): boolean {
  // A card slip has no total, only its payment.
  const named = totals.length === 0 && figures.some(({ label }) => isPaidInFull(label)) ? figures : totals;
  const isUndisputed = [...named.map(penceOf), ...paidLessChangePence].every((other) => other === pence);
  const isCovered = paidPence.every((paid) => paid >= pence);
  return isUndisputed && isCovered && named.some((entry) => entry.digitConfidence >= CLEARLY_PRINTED);
}
