import { compact } from "es-toolkit";
import { withPrintedVat } from "../../books/printed-vat";
import { isRecodable } from "../../books/recoding";
import type { Recorded } from "../../books/recorded";
import { type PostingRules, sideOf } from "../../books/splits";
import { taxPointOf } from "../../books/transaction";
import type { VatCode } from "../../vat/codes";
import { registrationOn } from "../../vat/registration";
import type { Choice, Coding } from "../sources/proposal";
import { RUNNERS_UP, type Suggestion } from "../suggest";
import type { SOURCE_LABELS } from "./labels";
import type { Match } from "./match";

export interface Place {
  accountId: number;
  vatCode: VatCode;
}

/** What a reviewer is told of one line. */
export interface Advice {
  source: keyof typeof SOURCE_LABELS;
  /** Null for a lookalike, which needs no category, a receipt from an unknown payee, and a weak guess. */
  place: Place | null;
  /** Given only where the back-test has measured it. */
  confidence: number | null;
  confident: boolean;
  reason: string;
  match?: Match;
  runnersUp: Place[];
}

type Lead = Omit<Advice, "runnersUp">;

const WEAKEST_GUESS_FILLED_IN = 0.3;

/** As it would post: with no VAT outside a registration, or on money that only moves. */
function asPosted(place: Place, line: Recorded, { chart, vatRegistrations }: PostingRules): Place {
  const hasVat = sideOf(place, chart) && registrationOn(vatRegistrations, taxPointOf(line));
  return { accountId: place.accountId, vatCode: hasVat ? place.vatCode : "outside" };
}

function isSamePlace(one: Place, other?: Place | null): boolean {
  return one.accountId === other?.accountId && one.vatCode === other.vatCode;
}

/** A weak guess is left among the runners-up, where one careless key can't approve it. */
function byLearning(choice: Choice, place: Place): Lead {
  const { source, confidence } = choice;
  if (source === "guess" && confidence < WEAKEST_GUESS_FILLED_IN)
    return { source, place: null, confidence: null, confident: false, reason: "Too little to go on yet" };
  return { ...choice, place, confidence: source === "rule" ? null : confidence };
}

function alreadyCoded(line: Recorded, learned: Lead | null): Lead | undefined {
  const [place] = line.splits;
  if (!place) return undefined;
  const confident = isRecodable(line) && learned?.confident === true && isSamePlace(place, learned.place);
  const reason = confident ? "Already coded, in the usual way" : "Already coded, and waiting for approval";
  return { source: "coded", place, confidence: null, confident, reason };
}

function byMatch(match: Match, line: Recorded, learned: Lead | null, rules: PostingRules): Lead {
  const lead: Lead = {
    source: "match",
    match,
    reason: match.reason,
    place: null,
    confidence: null,
    confident: false,
  };
  if (match.accountId) {
    const place: Place = { accountId: match.accountId, vatCode: "outside" };
    const isUsualTransfer =
      match.kind === "transfer" && learned?.confident && isSamePlace(place, learned.place);
    return { ...lead, place, confident: match.sure || isUsualTransfer === true };
  }
  if (match.kind === "lookalike" || !learned?.place) return lead;
  if (match.kind === "possible_receipt") return { ...lead, place: learned.place };

  const { printedVatPence = null } = match;
  const usual = { ...learned.place, amountPence: line.amountPence };
  const place = asPosted({ ...usual, ...withPrintedVat(usual, printedVatPence, rules.chart) }, line, rules);
  return {
    ...lead,
    place,
    confidence: learned.confidence,
    confident: learned.confident && isSamePlace(place, usual),
  };
}

/** A match outranks a coding that the line came with, which outranks anything learned. */
export function adviceFor(
  line: Recorded,
  { choice, runnersUp }: Suggestion,
  match: Match | undefined,
  rules: PostingRules,
): Advice | null {
  function placeOf({ accountCode, vatCode }: Coding): Place | null {
    const accountId = rules.chart.named(accountCode).id;
    return accountId === line.accountId ? null : asPosted({ accountId, vatCode }, line, rules);
  }

  const place = choice && placeOf(choice);
  const learned = place && byLearning(choice, place);
  const lead = match ? byMatch(match, line, learned, rules) : (alreadyCoded(line, learned) ?? learned);
  if (!lead) return null;

  const others = isRecodable(line) ? compact([place, ...runnersUp.map(placeOf)]) : [];
  const rivals = others.filter(({ accountId }) => accountId !== lead.place?.accountId);
  return { ...lead, runnersUp: rivals.slice(0, RUNNERS_UP) };
}
